package fakellm

import (
	"encoding/json"
	"fmt"
	"slices"
	"strings"

	"pado/internal/llm"
	"pado/internal/narrative"
)

const maxListedCount = 3

var closingSentence = narrative.Sentence{
	En: "The statements below give the details, and should be read together with the raw EEG.",
	Ko: "자세한 내용은 아래 문장에 있으며, 원본 뇌파와 함께 검토해야 합니다.",
}

// buildResponse returns a map, because llm.ChatResponse cannot express a null content.
func buildResponse(request llm.ChatRequest, settings Settings) map[string]any {
	mode := settings.Mode
	if settings.FollowsFeedback && strings.Contains(request.Messages[0].Content, narrative.FeedbackHeading) {
		mode = ModeValid
	}

	content := buildContent(request.Messages[len(request.Messages)-1].Content, mode)
	message := map[string]any{"role": llm.RoleAssistant, "content": content}
	finishReason := llm.FinishReasonStop
	if mode == ModeTruncated {
		message["content"], finishReason = content[:len(content)/2], "length"
	}
	if mode == ModeNullContent {
		message["content"] = nil
	}
	return map[string]any{
		"object":  "chat.completion",
		"model":   ModelName,
		"choices": []any{map[string]any{"index": 0, "message": message, "finish_reason": finishReason}},
		"usage":   llm.Usage{PromptTokens: countPromptTokens(request.Messages, mode)},
	}
}

// countPromptTokens counts one token per word.
func countPromptTokens(messages []llm.Message, mode Mode) int {
	tokenCount := 0
	for _, message := range messages {
		tokenCount += len(strings.Fields(message.Content))
	}
	if mode == ModeTruncatedPrompt {
		return min(tokenCount, smallContextTokens)
	}
	return tokenCount
}

// buildContent treats a user message that is not evidence as a connection check.
func buildContent(userMessage string, mode Mode) string {
	var evidence narrative.Evidence
	if err := json.Unmarshal([]byte(userMessage), &evidence); err != nil {
		return `{"ok": true}`
	}

	var sentences []narrative.Sentence
	if mode != ModeOmittedFinding {
		sentences = describeEvidence(evidence)
	}
	sentences = append(sentences, closingSentence)
	if sentence, ok := extraSentenceByMode[mode]; ok {
		sentences = append(sentences, sentence)
	}
	content, _ := json.Marshal(narrative.Reply{Sentences: sentences}) // Strings always encode.
	return string(content)
}

func describeEvidence(evidence narrative.Evidence) []narrative.Sentence {
	findings := evidence.RequiredPlaceholders
	var papers, contraryPapers []string
	for _, statement := range evidence.Statements {
		findings = appendPlaceholders(findings, statement.Findings)
		papers = appendPlaceholders(papers, statement.Papers)
		for _, marker := range statement.Markers {
			papers = appendPlaceholders(papers, marker.SupportingPapers)
			contraryPapers = appendPlaceholders(contraryPapers, marker.ContraryPapers)
		}
	}
	return slices.Concat(
		formatSentence("This answer mainly concerns %s.", "이 답변과 주로 관련된 것은 %s입니다.", strings.Join(findings, ", ")),
		formatSentence("It draws on published work %s.", "발표된 문헌을 근거로 합니다 %s.", strings.Join(papers, " ")),
		formatSentence("Some of the reported changes were not found by every study %s.", "보고된 변화 중 일부를 확인하지 못한 연구도 있습니다 %s.", strings.Join(contraryPapers, " ")),
	)
}

// appendPlaceholders adds the distinct candidates until the list has maxListedCount entries.
func appendPlaceholders(placeholders, candidates []string) []string {
	for _, candidate := range candidates {
		if len(placeholders) < maxListedCount && !slices.Contains(placeholders, candidate) {
			placeholders = append(placeholders, candidate)
		}
	}
	return placeholders
}

// formatSentence returns no sentence when placeholders is empty.
func formatSentence(englishFormat, koreanFormat, placeholders string) []narrative.Sentence {
	if placeholders == "" {
		return nil
	}
	return []narrative.Sentence{{En: fmt.Sprintf(englishFormat, placeholders), Ko: fmt.Sprintf(koreanFormat, placeholders)}}
}
