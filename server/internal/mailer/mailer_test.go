package mailer_test

import (
	"context"
	"testing"
	"time"

	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/dev/fakesmtp"
	"pado/internal/mailer"
)

const recipient = "doctor@hospital.test"

func startServerAndClient(t *testing.T) (*fakesmtp.Server, *mailer.Client) {
	t.Helper()
	server, err := fakesmtp.Start(t.Context())
	require.NoError(t, err)
	client, err := mailer.NewClient(server.MailerConfig())
	require.NoError(t, err)
	return server, client
}

func TestKoreanSubjectAndBodyArriveUnchanged(t *testing.T) {
	server, client := startServerAndClient(t)
	message := mailer.Message{To: recipient, Subject: "[Pado] 비밀번호 재설정을 위한 인증번호를 보내 드립니다", Body: "인증번호\n\n012345\n"}

	require.NoError(t, client.Send(t.Context(), message))

	received := server.ListMessages(recipient)
	require.Len(t, received, 1)
	assert.Equal(t, message.Subject, received[0].Subject)
	assert.Equal(t, message.Body, received[0].Body)
}

func TestLineBreakInSubjectAddsNoHeader(t *testing.T) {
	server, client := startServerAndClient(t)
	subject := "Hello\r\nBcc: other@hospital.test"

	require.NoError(t, client.Send(t.Context(), mailer.Message{To: recipient, Subject: subject}))

	received := server.ListMessages("")
	require.Len(t, received, 1)
	assert.Equal(t, subject, received[0].Subject)
}

func TestRefusalOmitsRecipientAddress(t *testing.T) {
	_, client := startServerAndClient(t)
	refusedRecipient := "doctor@" + fakesmtp.RefusedDomain

	err := client.Send(t.Context(), mailer.Message{To: refusedRecipient})

	require.ErrorContains(t, err, "Recipient address rejected")
	assert.NotContains(t, err.Error(), refusedRecipient)
}

func TestSendFailsWhenServerIsDownOrSilent(t *testing.T) {
	testCases := map[string]struct {
		mode      fakesmtp.Mode
		recipient string
	}{
		"down":                   {fakesmtp.ModeDown, recipient},
		"silent before greeting": {fakesmtp.ModeSilent, recipient},
		"recipient refused":      {fakesmtp.ModeUp, "doctor@" + fakesmtp.RefusedDomain},
		"silent after greeting":  {fakesmtp.ModeUp, "doctor@" + fakesmtp.SilentDomain},
	}
	for name, testCase := range testCases {
		t.Run(name, func(t *testing.T) {
			server, client := startServerAndClient(t)
			server.SetMode(testCase.mode)
			ctx, cancel := context.WithTimeout(t.Context(), 200*time.Millisecond)
			defer cancel()

			require.Error(t, client.Send(ctx, mailer.Message{To: testCase.recipient}))
			assert.Empty(t, server.ListMessages(""))
		})
	}
}
