// Package literature defines the reference papers and the QEEG changes that they report.
package literature

import (
	"cmp"
	"slices"
)

// Paper is a published paper with its model-written summaries and model-labelled associations.
type Paper struct {
	ID          string    `json:"id"`
	DOI         *string   `json:"doi"`
	PMID        *string   `json:"pmid"`
	Title       string    `json:"title"`
	Authors     []string  `json:"authors"`
	Journal     string    `json:"journal"`
	Year        int       `json:"year"`
	StudyType   StudyType `json:"study_type"`
	SummaryEN   string    `json:"summary_en"`
	SummaryKO   string    `json:"summary_ko"`
	SourceBasis string    `json:"source_basis"`

	MethodTopics []MethodTopic `json:"method_topics"`
	// GuidelineConditions lists the conditions in whose diagnosis the paper limits the use of QEEG.
	GuidelineConditions []string      `json:"guideline_conditions"`
	Associations        []Association `json:"associations"`
}

// StudyType is the design of a paper's study.
type StudyType string

// The study types that are cited before all others.
const (
	MetaAnalysis     StudyType = "meta_analysis"
	Guideline        StudyType = "guideline"
	SystematicReview StudyType = "systematic_review"
)

// MethodTopic is what a paper is cited for apart from its associations.
type MethodTopic string

// The method topics that reports cite.
const (
	ClinicalGuideline MethodTopic = "clinical_guideline"
	ReferenceMontage  MethodTopic = "reference_montage"
	Reliability       MethodTopic = "reliability"
)

// Library is the papers that an analysis may cite, in any order.
type Library []Paper

// SelectIDs returns the IDs of at most limit papers that satisfy isRelevant: meta-analyses,
// guidelines and systematic reviews first, then the newest first.
func (l Library) SelectIDs(limit int, isRelevant func(Paper) bool) []string {
	var papers []Paper
	for _, paper := range l {
		if isRelevant(paper) {
			papers = append(papers, paper)
		}
	}
	slices.SortFunc(papers, func(a, b Paper) int {
		return cmp.Or(cmp.Compare(rankStudyType(a.StudyType), rankStudyType(b.StudyType)), cmp.Compare(b.Year, a.Year), cmp.Compare(a.ID, b.ID))
	})

	ids := []string{}
	for _, paper := range papers[:min(limit, len(papers))] {
		ids = append(ids, paper.ID)
	}
	return ids
}

func rankStudyType(studyType StudyType) int {
	if studyType == MetaAnalysis || studyType == Guideline || studyType == SystematicReview {
		return 0
	}
	return 1
}
