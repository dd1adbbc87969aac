# Code generated from api/*.yaml by npm run generate. DO NOT EDIT.
openapi: 3.0.3
info:
  title: Pado API
  version: 0.1.0
  description: |
    Every JSON response has a `code`. Requests other than GET carry the value of the `csrf_token`
    cookie in the `X-CSRF-Token` header. An operation's `security` lists the kinds of session that
    may call it. A request body is limited to 256 KiB unless the operation sets `x-max-body-bytes`.
    A request with an `X-Account-ID` header is refused unless the session is that account's.
paths: {/service/api/info/account: {get: {operationId: getOwnAccount, tags: [account], summary: Get the caller's account., security: [{verifiedSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AccountResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, put: {operationId: updateOwnProfile, tags: [account], summary: Replace the caller's profile., security: [{verifiedSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/ProfileUpdate"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AccountResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/info/password: {put: {operationId: changePassword, tags: [account], summary: 'Set the caller''s password, revoke all their sessions, and set the cookies of a new one.', security: [{verifiedSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/PasswordChange"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/info/identities/{provider}': {delete: {operationId: unlinkIdentity, tags: [account], summary: Stop a provider from opening the caller's account., security: [{verifiedSession: []}], parameters: [{name: provider, in: path, required: true, schema: {$ref: "#/components/schemas/OAuthProvider"}}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/info/deletion: {get: {operationId: previewOwnAccountDeletion, tags: [account], summary: Count what deleting the caller's account would erase., security: [{verifiedSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AccountDeletionPreviewResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, post: {operationId: deleteOwnAccount, tags: [account], summary: 'Erase the caller''s account with its subjects, files, reports and inquiries.', security: [{verifiedSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/AccountDeletionInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/accounts: {get: {operationId: listAccounts, tags: [admin_accounts], summary: 'List accounts, newest first. A role 1 admin sees regular users only.', security: [{adminSession: []}], parameters: [{$ref: "#/components/parameters/Search"}, {$ref: "#/components/parameters/PeriodFilter"}, {name: role, in: query, schema: {$ref: "#/components/schemas/Role"}}, {name: status, in: query, schema: {$ref: "#/components/schemas/AccountStatus"}}, {$ref: "#/components/parameters/Page"}, {$ref: "#/components/parameters/PageSize"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AccountListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/accounts/{id}': {get: {operationId: getAccount, tags: [admin_accounts], summary: Get an account., security: [{adminSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AccountResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/accounts/{id}/suspend': {post: {operationId: suspendAccount, tags: [admin_accounts], summary: Suspend an active account and revoke its sessions., security: [{adminSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/accounts/{id}/reactivate': {post: {operationId: reactivateAccount, tags: [admin_accounts], summary: Reactivate a suspended account., security: [{adminSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/accounts/{id}/approve': {post: {operationId: approveAdmin, tags: [admin_accounts], summary: Activate a pending admin., security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/accounts/{id}/role': {put: {operationId: changeAdminRole, tags: [admin_accounts], summary: 'Change an active admin''s role between 0 and 1, and revoke their sessions.', security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/RoleChange"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/accounts/{id}/deletion': {get: {operationId: previewAccountDeletion, tags: [admin_accounts], summary: Count what deleting an account would erase., security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AccountDeletionPreviewResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, post: {operationId: deleteAccount, tags: [admin_accounts], summary: 'Erase an account with its subjects, files, reports and inquiries.', security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/AccountDeletionInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/subjects/{id}/analyses': {get: {operationId: listAnalyses, tags: [analyses], summary: 'List the analyses of a subject, at most one per recording. The app polls this operation.', security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/recordings/{id}/analysis': {post: {operationId: startAnalysis, tags: [analyses], summary: Queue an analysis of a recording. It replaces a failed analysis of the same recording., description: "The refusals `analysis_in_progress` and `already_analyzed` name the blocking analysis in\n`details`: `analysis_id`, `subject_id` and `recording_id`.\n", security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: getAnalysis, tags: [analyses], summary: Get an analysis with its report., security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, delete: {operationId: deleteAnalysis, tags: [analyses], summary: 'Delete an analysis that is not final, which cancels its language model requests.', security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}/retry': {post: {operationId: retryAnalysis, tags: [analyses], summary: Queue a failed analysis again. It keeps the report and the narratives that are stored., security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}/replacement': {post: {operationId: replaceAnalysis, tags: [analyses], summary: Replace an analysis that is not final with a new one of the current data. The impression's text is kept., security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}/complete': {post: {operationId: completeAnalysis, tags: [analyses], summary: 'Complete a running or failed analysis that has a report, without its remaining narratives.', security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}/impression': {put: {operationId: saveImpression, tags: [analyses], summary: Save the impression of a completed analysis., security: [{userSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/Impression"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}/finalize': {post: {operationId: finalizeAnalysis, tags: [analyses], summary: 'Save an impression that is not blank, record the owner''s name and the time, and lock the report.', security: [{userSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/Impression"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}/addenda': {post: {operationId: createAddendum, tags: [analyses], summary: Append a dated addendum to a final report., security: [{userSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/AddendumInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AnalysisResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/analyses/{id}/exports': {post: {operationId: recordAnalysisExport, tags: [analyses], summary: Audit that the app printed or copied a report., security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/audit_events: {get: {operationId: listAuditEvents, tags: [audit], summary: 'List audit events, the newest first.', security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/AuditSearch"}, {$ref: "#/components/parameters/PeriodFilter"}, {$ref: "#/components/parameters/AuditActionFilter"}, {$ref: "#/components/parameters/AuditTargetTypeFilter"}, {$ref: "#/components/parameters/Page"}, {$ref: "#/components/parameters/PageSize"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AuditEventListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/audit_events/export: {get: {operationId: exportAuditEvents, tags: [audit], summary: 'Download every matching audit event as CSV, the newest first.', security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/AuditSearch"}, {$ref: "#/components/parameters/PeriodFilter"}, {$ref: "#/components/parameters/AuditActionFilter"}, {$ref: "#/components/parameters/AuditTargetTypeFilter"}], responses: {"200": {description: OK, headers: {Content-Disposition: {required: true, schema: {type: string}}}, content: {text/csv: {schema: {type: string, format: binary}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/login: {post: {operationId: logIn, tags: [auth], summary: 'Log a regular user in by password, and set the access and refresh cookies.', security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/Credentials"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/logout: {get: {operationId: logOut, tags: [auth], summary: Revoke the session and clear its cookies. The code is `logout`., security: [], x-same-origin-only: true, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/access_key_reissue: {get: {operationId: reissueAccessKey, tags: [auth], summary: Exchange the refresh key for a new access key and refresh key., security: [], x-same-origin-only: true, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/get_csrf_token: {get: {operationId: getCsrfToken, tags: [auth], summary: Set the `csrf_token` cookie., security: [], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/login_check: {get: {operationId: checkLogin, tags: [auth], summary: Report whether the caller is logged in. An expired access key asks for a reissue., security: [], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/LoginCheckResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/superuser_check: {get: {operationId: checkSuperuser, tags: [auth], summary: Report whether the caller is an admin or a root., security: [], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SuperuserCheckResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/root_check: {get: {operationId: checkRoot, tags: [auth], summary: Report whether the caller is a root., security: [], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/RootCheckResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/info/check_info_verify: {get: {operationId: checkVerification, tags: [auth], summary: Report whether the caller entered an e-mailed code since logging in., security: [], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/VerificationCheckResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/session: {get: {operationId: getSession, tags: [auth], summary: Get the name and role of the logged-in account., security: [{anySession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SessionResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/subject_imports: {post: {operationId: importSubject, tags: [batch_import], summary: 'Save one subject with its visits and recordings in one transaction, skipping rows that are already saved.', security: [{userSession: []}], x-max-body-bytes: 105119744, # 5 files of 20 MiB, plus 256 KiB
      requestBody: {required: true, content: {multipart/form-data: {schema: {$ref: "#/components/schemas/SubjectImportForm"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectImportResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/subject_imports/preview: {post: {operationId: previewSubjectImport, tags: [batch_import], summary: 'Run every check of importSubject, and save nothing.', security: [{userSession: []}], x-max-body-bytes: 105119744, # 5 files of 20 MiB, plus 256 KiB
      requestBody: {required: true, content: {multipart/form-data: {schema: {$ref: "#/components/schemas/SubjectImportForm"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectImportResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/catalog: {get: {operationId: getCatalog, tags: [catalog], summary: 'Get the codes of conditions, symptoms and medications, and every paper topic.', security: [{anySession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CatalogResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/cohort: {get: {operationId: getCohort, tags: [cohort], summary: Get the group statistics of the caller's subjects that match the filter., description: 'Each subject counts once, with its latest matching recording.', security: [{userSession: []}], parameters: [{$ref: "#/components/parameters/CohortFilterQuery"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CohortResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/cohort/export: {get: {operationId: exportCohort, tags: [cohort], summary: Stream the recordings of a cohort as CSV. docs/cohort.md describes the columns., security: [{userSession: []}], parameters: [{$ref: "#/components/parameters/CohortFilterQuery"}, {name: format, in: query, required: true, schema: {$ref: "#/components/schemas/CohortExportFormat"}}, {name: include_earlier, in: query, description: Whether to export each subject's earlier matching recordings too., schema: {type: boolean}, x-go-type-skip-optional-pointer: true}], responses: {"200": {description: OK, headers: {Content-Disposition: {required: true, schema: {type: string}}}, content: {text/csv: {schema: {type: string, format: binary}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/inquiries: {get: {operationId: listInquiries, tags: [inquiries], summary: 'List the caller''s inquiries or, for an admin, everyone''s, newest first.', security: [{anySession: []}], description: 'The search covers the title and the content and, for an admin, the author''s name and address.', parameters: [{$ref: "#/components/parameters/Search"}, {$ref: "#/components/parameters/PeriodFilter"}, {$ref: "#/components/parameters/Page"}, {$ref: "#/components/parameters/PageSize"}, {name: status, in: query, schema: {$ref: "#/components/schemas/InquiryStatus"}}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, post: {operationId: createInquiry, tags: [inquiries], summary: 'Send an inquiry, which needs a title or content.', security: [{userSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/inquiries/{id}': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: getInquiry, tags: [inquiries], summary: Get an inquiry as its author or as an admin., security: [{anySession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, put: {operationId: updateInquiry, tags: [inquiries], summary: Edit one's own inquiry while it is pending., security: [{userSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryUpdate"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, delete: {operationId: deleteInquiry, tags: [inquiries], summary: Delete one's own inquiry with its reply., security: [{userSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/inquiries/{id}/reply': {parameters: [{$ref: "#/components/parameters/ID"}], put: {operationId: replyToInquiry, tags: [inquiries], summary: 'Write or revise the reply, and e-mail the author a link to it.', security: [{adminSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryReplyInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/InquiryResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/notices: {get: {operationId: listNotices, tags: [notices], summary: 'List notices, newest first. The search covers the title and the body.', security: [{anySession: []}], parameters: [{$ref: "#/components/parameters/Search"}, {$ref: "#/components/parameters/PeriodFilter"}, {$ref: "#/components/parameters/Page"}, {$ref: "#/components/parameters/PageSize"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/NoticeListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/notices/latest: {get: {operationId: getLatestNotice, tags: [notices], summary: Get the newest notice without counting a view. The code is `empty` if there is none., security: [{anySession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/LatestNoticeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/notices/{id}': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: getNotice, tags: [notices], summary: Get a notice. The first call by each regular user counts as a view., security: [{anySession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/NoticeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/notice_attachments/{id}': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: downloadNoticeAttachment, tags: [notices], summary: Download an attachment under its original name., security: [{anySession: []}], responses: {"200": {description: OK, headers: {Content-Disposition: {required: true, schema: {type: string}}}, content: {application/octet-stream: {schema: {type: string, format: binary}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/notices: {post: {operationId: createNotice, tags: [notices], summary: Publish a notice together with its attachments., security: [{adminSession: []}], x-max-body-bytes: 105119744, # 5 attachments of 20 MiB, plus 256 KiB for the text and the multipart framing
      requestBody: {required: true, content: {multipart/form-data: {schema: {$ref: "#/components/schemas/NoticeForm"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/NoticeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/notices/{id}': {parameters: [{$ref: "#/components/parameters/ID"}], put: {operationId: updateNotice, tags: [notices], summary: Replace the text and the attachments of a notice., security: [{adminSession: []}], x-max-body-bytes: 105119744, # 5 attachments of 20 MiB, plus 256 KiB for the text and the multipart framing
      requestBody: {required: true, content: {multipart/form-data: {schema: {$ref: "#/components/schemas/NoticeForm"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/NoticeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, delete: {operationId: deleteNotice, tags: [notices], summary: Delete a notice with its attachments., security: [{adminSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/papers: {get: {operationId: listPapers, tags: [papers], summary: 'List the reference library, the most recently changed first. The period applies to the last change.', security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/Search"}, {$ref: "#/components/parameters/PeriodFilter"}, {$ref: "#/components/parameters/Page"}, {$ref: "#/components/parameters/PageSize"}, {name: status, in: query, schema: {$ref: "#/components/schemas/PaperStatus"}}, {name: topic_code, in: query, description: Keeps the papers with an association or a guideline limit for this topic., schema: {type: string, maxLength: 60}}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PaperListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, post: {operationId: createPaper, tags: [papers], summary: Add an enabled paper., security: [{rootSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/Paper"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PaperEntryResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/papers/{id}': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: getPaper, tags: [papers], summary: Get one entry of the reference library., security: [{rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PaperEntryResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, put: {operationId: updatePaper, tags: [papers], summary: Replace the content of a paper. The `id` in the content cannot change., security: [{rootSession: []}], parameters: [{name: version, in: query, required: true, description: The version of the entry that the edit is based on., schema: {type: integer}}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/Paper"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PaperEntryResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/papers/{id}/status': {parameters: [{$ref: "#/components/parameters/ID"}], put: {operationId: setPaperStatus, tags: [papers], summary: Enable or disable a paper. New analyses cite only enabled papers., security: [{rootSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/PaperStatusUpdate"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/papers/import: {post: {operationId: importPapers, tags: [papers], summary: 'Add papers, and replace the content of those with the same `id`, in one transaction.', security: [{rootSession: []}], x-max-body-bytes: 5242880, requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/PaperImport"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PaperImportResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/papers/export: {get: {operationId: exportPapers, tags: [papers], summary: Download the enabled papers as a JSON file that importPapers accepts., security: [{rootSession: []}], responses: {"200": {description: OK, headers: {Content-Disposition: {required: true, schema: {type: string}}}, content: {application/octet-stream: {schema: {type: string, format: binary}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/prompts: {get: {operationId: listPrompts, tags: [prompts], summary: List the current prompt of each question., security: [{rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PromptListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/prompts/{question}/versions': {parameters: [{$ref: "#/components/parameters/PromptQuestion"}], get: {operationId: listPromptVersions, tags: [prompts], summary: 'List the versions of a question''s prompt, newest first.', security: [{rootSession: []}], parameters: [{$ref: "#/components/parameters/Search"}, {$ref: "#/components/parameters/PeriodFilter"}, {$ref: "#/components/parameters/Page"}, {$ref: "#/components/parameters/PageSize"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PromptListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, post: {operationId: savePrompt, tags: [prompts], summary: 'Save a prompt as a new version, which later analyses use.', security: [{rootSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/PromptInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PromptResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/prompts/{question}/restore': {parameters: [{$ref: "#/components/parameters/PromptQuestion"}], post: {operationId: restorePrompt, tags: [prompts], summary: Save a copy of an earlier version as a new version., security: [{rootSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/PromptRestoreInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PromptResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/admin/prompts/{question}/preview': {parameters: [{$ref: "#/components/parameters/PromptQuestion"}], post: {operationId: previewPrompt, tags: [prompts], summary: Generate a narrative for the sample subject from an unsaved instruction. Nothing is stored., security: [{rootSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/PromptPreviewInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/PromptPreviewResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/language_model: {get: {operationId: getLanguageModel, tags: [prompts], summary: Get the configuration of the language model., security: [{rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/LanguageModelResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/admin/language_model/check: {post: {operationId: checkLanguageModel, tags: [prompts], summary: Test the connection to the language model and its context size., security: [{rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/LanguageModelCheckResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/subjects/{id}/recordings': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: listRecordings, tags: [recordings], summary: 'List the recordings of a subject, latest recording date first.', security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/RecordingListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, post: {operationId: uploadRecording, tags: [recordings], summary: 'Register one file of at most 20 MiB under the nearest visit within 30 days, or else the latest.', description: "A `.tdt` file is parsed at once, and its header gives the recording date and the eyes condition. The first recording gives a draft its subject code.", security: [{userSession: []}, {rootSession: []}], x-max-body-bytes: 21037056, # 20 MiB, plus 64 KiB for the multipart framing
      requestBody: {required: true, content: {multipart/form-data: {schema: {type: object, required: [file], properties: {file: {type: string, format: binary}}}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/RecordingResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/recordings/{id}': {parameters: [{$ref: "#/components/parameters/ID"}], put: {operationId: updateRecording, tags: [recordings], summary: 'Correct the date, eyes condition and visit of a recording.', security: [{userSession: []}, {rootSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/RecordingUpdate"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/RecordingResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, delete: {operationId: deleteRecording, tags: [recordings], summary: Delete a recording with its file and its report., security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/recordings/{id}/confirmation': {parameters: [{$ref: "#/components/parameters/ID"}], post: {operationId: confirmRecording, tags: [recordings], summary: 'Confirm that the file is this subject''s, although its header has another age or gender.', security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/RecordingResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/recordings/{id}/values': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: getRecordingValues, tags: [recordings], summary: Get every z-score and measured value of a `.tdt` recording., security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/RecordingValuesResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/recordings/{id}/values.csv': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: exportRecordingValues, tags: [recordings], summary: Download a CSV with one row per z-score of a `.tdt` recording., security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, headers: {Content-Disposition: {required: true, schema: {type: string}}}, content: {text/csv: {schema: {type: string, format: binary}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/recordings/{id}/exports': {parameters: [{$ref: "#/components/parameters/ID"}], post: {operationId: recordRecordingExport, tags: [recordings], summary: 'Audit that the app printed the summary of a recording, or a comparison that includes it.', security: [{userSession: []}, {rootSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/recordings/{id}/file': {parameters: [{$ref: "#/components/parameters/ID"}], get: {operationId: downloadRecordingFile, tags: [recordings], summary: 'Download the original file. Only the owner can, since its header may name the subject.', security: [{userSession: []}], responses: {"200": {description: OK, headers: {Content-Disposition: {required: true, schema: {type: string}}}, content: {application/octet-stream: {schema: {type: string, format: binary}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/site: {get: {operationId: getSite, tags: [signup], summary: Get what the login and policy pages show about this installation., security: [], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SiteResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/signup: {post: {operationId: signUp, tags: [signup], summary: Create a regular user. The code's purpose is `sign_up`., security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/SignUpInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/admin_signup: {post: {operationId: signUpAdmin, tags: [signup], summary: Create an admin who awaits a root's approval. The code's purpose is `admin_sign_up`., security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/SignUpInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/oauth/start: {post: {operationId: startEasyLogin, tags: [signup], summary: 'Set the `oauth_state` cookie, and get the address of the provider''s consent page.', security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/EasyLoginStart"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/EasyLoginStartResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/oauth/complete: {post: {operationId: completeEasyLogin, tags: [signup], summary: Exchange the provider's authorization code for a session or a pending sign-up., security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/EasyLoginCallback"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/EasyLoginResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/oauth/signup: {post: {operationId: signUpWithIdentity, tags: [signup], summary: 'Create the account of a pending sign-up. If the code proves a registered address, link and log in instead.', security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/IdentitySignUpInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/LoginCheckResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/oauth/link: {post: {operationId: linkIdentity, tags: [signup], summary: 'Link a pending sign-up to the account of its verified address, and log in.', security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/IdentityLinkInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/subjects: {get: {operationId: listSubjects, tags: [subjects], summary: 'List the caller''s subjects, or every user''s for a root.', security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/Search"}, {$ref: "#/components/parameters/PeriodFilter"}, {$ref: "#/components/parameters/SubjectStatusFilter"}, {$ref: "#/components/parameters/SubjectSortOrder"}, {$ref: "#/components/parameters/Page"}, {$ref: "#/components/parameters/PageSize"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectListResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, post: {operationId: createSubject, tags: [subjects], summary: Create a draft with its first visit. A user has at most one draft., security: [{userSession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/subjects/{id}': {get: {operationId: getSubject, tags: [subjects], summary: Get a subject with its visits., security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, put: {operationId: updateSubject, tags: [subjects], summary: 'Correct the info of a subject, and the date and sleep of one visit.', security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectUpdate"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}, delete: {operationId: deleteSubject, tags: [subjects], summary: 'Delete a subject with its visits, recordings, files and reports.', security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/subjects/{id}/clinical_data': {put: {operationId: updateClinicalData, tags: [subjects], summary: Save the clinical data of one visit., security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/ClinicalDataUpdate"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/subjects/{id}/visits': {post: {operationId: createFollowUpVisit, tags: [subjects], summary: 'Add a visit after the latest one, with a copy of its clinical data.', security: [{userSession: []}], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/FollowUpVisitInput"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/subjects/{id}/visits/{visit_id}': {delete: {operationId: deleteVisit, tags: [subjects], summary: Delete a visit that has no recording and is not the only one., security: [{userSession: []}, {rootSession: []}], parameters: [{$ref: "#/components/parameters/ID"}, {name: visit_id, in: path, required: true, schema: {type: string, format: uuid}}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/SubjectResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/sample_subject: {post: {operationId: createSampleSubject, tags: [subjects], summary: 'Register the generated sample subject, which cohorts and exports leave out.', security: [{userSession: []}], responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/RecordingResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/codes: {post: {operationId: sendCode, tags: [verification], summary: E-mail a code to an address. The response does not depend on whether the address is registered., security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/CodeRequest"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeSentResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/password_reset: {post: {operationId: resetPassword, tags: [verification], summary: 'Set a regular user''s password by an e-mailed code, and revoke all their sessions.', security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/PasswordReset"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/auth/admin_logins: {post: {operationId: startAdminLogin, tags: [verification], summary: Check an admin's password and e-mail a code. No session exists yet., security: [], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/AdminCredentials"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/AdminLoginResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/auth/admin_logins/{id}/code': {post: {operationId: resendAdminLoginCode, tags: [verification], summary: E-mail a new code for an admin login., security: [], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/LocaleRequest"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeSentResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, '/service/api/auth/admin_logins/{id}/verify': {post: {operationId: completeAdminLogin, tags: [verification], summary: Exchange the code of an admin login for the access and refresh cookies., security: [], parameters: [{$ref: "#/components/parameters/ID"}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/CodeEntry"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/info/code: {post: {operationId: sendSessionCode, tags: [verification], summary: E-mail the caller the code that opens their account pages., security: [{anySession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/LocaleRequest"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeSentResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}, /service/api/info/verify: {post: {operationId: verifySession, tags: [verification], summary: Mark the caller's session as verified., security: [{anySession: []}], requestBody: {required: true, content: {application/json: {schema: {$ref: "#/components/schemas/CodeEntry"}}}}, responses: {"200": {description: OK, content: {application/json: {schema: {$ref: "#/components/schemas/CodeResponse"}}}}, default: {$ref: "#/components/responses/Error"}}}}}
components:
  schemas:
    ErrorReason:
      enum: [birth_date_out_of_range, password_incorrect, email_mismatch, last_root, account_state_changed, analysis_in_progress, already_analyzed, analysis_not_failed, analysis_not_completed, report_not_ready, report_is_final, report_not_final, login_mismatch, account_suspended, approval_pending, too_many_attempts, account_changed, import_subject_differs, import_subject_is_draft, import_visit_differs, required, invalid_value, too_short, too_long, too_small, too_large, too_many, edit_conflict, storage_unavailable, request_timeout, inquiry_empty, inquiry_already_replied, inquiry_changed, attachment_empty, attachment_too_large, attachment_name_invalid, paper_duplicate_id, paper_duplicate_doi, paper_unknown_topic, paper_invalid_band, paper_update_in_progress, model_not_configured, model_unavailable, model_refused, model_timeout, recording_type_unsupported, recording_name_invalid, recording_name_too_long, recording_file_empty, recording_file_too_large, recording_file_binary, recording_multiple_files, recording_limit_reached, recording_duplicate, recording_needs_clinical_data, recording_date_in_future, recording_date_before_birth, tdt_short_row, tdt_long_row, tdt_invalid_number, tdt_duplicate_value, tdt_truncated, tdt_missing_columns, tdt_missing_label, recording_not_tdt, recording_no_z_scores, recording_age_zero, recording_unconfirmed, email_invalid, email_taken, consent_required, sign_up_expired, draft_exists, sample_exists, study_code_taken, birth_year_in_future, clinical_date_in_future, clinical_date_before_birth, clinical_date_taken, follow_up_not_later, follow_up_of_draft, only_visit, visit_has_recordings, duplicate_condition, duplicate_symptom, duplicate_medication, primary_symptom_required, code_expired, code_incorrect, code_attempts_exceeded, code_daily_limit_reached, code_resend_too_soon, code_not_sent, admin_login_expired]
      description: The cause of a refusal. The app has a message for each value.
      type: string
    Sex:
      type: string
      enum: [male, female, other]
    AccountStatus:
      description: Only an active account can log in. A pending account is an admin who awaits approval.
      type: string
      enum: [active, pending, suspended]
    Profile:
      type: object
      required: [name, contact, profession, major, locale]
      properties:
        name:
          type: string
          maxLength: 100
        sex:
          $ref: "#/components/schemas/Sex"
        birth_date:
          type: string
          format: date
        contact:
          type: string
          maxLength: 30
        profession:
          type: string
          maxLength: 100
        major:
          type: string
          maxLength: 100
        locale:
          $ref: "#/components/schemas/Locale"
    ProfileUpdate:
      type: object
      required: [profile, version]
      properties:
        profile:
          $ref: "#/components/schemas/Profile"
        version:
          type: integer
          minimum: 1
          maximum: 2147483647
          description: The version that was edited.
    Consent:
      type: object
      required: [policy, version, agreed_at]
      properties:
        policy:
          $ref: "#/components/schemas/Policy"
        version:
          type: string
        agreed_at:
          type: string
          format: date-time
    Account:
      type: object
      required: [id, email, role, status, profile, version, has_password, oauth_providers, consents, created_at]
      properties:
        id:
          type: string
          format: uuid
        email:
          type: string
        role:
          $ref: "#/components/schemas/Role"
        status:
          $ref: "#/components/schemas/AccountStatus"
        profile:
          $ref: "#/components/schemas/Profile"
        version:
          type: integer
        has_password:
          type: boolean
        oauth_providers:
          type: array
          items:
            $ref: "#/components/schemas/OAuthProvider"
        consents:
          type: array
          items:
            $ref: "#/components/schemas/Consent"
        created_at:
          type: string
          format: date-time
        last_login_at:
          type: string
          format: date-time
    AccountResponse:
      type: object
      required: [code, account]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        account:
          $ref: "#/components/schemas/Account"
    PasswordChange:
      type: object
      required: [current_password, password]
      properties:
        current_password:
          type: string
          maxLength: 128
          description: Ignored when the account has no password.
        password:
          $ref: "#/components/schemas/NewPassword"
    AccountDeletionInput:
      type: object
      required: [email]
      properties:
        email:
          $ref: "#/components/schemas/EmailAddress"
    AccountDeletionPreview:
      type: object
      required: [subject_count, file_count, report_count, inquiry_count]
      properties:
        subject_count:
          type: integer
        file_count:
          type: integer
        report_count:
          type: integer
        inquiry_count:
          type: integer
    AccountDeletionPreviewResponse:
      type: object
      required: [code, preview]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        preview:
          $ref: "#/components/schemas/AccountDeletionPreview"
    AccountSummary:
      type: object
      required: [id, email, name, profession, role, status, created_at]
      properties:
        id:
          type: string
          format: uuid
        email:
          type: string
        name:
          type: string
        profession:
          type: string
        role:
          $ref: "#/components/schemas/Role"
        status:
          $ref: "#/components/schemas/AccountStatus"
        created_at:
          type: string
          format: date-time
        last_login_at:
          type: string
          format: date-time
    AccountListResponse:
      type: object
      required: [code, items, total_count]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/AccountSummary"
        total_count:
          type: integer
    RoleChange:
      type: object
      required: [role]
      properties:
        role:
          $ref: "#/components/schemas/Role"
    AnalysisStatus:
      type: string
      enum: [queued, running, completed, failed]
    AnalysisStage:
      description: The step that is waiting, running or failed. The report is readable from `narratives` on.
      type: string
      enum: [statements, narratives, done]
    AnalysisFailure:
      description: |
        `model_unavailable` is a connection error, 429 or 5xx on every attempt; `model_refused` is
        any other HTTP error; `internal_error` is a job that ended without a result.
      type: string
      enum: [model_unavailable, model_refused, model_timeout, internal_error]
    NarrativeStatus:
      description: |
        `rejected` means that both replies failed validation; `skipped` means that the analysis was
        completed without this narrative.
      type: string
      enum: [pending, writing, accepted, rejected, skipped]
    LocalizedText:
      type: object
      required: [ko, en]
      properties:
        ko:
          type: string
        en:
          type: string
    NarrativeSentence:
      description: |
        Plain text with placeholders. `{finding:N}` and `{paper:N}` are 1-based positions in the
        report's findings and references.
      type: object
      x-go-type: narrative.Sentence
      x-go-type-import:
        path: pado/internal/narrative
      required: [ko, en]
      properties:
        ko:
          type: string
        en:
          type: string
    NarrativeProgress:
      type: object
      required: [question, status]
      properties:
        question:
          $ref: "#/components/schemas/Question"
        status:
          $ref: "#/components/schemas/NarrativeStatus"
    Narrative:
      type: object
      required: [question, status, model_name, sentences]
      properties:
        question:
          $ref: "#/components/schemas/Question"
        status:
          $ref: "#/components/schemas/NarrativeStatus"
        model_name:
          type: string
        sentences:
          description: Empty unless the status is `accepted`.
          type: array
          items:
            $ref: "#/components/schemas/NarrativeSentence"
    AnalysisQuestion:
      type: object
      required: [question, title, prompt_version]
      properties:
        question:
          $ref: "#/components/schemas/Question"
        title:
          $ref: "#/components/schemas/LocalizedText"
        prompt_version:
          type: integer
    AnalysisSummary:
      type: object
      required: [id, subject_id, recording_id, status, stage, uses_language_model, progress, elapsed_seconds, is_final, created_at, updated_at]
      properties:
        id:
          type: string
          format: uuid
        subject_id:
          type: string
          format: uuid
        recording_id:
          type: string
          format: uuid
        status:
          $ref: "#/components/schemas/AnalysisStatus"
        stage:
          $ref: "#/components/schemas/AnalysisStage"
        failure:
          $ref: "#/components/schemas/AnalysisFailure"
        uses_language_model:
          type: boolean
        progress:
          description: One entry per question, or none without a language model.
          type: array
          items:
            $ref: "#/components/schemas/NarrativeProgress"
        elapsed_seconds:
          description: The duration of the current or last run, by the database's clock.
          type: integer
        is_final:
          type: boolean
        created_at:
          type: string
          format: date-time
        updated_at:
          description: Changes whenever the analysis or one of its narratives does.
          type: string
          format: date-time
    AnalysisSubject:
      type: object
      required: [subject_code, study_code, initials, birth_year, gender, race, is_sample]
      properties:
        subject_code:
          type: string
        study_code:
          type: string
        initials:
          type: string
        birth_year:
          type: integer
        gender:
          $ref: "#/components/schemas/SubjectGender"
        race:
          $ref: "#/components/schemas/SubjectRace"
        is_sample:
          type: boolean
    AnalysisSnapshot:
      description: The inputs of the report, as they were when the analysis started.
      type: object
      required: [subject, visit, recording, questions]
      properties:
        subject:
          $ref: "#/components/schemas/AnalysisSubject"
        visit:
          $ref: "#/components/schemas/Visit"
        recording:
          $ref: "#/components/schemas/Recording"
        questions:
          type: array
          items:
            $ref: "#/components/schemas/AnalysisQuestion"
    Impression:
      type: object
      required: [text, includes_narratives, version]
      properties:
        text:
          type: string
          maxLength: 10000
        includes_narratives:
          description: Whether the printed and copied report has the narratives.
          type: boolean
        version:
          description: A save must carry the stored version, or it is refused with `edit_conflict`.
          type: integer
    Finalization:
      type: object
      required: [signer_name, finalized_at]
      properties:
        signer_name:
          type: string
        finalized_at:
          type: string
          format: date-time
    AddendumInput:
      type: object
      required: [text]
      properties:
        text:
          type: string
          minLength: 1
          maxLength: 10000
    Addendum:
      type: object
      required: [id, text, author_name, created_at]
      properties:
        id:
          type: string
          format: uuid
        text:
          type: string
        author_name:
          type: string
        created_at:
          type: string
          format: date-time
    Analysis:
      allOf:
        - $ref: "#/components/schemas/AnalysisSummary"
        - type: object
          required: [snapshot, has_changed_inputs, narratives, impression, addenda]
          properties:
            snapshot: {$ref: "#/components/schemas/AnalysisSnapshot"}
            has_changed_inputs:
              description: Whether the subject, the visit or the recording now differs from the snapshot.
              type: boolean
            report: {$ref: "#/components/schemas/Report"}
            narratives:
              description: One entry per question, or none without a language model.
              type: array
              items: {$ref: "#/components/schemas/Narrative"}
            impression: {$ref: "#/components/schemas/Impression"}
            finalization: {$ref: "#/components/schemas/Finalization"}
            addenda:
              type: array
              items: {$ref: "#/components/schemas/Addendum"}
    AnalysisResponse:
      type: object
      required: [code, analysis]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        analysis:
          $ref: "#/components/schemas/Analysis"
    AnalysisListResponse:
      type: object
      required: [code, items]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/AnalysisSummary"
    AuditAction:
      type: string
      enum: [login, login_failure, logout, view, create, update, delete, download, export, import, finalize, approve, suspend, reactivate, change_role, change_password]
    AuditTargetType:
      type: string
      enum: [account, subject, visit, recording, analysis, cohort, prompt, paper, audit_log]
    AuditEvent:
      description: Names and e-mail addresses are not in the log. They are looked up, and absent once the account is deleted.
      type: object
      required: [id, created_at, action, target_type]
      properties:
        id:
          type: integer
          format: int64
        created_at:
          type: string
          format: date-time
        actor_id:
          type: string
          format: uuid
        actor_name:
          type: string
        actor_email:
          type: string
        action:
          $ref: "#/components/schemas/AuditAction"
        target_type:
          $ref: "#/components/schemas/AuditTargetType"
        target_id:
          type: string
          format: uuid
        target_label:
          type: string
          description: The e-mail address of a target account or the ID of a target paper.
        subject_id:
          type: string
          format: uuid
        subject_code:
          type: string
        ip_address:
          type: string
    AuditEventListResponse:
      type: object
      required: [code, items, total_count, is_count_partial]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/AuditEvent"
        total_count:
          type: integer
        is_count_partial:
          description: True when more than `total_count` events match. Counting stops at most 500 events after the start of the page.
          type: boolean
    Role:
      description: 0 is root, 1 is admin and 2 is a regular user.
      type: integer
      enum: [0, 1, 2]
      x-enum-varnames: [Root, Admin, User]
    Credentials:
      type: object
      required: [email, password]
      properties:
        email:
          type: string
          minLength: 1
          maxLength: 254
        password:
          type: string
          minLength: 1
          maxLength: 128
    LoginCheckResponse:
      type: object
      required: [code, is_login]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        is_login:
          type: boolean
    SuperuserCheckResponse:
      type: object
      required: [code, is_superuser]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        is_superuser:
          type: boolean
    RootCheckResponse:
      type: object
      required: [code, is_root]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        is_root:
          type: boolean
    VerificationCheckResponse:
      type: object
      required: [code, is_verified]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        is_verified:
          type: boolean
        role:
          $ref: "#/components/schemas/Role"
    SessionResponse:
      type: object
      required: [code, user_id, name, email, role]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        user_id:
          type: string
          format: uuid
        name:
          type: string
        email:
          type: string
        role:
          $ref: "#/components/schemas/Role"
    SubjectImportForm:
      type: object
      required: [subject, files]
      properties:
        subject:
          $ref: "#/components/schemas/SubjectImport"
        files:
          description: One file for each row of `subject`, in the same order.
          type: array
          items:
            type: string
            format: binary
    SubjectImport:
      description: The study code is required. If one of the caller's subjects has it, the rows are added to that subject.
      type: object
      additionalProperties: false
      required: [info, rows]
      properties:
        info:
          $ref: "#/components/schemas/SubjectInfo"
        rows:
          type: array
          minItems: 1
          maxItems: 5
          items:
            $ref: "#/components/schemas/SubjectImportRow"
    SubjectImportRow:
      description: One recording with its visit. Rows with the same clinical date share a visit.
      type: object
      additionalProperties: false
      required: [visit, clinical_data, is_mismatch_confirmed]
      properties:
        visit:
          $ref: "#/components/schemas/VisitInfo"
        clinical_data:
          $ref: "#/components/schemas/ClinicalData"
        recording_date:
          type: string
          format: date
        eyes_condition:
          $ref: "#/components/schemas/EyesCondition"
        is_mismatch_confirmed:
          type: boolean
    SubjectImportRowResult:
      type: object
      required: [is_already_saved, content_sha256, recording_date, eyes_condition, warnings]
      properties:
        is_already_saved:
          type: boolean
        content_sha256:
          type: string
        recording_date:
          type: string
          format: date
        eyes_condition:
          $ref: "#/components/schemas/EyesCondition"
        quality:
          $ref: "#/components/schemas/RecordingQuality"
        unusable_reason:
          $ref: "#/components/schemas/RecordingUnusableReason"
        warnings:
          type: array
          items:
            $ref: "#/components/schemas/RecordingWarning"
    SubjectImportResult:
      type: object
      required: [rows]
      properties:
        subject_id:
          type: string
          format: uuid
          description: Absent in the preview of a new subject.
        rows:
          type: array
          items:
            $ref: "#/components/schemas/SubjectImportRowResult"
    SubjectImportResponse:
      type: object
      required: [code, result]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        result:
          $ref: "#/components/schemas/SubjectImportResult"
    CatalogResponse:
      type: object
      required: [code, catalog, topics]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        catalog:
          $ref: "#/components/schemas/Catalog"
        topics:
          type: array
          items:
            $ref: "#/components/schemas/CatalogTopic"
    Catalog:
      type: object
      x-go-type: catalog.Catalog
      x-go-type-import:
        path: pado/internal/catalog
      required: [conditions, symptoms, medications]
      properties:
        conditions:
          type: array
          items:
            type: object
            required: [code, category, icd10_codes]
            properties:
              code:
                type: string
              category:
                type: string
                enum: [neurological, mental_health, other]
              icd10_codes:
                type: array
                items:
                  type: string
        symptoms:
          type: array
          items:
            type: string
        medications:
          type: array
          items:
            type: object
            required: [code, category, class]
            properties:
              code:
                type: string
              category:
                type: string
                enum: [neurological, mental_health]
              class:
                type: string
    CatalogTopic:
      type: object
      x-go-type: catalog.Topic
      x-go-type-import:
        path: pado/internal/catalog
      required: [type, code]
      properties:
        type:
          $ref: "#/components/schemas/TopicType"
        code:
          type: string
    ClinicalData:
      description: >-
        Codes come from the catalog, each at most once. "No medical history" is empty `conditions` with an empty `other_condition`, and "no medication" likewise. With any symptom, exactly one is primary.
      type: object
      additionalProperties: false
      x-go-type: catalog.ClinicalData
      x-go-type-import:
        path: pado/internal/catalog
      required: [conditions, other_condition, symptoms, other_symptom, medications, other_medication]
      properties:
        conditions:
          type: array
          maxItems: 30
          items:
            type: string
        other_condition:
          type: string
          maxLength: 200
        symptoms:
          type: array
          maxItems: 30
          items:
            $ref: "#/components/schemas/ClinicalSymptom"
        other_symptom:
          type: string
          maxLength: 200
        medications:
          type: array
          maxItems: 30
          items:
            $ref: "#/components/schemas/ClinicalMedication"
        other_medication:
          type: string
          maxLength: 200
    ClinicalSymptom:
      type: object
      additionalProperties: false
      x-go-type: catalog.Symptom
      x-go-type-import:
        path: pado/internal/catalog
      required: [code, frequency_days, severity, is_primary]
      properties:
        code:
          type: string
        frequency_days:
          type: integer
          minimum: 0
          maximum: 7
        severity:
          type: integer
          minimum: 0
          maximum: 10
        is_primary:
          type: boolean
    ClinicalMedication:
      type: object
      additionalProperties: false
      x-go-type: catalog.Medication
      x-go-type-import:
        path: pado/internal/catalog
      required: [code, dose]
      properties:
        code:
          type: string
        dose:
          type: string
          maxLength: 50
    SleepQuality:
      description: 1 is very dissatisfied and 5 is very satisfied.
      type: integer
      enum: [1, 2, 3, 4, 5]
      x-go-type: catalog.SleepQuality
      x-go-type-import:
        path: pado/internal/catalog
    CohortFilter:
      description: The clinical filters apply to the visit of each recording. Ranges include both ends.
      type: object
      properties:
        condition:
          description: A condition code, or `none` for no medical history.
          type: string
          maxLength: 100
        medication:
          description: An ingredient or medication class code, or `none` for no medication.
          type: string
          maxLength: 100
        min_age:
          type: integer
          minimum: 0
          maximum: 200
          description: The recording year minus the birth year.
        max_age:
          type: integer
          minimum: 0
          maximum: 200
        gender:
          $ref: "#/components/schemas/SubjectGender"
        recorded_from:
          type: string
          format: date
          x-go-type: openapi_types.Date
        recorded_to:
          type: string
          format: date
          x-go-type: openapi_types.Date
        eyes_condition:
          $ref: "#/components/schemas/EyesCondition"
        settings_key:
          description: The `settings_key` of a stratum.
          type: string
          maxLength: 100
    CohortExportFormat:
      type: string
      enum: [wide, long]
    CohortStratum:
      description: The matching recordings with one eyes condition, reference and set of band edges. Only these can be pooled.
      type: object
      required: [eyes_condition, settings_key, reference, band_edges, subject_count]
      properties:
        eyes_condition:
          $ref: "#/components/schemas/EyesCondition"
        settings_key:
          type: string
          description: A hash of the reference and the band edges.
        reference:
          type: string
        band_edges:
          description: The edges of the five main bands.
          type: array
          items:
            $ref: "#/components/schemas/BandEdge"
        subject_count:
          type: integer
    CohortMap:
      description: The statistics of one primary map, per channel. Missing values are left out.
      type: object
      required: [measure, band, mean_z_scores, value_counts, increased_counts, decreased_counts]
      properties:
        measure:
          $ref: "#/components/schemas/Measure"
        band:
          $ref: "#/components/schemas/Band"
        mean_z_scores:
          $ref: "#/components/schemas/Series"
        value_counts:
          type: array
          items:
            type: integer
          description: The subjects with a z-score.
        increased_counts:
          type: array
          items:
            type: integer
          description: The subjects at +1.96 or above.
        decreased_counts:
          type: array
          items:
            type: integer
          description: The subjects at -1.96 or below.
    Cohort:
      type: object
      required: [strata, unknown_eyes_count]
      properties:
        strata:
          description: The strata that match the filter without its `eyes_condition` and `settings_key`, largest first.
          type: array
          items:
            $ref: "#/components/schemas/CohortStratum"
        unknown_eyes_count:
          description: The matching recordings that are left out because their eyes condition is unknown.
          type: integer
        statistics:
          $ref: "#/components/schemas/CohortStatistics"
    CohortStatistics:
      description: The statistics of the largest stratum that matches the whole filter. Absent when there is none.
      type: object
      required: [stratum, mean_age, gender_counts, artifact_count, maps]
      properties:
        stratum:
          $ref: "#/components/schemas/CohortStratum"
        mean_age:
          type: number
        gender_counts:
          type: object
          additionalProperties:
            type: integer
        artifact_count:
          type: integer
          description: The recordings that have a finding with an artifact flag.
        maps:
          type: array
          items:
            $ref: "#/components/schemas/CohortMap"
    CohortResponse:
      type: object
      required: [code, cohort]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        cohort:
          $ref: "#/components/schemas/Cohort"
    Code:
      type: string
      enum:
        - "true"
        - "false"
        - empty
        - logout
        - csrf_token_reissue_required
        - access_key_reissue_required
        - access_key_reissue_false
        - access_key_invalid
        - access_key_missing
        - refresh_key_invalid
        - unauthorized
        - permission_denied
        - verification_required
        - validation_failed
        - not_found
        - conflict
        - rate_limited
        - request_too_large
        - unavailable
        - internal_error
    CodeResponse:
      type: object
      required: [code]
      properties:
        code:
          $ref: "#/components/schemas/Code"
    ErrorDetails:
      description: Parameters of the message, such as a limit, a line number or the ID of a blocking record.
      type: object
      additionalProperties: true
      x-go-type-skip-optional-pointer: true
    FieldError:
      type: object
      required: [field, reason]
      properties:
        field:
          type: string
          description: "The dotted path in the request body, such as `symptoms.0.severity`."
        reason:
          $ref: "#/components/schemas/ErrorReason"
        details:
          $ref: "#/components/schemas/ErrorDetails"
    ErrorResponse:
      type: object
      required: [code]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        reason:
          $ref: "#/components/schemas/ErrorReason"
        details:
          $ref: "#/components/schemas/ErrorDetails"
        field_errors:
          type: array
          items:
            $ref: "#/components/schemas/FieldError"
    Period:
      type: string
      enum: [1d, 1w, 1m, 3m, 6m, 1y]
      x-enum-varnames: [Day, Week, Month, ThreeMonths, SixMonths, Year]
    Locale:
      type: string
      enum: [ko, en]
    InquiryStatus:
      type: string
      enum: [pending, replied]
    InquiryInput:
      type: object
      required: [title, content]
      properties:
        title:
          type: string
          maxLength: 200
        content:
          type: string
          maxLength: 10000
    InquiryUpdate:
      allOf:
        - $ref: "#/components/schemas/InquiryInput"
        - type: object
          required: [version]
          properties:
            version: {type: integer}
    InquiryReplyInput:
      type: object
      required: [reply, version]
      properties:
        reply:
          type: string
          minLength: 1
          maxLength: 10000
        version:
          description: The version that the admin read. A reply to another version is refused with `inquiry_changed`.
          type: integer
    InquirySummary:
      type: object
      required: [id, display_title, status, author_name, author_email, created_at]
      properties:
        id:
          type: string
          format: uuid
        display_title:
          type: string
          description: "The title or, without one, the first line of the content."
        status:
          $ref: "#/components/schemas/InquiryStatus"
        author_name:
          type: string
        author_email:
          type: string
        created_at:
          type: string
          format: date-time
    Inquiry:
      allOf:
        - $ref: "#/components/schemas/InquirySummary"
        - type: object
          required: [title, content, version]
          properties:
            title: {type: string}
            content: {type: string}
            reply: {type: string}
            replied_at: {type: string, format: date-time}
            version: {type: integer}
    InquiryResponse:
      type: object
      required: [code, inquiry]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        inquiry:
          $ref: "#/components/schemas/Inquiry"
    InquiryListResponse:
      type: object
      required: [code, items, total_count, is_count_partial]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/InquirySummary"
        total_count:
          type: integer
        is_count_partial:
          description: True when more than `total_count` inquiries match. Counting stops at most 1,000 inquiries after the start of the page.
          type: boolean
    NoticeForm:
      type: object
      required: [title]
      properties:
        title:
          type: string
          minLength: 1
          maxLength: 200
        body:
          type: string
          maxLength: 20000
          description: Markdown.
        attachments:
          description: New files of at most 20 MiB each. With the kept ones, a notice has at most 5.
          type: array
          maxItems: 5
          items:
            type: string
            format: binary
        version:
          description: Required in an update, which is refused with `edit_conflict` if the notice has another version.
          type: integer
        kept_attachment_ids:
          description: An update deletes every stored attachment that is not listed here.
          type: array
          items:
            type: string
            format: uuid
    NoticeLink:
      type: object
      required: [id, title]
      properties:
        id:
          type: string
          format: uuid
        title:
          type: string
    NoticeSummary:
      type: object
      required: [id, title, attachment_count, view_count, created_at]
      properties:
        id:
          type: string
          format: uuid
        title:
          type: string
        attachment_count:
          type: integer
        view_count:
          type: integer
        created_at:
          type: string
          format: date-time
    NoticeAttachment:
      type: object
      required: [id, file_name, size_bytes]
      properties:
        id:
          type: string
          format: uuid
        file_name:
          type: string
        size_bytes:
          type: integer
    Notice:
      type: object
      required: [id, title, body, attachments, view_count, version, created_at]
      properties:
        id:
          type: string
          format: uuid
        title:
          type: string
        body:
          type: string
        attachments:
          type: array
          items:
            $ref: "#/components/schemas/NoticeAttachment"
        view_count:
          type: integer
        version:
          type: integer
        created_at:
          type: string
          format: date-time
        edited_at:
          type: string
          format: date-time
        previous:
          $ref: "#/components/schemas/NoticeLink"
        next:
          $ref: "#/components/schemas/NoticeLink"
    NoticeResponse:
      type: object
      required: [code, notice]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        notice:
          $ref: "#/components/schemas/Notice"
    LatestNoticeResponse:
      type: object
      required: [code]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        notice:
          $ref: "#/components/schemas/NoticeSummary"
    NoticeListResponse:
      type: object
      required: [code, items, total_count]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/NoticeSummary"
        total_count:
          type: integer
    PaperID:
      description: The first author and year, such as `arns-2013`.
      type: string
      maxLength: 60
      pattern: "^[a-z0-9]+(-[a-z0-9]+)*$"
    StudyType:
      type: string
      enum: [meta_analysis, systematic_review, guideline, review, randomized_trial, cohort, case_control, experiment, methods]
      x-go-type: literature.StudyType
      x-go-type-import:
        path: pado/internal/literature
    SourceBasis:
      description: What a paper's summary and associations rest on.
      type: string
      enum: [full_text, abstract, secondary, title]
      x-go-type: string
    MethodTopic:
      type: string
      enum: [clinical_guideline, electrode_positions, interpolation, multiple_comparisons, normative_database, reference_montage, reliability]
      x-go-type: literature.MethodTopic
    TopicType:
      type: string
      enum: [condition, symptom, medication, state, artifact]
      x-go-type: catalog.TopicType
    AssociationMeasure:
      description: A measure, or `power` when the paper does not say absolute or relative.
      type: string
      enum: [power, absolute_power, relative_power, power_ratio, peak_frequency, asymmetry, coherence, phase_lag]
      x-go-type: literature.Measure
    AssociationDirection:
      description: For asymmetry, an increase means more power on the left.
      type: string
      enum: [increase, decrease, no_difference]
      x-go-type: literature.Direction
    AgeGroup:
      type: string
      enum: [any, child, adult, older_adult]
      x-go-type: literature.AgeGroup
    Association:
      description: A QEEG change that a paper reports for a topic.
      type: object
      x-go-type: literature.Association
      required: [topic_type, topic_code, measure, band, regions, direction, age_group]
      properties:
        topic_type:
          $ref: "#/components/schemas/TopicType"
        topic_code:
          type: string
          minLength: 1
          maxLength: 60
        measure:
          $ref: "#/components/schemas/AssociationMeasure"
        band:
          $ref: "#/components/schemas/Band"
        regions:
          description: Empty when the paper names no region.
          type: array
          uniqueItems: true
          items:
            $ref: "#/components/schemas/Region"
        direction:
          $ref: "#/components/schemas/AssociationDirection"
        age_group:
          $ref: "#/components/schemas/AgeGroup"
    Paper:
      type: object
      x-go-type: literature.Paper
      required: [id, doi, pmid, title, authors, journal, year, study_type, summary_en, summary_ko, source_basis, method_topics, guideline_conditions, associations]
      properties:
        id:
          $ref: "#/components/schemas/PaperID"
        doi:
          type: string
          nullable: true
          maxLength: 200
          pattern: '^10\.\d{4,9}/\S+$'
        pmid:
          type: string
          nullable: true
          pattern: '^\d{1,9}$'
        title:
          type: string
          minLength: 1
          maxLength: 500
        authors:
          description: Ends with `et al.` where the list is incomplete.
          type: array
          minItems: 1
          maxItems: 50
          items:
            type: string
            minLength: 1
            maxLength: 100
        journal:
          type: string
          minLength: 1
          maxLength: 200
        year:
          type: integer
          minimum: 1900
          maximum: 2100
        study_type:
          $ref: "#/components/schemas/StudyType"
        summary_en:
          type: string
          minLength: 1
          maxLength: 1000
        summary_ko:
          type: string
          minLength: 1
          maxLength: 1000
        source_basis:
          $ref: "#/components/schemas/SourceBasis"
        method_topics:
          type: array
          uniqueItems: true
          items:
            $ref: "#/components/schemas/MethodTopic"
        guideline_conditions:
          description: The conditions in whose diagnosis this guideline limits the use of QEEG.
          type: array
          uniqueItems: true
          maxItems: 50
          items:
            type: string
            maxLength: 60
        associations:
          type: array
          maxItems: 50
          items:
            $ref: "#/components/schemas/Association"
    PaperStatus:
      type: string
      enum: [enabled, disabled]
    PaperEntry:
      description: A paper in the reference library.
      type: object
      required: [id, paper, status, is_edited, version, updated_at]
      properties:
        id:
          type: string
          format: uuid
        paper:
          $ref: "#/components/schemas/Paper"
        status:
          $ref: "#/components/schemas/PaperStatus"
        is_edited:
          type: boolean
          description: False while the content is that of the bundled library.
        version:
          type: integer
        updated_at:
          type: string
          format: date-time
    PaperStatusUpdate:
      type: object
      required: [status]
      properties:
        status:
          $ref: "#/components/schemas/PaperStatus"
    PaperImport:
      type: array
      minItems: 1
      maxItems: 2000
      items:
        $ref: "#/components/schemas/Paper"
    PaperEntryResponse:
      type: object
      required: [code, entry]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        entry:
          $ref: "#/components/schemas/PaperEntry"
    PaperListResponse:
      type: object
      required: [code, items, total_count, is_importing]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/PaperEntry"
        total_count:
          type: integer
        is_importing:
          type: boolean
    PaperImportResponse:
      type: object
      required: [code, counts]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        counts:
          $ref: "#/components/schemas/PaperImportCounts"
    PaperImportCounts:
      type: object
      required: [added, updated, unchanged]
      properties:
        added:
          type: integer
        updated:
          type: integer
        unchanged:
          type: integer
    PromptInstruction:
      type: string
      minLength: 1
      maxLength: 1000
    Prompt:
      type: object
      required: [id, question, version, title_ko, title_en, instruction, created_at]
      properties:
        id:
          type: string
          format: uuid
        question:
          $ref: "#/components/schemas/Question"
        version:
          type: integer
          description: Version 1 is the default prompt.
        title_ko:
          type: string
        title_en:
          type: string
        instruction:
          $ref: "#/components/schemas/PromptInstruction"
        restored_version:
          type: integer
          description: The version that this one is a copy of.
        author_name:
          type: string
          description: Absent for version 1 and for a deleted account.
        created_at:
          type: string
          format: date-time
    PromptInput:
      type: object
      required: [version, title_ko, title_en, instruction]
      properties:
        version:
          description: The version that was edited. Any but the current one is refused with `edit_conflict`.
          type: integer
          minimum: 1
          maximum: 1000000
        title_ko:
          type: string
          minLength: 1
          maxLength: 100
        title_en:
          type: string
          minLength: 1
          maxLength: 100
        instruction:
          $ref: "#/components/schemas/PromptInstruction"
    PromptRestoreInput:
      type: object
      required: [version]
      properties:
        version:
          type: integer
          minimum: 1
          maximum: 1000000
    PromptPreviewInput:
      type: object
      required: [instruction]
      properties:
        instruction:
          $ref: "#/components/schemas/PromptInstruction"
    NarrativeRule:
      type: string
      x-go-type: narrative.Rule
      enum: [truncated, malformed, wrong_language, unknown_placeholder, omitted_finding, digit, channel, side, url, citation, diagnosis, prescription]
    NarrativeViolation:
      type: object
      x-go-type: narrative.Violation
      required: [rule, excerpt]
      properties:
        rule:
          $ref: "#/components/schemas/NarrativeRule"
        excerpt:
          type: string
          description: "The text that broke the rule, or empty."
    PromptPreview:
      type: object
      required: [report, narrative, violations]
      properties:
        report:
          $ref: "#/components/schemas/Report"
        narrative:
          $ref: "#/components/schemas/Narrative"
        violations:
          description: Why the last reply was rejected.
          type: array
          items:
            $ref: "#/components/schemas/NarrativeViolation"
    LanguageModel:
      type: object
      required: [name, host, timeout_seconds, concurrency]
      properties:
        name:
          type: string
        host:
          type: string
        timeout_seconds:
          type: number
        concurrency:
          type: integer
    PromptResponse:
      type: object
      required: [code, prompt]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        prompt:
          $ref: "#/components/schemas/Prompt"
    PromptListResponse:
      type: object
      required: [code, items, total_count]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/Prompt"
        total_count:
          type: integer
    PromptPreviewResponse:
      type: object
      required: [code, preview]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        preview:
          $ref: "#/components/schemas/PromptPreview"
    LanguageModelResponse:
      description: Has no `model` when none is configured.
      type: object
      required: [code]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        model:
          $ref: "#/components/schemas/LanguageModel"
    LanguageModelCheckResponse:
      type: object
      required: [code, latency_milliseconds]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        latency_milliseconds:
          type: integer
    Channel:
      description: An electrode of the 10-20 system. The order of the values is the order of every series.
      type: string
      enum: [Fp1, Fp2, F7, F3, Fz, F4, F8, T3, C3, Cz, C4, T4, T5, P3, Pz, P4, T6, O1, O2]
      x-go-type: qeeg.Channel
      x-go-type-import:
        path: pado/internal/qeeg
    Region:
      type: string
      enum: [frontal, central, temporal, parietal, occipital]
      x-go-type: qeeg.Region
      x-go-type-import:
        path: pado/internal/qeeg
    Measure:
      type: string
      enum: [absolute_power, relative_power, power_ratio, peak_frequency, asymmetry, coherence, phase_lag]
      x-go-type: qeeg.Measure
      x-go-type-import:
        path: pado/internal/qeeg
    Band:
      description: A named frequency range (`theta`, `alpha_1`), a ratio (`theta/beta`) or a 1 Hz bin (`10hz`).
      type: string
      x-go-type: qeeg.Band
      x-go-type-import:
        path: pado/internal/qeeg
    EyesCondition:
      type: string
      enum: [open, closed, unknown]
      x-go-type: qeeg.EyesCondition
      x-go-type-import:
        path: pado/internal/qeeg
    MapKey:
      type: object
      required: [measure, band]
      properties:
        measure:
          $ref: "#/components/schemas/Measure"
        band:
          $ref: "#/components/schemas/Band"
      x-go-type: qeeg.MapKey
      x-go-type-import:
        path: pado/internal/qeeg
    Series:
      description: >-
        19 values in channel order or, for asymmetry, coherence and phase lag, 171 values for the channel pairs (i, j) with i < j in row-major order. A missing value is null. The array is empty when the file has no value for it. Asymmetry is positive when channel i has more power.
      type: array
      items:
        type: number
        nullable: true
      x-go-type: qeeg.Series
      x-go-type-import:
        path: pado/internal/qeeg
    ValueMap:
      type: object
      required: [measure, band, z_scores, measured_values]
      properties:
        measure:
          $ref: "#/components/schemas/Measure"
        band:
          $ref: "#/components/schemas/Band"
        z_scores:
          $ref: "#/components/schemas/Series"
        measured_values:
          $ref: "#/components/schemas/Series"
      x-go-type: qeeg.ValueMap
      x-go-type-import:
        path: pado/internal/qeeg
    BandEdge:
      type: object
      required: [band, low_hz, high_hz]
      properties:
        band:
          $ref: "#/components/schemas/Band"
        low_hz:
          type: number
        high_hz:
          type: number
      x-go-type: qeeg.BandEdge
      x-go-type-import:
        path: pado/internal/qeeg
    RecordingValues:
      type: object
      required: [maps, band_edges]
      properties:
        maps:
          type: array
          items:
            $ref: "#/components/schemas/ValueMap"
        band_edges:
          type: array
          items:
            $ref: "#/components/schemas/BandEdge"
      x-go-type: qeeg.Values
      x-go-type-import:
        path: pado/internal/qeeg
    Grade:
      type: string
      enum: [strong, moderate, isolated, weak]
      x-go-type: finding.Grade
      x-go-type-import:
        path: pado/internal/finding
    Direction:
      type: string
      enum: [increase, decrease]
      x-go-type: finding.Direction
      x-go-type-import:
        path: pado/internal/finding
    FindingLocation:
      type: string
      enum: [diffuse, midline, left, right, bilateral]
      x-go-type: finding.Location
      x-go-type-import:
        path: pado/internal/finding
    Cluster:
      description: Adjacent channels with abnormal values of one sign on one primary map.
      type: object
      required: [measure, band, direction, grade, channels, peak_channel, peak_z_score, cluster_mass]
      properties:
        measure:
          $ref: "#/components/schemas/Measure"
        band:
          $ref: "#/components/schemas/Band"
        direction:
          $ref: "#/components/schemas/Direction"
        grade:
          $ref: "#/components/schemas/Grade"
        channels:
          type: array
          items:
            $ref: "#/components/schemas/Channel"
        peak_channel:
          $ref: "#/components/schemas/Channel"
        peak_z_score:
          type: number
        cluster_mass:
          type: number
      x-go-type: finding.Cluster
      x-go-type-import:
        path: pado/internal/finding
    Finding:
      description: >-
        A root cluster with the clusters derived from it. `grade` is the best grade among them, and `root_grade` is the root's own. A finding's ID is its 1-based index in the recording's findings.
      allOf:
        - $ref: "#/components/schemas/Cluster"
        - type: object
          required: [root_grade, artifact, derived_clusters, location, regions]
          properties:
            root_grade: {$ref: "#/components/schemas/Grade"}
            artifact: {type: string, nullable: true, enum: [muscle, eye_movement, null]}
            derived_clusters:
              type: array
              items: {$ref: "#/components/schemas/Cluster"}
            location: {$ref: "#/components/schemas/FindingLocation"}
            regions:
              description: The region of the peak channel comes first.
              type: array
              items: {$ref: "#/components/schemas/Region"}
      x-go-type: finding.Finding
      x-go-type-import:
        path: pado/internal/finding
    RecordingWarning:
      type: string
      enum:
        - age_zero
        - age_mismatch
        - gender_mismatch
        - duplicate_content
        - distant_visit
        - short_recording
        - low_reliability
        - age_unknown
        - unexpected_reference
        - muscle_check_unavailable
        - missing_channels
        - missing_sections
      x-go-type: finding.Warning
      x-go-type-import:
        path: pado/internal/finding
    RecordingQuality:
      description: What a `.tdt` file contains and lacks. An optional property is absent when the header does not state it.
      type: object
      required: [reference, z_score_count, abnormal_value_count, missing_channels, missing_maps, skipped]
      properties:
        age:
          type: number
          description: The age in years that the z-scores were computed for.
        gender:
          type: string
          enum: [male, female]
        record_seconds:
          type: integer
        edit_seconds:
          type: integer
          description: The length of the artifact-free signal.
        split_half_reliability:
          type: number
        test_retest_reliability:
          type: number
        reference:
          type: string
          description: "The suffix of the channel labels, such as `LE`; empty when they have none."
        z_score_count:
          type: integer
        abnormal_value_count:
          type: integer
        missing_channels:
          description: The channels with no z-score on any primary map.
          type: array
          items:
            $ref: "#/components/schemas/Channel"
        missing_maps:
          description: The primary maps with no z-score.
          type: array
          items:
            $ref: "#/components/schemas/MapKey"
        skipped:
          description: The parts of the file that were not read, up to 100 of each kind.
          type: object
          required: [sections, channels, columns, lines]
          properties:
            sections:
              type: array
              items:
                type: string
            channels:
              type: array
              items:
                type: string
            columns:
              type: array
              items:
                type: string
            lines:
              type: array
              items:
                type: integer
              description: Faulty rows of measured tables.
            header_keys:
              type: array
              items:
                type: string
              description: Header values in an unreadable form.
      x-go-type: finding.Quality
      x-go-type-import:
        path: pado/internal/finding
    RecordingFileType:
      type: string
      enum: [tdt, txt, csv]
    RecordingUnusableReason:
      description: Why a recording is left out of analysis, comparison and cohorts. Each value is also an ErrorReason.
      type: string
      enum: [recording_not_tdt, recording_no_z_scores, recording_age_zero]
      x-go-type: ErrorReason
    DuplicateSubject:
      type: object
      required: [id, subject_code]
      properties:
        id:
          type: string
          format: uuid
        subject_code:
          type: string
    Recording:
      type: object
      required:
        - id
        - subject_id
        - visit_id
        - file_name
        - file_type
        - size_bytes
        - content_sha256
        - recording_date
        - eyes_condition
        - findings
        - warnings
        - needs_confirmation
        - duplicate_subjects
        - version
        - created_at
      properties:
        id:
          type: string
          format: uuid
        subject_id:
          type: string
          format: uuid
        visit_id:
          type: string
          format: uuid
        file_name:
          type: string
        file_type:
          $ref: "#/components/schemas/RecordingFileType"
        size_bytes:
          type: integer
        content_sha256:
          type: string
        recording_date:
          type: string
          format: date
        eyes_condition:
          $ref: "#/components/schemas/EyesCondition"
        quality:
          $ref: "#/components/schemas/RecordingQuality"
        unusable_reason:
          $ref: "#/components/schemas/RecordingUnusableReason"
        findings:
          type: array
          items:
            $ref: "#/components/schemas/Finding"
        warnings:
          description: The mismatches are against the subject's current birth year and gender.
          type: array
          items:
            $ref: "#/components/schemas/RecordingWarning"
        needs_confirmation:
          description: Whether there is an age or gender mismatch that the user has not confirmed. It blocks analysis.
          type: boolean
        duplicate_subjects:
          description: Up to five other subjects of the same owner that have this content.
          type: array
          items:
            $ref: "#/components/schemas/DuplicateSubject"
        version:
          description: An update that carries another version is refused with `edit_conflict`.
          type: integer
        created_at:
          type: string
          format: date-time
    RecordingUpdate:
      type: object
      required: [version, visit_id, recording_date, eyes_condition]
      properties:
        version:
          type: integer
        visit_id:
          type: string
          format: uuid
        recording_date:
          type: string
          format: date
        eyes_condition:
          $ref: "#/components/schemas/EyesCondition"
    RecordingResponse:
      type: object
      required: [code, recording]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        recording:
          $ref: "#/components/schemas/Recording"
    RecordingListResponse:
      type: object
      required: [code, items, total_count]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/Recording"
        total_count:
          type: integer
    RecordingValuesResponse:
      type: object
      required: [code, values]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        values:
          $ref: "#/components/schemas/RecordingValues"
    Question:
      type: string
      enum: [A, B, C, D]
      x-go-type: report.Question
      x-go-type-import:
        path: pado/internal/report
    Report:
      description: The four answers, with copies of the findings and papers that they refer to.
      type: object
      x-go-type: report.Report
      required: [method_version, findings, answers, references]
      properties:
        method_version:
          type: integer
        findings:
          description: A finding's ID is its 1-based position.
          type: array
          items:
            $ref: "#/components/schemas/Finding"
        answers:
          description: A to D, in order.
          type: array
          items:
            $ref: "#/components/schemas/Answer"
        references:
          description: Every cited paper, the most relevant first. A paper's citation number is its 1-based position.
          type: array
          items:
            $ref: "#/components/schemas/KeyReference"
    Answer:
      type: object
      x-go-type: report.Answer
      required: [question, statements]
      properties:
        question:
          $ref: "#/components/schemas/Question"
        statements:
          type: array
          items:
            $ref: "#/components/schemas/Statement"
    Statement:
      description: One point of an answer, as data that the app renders in either language.
      type: object
      x-go-type: report.Statement
      required: [id, key, parameters, finding_ids, paper_ids, maps]
      properties:
        id:
          type: string
          description: "The question and the 1-based position, such as `B2`."
        key:
          $ref: "#/components/schemas/StatementKey"
        parameters:
          $ref: "#/components/schemas/StatementParameters"
        finding_ids:
          type: array
          items:
            type: integer
        paper_ids:
          type: array
          items:
            $ref: "#/components/schemas/PaperID"
        maps:
          description: The maps that the statement is about, the main one first.
          type: array
          items:
            $ref: "#/components/schemas/StatementMap"
    StatementMap:
      type: object
      x-go-type: report.StatementMap
      required: [measure, band, channels]
      properties:
        measure:
          $ref: "#/components/schemas/Measure"
        band:
          $ref: "#/components/schemas/Band"
        channels:
          description: The channels to mark. On a pair measure, the pairs with both channels among them.
          type: array
          items:
            $ref: "#/components/schemas/Channel"
    StatementKey:
      type: string
      x-go-type: report.Key
      enum:
        # Answer A
        - finding
        - weak_finding
        - no_findings
        - only_weak_findings
        - abnormal_value_count
        - pairs_significant
        - pairs_not_significant
        - pairs_unavailable
        - missing_channels
        - missing_sections
        # Answer B
        - markers_present
        - markers_opposite
        - markers_inconclusive
        - markers_absent
        - no_group_difference
        - topic_not_covered
        - topic_not_covered_for_age
        - free_text_not_compared
        - no_topics
        - unmatched_findings
        - group_level_caveat
        # Answer C
        - medication_present
        - medication_inconclusive
        - medication_absent
        - medication_no_difference
        - medication_not_covered
        - other_medication_not_compared
        - sleep_present
        - sleep_inconclusive
        - muscle_artifact
        - eye_movement_artifact
        - electrode_artifact
        - age_mismatch
        - gender_mismatch
        - distant_visit
        - short_recording
        - low_reliability
        - age_unknown
        - unexpected_reference
        - muscle_check_unavailable
        - no_other_explanation
        # Answers B and C
        - topic_not_measured
        # Answer D
        - review_one_sided_slowing
        - review_slowing
        - read_raw_eeg_at_channels
        - confirm_medication_timing
        - repeat_without_muscle_tension
        - repeat_without_eye_movement
        - repeat_after_rest
        - repeat_longer
        - guideline_limit
        - read_raw_eeg
    StatementParameters:
      description: A statement has the parameters that its key's message uses.
      type: object
      x-go-type: report.Parameters
      properties:
        topic:
          $ref: "#/components/schemas/CatalogTopic"
        is_primary_symptom:
          type: boolean
        medication_codes:
          type: array
          items:
            type: string
        markers:
          type: array
          items:
            $ref: "#/components/schemas/Marker"
        channels:
          type: array
          items:
            $ref: "#/components/schemas/Channel"
        missing_maps:
          type: array
          items:
            $ref: "#/components/schemas/MapKey"
        z_score:
          type: number
        counts:
          $ref: "#/components/schemas/StatementCounts"
    StatementCounts:
      type: object
      x-go-type: report.Counts
      required: [count, total_count]
      properties:
        count:
          type: integer
        total_count:
          type: integer
    MarkerStatus:
      description: "`no_difference` is the status of a marker with that direction."
      type: string
      enum: [present, opposite, inconclusive, absent, no_difference]
      x-go-type: evidence.Status
    MarkerLimitation:
      description: Why a marker is inconclusive.
      type: string
      enum: [other_band, artifact, other_region, low_grade]
      x-go-type: evidence.Limitation
    Marker:
      description: A change that papers report for a topic, and whether the recording shows it.
      type: object
      x-go-type: evidence.Marker
      x-go-type-import:
        path: pado/internal/evidence
      required: [measure, band, direction, regions, status, finding_ids, mean_z_score, mean_measure, supporting_paper_ids, contrary_paper_ids]
      properties:
        measure:
          $ref: "#/components/schemas/AssociationMeasure"
        band:
          $ref: "#/components/schemas/Band"
        direction:
          $ref: "#/components/schemas/AssociationDirection"
        regions:
          type: array
          items:
            $ref: "#/components/schemas/Region"
        status:
          $ref: "#/components/schemas/MarkerStatus"
        limitations:
          type: array
          items:
            $ref: "#/components/schemas/MarkerLimitation"
        finding_ids:
          type: array
          items:
            type: integer
        mean_z_score:
          type: number
          description: The mean over the regions.
        mean_measure:
          $ref: "#/components/schemas/Measure"
        supporting_paper_ids:
          type: array
          items:
            $ref: "#/components/schemas/PaperID"
        contrary_paper_ids:
          type: array
          items:
            $ref: "#/components/schemas/PaperID"
    KeyReference:
      type: object
      x-go-type: report.Reference
      required: [paper, citations]
      properties:
        paper:
          $ref: "#/components/schemas/Paper"
        citations:
          description: The reasons for citing the paper, the most relevant first.
          type: array
          items:
            $ref: "#/components/schemas/Citation"
    CitationStance:
      description: >-
        Whether a paper supports or contradicts a reported change, found no difference where no paper reports one, or is cited for a method, an artifact or a guideline.
      type: string
      enum: [supporting, contrary, no_difference, background]
      x-go-type: report.Stance
    Citation:
      type: object
      x-go-type: report.Citation
      required: [statement_id, stance]
      properties:
        statement_id:
          type: string
        stance:
          $ref: "#/components/schemas/CitationStance"
        marker_index:
          type: integer
          description: The index in the statement's markers.
    OAuthProvider:
      type: string
      enum: [google, kakao]
      x-go-type: oauth.Provider
      x-go-type-import:
        path: pado/internal/oauth
    Policy:
      type: string
      enum: [service, privacy, data]
    AgreedPolicies:
      type: array
      maxItems: 3
      items:
        $ref: "#/components/schemas/Policy"
    SiteResponse:
      type: object
      required: [code, oauth_providers, operator_name, operator_contact, policy_version]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        oauth_providers:
          type: array
          items:
            $ref: "#/components/schemas/OAuthProvider"
        operator_name:
          type: string
        operator_contact:
          type: string
        policy_version:
          type: string
    SignUpInput:
      type: object
      required: [email, verification_code, password, profile, agreed_policies]
      properties:
        email:
          $ref: "#/components/schemas/EmailAddress"
        verification_code:
          $ref: "#/components/schemas/VerificationCode"
        password:
          $ref: "#/components/schemas/NewPassword"
        profile:
          $ref: "#/components/schemas/Profile"
        agreed_policies:
          $ref: "#/components/schemas/AgreedPolicies"
    EasyLoginStart:
      type: object
      required: [provider]
      properties:
        provider:
          $ref: "#/components/schemas/OAuthProvider"
    EasyLoginStartResponse:
      type: object
      required: [code, authorization_url]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        authorization_url:
          type: string
    EasyLoginCallback:
      type: object
      required: [state, authorization_code]
      properties:
        state:
          type: string
          maxLength: 2048
        authorization_code:
          type: string
          maxLength: 2048
          description: Empty when the consent was cancelled.
    PendingSignUp:
      description: An identity that a provider has confirmed and that belongs to no account yet.
      type: object
      required: [token, provider, verified_email, has_account]
      properties:
        token:
          type: string
        provider:
          $ref: "#/components/schemas/OAuthProvider"
        verified_email:
          type: string
          description: Empty unless the provider has verified an address.
        has_account:
          type: boolean
          description: Whether `verified_email` is registered.
    EasyLoginResponse:
      description: Without `pending_sign_up`, the caller is now logged in.
      type: object
      required: [code]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        pending_sign_up:
          $ref: "#/components/schemas/PendingSignUp"
    IdentitySignUpInput:
      description: A code of purpose `easy_login` is required unless `email` is the verified address and is not registered.
      type: object
      required: [token, email, profile, agreed_policies]
      properties:
        token:
          type: string
          maxLength: 100
        email:
          $ref: "#/components/schemas/EmailAddress"
        verification_code:
          $ref: "#/components/schemas/VerificationCode"
        profile:
          $ref: "#/components/schemas/Profile"
        agreed_policies:
          $ref: "#/components/schemas/AgreedPolicies"
    IdentityLinkInput:
      type: object
      required: [token, verification_code]
      properties:
        token:
          type: string
          maxLength: 100
        verification_code:
          $ref: "#/components/schemas/VerificationCode"
    SubjectGender:
      type: string
      enum: [male, female, other]
    SubjectRace:
      type: string
      enum: [korean, asian, african, european, hispanic_latino]
    SubjectStatus:
      description: >-
        The first that applies: `draft` has no subject code, `analyzing` has an analysis in progress, `failed` has a failed one, `analyzed` has a report that is not final, `finalized` has only final reports, and `registered` has no analysis.
      type: string
      enum: [draft, registered, analyzing, analyzed, finalized, failed]
    SubjectSort:
      type: string
      enum: [newest, oldest, initials, study_code]
    SubjectInfo:
      type: object
      additionalProperties: false
      required: [initials, birth_year, gender, race, study_code]
      properties:
        initials:
          type: string
          pattern: "^[A-Z]{2,4}$"
        birth_year:
          type: integer
          minimum: 1900
          maximum: 9999
        gender:
          $ref: "#/components/schemas/SubjectGender"
        race:
          $ref: "#/components/schemas/SubjectRace"
        study_code:
          description: Empty, or unique among the owner's subjects, ignoring case.
          type: string
          maxLength: 50
    VisitInfo:
      type: object
      additionalProperties: false
      required: [clinical_date, sleep_hours, sleep_quality]
      properties:
        clinical_date:
          type: string
          format: date
        sleep_hours:
          type: number
          minimum: 0
          maximum: 24
          multipleOf: 0.5
        sleep_quality:
          $ref: "#/components/schemas/SleepQuality"
    SubjectInput:
      type: object
      additionalProperties: false
      required: [info, visit]
      properties:
        info:
          $ref: "#/components/schemas/SubjectInfo"
        visit:
          $ref: "#/components/schemas/VisitInfo"
    SubjectUpdate:
      type: object
      additionalProperties: false
      required: [version, info, visit_id, visit]
      properties:
        version:
          type: integer
        info:
          $ref: "#/components/schemas/SubjectInfo"
        visit_id:
          type: string
          format: uuid
        visit:
          $ref: "#/components/schemas/VisitInfo"
    FollowUpVisitInput:
      type: object
      additionalProperties: false
      required: [visit]
      properties:
        visit:
          $ref: "#/components/schemas/VisitInfo"
    ClinicalDataUpdate:
      type: object
      additionalProperties: false
      required: [version, visit_id, clinical_data]
      properties:
        version:
          type: integer
        visit_id:
          type: string
          format: uuid
        clinical_data:
          $ref: "#/components/schemas/ClinicalData"
    Visit:
      description: Only the visit of a draft can lack `clinical_data`.
      type: object
      required: [id, clinical_date, sleep_hours, sleep_quality]
      properties:
        id:
          type: string
          format: uuid
        clinical_date:
          type: string
          format: date
        sleep_hours:
          type: number
        sleep_quality:
          $ref: "#/components/schemas/SleepQuality"
        clinical_data:
          $ref: "#/components/schemas/ClinicalData"
    Subject:
      type: object
      required: [id, owner_id, owner_name, owner_email, study_code, initials, birth_year, gender, race, is_sample, status, recording_count, analysis_count, version, created_at, visits]
      properties:
        id:
          type: string
          format: uuid
        owner_id:
          type: string
          format: uuid
        owner_name:
          type: string
        owner_email:
          type: string
        subject_code:
          type: string
          description: Absent while the subject is a draft.
        study_code:
          type: string
        initials:
          type: string
        birth_year:
          type: integer
        gender:
          $ref: "#/components/schemas/SubjectGender"
        race:
          $ref: "#/components/schemas/SubjectRace"
        is_sample:
          type: boolean
        status:
          $ref: "#/components/schemas/SubjectStatus"
        recording_count:
          type: integer
        analysis_count:
          type: integer
        version:
          description: An update that carries another version is refused with `edit_conflict`.
          type: integer
        created_at:
          type: string
          format: date-time
        visits:
          description: Latest first.
          type: array
          minItems: 1
          items:
            $ref: "#/components/schemas/Visit"
    SubjectResponse:
      type: object
      required: [code, subject]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        subject:
          $ref: "#/components/schemas/Subject"
    SubjectListResponse:
      type: object
      required: [code, items, total_count, is_count_partial]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        items:
          type: array
          items:
            $ref: "#/components/schemas/Subject"
        total_count:
          type: integer
        is_count_partial:
          description: True when more than `total_count` subjects match. With a search or filter, counting stops at most 1,000 subjects after the start of the page.
          type: boolean
    EmailAddress:
      type: string
      minLength: 1
      maxLength: 254
    NewPassword:
      type: string
      minLength: 8
      maxLength: 128
    VerificationCode:
      type: string
      pattern: "^[0-9]{6}$"
    PublicCodePurpose:
      description: The purposes for which anyone can request a code.
      type: string
      enum: [sign_up, admin_sign_up, password_reset, easy_login]
    CodeRequest:
      type: object
      required: [purpose, email, locale]
      properties:
        purpose:
          $ref: "#/components/schemas/PublicCodePurpose"
        email:
          $ref: "#/components/schemas/EmailAddress"
        locale:
          $ref: "#/components/schemas/Locale"
    LocaleRequest:
      type: object
      required: [locale]
      properties:
        locale:
          $ref: "#/components/schemas/Locale"
    CodeEntry:
      type: object
      required: [verification_code]
      properties:
        verification_code:
          $ref: "#/components/schemas/VerificationCode"
    CodeTiming:
      type: object
      required: [expires_in_seconds, resend_in_seconds]
      properties:
        expires_in_seconds:
          type: integer
        resend_in_seconds:
          type: integer
    CodeSentResponse:
      type: object
      required: [code, timing]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        timing:
          $ref: "#/components/schemas/CodeTiming"
    PasswordReset:
      type: object
      required: [email, verification_code, password]
      properties:
        email:
          $ref: "#/components/schemas/EmailAddress"
        verification_code:
          $ref: "#/components/schemas/VerificationCode"
        password:
          $ref: "#/components/schemas/NewPassword"
    AdminCredentials:
      type: object
      required: [email, password, locale]
      properties:
        email:
          $ref: "#/components/schemas/EmailAddress"
        password:
          type: string
          minLength: 1
          maxLength: 128
        locale:
          $ref: "#/components/schemas/Locale"
    AdminLoginResponse:
      type: object
      required: [code, login_id, timing]
      properties:
        code:
          $ref: "#/components/schemas/Code"
        login_id:
          type: string
          format: uuid
        timing:
          $ref: "#/components/schemas/CodeTiming"
  parameters:
    AuditSearch:
      name: search
      in: query
      description: A whole UUID, IP address or subject code, or else part of an account's name or e-mail address.
      schema:
        type: string
        maxLength: 100
    AuditActionFilter:
      name: action
      in: query
      schema:
        $ref: "#/components/schemas/AuditAction"
    AuditTargetTypeFilter:
      name: target_type
      in: query
      schema:
        $ref: "#/components/schemas/AuditTargetType"
    CohortFilterQuery:
      name: filter
      in: query
      style: deepObject
      explode: true
      schema:
        $ref: "#/components/schemas/CohortFilter"
      x-go-type-skip-optional-pointer: true
    ID:
      name: id
      in: path
      required: true
      schema:
        type: string
        format: uuid
    Search:
      name: search
      in: query
      description: A case-insensitive substring. No character is a wildcard.
      schema:
        type: string
        maxLength: 100
    PeriodFilter:
      name: period
      in: query
      description: Keeps the rows created within this period before now.
      schema:
        $ref: "#/components/schemas/Period"
    Page:
      name: page
      in: query
      schema:
        type: integer
        minimum: 1
        maximum: 1000000
        default: 1
    PageSize:
      name: page_size
      in: query
      schema:
        type: integer
        minimum: 1
        maximum: 100
        default: 20
    PromptQuestion:
      name: question
      in: path
      required: true
      schema:
        $ref: "#/components/schemas/Question"
    SubjectStatusFilter:
      name: status
      in: query
      schema:
        $ref: "#/components/schemas/SubjectStatus"
    SubjectSortOrder:
      name: sort
      in: query
      schema:
        $ref: "#/components/schemas/SubjectSort"
  securitySchemes:
    anySession:
      type: apiKey
      in: cookie
      name: access_key
      description: Any logged-in account.
    verifiedSession:
      type: apiKey
      in: cookie
      name: access_key
      description: An account that entered an e-mailed code since its login.
    userSession:
      type: apiKey
      in: cookie
      name: access_key
      description: A regular user (role 2).
    adminSession:
      type: apiKey
      in: cookie
      name: access_key
      description: An admin or a root (role 0 or 1).
    rootSession:
      type: apiKey
      in: cookie
      name: access_key
      description: A root (role 0).
  responses:
    Error:
      description: The operation was refused or failed; `code` says why.
      content:
        application/json:
          schema:
            $ref: "#/components/schemas/ErrorResponse"
