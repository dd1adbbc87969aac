package httpapi

import (
	"context"
	"errors"
	"strconv"

	"github.com/google/uuid"

	"pado/internal/apperror"
	"pado/internal/listing"
	"pado/internal/notice"
	"pado/internal/openapi"
)

func (h *Handler) ListNotices(ctx context.Context, request openapi.ListNoticesRequestObject) (openapi.ListNoticesResponseObject, error) {
	parameters := request.Params
	page, err := notice.List(ctx, h.Pool, listing.NewQuery(parameters.Search, parameters.Period, parameters.Page, parameters.PageSize))
	return openapi.ListNotices200JSONResponse{Code: openapi.CodeTrue, Items: page.Items, TotalCount: page.TotalCount}, err
}

func (h *Handler) GetLatestNotice(ctx context.Context, _ openapi.GetLatestNoticeRequestObject) (openapi.GetLatestNoticeResponseObject, error) {
	latest, err := notice.GetLatest(ctx, h.Pool)
	if errors.Is(err, apperror.ErrNotFound) {
		return openapi.GetLatestNotice200JSONResponse{Code: openapi.CodeEmpty}, nil
	}
	return openapi.GetLatestNotice200JSONResponse{Code: openapi.CodeTrue, Notice: &latest}, err
}

func (h *Handler) GetNotice(ctx context.Context, request openapi.GetNoticeRequestObject) (openapi.GetNoticeResponseObject, error) {
	viewed, err := notice.View(ctx, h.Pool, getActor(ctx), request.ID)
	return openapi.GetNotice200JSONResponse{Code: openapi.CodeTrue, Notice: viewed}, err
}

func (h *Handler) DownloadNoticeAttachment(ctx context.Context, request openapi.DownloadNoticeAttachmentRequestObject) (openapi.DownloadNoticeAttachmentResponseObject, error) {
	content, fileName, err := notice.OpenAttachment(ctx, h.Pool, h.Files, request.ID)
	return openapi.DownloadNoticeAttachment200ApplicationOctetStreamResponse{
		Body:    content,
		Headers: openapi.DownloadNoticeAttachment200ResponseHeaders{ContentDisposition: formatAttachmentHeader(fileName)},
	}, err
}

func (h *Handler) CreateNotice(ctx context.Context, request openapi.CreateNoticeRequestObject) (openapi.CreateNoticeResponseObject, error) {
	form, err := readUploadForm(request.Body)
	if err != nil {
		return nil, err
	}
	created, err := notice.Create(ctx, h.Pool, h.Files, decodeNoticeInput(form))
	return openapi.CreateNotice200JSONResponse{Code: openapi.CodeTrue, Notice: created}, err
}

func (h *Handler) UpdateNotice(ctx context.Context, request openapi.UpdateNoticeRequestObject) (openapi.UpdateNoticeResponseObject, error) {
	form, err := readUploadForm(request.Body)
	if err != nil {
		return nil, err
	}
	revision, err := decodeNoticeRevision(form)
	if err != nil {
		return nil, err
	}
	updated, err := notice.Update(ctx, h.Pool, h.Files, request.ID, revision)
	return openapi.UpdateNotice200JSONResponse{Code: openapi.CodeTrue, Notice: updated}, err
}

func (h *Handler) DeleteNotice(ctx context.Context, request openapi.DeleteNoticeRequestObject) (openapi.DeleteNoticeResponseObject, error) {
	return openapi.DeleteNotice200JSONResponse{Code: openapi.CodeTrue}, notice.Delete(ctx, h.Pool, h.Files, request.ID)
}

func decodeNoticeInput(form uploadForm) notice.Input {
	input := notice.Input{Title: form.Fields.Get("title"), Body: form.Fields.Get("body")}
	for _, file := range form.Files {
		input.Uploads = append(input.Uploads, notice.Upload{FileName: file.FileName, Content: file.Content})
	}
	return input
}

func decodeNoticeRevision(form uploadForm) (notice.Revision, error) {
	version, err := strconv.Atoi(form.Fields.Get("version"))
	if err != nil {
		return notice.Revision{}, apperror.ErrMalformedRequest
	}
	revision := notice.Revision{Input: decodeNoticeInput(form), Version: version}
	for _, value := range form.Fields["kept_attachment_ids"] {
		id, err := uuid.Parse(value)
		if err != nil {
			return notice.Revision{}, apperror.ErrMalformedRequest
		}
		revision.KeptAttachmentIDs = append(revision.KeptAttachmentIDs, id)
	}
	return revision, nil
}
