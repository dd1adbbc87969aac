paths:
  /service/api/admin/audit_events:
    get:
      operationId: listAuditEvents
      tags: [audit]
      summary: List audit events, the newest first.
      security: [{ rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/AuditSearch"
        - $ref: "#/components/parameters/PeriodFilter"
        - $ref: "#/components/parameters/AuditActionFilter"
        - $ref: "#/components/parameters/AuditTargetTypeFilter"
        - $ref: "#/components/parameters/Page"
        - $ref: "#/components/parameters/PageSize"
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AuditEventListResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/audit_events/export:
    get:
      operationId: exportAuditEvents
      tags: [audit]
      summary: Download every matching audit event as CSV, the newest first.
      security: [{ rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/AuditSearch"
        - $ref: "#/components/parameters/PeriodFilter"
        - $ref: "#/components/parameters/AuditActionFilter"
        - $ref: "#/components/parameters/AuditTargetTypeFilter"
      responses:
        "200":
          description: OK
          headers:
            Content-Disposition: { required: true, schema: { type: string } }
          content:
            text/csv:
              schema: { type: string, format: binary }
        default: { $ref: "#/components/responses/Error" }
components:
  parameters:
    AuditSearch:
      name: search
      in: query
      description: A whole UUID, IP address or subject code, or else part of an account's name or e-mail address.
      schema: { type: string, maxLength: 100 }
    AuditActionFilter:
      name: action
      in: query
      schema: { $ref: "#/components/schemas/AuditAction" }
    AuditTargetTypeFilter:
      name: target_type
      in: query
      schema: { $ref: "#/components/schemas/AuditTargetType" }
  schemas:
    AuditAction:
      type: string
      enum: [login, login_failure, logout, view, create, update, delete, download, export, import, finalize, approve, suspend, reactivate, change_role, change_password]
    AuditTargetType:
      type: string
      enum: [account, subject, visit, recording, analysis, cohort, prompt, paper, audit_log]
    AuditEvent:
      description: Names and e-mail addresses are not in the log. They are looked up, and absent once the account is deleted.
      type: object
      required: [id, created_at, action, target_type]
      properties:
        id: { type: integer, format: int64 }
        created_at: { type: string, format: date-time }
        actor_id: { type: string, format: uuid }
        actor_name: { type: string }
        actor_email: { type: string }
        action: { $ref: "#/components/schemas/AuditAction" }
        target_type: { $ref: "#/components/schemas/AuditTargetType" }
        target_id: { type: string, format: uuid }
        target_label: { type: string, description: The e-mail address of a target account or the ID of a target paper. }
        subject_id: { type: string, format: uuid }
        subject_code: { type: string }
        ip_address: { type: string }
    AuditEventListResponse:
      type: object
      required: [code, items, total_count, is_count_partial]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        items:
          type: array
          items: { $ref: "#/components/schemas/AuditEvent" }
        total_count: { type: integer }
        is_count_partial:
          description: True when more than `total_count` events match. Counting stops at most 500 events after the start of the page.
          type: boolean
