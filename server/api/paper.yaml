paths:
  /service/api/admin/papers:
    get:
      operationId: listPapers
      tags: [papers]
      summary: List the reference library, the most recently changed first. The period applies to the last change.
      security: [{ rootSession: [] }]
      parameters:
        - $ref: "#/components/parameters/Search"
        - $ref: "#/components/parameters/PeriodFilter"
        - $ref: "#/components/parameters/Page"
        - $ref: "#/components/parameters/PageSize"
        - name: status
          in: query
          schema: { $ref: "#/components/schemas/PaperStatus" }
        - name: topic_code
          in: query
          description: Keeps the papers with an association or a guideline limit for this topic.
          schema: { type: string, maxLength: 60 }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PaperListResponse" }
        default: { $ref: "#/components/responses/Error" }
    post:
      operationId: createPaper
      tags: [papers]
      summary: Add an enabled paper.
      security: [{ rootSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/Paper" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PaperEntryResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/papers/{id}:
    parameters:
      - $ref: "#/components/parameters/ID"
    get:
      operationId: getPaper
      tags: [papers]
      summary: Get one entry of the reference library.
      security: [{ rootSession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PaperEntryResponse" }
        default: { $ref: "#/components/responses/Error" }
    put:
      operationId: updatePaper
      tags: [papers]
      summary: Replace the content of a paper. The `id` in the content cannot change.
      security: [{ rootSession: [] }]
      parameters:
        - name: version
          in: query
          required: true
          description: The version of the entry that the edit is based on.
          schema: { type: integer }
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/Paper" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PaperEntryResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/papers/{id}/status:
    parameters:
      - $ref: "#/components/parameters/ID"
    put:
      operationId: setPaperStatus
      tags: [papers]
      summary: Enable or disable a paper. New analyses cite only enabled papers.
      security: [{ rootSession: [] }]
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/PaperStatusUpdate" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/papers/import:
    post:
      operationId: importPapers
      tags: [papers]
      summary: Add papers, and replace the content of those with the same `id`, in one transaction.
      security: [{ rootSession: [] }]
      x-max-body-bytes: 5242880
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/PaperImport" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/PaperImportResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/admin/papers/export:
    get:
      operationId: exportPapers
      tags: [papers]
      summary: Download the enabled papers as a JSON file that importPapers accepts.
      security: [{ rootSession: [] }]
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
      enum: [paper_duplicate_id, paper_duplicate_doi, paper_unknown_topic, paper_invalid_band, paper_update_in_progress]
    PaperID:
      description: The first author and year, such as `arns-2013`.
      type: string
      maxLength: 60
      pattern: "^[a-z0-9]+(-[a-z0-9]+)*$"
    StudyType:
      type: string
      enum: [meta_analysis, systematic_review, guideline, review, randomized_trial, cohort, case_control, experiment, methods]
      x-go-type: literature.StudyType
      x-go-type-import: { path: pado/internal/literature }
    SourceBasis:
      description: What a paper's summary and associations rest on.
      type: string
      enum: [full_text, abstract, secondary, title]
      x-go-type: string
    MethodTopic:
      type: string
      enum: [clinical_guideline, electrode_positions, interpolation, multiple_comparisons, normative_database, reference_montage, reliability]
      x-go-type: literature.MethodTopic
    TopicType:
      type: string
      enum: [condition, symptom, medication, state, artifact]
      x-go-type: catalog.TopicType
    AssociationMeasure:
      description: A measure, or `power` when the paper does not say absolute or relative.
      type: string
      enum: [power, absolute_power, relative_power, power_ratio, peak_frequency, asymmetry, coherence, phase_lag]
      x-go-type: literature.Measure
    AssociationDirection:
      description: For asymmetry, an increase means more power on the left.
      type: string
      enum: [increase, decrease, no_difference]
      x-go-type: literature.Direction
    AgeGroup:
      type: string
      enum: [any, child, adult, older_adult]
      x-go-type: literature.AgeGroup
    Association:
      description: A QEEG change that a paper reports for a topic.
      type: object
      x-go-type: literature.Association
      required: [topic_type, topic_code, measure, band, regions, direction, age_group]
      properties:
        topic_type: { $ref: "#/components/schemas/TopicType" }
        topic_code: { type: string, minLength: 1, maxLength: 60 }
        measure: { $ref: "#/components/schemas/AssociationMeasure" }
        band: { $ref: "#/components/schemas/Band" }
        regions:
          description: Empty when the paper names no region.
          type: array
          uniqueItems: true
          items: { $ref: "#/components/schemas/Region" }
        direction: { $ref: "#/components/schemas/AssociationDirection" }
        age_group: { $ref: "#/components/schemas/AgeGroup" }
    Paper:
      type: object
      x-go-type: literature.Paper
      required: [id, doi, pmid, title, authors, journal, year, study_type, summary_en, summary_ko, source_basis, method_topics, guideline_conditions, associations]
      properties:
        id: { $ref: "#/components/schemas/PaperID" }
        doi: { type: string, nullable: true, maxLength: 200, pattern: '^10\.\d{4,9}/\S+$' }
        pmid: { type: string, nullable: true, pattern: '^\d{1,9}$' }
        title: { type: string, minLength: 1, maxLength: 500 }
        authors:
          description: Ends with `et al.` where the list is incomplete.
          type: array
          minItems: 1
          maxItems: 50
          items: { type: string, minLength: 1, maxLength: 100 }
        journal: { type: string, minLength: 1, maxLength: 200 }
        year: { type: integer, minimum: 1900, maximum: 2100 }
        study_type: { $ref: "#/components/schemas/StudyType" }
        summary_en: { type: string, minLength: 1, maxLength: 1000 }
        summary_ko: { type: string, minLength: 1, maxLength: 1000 }
        source_basis: { $ref: "#/components/schemas/SourceBasis" }
        method_topics:
          type: array
          uniqueItems: true
          items: { $ref: "#/components/schemas/MethodTopic" }
        guideline_conditions:
          description: The conditions in whose diagnosis this guideline limits the use of QEEG.
          type: array
          uniqueItems: true
          maxItems: 50
          items: { type: string, maxLength: 60 }
        associations:
          type: array
          maxItems: 50
          items: { $ref: "#/components/schemas/Association" }
    PaperStatus:
      type: string
      enum: [enabled, disabled]
    PaperEntry:
      description: A paper in the reference library.
      type: object
      required: [id, paper, status, is_edited, version, updated_at]
      properties:
        id: { type: string, format: uuid }
        paper: { $ref: "#/components/schemas/Paper" }
        status: { $ref: "#/components/schemas/PaperStatus" }
        is_edited: { type: boolean, description: False while the content is that of the bundled library. }
        version: { type: integer }
        updated_at: { type: string, format: date-time }
    PaperStatusUpdate:
      type: object
      required: [status]
      properties:
        status: { $ref: "#/components/schemas/PaperStatus" }
    PaperImport:
      type: array
      minItems: 1
      maxItems: 2000
      items: { $ref: "#/components/schemas/Paper" }
    PaperEntryResponse:
      type: object
      required: [code, entry]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        entry: { $ref: "#/components/schemas/PaperEntry" }
    PaperListResponse:
      type: object
      required: [code, items, total_count, is_importing]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        items:
          type: array
          items: { $ref: "#/components/schemas/PaperEntry" }
        total_count: { type: integer }
        is_importing: { type: boolean }
    PaperImportResponse:
      type: object
      required: [code, counts]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        counts: { $ref: "#/components/schemas/PaperImportCounts" }
    PaperImportCounts:
      type: object
      required: [added, updated, unchanged]
      properties:
        added: { type: integer }
        updated: { type: integer }
        unchanged: { type: integer }
