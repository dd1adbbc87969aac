package report

import (
	"slices"

	"pado/internal/catalog"
	"pado/internal/evidence"
	"pado/internal/finding"
	"pado/internal/literature"
)

var medicationMarkerKeys = map[evidence.Status]Key{
	evidence.Present:      KeyMedicationPresent,
	evidence.Inconclusive: KeyMedicationInconclusive,
	evidence.NoDifference: KeyMedicationNoDifference,
}

// medicationCoverageKeys has the key for a medication class that has no marker to state.
var medicationCoverageKeys = map[evidence.Coverage]Key{
	evidence.Covered:     KeyMedicationAbsent,
	evidence.NotCovered:  KeyMedicationNotCovered,
	evidence.NotMeasured: KeyTopicNotMeasured,
}

var sleepMarkerKeys = map[evidence.Status]Key{
	evidence.Present:      KeySleepPresent,
	evidence.Inconclusive: KeySleepInconclusive,
}

// artifactRules gives the findings that each artifact statement is about, the cluster that it names, and the
// topic of the papers that back it. A flag belongs to the root, but the isolated grade can come from a derived cluster.
var artifactRules = []struct {
	key        Key
	topicCode  string
	getCluster func(finding.Finding) finding.Cluster
	appliesTo  func(finding.Finding) bool
}{
	{KeyMuscleArtifact, "muscle", finding.Finding.Root, func(f finding.Finding) bool { return f.Artifact == finding.Muscle }},
	{KeyEyeMovementArtifact, "eye_movement", finding.Finding.Root, func(f finding.Finding) bool { return f.Artifact == finding.EyeMovement }},
	{KeyElectrodeArtifact, "electrode", finding.Finding.GradingCluster, func(f finding.Finding) bool { return f.Grade == finding.Isolated }},
}

// warningRules lists the warnings that answer C states, with the method topic of the papers that back each, if any.
var warningRules = []struct {
	warning     finding.Warning
	key         Key
	methodTopic literature.MethodTopic
}{
	{finding.AgeMismatch, KeyAgeMismatch, ""},
	{finding.GenderMismatch, KeyGenderMismatch, ""},
	{finding.DistantVisit, KeyDistantVisit, ""},
	{finding.ShortRecording, KeyShortRecording, literature.Reliability},
	{finding.LowReliability, KeyLowReliability, literature.Reliability},
	{finding.AgeUnknown, KeyAgeUnknown, ""},
	{finding.UnexpectedReference, KeyUnexpectedReference, literature.ReferenceMontage},
	{finding.MuscleCheckUnavailable, KeyMuscleCheckUnavailable, ""},
}

// describeConfounders returns the statements of answer C.
func describeConfounders(input Input) []Statement {
	statements := slices.Concat(describeMedications(input), describeSleep(input), describeArtifacts(input), describeWarnings(input))
	if len(statements) == 0 {
		return []Statement{{Key: KeyNoOtherExplanation}}
	}
	return statements
}

// describeMedications returns at least one statement on each medication class of the visit.
func describeMedications(input Input) []Statement {
	var statements []Statement
	for _, result := range input.evaluateTopics(catalog.TopicMedication) {
		parameters := Parameters{Topic: result.Topic, MedicationCodes: input.ClinicalData.ListMedicationsOfClass(result.Topic.Code)}
		described := describeMarkers(result.Markers, medicationMarkerKeys, parameters)
		if len(described) == 0 {
			described = []Statement{{Key: medicationCoverageKeys[result.Coverage], Parameters: parameters}}
		}
		statements = append(statements, described...)
	}
	if input.ClinicalData.OtherMedication != "" {
		statements = append(statements, Statement{Key: KeyOtherMedicationNotCompared})
	}
	return statements
}

func describeSleep(input Input) []Statement {
	var statements []Statement
	for _, result := range input.evaluateTopics(catalog.TopicState) {
		statements = append(statements, describeMarkers(result.Markers, sleepMarkerKeys, Parameters{Topic: result.Topic})...)
	}
	return statements
}

func describeArtifacts(input Input) []Statement {
	var statements []Statement
	for _, rule := range artifactRules {
		ids := selectFindingIDs(input.Findings, rule.appliesTo)
		if len(ids) == 0 {
			continue
		}
		topic := catalog.Topic{Type: catalog.TopicArtifact, Code: rule.topicCode}
		statement := newClustersStatement(rule.key, input.Findings, ids, rule.getCluster)
		statement.Parameters.Topic = topic
		statement.PaperIDs = input.Papers.SelectIDs(maxBackgroundPaperCount, func(paper literature.Paper) bool {
			return slices.ContainsFunc(paper.Associations, func(association literature.Association) bool { return association.Topic() == topic })
		})
		statements = append(statements, statement)
	}
	return statements
}

func describeWarnings(input Input) []Statement {
	var statements []Statement
	for _, rule := range warningRules {
		if !slices.Contains(input.Warnings, rule.warning) {
			continue
		}
		paperIDs := input.Papers.SelectIDs(maxBackgroundPaperCount, func(paper literature.Paper) bool {
			return slices.Contains(paper.MethodTopics, rule.methodTopic)
		})
		statements = append(statements, Statement{Key: rule.key, PaperIDs: paperIDs})
	}
	return statements
}
