paths:
  /service/api/subjects/{id}/analyses:
    get:
      operationId: listAnalyses
      tags: [analyses]
      summary: List the analyses of a subject, at most one per recording. The app polls this operation.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisListResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/recordings/{id}/analysis:
    post:
      operationId: startAnalysis
      tags: [analyses]
      summary: Queue an analysis of a recording. It replaces a failed analysis of the same recording.
      description: |
        The refusals `analysis_in_progress` and `already_analyzed` name the blocking analysis in
        `details`: `analysis_id`, `subject_id` and `recording_id`.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}:
    parameters: [{ $ref: "#/components/parameters/ID" }]
    get:
      operationId: getAnalysis
      tags: [analyses]
      summary: Get an analysis with its report.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
    delete:
      operationId: deleteAnalysis
      tags: [analyses]
      summary: Delete an analysis that is not final, which cancels its language model requests.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}/retry:
    post:
      operationId: retryAnalysis
      tags: [analyses]
      summary: Queue a failed analysis again. It keeps the report and the narratives that are stored.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}/replacement:
    post:
      operationId: replaceAnalysis
      tags: [analyses]
      summary: Replace an analysis that is not final with a new one of the current data. The impression's text is kept.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}/complete:
    post:
      operationId: completeAnalysis
      tags: [analyses]
      summary: Complete a running or failed analysis that has a report, without its remaining narratives.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}/impression:
    put:
      operationId: saveImpression
      tags: [analyses]
      summary: Save the impression of a completed analysis.
      security: [{ userSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/Impression" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}/finalize:
    post:
      operationId: finalizeAnalysis
      tags: [analyses]
      summary: Save an impression that is not blank, record the owner's name and the time, and lock the report.
      security: [{ userSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/Impression" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}/addenda:
    post:
      operationId: createAddendum
      tags: [analyses]
      summary: Append a dated addendum to a final report.
      security: [{ userSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/AddendumInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/AnalysisResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/analyses/{id}/exports:
    post:
      operationId: recordAnalysisExport
      tags: [analyses]
      summary: Audit that the app printed or copied a report.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters: [{ $ref: "#/components/parameters/ID" }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
components:
  schemas:
    ErrorReason:
      enum:
        - analysis_in_progress
        - already_analyzed
        - analysis_not_failed
        - analysis_not_completed
        - report_not_ready
        - report_is_final
        - report_not_final
    AnalysisStatus:
      type: string
      enum: [queued, running, completed, failed]
    AnalysisStage:
      description: The step that is waiting, running or failed. The report is readable from `narratives` on.
      type: string
      enum: [statements, narratives, done]
    AnalysisFailure:
      description: |
        `model_unavailable` is a connection error, 429 or 5xx on every attempt; `model_refused` is
        any other HTTP error; `internal_error` is a job that ended without a result.
      type: string
      enum: [model_unavailable, model_refused, model_timeout, internal_error]
    NarrativeStatus:
      description: |
        `rejected` means that both replies failed validation; `skipped` means that the analysis was
        completed without this narrative.
      type: string
      enum: [pending, writing, accepted, rejected, skipped]
    LocalizedText:
      type: object
      required: [ko, en]
      properties:
        ko: { type: string }
        en: { type: string }
    NarrativeSentence:
      description: |
        Plain text with placeholders. `{finding:N}` and `{paper:N}` are 1-based positions in the
        report's findings and references.
      type: object
      x-go-type: narrative.Sentence
      x-go-type-import: { path: pado/internal/narrative }
      required: [ko, en]
      properties:
        ko: { type: string }
        en: { type: string }
    NarrativeProgress:
      type: object
      required: [question, status]
      properties:
        question: { $ref: "#/components/schemas/Question" }
        status: { $ref: "#/components/schemas/NarrativeStatus" }
    Narrative:
      type: object
      required: [question, status, model_name, sentences]
      properties:
        question: { $ref: "#/components/schemas/Question" }
        status: { $ref: "#/components/schemas/NarrativeStatus" }
        model_name: { type: string }
        sentences:
          description: Empty unless the status is `accepted`.
          type: array
          items: { $ref: "#/components/schemas/NarrativeSentence" }
    AnalysisQuestion:
      type: object
      required: [question, title, prompt_version]
      properties:
        question: { $ref: "#/components/schemas/Question" }
        title: { $ref: "#/components/schemas/LocalizedText" }
        prompt_version: { type: integer }
    AnalysisSummary:
      type: object
      required:
        [id, subject_id, recording_id, status, stage, uses_language_model, progress, elapsed_seconds, is_final, created_at, updated_at]
      properties:
        id: { type: string, format: uuid }
        subject_id: { type: string, format: uuid }
        recording_id: { type: string, format: uuid }
        status: { $ref: "#/components/schemas/AnalysisStatus" }
        stage: { $ref: "#/components/schemas/AnalysisStage" }
        failure: { $ref: "#/components/schemas/AnalysisFailure" }
        uses_language_model: { type: boolean }
        progress:
          description: One entry per question, or none without a language model.
          type: array
          items: { $ref: "#/components/schemas/NarrativeProgress" }
        elapsed_seconds:
          description: The duration of the current or last run, by the database's clock.
          type: integer
        is_final: { type: boolean }
        created_at: { type: string, format: date-time }
        updated_at:
          description: Changes whenever the analysis or one of its narratives does.
          type: string
          format: date-time
    AnalysisSubject:
      type: object
      required: [subject_code, study_code, initials, birth_year, gender, race, is_sample]
      properties:
        subject_code: { type: string }
        study_code: { type: string }
        initials: { type: string }
        birth_year: { type: integer }
        gender: { $ref: "#/components/schemas/SubjectGender" }
        race: { $ref: "#/components/schemas/SubjectRace" }
        is_sample: { type: boolean }
    AnalysisSnapshot:
      description: The inputs of the report, as they were when the analysis started.
      type: object
      required: [subject, visit, recording, questions]
      properties:
        subject: { $ref: "#/components/schemas/AnalysisSubject" }
        visit: { $ref: "#/components/schemas/Visit" }
        recording: { $ref: "#/components/schemas/Recording" }
        questions:
          type: array
          items: { $ref: "#/components/schemas/AnalysisQuestion" }
    Impression:
      type: object
      required: [text, includes_narratives, version]
      properties:
        text: { type: string, maxLength: 10000 }
        includes_narratives:
          description: Whether the printed and copied report has the narratives.
          type: boolean
        version:
          description: A save must carry the stored version, or it is refused with `edit_conflict`.
          type: integer
    Finalization:
      type: object
      required: [signer_name, finalized_at]
      properties:
        signer_name: { type: string }
        finalized_at: { type: string, format: date-time }
    AddendumInput:
      type: object
      required: [text]
      properties:
        text: { type: string, minLength: 1, maxLength: 10000 }
    Addendum:
      type: object
      required: [id, text, author_name, created_at]
      properties:
        id: { type: string, format: uuid }
        text: { type: string }
        author_name: { type: string }
        created_at: { type: string, format: date-time }
    Analysis:
      allOf:
        - $ref: "#/components/schemas/AnalysisSummary"
        - type: object
          required: [snapshot, has_changed_inputs, narratives, impression, addenda]
          properties:
            snapshot: { $ref: "#/components/schemas/AnalysisSnapshot" }
            has_changed_inputs:
              description: Whether the subject, the visit or the recording now differs from the snapshot.
              type: boolean
            report: { $ref: "#/components/schemas/Report" }
            narratives:
              description: One entry per question, or none without a language model.
              type: array
              items: { $ref: "#/components/schemas/Narrative" }
            impression: { $ref: "#/components/schemas/Impression" }
            finalization: { $ref: "#/components/schemas/Finalization" }
            addenda:
              type: array
              items: { $ref: "#/components/schemas/Addendum" }
    AnalysisResponse:
      type: object
      required: [code, analysis]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        analysis: { $ref: "#/components/schemas/Analysis" }
    AnalysisListResponse:
      type: object
      required: [code, items]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        items:
          type: array
          items: { $ref: "#/components/schemas/AnalysisSummary" }
