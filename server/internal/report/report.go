// Package report builds the four answers of a report from a recording, a visit and the reference papers.
// docs/reports.md describes the method.
package report

import (
	"slices"
	"strconv"

	"pado/internal/catalog"
	"pado/internal/evidence"
	"pado/internal/finding"
	"pado/internal/literature"
	"pado/internal/qeeg"
)

// MethodVersion identifies the rules of the packages finding, evidence and report.
// Increase it when the same recording, visit and papers give a different Report.
const MethodVersion = 2

// Input is everything that a report is made from.
type Input struct {
	Values   qeeg.Values
	Quality  finding.Quality
	Findings []finding.Finding
	// Warnings includes those that depend on the subject and the visit.
	Warnings []finding.Warning
	// Age is the recording year minus the birth year.
	Age          int
	ClinicalData catalog.ClinicalData
	SleepHours   float64
	SleepQuality catalog.SleepQuality
	// Papers needs to hold only the papers on the codes of ListTopicCodes.
	Papers literature.Library
}

// ListTopicCodes returns the codes of the topics and method topics that the report of input can cite a paper for.
func (input Input) ListTopicCodes() []string {
	codes := []string{string(literature.ClinicalGuideline)}
	for _, topic := range catalog.ListVisitTopics(input.ClinicalData, input.SleepHours, input.SleepQuality) {
		codes = append(codes, topic.Code)
	}
	for _, rule := range artifactRules {
		if slices.ContainsFunc(input.Findings, rule.appliesTo) {
			codes = append(codes, rule.topicCode)
		}
	}
	for _, rule := range warningRules {
		if rule.methodTopic != "" && slices.Contains(input.Warnings, rule.warning) {
			codes = append(codes, string(rule.methodTopic))
		}
	}
	return codes
}

// Report is the four answers, with copies of the findings and papers that they refer to.
// It holds none of the free text or header values of its Input.
type Report struct {
	MethodVersion int               `json:"method_version"`
	Findings      []finding.Finding `json:"findings"`
	Answers       []Answer          `json:"answers"`
	References    []Reference       `json:"references"`
}

// Question is one of the four questions that a report answers.
type Question string

// The questions.
const (
	QuestionA Question = "A" // What is outside the reference range?
	QuestionB Question = "B" // How does it relate to the symptoms and diagnoses?
	QuestionC Question = "C" // What else could explain it?
	QuestionD Question = "D" // What should be checked next?
)

// Questions lists the questions in the order of a report's answers.
var Questions = []Question{QuestionA, QuestionB, QuestionC, QuestionD}

// Answer is the statements on one question. There is always at least one.
type Answer struct {
	Question   Question    `json:"question"`
	Statements []Statement `json:"statements"`
}

// Build returns the report of input. It is deterministic, and the order of input.Papers does not matter.
func Build(input Input) Report {
	confounders := describeConfounders(input)
	answers := []Answer{
		newAnswer(QuestionA, describeDeviations(input.Values, input.Quality, input.Findings)),
		newAnswer(QuestionB, describeClinicalRelations(input)),
		newAnswer(QuestionC, confounders),
		newAnswer(QuestionD, describeNextSteps(input, confounders)),
	}
	return Report{
		MethodVersion: MethodVersion,
		Findings:      ensureNonNil(input.Findings),
		Answers:       answers,
		References:    listReferences(answers, input.Papers),
	}
}

func newAnswer(question Question, statements []Statement) Answer {
	answer := Answer{Question: question}
	for index, statement := range statements {
		statement.ID = string(question) + strconv.Itoa(index+1)
		statement.FindingIDs = ensureNonNil(statement.FindingIDs)
		statement.PaperIDs = ensureNonNil(statement.PaperIDs)
		statement.Maps = ensureNonNil(statement.Maps)
		answer.Statements = append(answer.Statements, statement)
	}
	return answer
}

// evaluateTopics returns the evidence on each topic of the visit that has one of topicTypes, the primary symptom first.
func (input Input) evaluateTopics(topicTypes ...catalog.TopicType) []evidence.Evidence {
	recording := evidence.Recording{Values: input.Values, Findings: input.Findings, Age: input.Age}
	// The difference of the years is one too many before the birthday, which the header's age settles.
	if input.Quality.Age != nil && !slices.Contains(input.Warnings, finding.AgeMismatch) {
		recording.Age = int(*input.Quality.Age)
	}

	var results []evidence.Evidence
	for _, topic := range catalog.ListVisitTopics(input.ClinicalData, input.SleepHours, input.SleepQuality) {
		if slices.Contains(topicTypes, topic.Type) {
			results = append(results, evidence.Evaluate(topic, recording, input.Papers))
		}
	}
	return results
}

// ensureNonNil returns a slice that is encoded as a JSON array, never as null.
func ensureNonNil[Element any](elements []Element) []Element {
	if elements == nil {
		return []Element{}
	}
	return elements
}
