package llm

import (
	"bytes"
	"context"
	"encoding/json"
	"errors"
	"fmt"
	"io"
	"net/http"
	"net/url"
	"strings"
)

const (
	temperature      = 0.2
	seed             = 1
	maxResponseBytes = 1 << 20

	// connectionCheckPromptTokens is the size of the largest prompt of a narrative.
	connectionCheckPromptTokens = 3000
	connectionCheckMaxTokens    = 16
)

// Every error of Complete wraps one of these, unless the caller's context ended.
var (
	// ErrUnavailable is a connection error, HTTP 429 or HTTP 5xx. A later attempt can succeed.
	ErrUnavailable = errors.New("model server is unavailable")
	// ErrRefused is any other response that is not a chat completion.
	ErrRefused = errors.New("model server refused the request")
	// ErrTimeout means that the response did not arrive within Config.Timeout.
	ErrTimeout = errors.New("model server did not respond within LLM_TIMEOUT")
)

var (
	errContextTooSmall = fmt.Errorf("%w: the prompt exceeds the model's context size", ErrRefused)
	errUnparsableReply = errors.New("model server could not parse the model's reply")
)

// Client sends requests to one model on one server.
type Client struct {
	config     Config
	endpoint   *url.URL
	httpClient *http.Client
}

// NewClient validates config. The client is nil when config has no model.
func NewClient(config Config) (*Client, error) {
	if err := config.Validate(); err != nil || !config.IsEnabled() {
		return nil, err
	}
	// The servers' manuals give the base URL both with and without /v1.
	endpoint, err := url.Parse(strings.TrimSuffix(strings.TrimRight(config.BaseURL, "/"), "/v1"))
	if err != nil {
		return nil, err
	}
	return &Client{
		config:   config,
		endpoint: endpoint.JoinPath("v1/chat/completions"),
		// Clinical evidence goes to the configured server only: no HTTP_PROXY and no redirect.
		httpClient: &http.Client{
			Transport:     &http.Transport{DisableKeepAlives: true},
			CheckRedirect: func(*http.Request, []*http.Request) error { return http.ErrUseLastResponse },
		},
	}, nil
}

// Config returns the client's configuration.
func (c *Client) Config() Config {
	return c.config
}

// Host returns the server's host and port.
func (c *Client) Host() string {
	return c.endpoint.Host
}

// Complete requests one reply that follows schema and has at most maxTokens tokens.
func (c *Client) Complete(ctx context.Context, messages []Message, schema JSONSchema, maxTokens int) (Choice, error) {
	response, err := c.requestCompletion(ctx, messages, schema, maxTokens)
	if err != nil {
		return Choice{}, err
	}
	return response.Choices[0], nil
}

// requestCompletion returns a response with at least one choice.
func (c *Client) requestCompletion(ctx context.Context, messages []Message, schema JSONSchema, maxTokens int) (ChatResponse, error) {
	requestCtx, cancel := context.WithTimeoutCause(ctx, c.config.Timeout, ErrTimeout)
	defer cancel()

	body, err := c.postRequest(requestCtx, ChatRequest{
		Model:          c.config.Model,
		Messages:       messages,
		Temperature:    temperature,
		Seed:           seed,
		MaxTokens:      maxTokens,
		ResponseFormat: ResponseFormat{Type: "json_schema", JSONSchema: schema},
	})
	if errors.Is(err, errUnparsableReply) {
		// The seed is fixed, so another attempt would fail too. The caller rejects the empty reply instead.
		return ChatResponse{Choices: []Choice{{FinishReason: FinishReasonStop}}}, nil
	}
	if err != nil {
		if requestCtx.Err() != nil {
			return ChatResponse{}, context.Cause(requestCtx)
		}
		return ChatResponse{}, err
	}

	var response ChatResponse
	if err := json.Unmarshal(body, &response); err != nil || len(response.Choices) == 0 {
		return ChatResponse{}, fmt.Errorf("%w: the response is not a chat completion", ErrRefused)
	}
	return response, nil
}

// postRequest returns the body of an HTTP 200 response.
func (c *Client) postRequest(ctx context.Context, chatRequest ChatRequest) ([]byte, error) {
	requestBody, err := json.Marshal(chatRequest)
	if err != nil {
		return nil, err
	}
	request, err := http.NewRequestWithContext(ctx, http.MethodPost, c.endpoint.String(), bytes.NewReader(requestBody))
	if err != nil {
		return nil, err
	}
	request.Header.Set("Content-Type", "application/json")
	if c.config.APIKey != "" {
		request.Header.Set("Authorization", "Bearer "+c.config.APIKey)
	}

	response, err := c.httpClient.Do(request)
	if err != nil {
		return nil, fmt.Errorf("%w: %w", ErrUnavailable, err)
	}
	defer response.Body.Close()

	if response.StatusCode != http.StatusOK {
		return nil, classifyErrorResponse(response)
	}
	body, err := io.ReadAll(io.LimitReader(response.Body, maxResponseBytes))
	if err != nil {
		return nil, fmt.Errorf("%w: %w", ErrUnavailable, err)
	}
	return body, nil
}

// classifyErrorResponse returns an error that contains no text of the response body.
func classifyErrorResponse(response *http.Response) error {
	var body errorResponse
	_ = json.NewDecoder(io.LimitReader(response.Body, maxResponseBytes)).Decode(&body) // The status classifies any other body.
	switch status := response.StatusCode; {
	case body.Error.Type == "exceed_context_size_error":
		return errContextTooSmall
	// llama.cpp sends this for a reply that is not valid UTF-8, which its grammar allows.
	case status == http.StatusInternalServerError && strings.HasPrefix(body.Error.Message, "Failed to parse input"):
		return errUnparsableReply
	case status == http.StatusTooManyRequests, status >= http.StatusInternalServerError:
		return fmt.Errorf("%w: HTTP %d", ErrUnavailable, status)
	default:
		return fmt.Errorf("%w: HTTP %d", ErrRefused, status)
	}
}

// CheckConnection requests a minimal reply to a prompt of the largest size, which tests the address,
// the key, the model name, the context size and the server's support for JSON schemas.
func (c *Client) CheckConnection(ctx context.Context) error {
	padding := strings.Repeat("a ", connectionCheckPromptTokens) // Each word is at least one token.
	messages := []Message{{Role: RoleUser, Content: padding + `Reply with {"ok": true}.`}}
	schema := JSONSchema{
		Name:   "connection_check",
		Schema: json.RawMessage(`{"type": "object", "properties": {"ok": {"type": "boolean"}}, "required": ["ok"]}`),
	}
	response, err := c.requestCompletion(ctx, messages, schema, connectionCheckMaxTokens)
	if err != nil {
		return err
	}
	// Ollama truncates a prompt to its context and responds with HTTP 200.
	if tokenCount := response.Usage.PromptTokens; tokenCount > 0 && tokenCount < connectionCheckPromptTokens {
		return errContextTooSmall
	}
	return nil
}
