// Package apperror defines the refusals that features return and that httpapi maps to responses.
package apperror

import (
	"fmt"
	"strings"

	"pado/internal/openapi"
)

const maxFieldErrorCount = 100

// Details holds the parameters of a refusal's message.
type Details = openapi.ErrorDetails

// Error is an expected refusal. All of its fields are sent to the caller.
type Error openapi.ErrorResponse

// Refusals that carry no details.
var (
	// ErrNotFound also answers for a record that belongs to another user.
	ErrNotFound         = &Error{Code: openapi.CodeNotFound}
	ErrPermissionDenied = &Error{Code: openapi.CodePermissionDenied}
	// ErrMalformedRequest makes the app navigate away, so it never answers an invalid field of a form.
	ErrMalformedRequest = &Error{Code: openapi.CodeFalse}
	// ErrEditConflict answers a save that was based on an outdated version of the record.
	ErrEditConflict = Conflict(openapi.ErrorReasonEditConflict, nil)
)

// New returns a refusal with any code. details may be nil.
func New(code openapi.Code, reason openapi.ErrorReason, details Details) error {
	return &Error{Code: code, Reason: &reason, Details: details}
}

// Conflict refuses a valid request because of the current state of the stored data.
func Conflict(reason openapi.ErrorReason, details Details) error {
	return New(openapi.CodeConflict, reason, details)
}

// InvalidField refuses a request because of the value of one field.
func InvalidField(field string, reason openapi.ErrorReason, details Details) error {
	return FieldErrors{{Field: field, Reason: reason, Details: details}}.AsError()
}

// Error names the code and reasons. It omits the details, which can hold users' input.
func (e *Error) Error() string {
	parts := []string{string(e.Code)}
	if e.Reason != nil {
		parts = append(parts, string(*e.Reason))
	}
	for _, fieldError := range e.FieldErrors {
		parts = append(parts, fmt.Sprintf("%s is %s", fieldError.Field, fieldError.Reason))
	}
	return strings.Join(parts, ": ")
}

// FieldErrors collects the validation errors of a form, so that the user sees them all at once.
type FieldErrors []openapi.FieldError

// Add appends one error. details may be nil.
func (f *FieldErrors) Add(field string, reason openapi.ErrorReason, details Details) {
	*f = append(*f, openapi.FieldError{Field: field, Reason: reason, Details: details})
}

// AsError returns a validation_failed refusal with the first maxFieldErrorCount errors, or nil when f is empty.
func (f FieldErrors) AsError() error {
	if len(f) == 0 {
		return nil
	}
	return &Error{Code: openapi.CodeValidationFailed, FieldErrors: f[:min(len(f), maxFieldErrorCount)]}
}
