package test

import (
	"encoding/json"
	"mime"
	"testing"

	"github.com/stretchr/testify/require"

	"pado/internal/openapi"
	"pado/internal/tdt"
	"pado/test/harness"
)

func TestStoredValuesEqualTheParsedValues(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()

	for _, content := range [][]byte{mustReadSample("frontal_theta", "3.528422", "NA"), []byte("no tables")} {
		export, err := tdt.Parse(content)
		require.NoError(t, err)
		expected, err := json.Marshal(openapi.RecordingValuesResponse{Code: openapi.CodeTrue, Values: export.Values})
		require.NoError(t, err)

		response := user.Get(getRecordingPath(createRecording(user, content).ID) + "/values")

		require.JSONEq(t, string(expected), string(response.Body))
	}
}

func TestValuesCSVHasARowPerZScore(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := createRecording(user, mustReadSample("frontal_theta", "74.552931", "NA"))

	rows := user.Get(getRecordingPath(recording.ID) + "/values.csv").DecodeCSVRows()

	require.Len(t, rows, 7030)
	require.Contains(t, rows, map[string]string{
		"measure": "absolute_power", "band": "theta", "channel_1": "Fz", "channel_2": "", "z_score": "3.528422", "measured_value": "66.487957",
	})
	require.Contains(t, rows, map[string]string{
		"measure": "coherence", "band": "delta", "channel_1": "Fp1", "channel_2": "Fp2", "z_score": "-1.187427", "measured_value": "",
	})
}

func TestACSVRecordingHasNoValues(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	recording := decodeRecording(postRecording(user, createSubject(user).ID, "table.csv", []byte("1,2")))

	user.Get(getRecordingPath(recording.ID) + "/values").RequireReason(openapi.ErrorReasonRecordingNotTdt)
}

func TestOwnerDownloadsTheUnchangedOriginal(t *testing.T) {
	t.Parallel()
	user := harness.StartServer(t).NewUser()
	content := mustReadSample("frontal_theta", "Synthetic Sample", "\xc8\xab\xb1\xe6\xb5\xbf")
	recording := decodeRecording(postRecording(user, createSubject(user).ID, "뇌파.tdt", content))

	response := user.Get(getRecordingPath(recording.ID) + "/file")

	require.Equal(t, content, response.Body)
	disposition, parameters, err := mime.ParseMediaType(response.Header.Get("Content-Disposition"))
	require.NoError(t, err)
	require.Equal(t, []string{"attachment", "뇌파.tdt"}, []string{disposition, parameters["filename"]})
}
