package httpapi

import (
	"io"
	"mime/multipart"
	"net/url"

	"pado/internal/apperror"
)

const maxFormPartCount = 100

// uploadForm is a multipart request body, which x-max-body-bytes has already bounded.
type uploadForm struct {
	Fields url.Values
	Files  []uploadedFile
}

type uploadedFile struct {
	FileName string
	Content  []byte
}

// readUploadForm reads every part of reader into memory, so that no upload is left in a temporary directory.
func readUploadForm(reader *multipart.Reader) (uploadForm, error) {
	form := uploadForm{Fields: url.Values{}}
	for range maxFormPartCount {
		part, err := reader.NextPart()
		if err == io.EOF { //nolint:errorlint // NextPart wraps io.EOF for a truncated body.
			return form, nil
		}
		if err != nil {
			return uploadForm{}, convertDecodingError(err)
		}
		content, err := io.ReadAll(part)
		if err != nil {
			return uploadForm{}, convertDecodingError(err)
		}
		if part.FileName() == "" {
			form.Fields.Add(part.FormName(), string(content))
		} else {
			form.Files = append(form.Files, uploadedFile{FileName: part.FileName(), Content: content})
		}
	}
	return uploadForm{}, apperror.ErrMalformedRequest
}
