package httpapi

import (
	"context"

	"pado/internal/listing"
	"pado/internal/openapi"
	"pado/internal/prompt"
)

func (h *Handler) ListPrompts(ctx context.Context, _ openapi.ListPromptsRequestObject) (openapi.ListPromptsResponseObject, error) {
	prompts, err := prompt.ListCurrent(ctx, h.Pool)
	return openapi.ListPrompts200JSONResponse{Code: openapi.CodeTrue, Items: prompts, TotalCount: len(prompts)}, err
}

func (h *Handler) ListPromptVersions(ctx context.Context, request openapi.ListPromptVersionsRequestObject) (openapi.ListPromptVersionsResponseObject, error) {
	parameters := request.Params
	page, err := prompt.ListVersions(ctx, h.Pool, request.Question, listing.NewQuery(parameters.Search, parameters.Period, parameters.Page, parameters.PageSize))
	return openapi.ListPromptVersions200JSONResponse{Code: openapi.CodeTrue, Items: page.Items, TotalCount: page.TotalCount}, err
}

func (h *Handler) SavePrompt(ctx context.Context, request openapi.SavePromptRequestObject) (openapi.SavePromptResponseObject, error) {
	saved, err := prompt.Save(ctx, h.Pool, getActor(ctx), request.Question, *request.Body)
	return openapi.SavePrompt200JSONResponse{Code: openapi.CodeTrue, Prompt: saved}, err
}

func (h *Handler) RestorePrompt(ctx context.Context, request openapi.RestorePromptRequestObject) (openapi.RestorePromptResponseObject, error) {
	restored, err := prompt.Restore(ctx, h.Pool, getActor(ctx), request.Question, request.Body.Version)
	return openapi.RestorePrompt200JSONResponse{Code: openapi.CodeTrue, Prompt: restored}, err
}

func (h *Handler) PreviewPrompt(ctx context.Context, request openapi.PreviewPromptRequestObject) (openapi.PreviewPromptResponseObject, error) {
	preview, err := prompt.Preview(ctx, h.Pool, h.Model, request.Question, request.Body.Instruction)
	return openapi.PreviewPrompt200JSONResponse{Code: openapi.CodeTrue, Preview: preview}, err
}

func (h *Handler) GetLanguageModel(context.Context, openapi.GetLanguageModelRequestObject) (openapi.GetLanguageModelResponseObject, error) {
	return openapi.GetLanguageModel200JSONResponse{Code: openapi.CodeTrue, Model: prompt.DescribeModel(h.Model)}, nil
}

func (h *Handler) CheckLanguageModel(ctx context.Context, _ openapi.CheckLanguageModelRequestObject) (openapi.CheckLanguageModelResponseObject, error) {
	latency, err := prompt.CheckModel(ctx, h.Model)
	return openapi.CheckLanguageModel200JSONResponse{Code: openapi.CodeTrue, LatencyMilliseconds: int(latency.Milliseconds())}, err
}
