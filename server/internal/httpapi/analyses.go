package httpapi

import (
	"context"

	"pado/internal/analysis"
	"pado/internal/openapi"
)

func (h *Handler) ListAnalyses(ctx context.Context, request openapi.ListAnalysesRequestObject) (openapi.ListAnalysesResponseObject, error) {
	summaries, err := analysis.List(ctx, h.Pool, getActor(ctx), request.ID)
	return openapi.ListAnalyses200JSONResponse{Code: openapi.CodeTrue, Items: summaries}, err
}

func (h *Handler) StartAnalysis(ctx context.Context, request openapi.StartAnalysisRequestObject) (openapi.StartAnalysisResponseObject, error) {
	started, err := analysis.Start(ctx, h.Pool, h.Jobs, h.Model, getActor(ctx), request.ID)
	return openapi.StartAnalysis200JSONResponse{Code: openapi.CodeTrue, Analysis: started}, err
}

func (h *Handler) GetAnalysis(ctx context.Context, request openapi.GetAnalysisRequestObject) (openapi.GetAnalysisResponseObject, error) {
	stored, err := analysis.View(ctx, h.Pool, getActor(ctx), request.ID)
	return openapi.GetAnalysis200JSONResponse{Code: openapi.CodeTrue, Analysis: stored}, err
}

func (h *Handler) DeleteAnalysis(ctx context.Context, request openapi.DeleteAnalysisRequestObject) (openapi.DeleteAnalysisResponseObject, error) {
	return openapi.DeleteAnalysis200JSONResponse{Code: openapi.CodeTrue}, analysis.Delete(ctx, h.Pool, getActor(ctx), request.ID)
}

func (h *Handler) RetryAnalysis(ctx context.Context, request openapi.RetryAnalysisRequestObject) (openapi.RetryAnalysisResponseObject, error) {
	updated, err := analysis.Retry(ctx, h.Pool, h.Jobs, getActor(ctx), request.ID)
	return openapi.RetryAnalysis200JSONResponse{Code: openapi.CodeTrue, Analysis: updated}, err
}

func (h *Handler) ReplaceAnalysis(ctx context.Context, request openapi.ReplaceAnalysisRequestObject) (openapi.ReplaceAnalysisResponseObject, error) {
	started, err := analysis.Replace(ctx, h.Pool, h.Jobs, h.Model, getActor(ctx), request.ID)
	return openapi.ReplaceAnalysis200JSONResponse{Code: openapi.CodeTrue, Analysis: started}, err
}

func (h *Handler) CompleteAnalysis(ctx context.Context, request openapi.CompleteAnalysisRequestObject) (openapi.CompleteAnalysisResponseObject, error) {
	updated, err := analysis.Complete(ctx, h.Pool, getActor(ctx), request.ID)
	return openapi.CompleteAnalysis200JSONResponse{Code: openapi.CodeTrue, Analysis: updated}, err
}

func (h *Handler) SaveImpression(ctx context.Context, request openapi.SaveImpressionRequestObject) (openapi.SaveImpressionResponseObject, error) {
	updated, err := analysis.SaveImpression(ctx, h.Pool, getActor(ctx), request.ID, *request.Body)
	return openapi.SaveImpression200JSONResponse{Code: openapi.CodeTrue, Analysis: updated}, err
}

func (h *Handler) FinalizeAnalysis(ctx context.Context, request openapi.FinalizeAnalysisRequestObject) (openapi.FinalizeAnalysisResponseObject, error) {
	updated, err := analysis.Finalize(ctx, h.Pool, getActor(ctx), request.ID, *request.Body)
	return openapi.FinalizeAnalysis200JSONResponse{Code: openapi.CodeTrue, Analysis: updated}, err
}

func (h *Handler) CreateAddendum(ctx context.Context, request openapi.CreateAddendumRequestObject) (openapi.CreateAddendumResponseObject, error) {
	updated, err := analysis.CreateAddendum(ctx, h.Pool, getActor(ctx), request.ID, request.Body.Text)
	return openapi.CreateAddendum200JSONResponse{Code: openapi.CodeTrue, Analysis: updated}, err
}

func (h *Handler) RecordAnalysisExport(ctx context.Context, request openapi.RecordAnalysisExportRequestObject) (openapi.RecordAnalysisExportResponseObject, error) {
	return openapi.RecordAnalysisExport200JSONResponse{Code: openapi.CodeTrue}, analysis.RecordExport(ctx, h.Pool, getActor(ctx), request.ID)
}
