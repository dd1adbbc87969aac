package httpapi

import (
	"errors"
	"net/http"
	"slices"
	"strings"

	"github.com/getkin/kin-openapi/openapi3"
	"github.com/getkin/kin-openapi/openapi3filter"
	"github.com/go-chi/chi/v5"

	"pado/internal/apperror"
	"pado/internal/openapi"
)

// validateRequest checks the parameters and the JSON body against the operation's schemas.
// A multipart body is checked by its handler, because the validator would buffer a second copy of it.
func validateRequest(next http.Handler) http.Handler {
	return http.HandlerFunc(func(w http.ResponseWriter, r *http.Request) {
		route := getRoute(r)
		requestBody := route.Operation.RequestBody
		input := &openapi3filter.RequestValidationInput{
			Request:    r,
			Route:      route,
			PathParams: getPathParameters(r),
			Options:    &openapi3filter.Options{MultiError: true, KeepValidatedValue: true},
		}

		// ValidateRequest is not used, since its security check reads every body into memory.
		var validationErrors openapi3.MultiError
		for _, parameter := range slices.Concat(route.PathItem.Parameters, route.Operation.Parameters) {
			if err := openapi3filter.ValidateParameter(r.Context(), input, parameter.Value); err != nil {
				validationErrors = append(validationErrors, err)
			}
		}
		if requestBody != nil && requestBody.Value.Content["application/json"] != nil {
			if err := openapi3filter.ValidateRequestBody(r.Context(), input, requestBody.Value); err != nil {
				validationErrors = append(validationErrors, err)
			}
		}

		if len(validationErrors) == 0 {
			next.ServeHTTP(w, r)
		} else if fieldErrors := collectFieldErrors(validationErrors, nil); len(fieldErrors) > 0 {
			writeError(w, r, fieldErrors.AsError())
		} else {
			writeDecodingError(w, r, validationErrors)
		}
	})
}

func getPathParameters(r *http.Request) map[string]string {
	routeParameters := chi.RouteContext(r.Context()).URLParams
	parameters := make(map[string]string, len(routeParameters.Keys))
	for index, name := range routeParameters.Keys {
		parameters[name] = routeParameters.Values[index]
	}
	return parameters
}

// collectFieldErrors converts the schema violations in the tree of err. The text of a violation quotes the
// rejected value, which can be a password, so it is never returned or logged.
func collectFieldErrors(err error, pathPrefix []string) apperror.FieldErrors {
	switch node := err.(type) { //nolint:errorlint // Each node of the tree is visited; errors.As would skip siblings.
	case nil:
		return nil
	case openapi3.MultiError:
		var fieldErrors apperror.FieldErrors
		for _, child := range node {
			fieldErrors = append(fieldErrors, collectFieldErrors(child, pathPrefix)...)
		}
		return fieldErrors
	case *openapi3.SchemaError:
		reason, details := describeViolation(node)
		field := strings.Join(slices.Concat(pathPrefix, node.JSONPointer()), ".")
		return apperror.FieldErrors{{Field: field, Reason: reason, Details: details}}
	case *openapi3filter.RequestError:
		if node.Parameter != nil {
			return collectFieldErrors(node.Err, []string{node.Parameter.Name})
		}
	}
	return collectFieldErrors(errors.Unwrap(err), pathPrefix)
}

func describeViolation(violation *openapi3.SchemaError) (openapi.ErrorReason, apperror.Details) {
	schema := violation.Schema
	switch violation.SchemaField {
	case "required", "nullable", "minItems":
		return openapi.ErrorReasonRequired, nil
	case "minLength":
		if schema.MinLength == 1 {
			return openapi.ErrorReasonRequired, nil
		}
		return openapi.ErrorReasonTooShort, apperror.Details{"limit": schema.MinLength}
	case "maxLength":
		return openapi.ErrorReasonTooLong, apperror.Details{"limit": schema.MaxLength}
	case "minimum":
		return openapi.ErrorReasonTooSmall, apperror.Details{"limit": schema.Min}
	case "maximum":
		return openapi.ErrorReasonTooLarge, apperror.Details{"limit": schema.Max}
	case "maxItems":
		return openapi.ErrorReasonTooMany, apperror.Details{"limit": schema.MaxItems}
	default:
		return openapi.ErrorReasonInvalidValue, nil
	}
}
