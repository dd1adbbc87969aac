paths:
  /service/api/admin/prompts:
    get:
      operationId: listPrompts
      tags: [prompts]
      summary: List the current prompt of each question.
      security: [{ rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PromptListResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/prompts/{question}/versions:
    parameters: [{ $ref: "#/components/parameters/PromptQuestion" }]
    get:
      operationId: listPromptVersions
      tags: [prompts]
      summary: List the versions of a question's prompt, newest first.
      security: [{ rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/Search"
        - $ref: "#/components/parameters/PeriodFilter"
        - $ref: "#/components/parameters/Page"
        - $ref: "#/components/parameters/PageSize"
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PromptListResponse" }
        default: { $ref: "#/components/responses/Error" }
    post:
      operationId: savePrompt
      tags: [prompts]
      summary: Save a prompt as a new version, which later analyses use.
      security: [{ rootSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/PromptInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PromptResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/prompts/{question}/restore:
    parameters: [{ $ref: "#/components/parameters/PromptQuestion" }]
    post:
      operationId: restorePrompt
      tags: [prompts]
      summary: Save a copy of an earlier version as a new version.
      security: [{ rootSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/PromptRestoreInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PromptResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/prompts/{question}/preview:
    parameters: [{ $ref: "#/components/parameters/PromptQuestion" }]
    post:
      operationId: previewPrompt
      tags: [prompts]
      summary: Generate a narrative for the sample subject from an unsaved instruction. Nothing is stored.
      security: [{ rootSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/PromptPreviewInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PromptPreviewResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/language_model:
    get:
      operationId: getLanguageModel
      tags: [prompts]
      summary: Get the configuration of the language model.
      security: [{ rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/LanguageModelResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/language_model/check:
    post:
      operationId: checkLanguageModel
      tags: [prompts]
      summary: Test the connection to the language model and its context size.
      security: [{ rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/LanguageModelCheckResponse" }
        default: { $ref: "#/components/responses/Error" }
components:
  parameters:
    PromptQuestion:
      name: question
      in: path
      required: true
      schema: { $ref: "#/components/schemas/Question" }
  schemas:
    ErrorReason:
      enum: [model_not_configured, model_unavailable, model_refused, model_timeout]
    PromptInstruction:
      type: string
      minLength: 1
      maxLength: 1000
    Prompt:
      type: object
      required: [id, question, version, title_ko, title_en, instruction, created_at]
      properties:
        id: { type: string, format: uuid }
        question: { $ref: "#/components/schemas/Question" }
        version: { type: integer, description: Version 1 is the default prompt. }
        title_ko: { type: string }
        title_en: { type: string }
        instruction: { $ref: "#/components/schemas/PromptInstruction" }
        restored_version: { type: integer, description: The version that this one is a copy of. }
        author_name: { type: string, description: Absent for version 1 and for a deleted account. }
        created_at: { type: string, format: date-time }
    PromptInput:
      type: object
      required: [version, title_ko, title_en, instruction]
      properties:
        version:
          description: The version that was edited. Any but the current one is refused with `edit_conflict`.
          type: integer
          minimum: 1
          maximum: 1000000
        title_ko: { type: string, minLength: 1, maxLength: 100 }
        title_en: { type: string, minLength: 1, maxLength: 100 }
        instruction: { $ref: "#/components/schemas/PromptInstruction" }
    PromptRestoreInput:
      type: object
      required: [version]
      properties:
        version: { type: integer, minimum: 1, maximum: 1000000 }
    PromptPreviewInput:
      type: object
      required: [instruction]
      properties:
        instruction: { $ref: "#/components/schemas/PromptInstruction" }
    NarrativeRule:
      type: string
      x-go-type: narrative.Rule
      enum:
        [truncated, malformed, wrong_language, unknown_placeholder, omitted_finding, digit, channel, side, url, citation, diagnosis, prescription]
    NarrativeViolation:
      type: object
      x-go-type: narrative.Violation
      required: [rule, excerpt]
      properties:
        rule: { $ref: "#/components/schemas/NarrativeRule" }
        excerpt: { type: string, description: "The text that broke the rule, or empty." }
    PromptPreview:
      type: object
      required: [report, narrative, violations]
      properties:
        report: { $ref: "#/components/schemas/Report" }
        narrative: { $ref: "#/components/schemas/Narrative" }
        violations:
          description: Why the last reply was rejected.
          type: array
          items: { $ref: "#/components/schemas/NarrativeViolation" }
    LanguageModel:
      type: object
      required: [name, host, timeout_seconds, concurrency]
      properties:
        name: { type: string }
        host: { type: string }
        timeout_seconds: { type: number }
        concurrency: { type: integer }
    PromptResponse:
      type: object
      required: [code, prompt]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        prompt: { $ref: "#/components/schemas/Prompt" }
    PromptListResponse:
      type: object
      required: [code, items, total_count]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        items:
          type: array
          items: { $ref: "#/components/schemas/Prompt" }
        total_count: { type: integer }
    PromptPreviewResponse:
      type: object
      required: [code, preview]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        preview: { $ref: "#/components/schemas/PromptPreview" }
    LanguageModelResponse:
      description: Has no `model` when none is configured.
      type: object
      required: [code]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        model: { $ref: "#/components/schemas/LanguageModel" }
    LanguageModelCheckResponse:
      type: object
      required: [code, latency_milliseconds]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        latency_milliseconds: { type: integer }
