package fakellm

import (
	"maps"
	"net/http"
	"slices"

	"pado/internal/narrative"
)

// Mode is one way for the fake to respond.
type Mode string

// The modes that send an acceptable reply.
const (
	ModeValid  Mode = "valid"
	ModeMarkup Mode = "markup"
	// ModeTruncatedPrompt reports at most smallContextTokens prompt tokens, as Ollama does with a small context.
	ModeTruncatedPrompt Mode = "truncated_prompt"
)

// The modes that send no reply.
const (
	ModeUnavailable     Mode = "unavailable"
	ModeRateLimited     Mode = "rate_limited"
	ModeBadRequest      Mode = "bad_request"
	ModeContextExceeded Mode = "context_exceeded"
	ModeHang            Mode = "hang"
)

// The modes that break one validation rule each.
const (
	ModeTruncated          Mode = "truncated"
	ModeNullContent        Mode = "null_content"
	ModeUnparsableReply    Mode = "unparsable_reply"
	ModeWrongLanguage      Mode = "wrong_language"
	ModeUnknownPlaceholder Mode = "unknown_placeholder"
	ModeOmittedFinding     Mode = "omitted_finding"
	ModeDigit              Mode = "digit"
	ModeChannel            Mode = "channel"
	ModeSide               Mode = "side"
	ModeURL                Mode = "url"
	ModeCitation           Mode = "citation"
	ModeDiagnosis          Mode = "diagnosis"
	ModePrescription       Mode = "prescription"
)

const smallContextTokens = 2048

// serverError is the "error" field of a llama.cpp response.
type serverError struct {
	Status  int    `json:"code"`
	Type    string `json:"type"`
	Message string `json:"message"`
}

var errorByMode = map[Mode]serverError{
	ModeUnavailable:     {http.StatusServiceUnavailable, "unavailable_error", "Loading model"},
	ModeRateLimited:     {http.StatusTooManyRequests, "rate_limit_error", "Too Many Requests"},
	ModeBadRequest:      {http.StatusBadRequest, "invalid_request_error", "Failed to initialize samplers"},
	ModeContextExceeded: {http.StatusBadRequest, "exceed_context_size_error", "request exceeds the available context size"},
	ModeUnparsableReply: {http.StatusInternalServerError, "server_error", `Failed to parse input at pos 14: {"sentences": [`},
}

// extraSentenceByMode has the sentence that a mode appends to a valid reply.
var extraSentenceByMode = map[Mode]narrative.Sentence{
	ModeMarkup:             {En: `<img src=x onerror="alert()"> **Bold** [link](page).`, Ko: `<img src=x onerror="alert()"> **굵게** [링크](page).`},
	ModeWrongLanguage:      {En: "This sentence is not translated.", Ko: "This sentence is not translated."},
	ModeUnknownPlaceholder: {En: "Another study agrees {paper:9999}.", Ko: "다른 연구도 이와 일치합니다 {paper:9999}."},
	ModeDigit:              {En: "The peak z-score is 4.2.", Ko: "최대 Z 점수는 4.2입니다."},
	ModeChannel:            {En: "The change is largest at Cz.", Ko: "변화는 Cz에서 가장 큽니다."},
	ModeSide:               {En: "The change is larger on the right.", Ko: "변화는 우측에서 더 큽니다."},
	ModeURL:                {En: "See https://example.invalid for details.", Ko: "자세한 내용은 https://example.invalid 를 참고하십시오."},
	ModeCitation:           {En: "Doe et al. agree.", Ko: "Doe 등의 연구도 이와 일치합니다."},
	ModeDiagnosis:          {En: "The subject has ADHD.", Ko: "ADHD로 진단됩니다."},
	ModePrescription:       {En: "Increase the dose.", Ko: "용량을 늘리십시오."},
}

func listModes() []Mode {
	modes := []Mode{ModeValid, ModeTruncatedPrompt, ModeHang, ModeTruncated, ModeNullContent, ModeOmittedFinding}
	modes = slices.AppendSeq(modes, maps.Keys(errorByMode))
	modes = slices.AppendSeq(modes, maps.Keys(extraSentenceByMode))
	slices.Sort(modes)
	return modes
}
