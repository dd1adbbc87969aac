package test

import (
	"testing"
	"time"

	"github.com/google/uuid"
	"github.com/stretchr/testify/require"

	"pado/dev/fakellm"
	"pado/dev/synthetic"
	"pado/internal/openapi"
	"pado/internal/qeeg"
	"pado/test/harness"
)

const (
	analysisWaitTimeout  = time.Minute
	analysisPollInterval = 20 * time.Millisecond
)

// startModelServer starts a server whose fake language model is in mode, and whose jobs have one attempt.
func startModelServer(t *testing.T, mode fakellm.Mode) *harness.Server {
	t.Helper()
	server := harness.StartServerWith(t, harness.Options{HasModel: true, Environment: map[string]string{"JOB_MAX_ATTEMPTS": "1"}})
	server.Model.SetSettings(fakellm.Settings{Mode: mode})
	return server
}

// createAnalyzableRecording creates a subject with ADHD and one recording with a strong theta finding.
// Equal seeds give equal content.
func createAnalyzableRecording(user *harness.Client, seed int) openapi.Recording {
	content := synthetic.Generate(synthetic.Options{
		Seed: uint64(seed), Age: 24, Gender: "male", Date: newSubjectInput().Visit.ClinicalDate.Time,
		EyesCondition: qeeg.EyesClosed, Patterns: []synthetic.Pattern{synthetic.FrontalTheta},
	})
	return createRecording(user, content)
}

func getAnalysisPath(id uuid.UUID) string {
	return "/analyses/" + id.String()
}

func decodeAnalysis(response *harness.Response) openapi.Analysis {
	return harness.Decode[openapi.AnalysisResponse](response).Analysis
}

func getAnalysis(client *harness.Client, id uuid.UUID) openapi.Analysis {
	return decodeAnalysis(client.Get(getAnalysisPath(id)))
}

func listAnalyses(client *harness.Client, subjectID uuid.UUID) []openapi.AnalysisSummary {
	return harness.Decode[openapi.AnalysisListResponse](client.Get(getSubjectPath(subjectID) + "/analyses")).Items
}

func postAnalysis(client *harness.Client, recordingID uuid.UUID) *harness.Response {
	return client.Post(getRecordingPath(recordingID)+"/analysis", nil)
}

// waitForAnalysis returns the analysis once it has completed or failed.
func waitForAnalysis(t *testing.T, client *harness.Client, id uuid.UUID) openapi.Analysis {
	t.Helper()
	deadline := time.Now().Add(analysisWaitTimeout)
	for {
		analysis := getAnalysis(client, id)
		if analysis.Status == openapi.AnalysisStatusCompleted || analysis.Status == openapi.AnalysisStatusFailed {
			return analysis
		}
		require.True(t, time.Now().Before(deadline), "analysis is still %s after %s", analysis.Status, analysisWaitTimeout)
		time.Sleep(analysisPollInterval)
	}
}

// runAnalysis starts an analysis, and returns it once it has completed or failed.
func runAnalysis(t *testing.T, client *harness.Client, recordingID uuid.UUID) openapi.Analysis {
	t.Helper()
	return waitForAnalysis(t, client, decodeAnalysis(postAnalysis(client, recordingID)).ID)
}

// runNewAnalysis is runAnalysis on a new subject.
func runNewAnalysis(t *testing.T, user *harness.Client) openapi.Analysis {
	t.Helper()
	return runAnalysis(t, user, createAnalyzableRecording(user, 1).ID)
}

// startBlockedAnalysis starts an analysis of a new subject, and returns it while it waits for a model that never replies.
func startBlockedAnalysis(t *testing.T, server *harness.Server, user *harness.Client) openapi.Analysis {
	t.Helper()
	server.Model.SetSettings(fakellm.Settings{Mode: fakellm.ModeHang})
	started := decodeAnalysis(postAnalysis(user, createAnalyzableRecording(user, 1).ID))
	waitForModelRequests(t, server.Model, 1)
	return getAnalysis(user, started.ID)
}

func waitForModelRequests(t *testing.T, model *fakellm.Server, expectedCount int) {
	t.Helper()
	require.Eventually(t, func() bool { return model.CountActiveRequests() == expectedCount },
		analysisWaitTimeout, analysisPollInterval, "expected %d active model requests", expectedCount)
}

func finalizeAnalysis(user *harness.Client, analysis openapi.Analysis) openapi.Analysis {
	impression := openapi.Impression{Text: "Frontal theta excess.", Version: analysis.Impression.Version}
	return decodeAnalysis(user.Post(getAnalysisPath(analysis.ID)+"/finalize", impression))
}

func listNarrativeStatuses(analysis openapi.Analysis) []string {
	statuses := []string{}
	for _, progress := range analysis.Progress {
		statuses = append(statuses, string(progress.Status))
	}
	return statuses
}
