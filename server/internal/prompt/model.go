package prompt

import (
	"context"
	"errors"
	"fmt"
	"time"

	"pado/internal/apperror"
	"pado/internal/llm"
	"pado/internal/narrative"
	"pado/internal/openapi"
	"pado/internal/report"
)

var errNoModel = apperror.Conflict(openapi.ErrorReasonModelNotConfigured, nil)

// DescribeModel returns the model's configuration without its credentials, or nil for a nil model.
func DescribeModel(model *llm.Client) *openapi.LanguageModel {
	if model == nil {
		return nil
	}
	config := model.Config()
	return &openapi.LanguageModel{
		Name: config.Model, Host: model.Host(), TimeoutSeconds: config.Timeout.Seconds(), Concurrency: config.Concurrency,
	}
}

// CheckModel tests the connection to the model, and returns how long the reply took.
func CheckModel(ctx context.Context, model *llm.Client) (time.Duration, error) {
	if model == nil {
		return 0, errNoModel
	}
	startTime := time.Now()
	err := model.CheckConnection(ctx)
	return time.Since(startTime), convertModelError(err)
}

// GenerateNarrative runs instruction on one answer of source. A rejected narrative comes with its violations.
func GenerateNarrative(ctx context.Context, model *llm.Client, instruction string, source report.Report, question report.Question) (openapi.Narrative, []narrative.Violation, error) {
	result, err := narrative.Generate(ctx, model, instruction, source, question)
	if err != nil {
		return openapi.Narrative{}, nil, err
	}
	status := openapi.NarrativeStatusRejected
	if result.IsAccepted() {
		status = openapi.NarrativeStatusAccepted
	}
	return openapi.Narrative{Question: question, Status: status, ModelName: model.Config().Model, Sentences: result.Sentences}, result.Violations, nil
}

// GetModelErrorReason classifies an error of the model server. Each reason is also an AnalysisFailure.
func GetModelErrorReason(err error) (reason openapi.ErrorReason, isModelError bool) {
	switch {
	case errors.Is(err, llm.ErrUnavailable):
		return openapi.ErrorReasonModelUnavailable, true
	case errors.Is(err, llm.ErrRefused):
		return openapi.ErrorReasonModelRefused, true
	case errors.Is(err, llm.ErrTimeout):
		return openapi.ErrorReasonModelTimeout, true
	default:
		return "", false
	}
}

// convertModelError turns an error of the model server into a refusal that tells root and the log the cause.
func convertModelError(err error) error {
	if reason, isModelError := GetModelErrorReason(err); isModelError {
		return fmt.Errorf("%w: %w", apperror.New(openapi.CodeUnavailable, reason, apperror.Details{"cause": err.Error()}), err)
	}
	return err
}
