paths:
  /service/api/inquiries:
    get:
      operationId: listInquiries
      tags: [inquiries]
      summary: List the caller's inquiries or, for an admin, everyone's, newest first.
      security: [{ anySession: [] }]
      description: The search covers the title and the content and, for an admin, the author's name and address.
      parameters:
        - $ref: "#/components/parameters/Search"
        - $ref: "#/components/parameters/PeriodFilter"
        - $ref: "#/components/parameters/Page"
        - $ref: "#/components/parameters/PageSize"
        - name: status
          in: query
          schema: { $ref: "#/components/schemas/InquiryStatus" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/InquiryListResponse" }
        default: { $ref: "#/components/responses/Error" }
    post:
      operationId: createInquiry
      tags: [inquiries]
      summary: Send an inquiry, which needs a title or content.
      security: [{ userSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/InquiryInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/InquiryResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/inquiries/{id}:
    parameters:
      - $ref: "#/components/parameters/ID"
    get:
      operationId: getInquiry
      tags: [inquiries]
      summary: Get an inquiry as its author or as an admin.
      security: [{ anySession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/InquiryResponse" }
        default: { $ref: "#/components/responses/Error" }
    put:
      operationId: updateInquiry
      tags: [inquiries]
      summary: Edit one's own inquiry while it is pending.
      security: [{ userSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/InquiryUpdate" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/InquiryResponse" }
        default: { $ref: "#/components/responses/Error" }
    delete:
      operationId: deleteInquiry
      tags: [inquiries]
      summary: Delete one's own inquiry with its reply.
      security: [{ userSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/inquiries/{id}/reply:
    parameters:
      - $ref: "#/components/parameters/ID"
    put:
      operationId: replyToInquiry
      tags: [inquiries]
      summary: Write or revise the reply, and e-mail the author a link to it.
      security: [{ adminSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/InquiryReplyInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/InquiryResponse" }
        default: { $ref: "#/components/responses/Error" }
components:
  schemas:
    ErrorReason:
      enum: [inquiry_empty, inquiry_already_replied, inquiry_changed]
    InquiryStatus:
      type: string
      enum: [pending, replied]
    InquiryInput:
      type: object
      required: [title, content]
      properties:
        title: { type: string, maxLength: 200 }
        content: { type: string, maxLength: 10000 }
    InquiryUpdate:
      allOf:
        - $ref: "#/components/schemas/InquiryInput"
        - type: object
          required: [version]
          properties:
            version: { type: integer }
    InquiryReplyInput:
      type: object
      required: [reply, version]
      properties:
        reply: { type: string, minLength: 1, maxLength: 10000 }
        version:
          description: The version that the admin read. A reply to another version is refused with `inquiry_changed`.
          type: integer
    InquirySummary:
      type: object
      required: [id, display_title, status, author_name, author_email, created_at]
      properties:
        id: { type: string, format: uuid }
        display_title: { type: string, description: "The title or, without one, the first line of the content." }
        status: { $ref: "#/components/schemas/InquiryStatus" }
        author_name: { type: string }
        author_email: { type: string }
        created_at: { type: string, format: date-time }
    Inquiry:
      allOf:
        - $ref: "#/components/schemas/InquirySummary"
        - type: object
          required: [title, content, version]
          properties:
            title: { type: string }
            content: { type: string }
            reply: { type: string }
            replied_at: { type: string, format: date-time }
            version: { type: integer }
    InquiryResponse:
      type: object
      required: [code, inquiry]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        inquiry: { $ref: "#/components/schemas/Inquiry" }
    InquiryListResponse:
      type: object
      required: [code, items, total_count, is_count_partial]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        items:
          type: array
          items: { $ref: "#/components/schemas/InquirySummary" }
        total_count: { type: integer }
        is_count_partial:
          description: True when more than `total_count` inquiries match. Counting stops at most 1,000 inquiries after the start of the page.
          type: boolean
