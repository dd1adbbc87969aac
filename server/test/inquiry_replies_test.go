package test

import (
	"testing"

	"github.com/google/uuid"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado/dev/fakesmtp"
	"pado/internal/inquiry"
	"pado/internal/openapi"
	"pado/test/harness"
)

func waitForReplyMailJob(server *harness.Server, condition string) {
	server.WaitForRow("river_job WHERE kind = 'inquiry_reply_mail' AND " + condition)
}

func TestReplyMailsTheAuthorALinkWithoutTheText(t *testing.T) {
	t.Parallel()
	expectedSubjects := map[openapi.Locale]string{
		openapi.LocaleKo: "[Pado] 문의하신 내용에 답변이 등록되었습니다",
		openapi.LocaleEn: "[Pado] Your inquiry has a reply",
	}
	for locale, expectedSubject := range expectedSubjects {
		t.Run(string(locale), func(t *testing.T) {
			t.Parallel()
			server := harness.StartServer(t)
			author := server.NewUser()
			server.Exec(`UPDATE users SET locale = $2 WHERE id = $1`, author.Actor.UserID, locale)
			question := createInquiry(author, "Confidential title", "Confidential content")

			putInquiryReply(server.NewAccount(openapi.RoleAdmin), question, "Confidential reply").RequireSuccess()

			waitForReplyMailJob(server, "state = 'completed'")
			messages := server.Mail.ListMessages(author.Actor.Email)
			require.Len(t, messages, 1)
			assert.Equal(t, expectedSubject, messages[0].Subject)
			assert.Contains(t, messages[0].Body, server.URL+"/board/inquiry/detail/"+question.ID.String())
			assert.NotContains(t, messages[0].Body, "Confidential")
		})
	}
}

func TestReplyMailIsRetriedAfterAnSMTPOutage(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	author := server.NewUser()
	server.Mail.SetMode(fakesmtp.ModeDown)
	putInquiryReply(server.NewAccount(openapi.RoleAdmin), createInquiry(author, "Upload", ""), "Fixed").RequireSuccess()
	waitForReplyMailJob(server, "cardinality(errors) > 0")

	server.Mail.SetMode(fakesmtp.ModeUp)

	waitForReplyMailJob(server, "state = 'completed'")
	assert.Len(t, server.Mail.ListMessages(author.Actor.Email), 1)
}

func TestReplyMailOfADeletedInquiryIsSkipped(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)

	_, err := server.Jobs.Insert(t.Context(), inquiry.ReplyMailArgs{InquiryID: uuid.New()}, nil)

	require.NoError(t, err)
	waitForReplyMailJob(server, "state = 'completed'")
	assert.Empty(t, server.Mail.ListMessages(""))
}

func TestBlankReplyIsRefused(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	question := createInquiry(server.NewUser(), "Upload", "")

	putInquiryReply(server.NewAccount(openapi.RoleAdmin), question, " \n").RequireFieldError("reply", openapi.ErrorReasonRequired)
}

func TestReplyIsReplacedOnlyByAnAdminWhoHasReadIt(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	author, admin, root := server.NewUser(), server.NewAccount(openapi.RoleAdmin), server.NewAccount(openapi.RoleRoot)
	question := createInquiry(author, "Upload", "")
	putInquiryReply(admin, question, "First").RequireSuccess()

	putInquiryReply(root, question, "Unaware").RequireReason(openapi.ErrorReasonInquiryChanged)
	putInquiryReply(root, getInquiry(root, question), "Revised").RequireSuccess()

	assert.Equal(t, new("Revised"), getInquiry(author, question).Reply)
}

func TestOfARacingEditAndReplyOneIsStoredAndTheOtherIsRefused(t *testing.T) {
	t.Parallel()
	server := harness.StartServer(t)
	author, admin := server.NewUser(), server.NewAccount(openapi.RoleAdmin)

	for range 20 {
		question := createInquiry(author, "Upload", "Original")

		responses := harness.SendConcurrently(2, func(index int) *harness.Response {
			if index == 0 {
				return putInquiryContent(author, question, "Edited")
			}
			return putInquiryReply(admin, question, "Reply")
		})

		edit, reply, stored := responses[0], responses[1], getInquiry(author, question)
		if edit.Code == openapi.CodeTrue {
			reply.RequireReason(openapi.ErrorReasonInquiryChanged)
			assert.Equal(t, "Edited", stored.Content)
			assert.Nil(t, stored.Reply)
		} else {
			edit.RequireReason(openapi.ErrorReasonInquiryAlreadyReplied)
			assert.Equal(t, "Original", stored.Content)
			assert.Equal(t, new("Reply"), stored.Reply)
		}
	}
}
