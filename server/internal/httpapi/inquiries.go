package httpapi

import (
	"context"

	"pado/internal/inquiry"
	"pado/internal/listing"
	"pado/internal/openapi"
)

func (h *Handler) ListInquiries(ctx context.Context, request openapi.ListInquiriesRequestObject) (openapi.ListInquiriesResponseObject, error) {
	parameters := request.Params
	query := listing.NewQuery(parameters.Search, parameters.Period, parameters.Page, parameters.PageSize)
	page, err := inquiry.List(ctx, h.Pool, getActor(ctx), query, parameters.Status)
	return openapi.ListInquiries200JSONResponse{
		Code: openapi.CodeTrue, Items: page.Items, TotalCount: page.TotalCount, IsCountPartial: page.IsCountPartial,
	}, err
}

func (h *Handler) CreateInquiry(ctx context.Context, request openapi.CreateInquiryRequestObject) (openapi.CreateInquiryResponseObject, error) {
	created, err := inquiry.Create(ctx, h.Pool, getActor(ctx), *request.Body)
	return openapi.CreateInquiry200JSONResponse{Code: openapi.CodeTrue, Inquiry: created}, err
}

func (h *Handler) GetInquiry(ctx context.Context, request openapi.GetInquiryRequestObject) (openapi.GetInquiryResponseObject, error) {
	found, err := inquiry.Get(ctx, h.Pool, getActor(ctx), request.ID)
	return openapi.GetInquiry200JSONResponse{Code: openapi.CodeTrue, Inquiry: found}, err
}

func (h *Handler) UpdateInquiry(ctx context.Context, request openapi.UpdateInquiryRequestObject) (openapi.UpdateInquiryResponseObject, error) {
	updated, err := inquiry.Update(ctx, h.Pool, getActor(ctx), request.ID, *request.Body)
	return openapi.UpdateInquiry200JSONResponse{Code: openapi.CodeTrue, Inquiry: updated}, err
}

func (h *Handler) DeleteInquiry(ctx context.Context, request openapi.DeleteInquiryRequestObject) (openapi.DeleteInquiryResponseObject, error) {
	return openapi.DeleteInquiry200JSONResponse{Code: openapi.CodeTrue}, inquiry.Delete(ctx, h.Pool, getActor(ctx), request.ID)
}

func (h *Handler) ReplyToInquiry(ctx context.Context, request openapi.ReplyToInquiryRequestObject) (openapi.ReplyToInquiryResponseObject, error) {
	replied, err := inquiry.Reply(ctx, h.Pool, h.Jobs, request.ID, *request.Body)
	return openapi.ReplyToInquiry200JSONResponse{Code: openapi.CodeTrue, Inquiry: replied}, err
}
