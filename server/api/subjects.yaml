paths:
  /service/api/subjects:
    get:
      operationId: listSubjects
      tags: [subjects]
      summary: List the caller's subjects, or every user's for a root.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/Search"
        - $ref: "#/components/parameters/PeriodFilter"
        - $ref: "#/components/parameters/SubjectStatusFilter"
        - $ref: "#/components/parameters/SubjectSortOrder"
        - $ref: "#/components/parameters/Page"
        - $ref: "#/components/parameters/PageSize"
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SubjectListResponse" }
        default: { $ref: "#/components/responses/Error" }
    post:
      operationId: createSubject
      tags: [subjects]
      summary: Create a draft with its first visit. A user has at most one draft.
      security: [{ userSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/SubjectInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SubjectResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/subjects/{id}:
    get:
      operationId: getSubject
      tags: [subjects]
      summary: Get a subject with its visits.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/ID"
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SubjectResponse" }
        default: { $ref: "#/components/responses/Error" }
    put:
      operationId: updateSubject
      tags: [subjects]
      summary: Correct the info of a subject, and the date and sleep of one visit.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/ID"
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/SubjectUpdate" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SubjectResponse" }
        default: { $ref: "#/components/responses/Error" }
    delete:
      operationId: deleteSubject
      tags: [subjects]
      summary: Delete a subject with its visits, recordings, files and reports.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/ID"
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/subjects/{id}/clinical_data:
    put:
      operationId: updateClinicalData
      tags: [subjects]
      summary: Save the clinical data of one visit.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/ID"
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/ClinicalDataUpdate" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SubjectResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/subjects/{id}/visits:
    post:
      operationId: createFollowUpVisit
      tags: [subjects]
      summary: Add a visit after the latest one, with a copy of its clinical data.
      security: [{ userSession: [] }]
      parameters:
        - $ref: "#/components/parameters/ID"
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/FollowUpVisitInput" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SubjectResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/subjects/{id}/visits/{visit_id}:
    delete:
      operationId: deleteVisit
      tags: [subjects]
      summary: Delete a visit that has no recording and is not the only one.
      security: [{ userSession: [] }, { rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/ID"
        - { name: visit_id, in: path, required: true, schema: { type: string, format: uuid } }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SubjectResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/sample_subject:
    post:
      operationId: createSampleSubject
      tags: [subjects]
      summary: Register the generated sample subject, which cohorts and exports leave out.
      security: [{ userSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/RecordingResponse" }
        default: { $ref: "#/components/responses/Error" }
components:
  parameters:
    SubjectStatusFilter:
      name: status
      in: query
      schema: { $ref: "#/components/schemas/SubjectStatus" }
    SubjectSortOrder:
      name: sort
      in: query
      schema: { $ref: "#/components/schemas/SubjectSort" }
  schemas:
    ErrorReason:
      enum:
        - draft_exists
        - sample_exists
        - study_code_taken
        - birth_year_in_future
        - clinical_date_in_future
        - clinical_date_before_birth
        - clinical_date_taken
        - follow_up_not_later
        - follow_up_of_draft
        - only_visit
        - visit_has_recordings
        - duplicate_condition
        - duplicate_symptom
        - duplicate_medication
        - primary_symptom_required
    SubjectGender:
      type: string
      enum: [male, female, other]
    SubjectRace:
      type: string
      enum: [korean, asian, african, european, hispanic_latino]
    SubjectStatus:
      description: >-
        The first that applies: `draft` has no subject code, `analyzing` has an analysis in progress,
        `failed` has a failed one, `analyzed` has a report that is not final, `finalized` has only final
        reports, and `registered` has no analysis.
      type: string
      enum: [draft, registered, analyzing, analyzed, finalized, failed]
    SubjectSort:
      type: string
      enum: [newest, oldest, initials, study_code]
    SubjectInfo:
      type: object
      additionalProperties: false
      required: [initials, birth_year, gender, race, study_code]
      properties:
        initials: { type: string, pattern: "^[A-Z]{2,4}$" }
        birth_year: { type: integer, minimum: 1900, maximum: 9999 }
        gender: { $ref: "#/components/schemas/SubjectGender" }
        race: { $ref: "#/components/schemas/SubjectRace" }
        study_code:
          description: Empty, or unique among the owner's subjects, ignoring case.
          type: string
          maxLength: 50
    VisitInfo:
      type: object
      additionalProperties: false
      required: [clinical_date, sleep_hours, sleep_quality]
      properties:
        clinical_date: { type: string, format: date }
        sleep_hours: { type: number, minimum: 0, maximum: 24, multipleOf: 0.5 }
        sleep_quality: { $ref: "#/components/schemas/SleepQuality" }
    SubjectInput:
      type: object
      additionalProperties: false
      required: [info, visit]
      properties:
        info: { $ref: "#/components/schemas/SubjectInfo" }
        visit: { $ref: "#/components/schemas/VisitInfo" }
    SubjectUpdate:
      type: object
      additionalProperties: false
      required: [version, info, visit_id, visit]
      properties:
        version: { type: integer }
        info: { $ref: "#/components/schemas/SubjectInfo" }
        visit_id: { type: string, format: uuid }
        visit: { $ref: "#/components/schemas/VisitInfo" }
    FollowUpVisitInput:
      type: object
      additionalProperties: false
      required: [visit]
      properties:
        visit: { $ref: "#/components/schemas/VisitInfo" }
    ClinicalDataUpdate:
      type: object
      additionalProperties: false
      required: [version, visit_id, clinical_data]
      properties:
        version: { type: integer }
        visit_id: { type: string, format: uuid }
        clinical_data: { $ref: "#/components/schemas/ClinicalData" }
    Visit:
      description: Only the visit of a draft can lack `clinical_data`.
      type: object
      required: [id, clinical_date, sleep_hours, sleep_quality]
      properties:
        id: { type: string, format: uuid }
        clinical_date: { type: string, format: date }
        sleep_hours: { type: number }
        sleep_quality: { $ref: "#/components/schemas/SleepQuality" }
        clinical_data: { $ref: "#/components/schemas/ClinicalData" }
    Subject:
      type: object
      required:
        [id, owner_id, owner_name, owner_email, study_code, initials, birth_year, gender, race, is_sample, status, recording_count, analysis_count, version, created_at, visits]
      properties:
        id: { type: string, format: uuid }
        owner_id: { type: string, format: uuid }
        owner_name: { type: string }
        owner_email: { type: string }
        subject_code: { type: string, description: Absent while the subject is a draft. }
        study_code: { type: string }
        initials: { type: string }
        birth_year: { type: integer }
        gender: { $ref: "#/components/schemas/SubjectGender" }
        race: { $ref: "#/components/schemas/SubjectRace" }
        is_sample: { type: boolean }
        status: { $ref: "#/components/schemas/SubjectStatus" }
        recording_count: { type: integer }
        analysis_count: { type: integer }
        version:
          description: An update that carries another version is refused with `edit_conflict`.
          type: integer
        created_at: { type: string, format: date-time }
        visits:
          description: Latest first.
          type: array
          minItems: 1
          items: { $ref: "#/components/schemas/Visit" }
    SubjectResponse:
      type: object
      required: [code, subject]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        subject: { $ref: "#/components/schemas/Subject" }
    SubjectListResponse:
      type: object
      required: [code, items, total_count, is_count_partial]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        items:
          type: array
          items: { $ref: "#/components/schemas/Subject" }
        total_count: { type: integer }
        is_count_partial:
          description: True when more than `total_count` subjects match. With a search or filter, counting stops at most 1,000 subjects after the start of the page.
          type: boolean
