package narrative

import "pado/internal/report"

// priority orders the statements that a prompt too large for the model's context keeps.
type priority int

const (
	lowPriority priority = iota
	mediumPriority
	highPriority
)

// meaning explains a statement's key to the model, in words that the model may repeat.
type meaning struct {
	priority priority
	text     string
}

var meaningByKey = map[report.Key]meaning{
	report.KeyFinding:             {mediumPriority, "The finding is outside the reference range."},
	report.KeyWeakFinding:         {lowPriority, "A weak finding, common in healthy people."},
	report.KeyNoFindings:          {highPriority, "No finding met the criteria. Z-scores cannot show spikes."},
	report.KeyOnlyWeakFindings:    {highPriority, "There are only weak findings."},
	report.KeyAbnormalValueCount:  {lowPriority, "In any recording, some single values exceed the threshold by chance."},
	report.KeyPairsSignificant:    {mediumPriority, "Some asymmetry, coherence or phase lag values are significant."},
	report.KeyPairsNotSignificant: {lowPriority, "No asymmetry, coherence or phase lag value is significant."},
	report.KeyPairsUnavailable:    {lowPriority, "The file has no asymmetry, coherence or phase lag values."},
	report.KeyMissingChannels:     {highPriority, "Some electrodes are missing and were not assessed."},
	report.KeyMissingSections:     {highPriority, "Some maps are missing and were not assessed."},

	report.KeyMarkersPresent:        {mediumPriority, "Papers report the changes for the topic, and this recording shows them."},
	report.KeyMarkersOpposite:       {mediumPriority, "Papers report the changes for the topic, but this recording shows the opposite."},
	report.KeyMarkersInconclusive:   {lowPriority, "Papers report the changes for the topic; this recording is inconclusive."},
	report.KeyMarkersAbsent:         {lowPriority, "Papers report the changes for the topic, but this recording does not show them."},
	report.KeyNoGroupDifference:     {lowPriority, "Papers found no group difference in these measures for the topic."},
	report.KeyTopicNotCovered:       {lowPriority, "The library has no paper on the topic."},
	report.KeyTopicNotCoveredForAge: {lowPriority, "The library has no paper on the topic for this age group."},
	report.KeyTopicNotMeasured:      {lowPriority, "The file lacks the measures that papers report for the topic."},
	report.KeyFreeTextNotCompared:   {lowPriority, "Conditions or symptoms entered as free text were not compared."},
	report.KeyNoTopics:              {highPriority, "No symptom or condition was entered, so there is nothing to compare."},
	report.KeyUnmatchedFindings:     {highPriority, "The findings match no change reported for the symptoms and conditions."},
	report.KeyGroupLevelCaveat:      {highPriority, "These are group-level associations, also seen in healthy people."},

	report.KeyMedicationPresent:          {mediumPriority, "The medications can cause the changes, which this recording shows."},
	report.KeyMedicationInconclusive:     {mediumPriority, "The medications can cause the changes; this recording is inconclusive."},
	report.KeyMedicationAbsent:           {lowPriority, "This recording shows none of the effects reported for the medications."},
	report.KeyMedicationNoDifference:     {lowPriority, "Papers found no effect of the medications on these measures."},
	report.KeyMedicationNotCovered:       {lowPriority, "The library has no paper on the medications, so their effect is unknown."},
	report.KeyOtherMedicationNotCompared: {highPriority, "Medications entered as free text were not compared."},
	report.KeySleepPresent:               {highPriority, "Sleep was poor, which can cause the changes that this recording shows."},
	report.KeySleepInconclusive:          {mediumPriority, "Sleep was poor, which can cause the changes; this recording is inconclusive."},
	report.KeyMuscleArtifact:             {highPriority, "The findings may be muscle artifact."},
	report.KeyEyeMovementArtifact:        {highPriority, "The findings may be eye movement artifact."},
	report.KeyElectrodeArtifact:          {highPriority, "The isolated findings may be an electrode fault or a small focus."},
	report.KeyAgeMismatch:                {highPriority, "The age in the file differs from the registered age."},
	report.KeyGenderMismatch:             {highPriority, "The gender in the file differs from the registered gender."},
	report.KeyDistantVisit:               {highPriority, "The symptoms, medications and sleep were entered for a date far from the recording, and may have differed."},
	report.KeyShortRecording:             {highPriority, "The recording is short, so its values are less reliable."},
	report.KeyLowReliability:             {highPriority, "The reliability of the recording is low."},
	report.KeyAgeUnknown:                 {highPriority, "The file has no age, so its norm could not be verified."},
	report.KeyUnexpectedReference:        {highPriority, "The reference is not linked ears, which affects the values."},
	report.KeyMuscleCheckUnavailable:     {highPriority, "The file could not be checked for muscle artifact."},
	report.KeyNoOtherExplanation:         {highPriority, "No medication, sleep, artifact or quality factor was identified."},

	report.KeyReviewOneSidedSlowing:      {highPriority, "The finding is one-sided slowing, which needs clinical review first."},
	report.KeyReviewSlowing:              {highPriority, "The findings are slowing, which needs clinical review."},
	report.KeyReadRawEEGAtChannels:       {lowPriority, "Read the raw EEG at the electrodes of the findings."},
	report.KeyConfirmMedicationTiming:    {mediumPriority, "Ask when the medication was last taken before the recording."},
	report.KeyRepeatWithoutMuscleTension: {mediumPriority, "Consider recording again with relaxed muscles."},
	report.KeyRepeatWithoutEyeMovement:   {mediumPriority, "Consider recording again with less eye movement."},
	report.KeyRepeatAfterRest:            {mediumPriority, "Consider recording again after enough sleep."},
	report.KeyRepeatLonger:               {mediumPriority, "Consider a longer recording."},
	report.KeyGuidelineLimit:             {highPriority, "A guideline limits the use of QEEG for the topic. This report must not be used to diagnose it."},
	report.KeyReadRawEEG:                 {highPriority, "QEEG does not replace reading the raw EEG."},
}
