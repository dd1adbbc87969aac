package report

// Key names the message of a statement. The app has its text in each language.
type Key string

// The keys of answer A.
const (
	KeyFinding             Key = "finding"
	KeyWeakFinding         Key = "weak_finding"
	KeyNoFindings          Key = "no_findings"
	KeyOnlyWeakFindings    Key = "only_weak_findings"
	KeyAbnormalValueCount  Key = "abnormal_value_count"
	KeyPairsSignificant    Key = "pairs_significant"
	KeyPairsNotSignificant Key = "pairs_not_significant"
	KeyPairsUnavailable    Key = "pairs_unavailable"
	KeyMissingChannels     Key = "missing_channels"
	KeyMissingSections     Key = "missing_sections"
)

// The keys of answer B.
const (
	KeyMarkersPresent        Key = "markers_present"
	KeyMarkersOpposite       Key = "markers_opposite"
	KeyMarkersInconclusive   Key = "markers_inconclusive"
	KeyMarkersAbsent         Key = "markers_absent"
	KeyNoGroupDifference     Key = "no_group_difference"
	KeyTopicNotCovered       Key = "topic_not_covered"
	KeyTopicNotCoveredForAge Key = "topic_not_covered_for_age"
	KeyFreeTextNotCompared   Key = "free_text_not_compared"
	KeyNoTopics              Key = "no_topics"
	KeyUnmatchedFindings     Key = "unmatched_findings"
	KeyGroupLevelCaveat      Key = "group_level_caveat"
)

// The keys of answer C.
const (
	KeyMedicationPresent          Key = "medication_present"
	KeyMedicationInconclusive     Key = "medication_inconclusive"
	KeyMedicationAbsent           Key = "medication_absent"
	KeyMedicationNoDifference     Key = "medication_no_difference"
	KeyMedicationNotCovered       Key = "medication_not_covered"
	KeyOtherMedicationNotCompared Key = "other_medication_not_compared"
	KeySleepPresent               Key = "sleep_present"
	KeySleepInconclusive          Key = "sleep_inconclusive"
	KeyMuscleArtifact             Key = "muscle_artifact"
	KeyEyeMovementArtifact        Key = "eye_movement_artifact"
	KeyElectrodeArtifact          Key = "electrode_artifact"
	KeyAgeMismatch                Key = "age_mismatch"
	KeyGenderMismatch             Key = "gender_mismatch"
	KeyDistantVisit               Key = "distant_visit"
	KeyShortRecording             Key = "short_recording"
	KeyLowReliability             Key = "low_reliability"
	KeyAgeUnknown                 Key = "age_unknown"
	KeyUnexpectedReference        Key = "unexpected_reference"
	KeyMuscleCheckUnavailable     Key = "muscle_check_unavailable"
	KeyNoOtherExplanation         Key = "no_other_explanation"
)

// The keys of answers B and C.
const (
	KeyTopicNotMeasured Key = "topic_not_measured"
)

// The keys of answer D.
const (
	KeyReviewOneSidedSlowing      Key = "review_one_sided_slowing"
	KeyReviewSlowing              Key = "review_slowing"
	KeyReadRawEEGAtChannels       Key = "read_raw_eeg_at_channels"
	KeyConfirmMedicationTiming    Key = "confirm_medication_timing"
	KeyRepeatWithoutMuscleTension Key = "repeat_without_muscle_tension"
	KeyRepeatWithoutEyeMovement   Key = "repeat_without_eye_movement"
	KeyRepeatAfterRest            Key = "repeat_after_rest"
	KeyRepeatLonger               Key = "repeat_longer"
	KeyGuidelineLimit             Key = "guideline_limit"
	KeyReadRawEEG                 Key = "read_raw_eeg"
)
