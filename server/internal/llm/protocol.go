package llm

import "encoding/json"

// The roles of a Message.
const (
	RoleSystem    = "system"
	RoleUser      = "user"
	RoleAssistant = "assistant"
)

// FinishReasonStop marks a complete reply. A reply that reached max_tokens is also an HTTP 200.
const FinishReasonStop = "stop"

// Message is one turn of a conversation. A null content decodes to the empty string.
type Message struct {
	Role    string `json:"role"`
	Content string `json:"content"`
}

// ChatRequest has the request fields that all three servers support.
type ChatRequest struct {
	Model          string         `json:"model"`
	Messages       []Message      `json:"messages"`
	Temperature    float64        `json:"temperature"`
	Seed           int            `json:"seed"`
	MaxTokens      int            `json:"max_tokens"`
	ResponseFormat ResponseFormat `json:"response_format"`
}

// ResponseFormat constrains the reply to a JSON schema.
type ResponseFormat struct {
	Type       string     `json:"type"`
	JSONSchema JSONSchema `json:"json_schema"`
}

// JSONSchema is a named schema. It must not use $ref or pattern, which not every server supports.
type JSONSchema struct {
	Name   string          `json:"name"`
	Schema json.RawMessage `json:"schema"`
}

// ChatResponse is the body of a successful response.
type ChatResponse struct {
	Choices []Choice `json:"choices"`
	Usage   Usage    `json:"usage"`
}

// Usage is zero when the server reports none.
type Usage struct {
	PromptTokens int `json:"prompt_tokens"`
}

// errorResponse is the body of a failed response. Message can quote the prompt or the reply, so it
// must not be logged.
type errorResponse struct {
	Error struct {
		Type    string `json:"type"`
		Message string `json:"message"`
	} `json:"error"`
}

// Choice is one reply of the model.
type Choice struct {
	Message      Message `json:"message"`
	FinishReason string  `json:"finish_reason"`
}
