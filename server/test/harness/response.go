package harness

import (
	"bytes"
	"encoding/csv"
	"encoding/json"
	"net/http"
	"sync"
	"testing"

	"github.com/getkin/kin-openapi/openapi3filter"
	"github.com/getkin/kin-openapi/routers"
	"github.com/getkin/kin-openapi/routers/legacy"
	"github.com/stretchr/testify/require"

	"pado"
	"pado/internal/openapi"
)

var getOperationRouter = sync.OnceValues(func() (routers.Router, error) {
	document, err := pado.LoadOpenAPIDocument()
	if err != nil {
		return nil, err
	}
	return legacy.NewRouter(document)
})

// Response is a received response. The embedded fields are decoded from a JSON body.
type Response struct {
	openapi.ErrorResponse
	// OperationID is empty if the request matches no operation.
	OperationID string
	Status      int
	Header      http.Header
	Body        []byte

	t testing.TB
}

func newResponse(t testing.TB, httpResponse *http.Response, body []byte) *Response {
	t.Helper()
	response := &Response{Status: httpResponse.StatusCode, Header: httpResponse.Header, Body: body, t: t}
	isJSON := httpResponse.Header.Get("Content-Type") == "application/json"
	if isJSON {
		require.NoError(t, json.Unmarshal(body, &response.ErrorResponse))
	}

	router, err := getOperationRouter()
	require.NoError(t, err)
	route, _, err := router.FindRoute(httpResponse.Request)
	if err != nil {
		response.RequireCode(openapi.CodeNotFound)
		return response
	}
	response.OperationID = route.Operation.OperationID
	if isJSON {
		response.requireConformance(httpResponse.Request, route)
	}
	return response
}

func (r *Response) requireConformance(request *http.Request, route *routers.Route) {
	r.t.Helper()
	input := &openapi3filter.ResponseValidationInput{
		RequestValidationInput: &openapi3filter.RequestValidationInput{Request: request, Route: route},
		Status:                 r.Status,
		Header:                 r.Header,
	}
	require.NoError(r.t, openapi3filter.ValidateResponse(r.t.Context(), input.SetBodyBytes(r.Body)))
}

// Decode requires response to be a success and decodes its body.
func Decode[T any](response *Response) T {
	response.t.Helper()
	response.RequireSuccess()
	var value T
	require.NoError(response.t, json.Unmarshal(response.Body, &value))
	return value
}

// DecodeCSV requires a byte order mark, and returns the records of the body with the header first.
func (r *Response) DecodeCSV() [][]string {
	r.t.Helper()
	content, hasByteOrderMark := bytes.CutPrefix(r.Body, []byte("\uFEFF"))
	require.True(r.t, hasByteOrderMark, "body %.200s", r.Body)
	records, err := csv.NewReader(bytes.NewReader(content)).ReadAll()
	require.NoError(r.t, err)
	return records
}

// DecodeCSVRows returns each data row of DecodeCSV, keyed by column name.
func (r *Response) DecodeCSVRows() []map[string]string {
	r.t.Helper()
	records := r.DecodeCSV()
	var rows []map[string]string
	for _, record := range records[1:] {
		row := map[string]string{}
		for index, cell := range record {
			row[records[0][index]] = cell
		}
		rows = append(rows, row)
	}
	return rows
}

// RequireSuccess requires the code "true".
func (r *Response) RequireSuccess() {
	r.t.Helper()
	r.RequireCode(openapi.CodeTrue)
}

// RequireCode requires the code expectedCode.
func (r *Response) RequireCode(expectedCode openapi.Code) {
	r.t.Helper()
	require.Equal(r.t, expectedCode, r.Code, "status %d, body %.500s", r.Status, r.Body)
}

// RequireReason requires a refusal with expectedReason.
func (r *Response) RequireReason(expectedReason openapi.ErrorReason) {
	r.t.Helper()
	require.Equal(r.t, &expectedReason, r.Reason, "status %d, body %.500s", r.Status, r.Body)
}

// RequireFieldError requires a refusal of field with expectedReason.
func (r *Response) RequireFieldError(field string, expectedReason openapi.ErrorReason) {
	r.t.Helper()
	var reasons []openapi.ErrorReason
	for _, fieldError := range r.FieldErrors {
		if fieldError.Field == field {
			reasons = append(reasons, fieldError.Reason)
		}
	}
	require.Contains(r.t, reasons, expectedReason, "status %d, body %.500s", r.Status, r.Body)
}

// SendConcurrently calls send requestCount times at once and returns the responses in index order.
func SendConcurrently(requestCount int, send func(index int) *Response) []*Response {
	responses := make([]*Response, requestCount)
	var group sync.WaitGroup
	for index := range requestCount {
		group.Go(func() { responses[index] = send(index) })
	}
	group.Wait()
	return responses
}

// CountCodes returns the number of responses that have each code.
func CountCodes(responses []*Response) map[openapi.Code]int {
	countByCode := map[openapi.Code]int{}
	for _, response := range responses {
		countByCode[response.Code]++
	}
	return countByCode
}
