package llm_test

import (
	"net/http/httptest"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/dev/fakellm"
	"pado/internal/llm"
)

func connectFakeModel(t *testing.T, mode fakellm.Mode) *llm.Client {
	t.Helper()
	model := fakellm.NewServer(0)
	model.SetSettings(fakellm.Settings{Mode: mode})
	server := httptest.NewServer(model)
	t.Cleanup(server.Close)
	client, err := llm.NewClient(llm.Config{BaseURL: server.URL, Model: fakellm.ModelName, Timeout: time.Minute, Concurrency: 1})
	require.NoError(t, err)
	return client
}

func TestCheckConnectionAcceptsSufficientContext(t *testing.T) {
	assert.NoError(t, connectFakeModel(t, fakellm.ModeValid).CheckConnection(t.Context()))
}

func TestCheckConnectionDetectsSmallContext(t *testing.T) {
	for _, mode := range []fakellm.Mode{fakellm.ModeContextExceeded, fakellm.ModeTruncatedPrompt} {
		err := connectFakeModel(t, mode).CheckConnection(t.Context())

		require.ErrorIs(t, err, llm.ErrRefused, mode)
		assert.ErrorContains(t, err, "the prompt exceeds the model's context size", mode)
	}
}

func TestCompleteReadsUnparsableReplyAsEmpty(t *testing.T) {
	client := connectFakeModel(t, fakellm.ModeUnparsableReply)

	choice, err := client.Complete(t.Context(), []llm.Message{{Role: llm.RoleUser, Content: "Hello"}}, llm.JSONSchema{}, 50)

	require.NoError(t, err)
	assert.Equal(t, llm.Choice{FinishReason: llm.FinishReasonStop}, choice)
}
