package httpapi

import (
	"context"
	"encoding/json"
	"mime/multipart"

	"github.com/getkin/kin-openapi/openapi3"

	"pado"
	"pado/internal/apperror"
	"pado/internal/batchimport"
	"pado/internal/openapi"
)

func (h *Handler) ImportSubject(ctx context.Context, request openapi.ImportSubjectRequestObject) (openapi.ImportSubjectResponseObject, error) {
	input, err := decodeImportRequest(request.Body)
	if err != nil {
		return nil, err
	}
	result, err := batchimport.Import(ctx, h.Pool, h.Files, getActor(ctx), input)
	return openapi.ImportSubject200JSONResponse{Code: openapi.CodeTrue, Result: result}, err
}

func (h *Handler) PreviewSubjectImport(ctx context.Context, request openapi.PreviewSubjectImportRequestObject) (openapi.PreviewSubjectImportResponseObject, error) {
	input, err := decodeImportRequest(request.Body)
	if err != nil {
		return nil, err
	}
	result, err := batchimport.Preview(ctx, h.Pool, getActor(ctx), input)
	return openapi.PreviewSubjectImport200JSONResponse{Code: openapi.CodeTrue, Result: result}, err
}

func decodeImportRequest(body *multipart.Reader) (batchimport.Request, error) {
	var request batchimport.Request
	form, err := readUploadForm(body)
	if err != nil {
		return request, err
	}
	for _, file := range form.Files {
		request.Files = append(request.Files, batchimport.File{Name: file.FileName, Content: file.Content})
	}
	err = decodeJSONPart([]byte(form.Fields.Get("subject")), "SubjectImport", &request.SubjectImport)
	return request, err
}

// decodeJSONPart validates a part of a multipart body as validateRequest validates a JSON body, and decodes it into target.
func decodeJSONPart(content []byte, schemaName string, target any) error {
	document, err := pado.LoadOpenAPIDocument()
	if err != nil {
		return err
	}
	var value any
	if err := json.Unmarshal(content, &value); err != nil {
		return apperror.ErrMalformedRequest
	}
	violations := document.Components.Schemas[schemaName].Value.VisitJSON(value, openapi3.MultiErrors())
	if fieldErrors := collectFieldErrors(violations, nil); len(fieldErrors) > 0 {
		return fieldErrors.AsError()
	}
	if violations != nil || json.Unmarshal(content, target) != nil {
		return apperror.ErrMalformedRequest
	}
	return nil
}
