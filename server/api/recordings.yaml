paths:
  /service/api/subjects/{id}/recordings:
    parameters:
      - $ref: "#/components/parameters/ID"
    get:
      operationId: listRecordings
      tags: [recordings]
      summary: List the recordings of a subject, latest recording date first.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/RecordingListResponse" }
        default: { $ref: "#/components/responses/Error" }
    post:
      operationId: uploadRecording
      tags: [recordings]
      summary: Register one file of at most 20 MiB under the nearest visit within 30 days, or else the latest.
      description: >-
        A `.tdt` file is parsed at once, and its header gives the recording date and the eyes condition.
        The first recording gives a draft its subject code.
      security: [{ userSession: [] }, { rootSession: [] }]
      x-max-body-bytes: 21037056 # 20 MiB, plus 64 KiB for the multipart framing
      requestBody:
        required: true
        content:
          multipart/form-data:
            schema:
              type: object
              required: [file]
              properties:
                file: { type: string, format: binary }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/RecordingResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/recordings/{id}:
    parameters:
      - $ref: "#/components/parameters/ID"
    put:
      operationId: updateRecording
      tags: [recordings]
      summary: Correct the date, eyes condition and visit of a recording.
      security: [{ userSession: [] }, { rootSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/RecordingUpdate" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/RecordingResponse" }
        default: { $ref: "#/components/responses/Error" }
    delete:
      operationId: deleteRecording
      tags: [recordings]
      summary: Delete a recording with its file and its report.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/recordings/{id}/confirmation:
    parameters:
      - $ref: "#/components/parameters/ID"
    post:
      operationId: confirmRecording
      tags: [recordings]
      summary: Confirm that the file is this subject's, although its header has another age or gender.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/RecordingResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/recordings/{id}/values:
    parameters:
      - $ref: "#/components/parameters/ID"
    get:
      operationId: getRecordingValues
      tags: [recordings]
      summary: Get every z-score and measured value of a `.tdt` recording.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/RecordingValuesResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/recordings/{id}/values.csv:
    parameters:
      - $ref: "#/components/parameters/ID"
    get:
      operationId: exportRecordingValues
      tags: [recordings]
      summary: Download a CSV with one row per z-score of a `.tdt` recording.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          headers:
            Content-Disposition: { required: true, schema: { type: string } }
          content:
            text/csv:
              schema: { type: string, format: binary }
        default: { $ref: "#/components/responses/Error" }
  /service/api/recordings/{id}/exports:
    parameters:
      - $ref: "#/components/parameters/ID"
    post:
      operationId: recordRecordingExport
      tags: [recordings]
      summary: Audit that the app printed the summary of a recording, or a comparison that includes it.
      security: [{ userSession: [] }, { rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/recordings/{id}/file:
    parameters:
      - $ref: "#/components/parameters/ID"
    get:
      operationId: downloadRecordingFile
      tags: [recordings]
      summary: Download the original file. Only the owner can, since its header may name the subject.
      security: [{ userSession: [] }]
      responses:
        "200":
          description: OK
          headers:
            Content-Disposition: { required: true, schema: { type: string } }
          content:
            application/octet-stream:
              schema: { type: string, format: binary }
        default: { $ref: "#/components/responses/Error" }
components:
  schemas:
    ErrorReason:
      enum:
        - recording_type_unsupported
        - recording_name_invalid
        - recording_name_too_long
        - recording_file_empty
        - recording_file_too_large
        - recording_file_binary
        - recording_multiple_files
        - recording_limit_reached
        - recording_duplicate
        - recording_needs_clinical_data
        - recording_date_in_future
        - recording_date_before_birth
        - tdt_short_row
        - tdt_long_row
        - tdt_invalid_number
        - tdt_duplicate_value
        - tdt_truncated
        - tdt_missing_columns
        - tdt_missing_label
        - recording_not_tdt
        - recording_no_z_scores
        - recording_age_zero
        - recording_unconfirmed
    RecordingFileType:
      type: string
      enum: [tdt, txt, csv]
    RecordingUnusableReason:
      description: Why a recording is left out of analysis, comparison and cohorts. Each value is also an ErrorReason.
      type: string
      enum: [recording_not_tdt, recording_no_z_scores, recording_age_zero]
      x-go-type: ErrorReason
    DuplicateSubject:
      type: object
      required: [id, subject_code]
      properties:
        id: { type: string, format: uuid }
        subject_code: { type: string }
    Recording:
      type: object
      required:
        - id
        - subject_id
        - visit_id
        - file_name
        - file_type
        - size_bytes
        - content_sha256
        - recording_date
        - eyes_condition
        - findings
        - warnings
        - needs_confirmation
        - duplicate_subjects
        - version
        - created_at
      properties:
        id: { type: string, format: uuid }
        subject_id: { type: string, format: uuid }
        visit_id: { type: string, format: uuid }
        file_name: { type: string }
        file_type: { $ref: "#/components/schemas/RecordingFileType" }
        size_bytes: { type: integer }
        content_sha256: { type: string }
        recording_date: { type: string, format: date }
        eyes_condition: { $ref: "#/components/schemas/EyesCondition" }
        quality: { $ref: "#/components/schemas/RecordingQuality" }
        unusable_reason: { $ref: "#/components/schemas/RecordingUnusableReason" }
        findings:
          type: array
          items: { $ref: "#/components/schemas/Finding" }
        warnings:
          description: The mismatches are against the subject's current birth year and gender.
          type: array
          items: { $ref: "#/components/schemas/RecordingWarning" }
        needs_confirmation:
          description: Whether there is an age or gender mismatch that the user has not confirmed. It blocks analysis.
          type: boolean
        duplicate_subjects:
          description: Up to five other subjects of the same owner that have this content.
          type: array
          items: { $ref: "#/components/schemas/DuplicateSubject" }
        version:
          description: An update that carries another version is refused with `edit_conflict`.
          type: integer
        created_at: { type: string, format: date-time }
    RecordingUpdate:
      type: object
      required: [version, visit_id, recording_date, eyes_condition]
      properties:
        version: { type: integer }
        visit_id: { type: string, format: uuid }
        recording_date: { type: string, format: date }
        eyes_condition: { $ref: "#/components/schemas/EyesCondition" }
    RecordingResponse:
      type: object
      required: [code, recording]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        recording: { $ref: "#/components/schemas/Recording" }
    RecordingListResponse:
      type: object
      required: [code, items, total_count]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        items:
          type: array
          items: { $ref: "#/components/schemas/Recording" }
        total_count: { type: integer }
    RecordingValuesResponse:
      type: object
      required: [code, values]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        values: { $ref: "#/components/schemas/RecordingValues" }
