openapi: 3.0.3
info:
  title: Pado API
  version: 0.1.0
  description: |
    Every JSON response has a `code`. Requests other than GET carry the value of the `csrf_token`
    cookie in the `X-CSRF-Token` header. An operation's `security` lists the kinds of session that
    may call it. A request body is limited to 256 KiB unless the operation sets `x-max-body-bytes`.
    A request with an `X-Account-ID` header is refused unless the session is that account's.
paths: {}
components:
  securitySchemes:
    anySession:
      { type: apiKey, in: cookie, name: access_key, description: Any logged-in account. }
    verifiedSession:
      { type: apiKey, in: cookie, name: access_key, description: An account that entered an e-mailed code since its login. }
    userSession:
      { type: apiKey, in: cookie, name: access_key, description: A regular user (role 2). }
    adminSession:
      { type: apiKey, in: cookie, name: access_key, description: An admin or a root (role 0 or 1). }
    rootSession:
      { type: apiKey, in: cookie, name: access_key, description: A root (role 0). }
  parameters:
    ID:
      name: id
      in: path
      required: true
      schema: { type: string, format: uuid }
    Search:
      name: search
      in: query
      description: A case-insensitive substring. No character is a wildcard.
      schema: { type: string, maxLength: 100 }
    PeriodFilter:
      name: period
      in: query
      description: Keeps the rows created within this period before now.
      schema: { $ref: "#/components/schemas/Period" }
    Page:
      name: page
      in: query
      schema: { type: integer, minimum: 1, maximum: 1000000, default: 1 }
    PageSize:
      name: page_size
      in: query
      schema: { type: integer, minimum: 1, maximum: 100, default: 20 }
  responses:
    Error:
      description: The operation was refused or failed; `code` says why.
      content:
        application/json:
          schema: { $ref: "#/components/schemas/ErrorResponse" }
  schemas:
    Code:
      type: string
      enum:
        - "true"
        - "false"
        - empty
        - logout
        - csrf_token_reissue_required
        - access_key_reissue_required
        - access_key_reissue_false
        - access_key_invalid
        - access_key_missing
        - refresh_key_invalid
        - unauthorized
        - permission_denied
        - verification_required
        - validation_failed
        - not_found
        - conflict
        - rate_limited
        - request_too_large
        - unavailable
        - internal_error
    CodeResponse:
      type: object
      required: [code]
      properties:
        code: { $ref: "#/components/schemas/Code" }
    ErrorReason:
      description: The cause of a refusal. The app has a message for each value.
      type: string
      enum: [required, invalid_value, too_short, too_long, too_small, too_large, too_many, edit_conflict, storage_unavailable, request_timeout]
    ErrorDetails:
      description: Parameters of the message, such as a limit, a line number or the ID of a blocking record.
      type: object
      additionalProperties: true
      x-go-type-skip-optional-pointer: true
    FieldError:
      type: object
      required: [field, reason]
      properties:
        field:
          { type: string, description: "The dotted path in the request body, such as `symptoms.0.severity`." }
        reason: { $ref: "#/components/schemas/ErrorReason" }
        details: { $ref: "#/components/schemas/ErrorDetails" }
    ErrorResponse:
      type: object
      required: [code]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        reason: { $ref: "#/components/schemas/ErrorReason" }
        details: { $ref: "#/components/schemas/ErrorDetails" }
        field_errors:
          type: array
          items: { $ref: "#/components/schemas/FieldError" }
    Period:
      type: string
      enum: [1d, 1w, 1m, 3m, 6m, 1y]
      x-enum-varnames: [Day, Week, Month, ThreeMonths, SixMonths, Year]
    Locale:
      type: string
      enum: [ko, en]
