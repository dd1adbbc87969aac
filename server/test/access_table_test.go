package test

import (
	"net/http"

	"github.com/google/uuid"

	"pado/dev/seed"
	"pado/internal/openapi"
	"pado/test/harness"
)

// accessTable has a row for each operation ID. It is written independently of the security in openapi.yaml.
var accessTable = map[string]accessCase{
	// Sessions and public forms.
	"getSite":              {policy: publicAccess, prepare: prepareGet("/site")},
	"getCsrfToken":         {policy: publicAccess, prepare: prepareGet("/auth/get_csrf_token")},
	"checkLogin":           {policy: publicAccess, prepare: prepareGet("/auth/login_check")},
	"checkSuperuser":       {policy: publicAccess, prepare: prepareGet("/auth/superuser_check")},
	"checkRoot":            {policy: publicAccess, prepare: prepareGet("/auth/root_check")},
	"checkVerification":    {policy: publicAccess, prepare: prepareGet("/info/check_info_verify")},
	"logOut":               {policy: publicAccess, prepare: prepareGet("/auth/logout")},
	"reissueAccessKey":     {policy: refreshKeyAccess, prepare: prepareGet("/auth/access_key_reissue")},
	"getSession":           {policy: sessionAccess, prepare: prepareGet("/auth/session")},
	"logIn":                newPublicFormCase("/auth/login"),
	"signUp":               newPublicFormCase("/auth/signup"),
	"signUpAdmin":          newPublicFormCase("/auth/admin_signup"),
	"startEasyLogin":       newPublicFormCase("/auth/oauth/start"),
	"completeEasyLogin":    newPublicFormCase("/auth/oauth/complete"),
	"signUpWithIdentity":   newPublicFormCase("/auth/oauth/signup"),
	"linkIdentity":         newPublicFormCase("/auth/oauth/link"),
	"sendCode":             newPublicFormCase("/auth/codes"),
	"resetPassword":        newPublicFormCase("/auth/password_reset"),
	"startAdminLogin":      newPublicFormCase("/auth/admin_logins"),
	"resendAdminLoginCode": newPublicFormCase("/auth/admin_logins/" + uuid.NewString() + "/code"),
	"completeAdminLogin":   newPublicFormCase("/auth/admin_logins/" + uuid.NewString() + "/verify"),

	// The caller's own account.
	"sendSessionCode":           {policy: sessionAccess, prepare: prepareRequest(http.MethodPost, "/info/code", jsonObject{"locale": "en"})},
	"verifySession":             {policy: sessionAccess, prepare: prepareRequest(http.MethodPost, "/info/verify", jsonObject{}), allowedCode: openapi.CodeValidationFailed},
	"getOwnAccount":             {policy: verifiedAccess, prepare: prepareGet("/info/account")},
	"updateOwnProfile":          {policy: verifiedAccess, prepare: prepareRequest(http.MethodPut, "/info/account", jsonObject{"profile": newAccountProfile(), "version": 1})},
	"changePassword":            {policy: verifiedAccess, prepare: prepareRequest(http.MethodPut, "/info/password", jsonObject{"current_password": seed.Password, "password": "new-password"})},
	"unlinkIdentity":            {policy: verifiedAccess, prepare: prepareRequest(http.MethodDelete, "/info/identities/google", nil), allowedCode: openapi.CodeNotFound},
	"previewOwnAccountDeletion": {policy: verifiedAccess, prepare: prepareGet("/info/deletion")},
	"deleteOwnAccount": {policy: verifiedAccess, prepare: prepareCall(func(caller *harness.Client) *harness.Response {
		return caller.Post("/info/deletion", jsonObject{"email": caller.Actor.Email})
	})},

	// Subjects and recordings.
	"getCatalog":            {policy: sessionAccess, prepare: prepareGet("/catalog")},
	"listSubjects":          {policy: userOrRootAccess, prepare: prepareGet("/subjects")},
	"createSubject":         {policy: userAccess, prepare: prepareRequest(http.MethodPost, "/subjects", newSubjectInput())},
	"createSampleSubject":   {policy: userAccess, prepare: prepareRequest(http.MethodPost, "/sample_subject", nil)},
	"getSubject":            {policy: ownerOrRootAccess, prepare: subjectRecord.prepareGet("")},
	"deleteSubject":         {policy: ownerOrRootAccess, prepare: subjectRecord.prepareDelete()},
	"deleteVisit":           {policy: ownerOrRootAccess, prepare: followUpVisitRecord.prepareDelete()},
	"listRecordings":        {policy: ownerOrRootAccess, prepare: subjectRecord.prepareGet("/recordings")},
	"updateRecording":       {policy: ownerOrRootAccess, prepare: recordingRecord.prepareCall(putRecording)},
	"deleteRecording":       {policy: ownerOrRootAccess, prepare: recordingRecord.prepareDelete()},
	"confirmRecording":      {policy: ownerOrRootAccess, prepare: recordingRecord.preparePost("/confirmation", nil)},
	"getRecordingValues":    {policy: ownerOrRootAccess, prepare: recordingRecord.prepareGet("/values")},
	"exportRecordingValues": {policy: ownerOrRootAccess, prepare: recordingRecord.prepareGet("/values.csv")},
	"recordRecordingExport": {policy: ownerOrRootAccess, prepare: recordingRecord.preparePost("/exports", nil)},
	"downloadRecordingFile": {policy: ownerAccess, prepare: recordingRecord.prepareGet("/file")},
	"updateSubject": {policy: ownerOrRootAccess, prepare: subjectRecord.prepareCall(func(caller *harness.Client, subject openapi.Subject) *harness.Response {
		return putSubject(caller, subject, newSubjectInput())
	})},
	"updateClinicalData": {policy: ownerOrRootAccess, prepare: subjectRecord.prepareCall(func(caller *harness.Client, subject openapi.Subject) *harness.Response {
		return putClinicalData(caller, subject, newClinicalData())
	})},
	"createFollowUpVisit": {policy: ownerAccess, prepare: recordingRecord.prepareCall(func(caller *harness.Client, recording openapi.Recording) *harness.Response {
		return postFollowUpVisit(caller, recording.SubjectID, "2026-08-01")
	})},
	"uploadRecording": {policy: ownerOrRootAccess, prepare: subjectRecord.prepareCall(func(caller *harness.Client, subject openapi.Subject) *harness.Response {
		return postRecording(caller, subject.ID, "values.csv", []byte("a,b"))
	})},
	"importSubject": {policy: userAccess, prepare: prepareCall(func(caller *harness.Client) *harness.Response {
		return newImportForm("P1", "2026-07-21").send(caller, importPath)
	})},
	"previewSubjectImport": {policy: userAccess, prepare: prepareCall(func(caller *harness.Client) *harness.Response {
		return newImportForm("P1", "2026-07-21").send(caller, importPreviewPath)
	})},

	// Analyses.
	"listAnalyses":         {policy: ownerOrRootAccess, prepare: subjectRecord.prepareGet("/analyses")},
	"startAnalysis":        {policy: ownerOrRootAccess, prepare: recordingRecord.preparePost("/analysis", nil)},
	"getAnalysis":          {policy: ownerOrRootAccess, prepare: analysisRecord.prepareGet("")},
	"deleteAnalysis":       {policy: ownerOrRootAccess, prepare: analysisRecord.prepareDelete()},
	"recordAnalysisExport": {policy: ownerOrRootAccess, prepare: analysisRecord.preparePost("/exports", nil)},
	"replaceAnalysis":      {policy: ownerOrRootAccess, prepare: analysisRecord.preparePost("/replacement", nil)},
	"retryAnalysis":        {policy: ownerOrRootAccess, prepare: failedAnalysisRecord.preparePost("/retry", nil)},
	"completeAnalysis":     {policy: ownerOrRootAccess, prepare: failedAnalysisRecord.preparePost("/complete", nil)},
	"saveImpression":       {policy: ownerAccess, prepare: analysisRecord.prepareRequest(http.MethodPut, "/impression", openapi.Impression{Text: "Text", Version: 1})},
	"finalizeAnalysis":     {policy: ownerAccess, prepare: analysisRecord.preparePost("/finalize", openapi.Impression{Text: "Text", Version: 1})},
	"createAddendum":       {policy: ownerAccess, prepare: finalAnalysisRecord.preparePost("/addenda", jsonObject{"text": "Text"})},

	// Cohorts.
	"getCohort":    {policy: userAccess, prepare: prepareGet("/cohort")},
	"exportCohort": {policy: userAccess, prepare: prepareGet("/cohort/export?format=wide")},

	// Notices and inquiries.
	"listNotices":              {policy: sessionAccess, prepare: prepareGet("/notices")},
	"getLatestNotice":          {policy: sessionAccess, prepare: prepareGet("/notices/latest")},
	"getNotice":                {policy: sessionAccess, prepare: noticeRecord.prepareGet("")},
	"downloadNoticeAttachment": {policy: sessionAccess, prepare: attachmentRecord.prepareGet("")},
	"deleteNotice":             {policy: adminAccess, prepare: adminNoticeRecord.prepareDelete()},
	"listInquiries":            {policy: sessionAccess, prepare: prepareGet("/inquiries")},
	"createInquiry":            {policy: userAccess, prepare: prepareRequest(http.MethodPost, "/inquiries", openapi.InquiryInput{Title: "Title"})},
	"getInquiry":               {policy: ownerOrAdminAccess, prepare: inquiryRecord.prepareGet("")},
	"deleteInquiry":            {policy: ownerAccess, prepare: inquiryRecord.prepareDelete()},
	"updateInquiry": {policy: ownerAccess, prepare: inquiryRecord.prepareCall(func(caller *harness.Client, inquiry openapi.Inquiry) *harness.Response {
		return putInquiryContent(caller, inquiry, "Text")
	})},
	"replyToInquiry": {policy: adminAccess, prepare: inquiryRecord.prepareCall(func(caller *harness.Client, inquiry openapi.Inquiry) *harness.Response {
		return putInquiryReply(caller, inquiry, "Text")
	})},
	"createNotice": {policy: adminAccess, prepare: prepareCall(func(caller *harness.Client) *harness.Response {
		return postNotice(caller, "Title", "Text")
	})},
	"updateNotice": {policy: adminAccess, prepare: noticeRecord.prepareCall(func(caller *harness.Client, notice openapi.Notice) *harness.Response {
		return putNotice(caller, notice)
	})},

	// Administration.
	"listAccounts":           {policy: adminAccess, prepare: prepareGet("/admin/accounts")},
	"getAccount":             {policy: adminAccess, prepare: userRecord.prepareGet("")},
	"suspendAccount":         {policy: adminAccess, prepare: userRecord.preparePost("/suspend", nil)},
	"reactivateAccount":      {policy: adminAccess, prepare: newAccountRecord(openapi.RoleUser, "suspended").preparePost("/reactivate", nil)},
	"approveAdmin":           {policy: rootAccess, prepare: newAccountRecord(openapi.RoleAdmin, "pending").preparePost("/approve", nil)},
	"changeAdminRole":        {policy: rootAccess, prepare: newAccountRecord(openapi.RoleAdmin, "active").prepareRequest(http.MethodPut, "/role", jsonObject{"role": 0})},
	"previewAccountDeletion": {policy: rootAccess, prepare: userRecord.prepareGet("/deletion")},
	"listAuditEvents":        {policy: rootAccess, prepare: prepareGet("/admin/audit_events")},
	"exportAuditEvents":      {policy: rootAccess, prepare: prepareGet("/admin/audit_events/export")},
	"listPapers":             {policy: rootAccess, prepare: prepareGet("/admin/papers")},
	"exportPapers":           {policy: rootAccess, prepare: prepareGet("/admin/papers/export")},
	"listPrompts":            {policy: rootAccess, prepare: prepareGet("/admin/prompts")},
	"listPromptVersions":     {policy: rootAccess, prepare: prepareGet("/admin/prompts/A/versions")},
	"getLanguageModel":       {policy: rootAccess, prepare: prepareGet("/admin/language_model")},
	"checkLanguageModel":     {policy: rootAccess, prepare: prepareRequest(http.MethodPost, "/admin/language_model/check", nil), allowedCode: openapi.CodeConflict},
	"previewPrompt":          {policy: rootAccess, prepare: prepareCall(postPromptPreview), allowedCode: openapi.CodeConflict},
	"createPaper":            {policy: rootAccess, prepare: prepareCall(postUniquePaper)},
	"getPaper":               {policy: rootAccess, prepare: paperRecord.prepareGet("")},
	"updatePaper":            {policy: rootAccess, prepare: paperRecord.prepareCall(putPaper)},
	"setPaperStatus":         {policy: rootAccess, prepare: paperRecord.prepareRequest(http.MethodPut, "/status", jsonObject{"status": "disabled"})},
	"importPapers": {policy: rootAccess, prepare: prepareCall(func(caller *harness.Client) *harness.Response {
		return postPaperImport(caller, newUniquePaper())
	})},
	"deleteAccount": {policy: rootAccess, prepare: userRecord.prepareCall(func(caller *harness.Client, account *harness.Client) *harness.Response {
		return caller.Post(buildAccountPath(account, "/deletion"), jsonObject{"email": account.Actor.Email})
	})},
	"savePrompt": {policy: rootAccess, prepare: promptRecord.prepareCall(func(caller *harness.Client, prompt openapi.Prompt) *harness.Response {
		return caller.Post("/admin/prompts/A/versions", newPromptInput(prompt.Version, "Text"))
	})},
	"restorePrompt": {policy: rootAccess, prepare: prepareRequest(http.MethodPost, "/admin/prompts/A/restore", jsonObject{"version": 1})},
}
