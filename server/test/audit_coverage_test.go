package test

import (
	"net/http"
	"slices"
	"testing"

	"github.com/getkin/kin-openapi/routers"
	"github.com/getkin/kin-openapi/routers/legacy"
	"github.com/stretchr/testify/assert"
	"github.com/stretchr/testify/require"

	"pado"
	"pado/dev/fakellm"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/test/harness"
)

// Every operation with one of these tags must be in expectedEventByOperation.
var subjectDataTags = []string{"subjects", "recordings", "analyses", "batch_import", "cohort"}

const notAudited = ""

// An event is "action target_type", followed by "of subject" when it names one.
var expectedEventByOperation = map[string]string{
	"listSubjects":          "view subject",
	"createSubject":         "create subject of subject",
	"createSampleSubject":   "create subject of subject",
	"getSubject":            "view subject of subject",
	"updateSubject":         "update subject of subject",
	"deleteSubject":         "delete subject of subject",
	"updateClinicalData":    "update visit of subject",
	"createFollowUpVisit":   "create visit of subject",
	"deleteVisit":           "delete visit of subject",
	"uploadRecording":       "create recording of subject",
	"listRecordings":        "view recording of subject",
	"getRecordingValues":    "view recording of subject",
	"updateRecording":       "update recording of subject",
	"confirmRecording":      "update recording of subject",
	"downloadRecordingFile": "download recording of subject",
	"exportRecordingValues": "export recording of subject",
	"recordRecordingExport": "export recording of subject",
	"deleteRecording":       "delete recording of subject",
	"startAnalysis":         "create analysis of subject",
	"getAnalysis":           "view analysis of subject",
	"replaceAnalysis":       "delete analysis of subject",
	"retryAnalysis":         "update analysis of subject",
	"completeAnalysis":      "update analysis of subject",
	"saveImpression":        "update analysis of subject",
	"finalizeAnalysis":      "finalize analysis of subject",
	"createAddendum":        "update analysis of subject",
	"recordAnalysisExport":  "export analysis of subject",
	"deleteAnalysis":        "delete analysis of subject",
	"importSubject":         "import subject of subject",
	"getCohort":             "view cohort",
	"exportCohort":          "export cohort",
	"listAnalyses":          notAudited, // It is polled, and holds only the state of each job.
	"previewSubjectImport":  notAudited, // It checks the caller's own upload, and stores nothing.
}

// auditObserver is a transport that collects, by operation, the events of its client's sequential requests.
type auditObserver struct {
	http.RoundTripper
	server            *harness.Server
	client            *harness.Client
	router            routers.Router
	eventsByOperation map[string][]string
}

func (o auditObserver) RoundTrip(request *http.Request) (*http.Response, error) {
	route, _, err := o.router.FindRoute(request)
	if err != nil {
		return nil, err
	}
	previousCount := o.server.CountRows("audit_events WHERE actor_id = $1", o.client.Actor.UserID)
	response, err := o.RoundTripper.RoundTrip(request)
	if err != nil {
		return nil, err
	}
	o.eventsByOperation[route.Operation.OperationID], err = database.QueryValues[string](request.Context(), o.server.Pool, `
		SELECT concat_ws(' ', action, target_type, CASE WHEN subject_id IS NOT NULL THEN 'of subject' END)
		FROM audit_events WHERE actor_id = $1 ORDER BY id OFFSET $2`, o.client.Actor.UserID, previousCount)
	return response, err
}

func TestEveryOperationOnSubjectDataIsAudited(t *testing.T) {
	t.Parallel()
	document, err := pado.LoadOpenAPIDocument()
	require.NoError(t, err)
	router, err := legacy.NewRouter(document)
	require.NoError(t, err)
	server := startModelServer(t, fakellm.ModeBadRequest)
	user, root := server.NewUser(), server.NewAccount(openapi.RoleRoot)
	eventsByOperation := map[string][]string{}
	for _, client := range []*harness.Client{user, root} {
		client.HTTPClient.Transport = auditObserver{client.HTTPClient.Transport, server, client, router, eventsByOperation}
	}

	recording := createAnalyzableRecording(user, 1)
	callAnalysisOperations(t, user, recording)
	callRecordingOperations(user, recording)
	callSubjectOperations(user, root, getSubject(user, recording.SubjectID))

	for _, pathItem := range document.Paths.Map() {
		for _, operation := range pathItem.Operations() {
			expectedEvent, isListed := expectedEventByOperation[operation.OperationID]
			assert.Equal(t, slices.Contains(subjectDataTags, operation.Tags[0]), isListed, "%s in expectedEventByOperation", operation.OperationID)
			if expectedEvent != notAudited {
				assert.Contains(t, eventsByOperation[operation.OperationID], expectedEvent, operation.OperationID)
			}
		}
	}
}

// callAnalysisOperations needs a server on which every analysis fails.
func callAnalysisOperations(t *testing.T, user *harness.Client, recording openapi.Recording) {
	user.Delete(getAnalysisPath(runAnalysis(t, user, recording.ID).ID)).RequireSuccess()
	analysis := waitForAnalysis(t, user, decodeAnalysis(postReplacement(user, runAnalysis(t, user, recording.ID))).ID)
	path := getAnalysisPath(analysis.ID)
	user.Post(path+"/retry", nil).RequireSuccess()
	waitForAnalysis(t, user, analysis.ID)
	user.Post(path+"/complete", nil).RequireSuccess()
	finalizeAnalysis(user, decodeAnalysis(user.Put(path+"/impression", openapi.Impression{Text: "Text", Version: analysis.Impression.Version})))
	user.Post(path+"/addenda", openapi.AddendumInput{Text: "Text"}).RequireSuccess()
	user.Post(path+"/exports", nil).RequireSuccess()
}

func callRecordingOperations(user *harness.Client, recording openapi.Recording) {
	other := decodeRecording(postRecording(user, recording.SubjectID, "mismatch.tdt", mustReadSample("diffuse_slowing")))
	path := getRecordingPath(other.ID)
	putRecording(user, other).RequireSuccess()
	user.Post(path+"/confirmation", nil).RequireSuccess()
	user.Post(path+"/exports", nil).RequireSuccess()
	listRecordings(user, recording.SubjectID)
	for _, readPath := range []string{path + "/values", path + "/values.csv", path + "/file", "/cohort", "/cohort/export?format=wide"} {
		user.Get(readPath)
	}
	user.Delete(path).RequireSuccess()
}

func callSubjectOperations(user, root *harness.Client, subject openapi.Subject) {
	root.Get("/subjects").RequireSuccess()
	putSubject(root, subject, newSubjectInput()).RequireSuccess()
	followUp := decodeSubject(postFollowUpVisit(user, subject.ID, "2026-08-01")).Visits[0]
	user.Delete(getSubjectPath(subject.ID) + "/visits/" + followUp.ID.String()).RequireSuccess()
	root.Delete(getSubjectPath(subject.ID)).RequireSuccess()
	user.Post("/sample_subject", nil).RequireSuccess()
	newImportForm("STUDY-1", "2026-07-21").send(user, "/subject_imports").RequireSuccess()
}
