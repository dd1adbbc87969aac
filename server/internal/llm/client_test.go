package llm

import (
	"context"
	"encoding/json"
	"io"
	"net/http"
	"net/http/httptest"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"
)

const validResponse = `{"choices": [{"message": {"role": "assistant", "content": "{}"}, "finish_reason": "stop"}]}`

func startServer(t *testing.T, handler http.HandlerFunc) Config {
	t.Helper()
	server := httptest.NewServer(handler)
	t.Cleanup(server.Close)
	return Config{BaseURL: server.URL, Model: "test-model", Timeout: time.Minute, Concurrency: 1}
}

func respondWith(status int, body string) http.HandlerFunc {
	return func(w http.ResponseWriter, _ *http.Request) {
		w.WriteHeader(status)
		_, _ = io.WriteString(w, body)
	}
}

func waitForDisconnect(_ http.ResponseWriter, r *http.Request) {
	_, _ = io.Copy(io.Discard, r.Body)
	<-r.Context().Done()
}

func sendRequest(ctx context.Context, t *testing.T, config Config) (Choice, error) {
	t.Helper()
	client, err := NewClient(config)
	require.NoError(t, err)
	schema := JSONSchema{Name: "reply", Schema: json.RawMessage(`{"type": "object"}`)}
	return client.Complete(ctx, []Message{{Role: RoleUser, Content: "Hello"}}, schema, 50)
}

func TestCompleteSendsCommonSubsetOfFields(t *testing.T) {
	config := startServer(t, func(w http.ResponseWriter, r *http.Request) {
		body, _ := io.ReadAll(r.Body)
		assert.JSONEq(t, `{
			"model": "test-model", "messages": [{"role": "user", "content": "Hello"}], "temperature": 0.2, "seed": 1, "max_tokens": 50,
			"response_format": {"type": "json_schema", "json_schema": {"name": "reply", "schema": {"type": "object"}}}
		}`, string(body))
		assert.Equal(t, "Bearer test-key", r.Header.Get("Authorization"))
		respondWith(http.StatusOK, validResponse)(w, r)
	})
	config.APIKey = "test-key"

	choice, err := sendRequest(t.Context(), t, config)

	require.NoError(t, err)
	assert.Equal(t, Choice{Message: Message{Role: RoleAssistant, Content: "{}"}, FinishReason: FinishReasonStop}, choice)
}

func TestCompleteAcceptsBaseURLWithOrWithoutVersion(t *testing.T) {
	mux := http.NewServeMux()
	mux.Handle("POST /model/v1/chat/completions", respondWith(http.StatusOK, validResponse))
	for _, path := range []string{"/model", "/model/", "/model/v1", "/model/v1/"} {
		config := startServer(t, mux.ServeHTTP)
		config.BaseURL += path

		_, err := sendRequest(t.Context(), t, config)

		assert.NoError(t, err, path)
	}
}

func TestCompleteReadsNullContentAsEmpty(t *testing.T) {
	config := startServer(t, respondWith(http.StatusOK, `{"choices": [{"message": {"content": null}, "finish_reason": "stop"}]}`))

	choice, err := sendRequest(t.Context(), t, config)

	require.NoError(t, err)
	assert.Empty(t, choice.Message.Content)
}

func TestCompleteClassifiesResponseWithoutQuotingIt(t *testing.T) {
	expectedErrorByStatus := map[int]error{
		http.StatusOK:                  ErrRefused,
		http.StatusBadRequest:          ErrRefused,
		http.StatusUnauthorized:        ErrRefused,
		http.StatusNotFound:            ErrRefused,
		http.StatusTooManyRequests:     ErrUnavailable,
		http.StatusInternalServerError: ErrUnavailable,
		http.StatusServiceUnavailable:  ErrUnavailable,
	}
	for status, expectedError := range expectedErrorByStatus {
		_, err := sendRequest(t.Context(), t, startServer(t, respondWith(status, `{"error": "quoted prompt"}`)))

		require.ErrorIs(t, err, expectedError, status)
		assert.NotContains(t, err.Error(), "quoted prompt")
	}
}

func TestCompleteFollowsNoRedirect(t *testing.T) {
	otherServer := startServer(t, respondWith(http.StatusOK, validResponse))
	config := startServer(t, http.RedirectHandler(otherServer.BaseURL, http.StatusTemporaryRedirect).ServeHTTP)

	_, err := sendRequest(t.Context(), t, config)

	assert.ErrorIs(t, err, ErrRefused)
}

func TestCompleteReportsDroppedConnectionAsUnavailable(t *testing.T) {
	config := startServer(t, func(http.ResponseWriter, *http.Request) { panic(http.ErrAbortHandler) })

	_, err := sendRequest(t.Context(), t, config)

	assert.ErrorIs(t, err, ErrUnavailable)
}

func TestCompleteTimesOut(t *testing.T) {
	config := startServer(t, waitForDisconnect)
	config.Timeout = 50 * time.Millisecond

	_, err := sendRequest(t.Context(), t, config)

	assert.ErrorIs(t, err, ErrTimeout)
}

func TestCompleteReturnsCancellationUnwrapped(t *testing.T) {
	ctx, cancel := context.WithCancel(t.Context())
	config := startServer(t, func(w http.ResponseWriter, r *http.Request) {
		cancel()
		waitForDisconnect(w, r)
	})

	_, err := sendRequest(ctx, t, config)

	assert.Equal(t, context.Canceled, err)
}

func TestCheckConnectionAcceptsResponseWithoutUsage(t *testing.T) {
	client, err := NewClient(startServer(t, respondWith(http.StatusOK, validResponse)))
	require.NoError(t, err)

	assert.NoError(t, client.CheckConnection(t.Context()))
}
