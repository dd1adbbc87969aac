paths:
  /service/api/catalog:
    get:
      operationId: getCatalog
      tags: [catalog]
      summary: Get the codes of conditions, symptoms and medications, and every paper topic.
      security: [{ anySession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CatalogResponse" }
        default: { $ref: "#/components/responses/Error" }
components:
  schemas:
    CatalogResponse:
      type: object
      required: [code, catalog, topics]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        catalog: { $ref: "#/components/schemas/Catalog" }
        topics:
          type: array
          items: { $ref: "#/components/schemas/CatalogTopic" }
    Catalog:
      type: object
      x-go-type: catalog.Catalog
      x-go-type-import: { path: pado/internal/catalog }
      required: [conditions, symptoms, medications]
      properties:
        conditions:
          type: array
          items:
            type: object
            required: [code, category, icd10_codes]
            properties:
              code: { type: string }
              category: { type: string, enum: [neurological, mental_health, other] }
              icd10_codes: { type: array, items: { type: string } }
        symptoms: { type: array, items: { type: string } }
        medications:
          type: array
          items:
            type: object
            required: [code, category, class]
            properties:
              code: { type: string }
              category: { type: string, enum: [neurological, mental_health] }
              class: { type: string }
    CatalogTopic:
      type: object
      x-go-type: catalog.Topic
      x-go-type-import: { path: pado/internal/catalog }
      required: [type, code]
      properties:
        type: { $ref: "#/components/schemas/TopicType" }
        code: { type: string }
    ClinicalData:
      description: >-
        Codes come from the catalog, each at most once. "No medical history" is empty `conditions` with an
        empty `other_condition`, and "no medication" likewise. With any symptom, exactly one is primary.
      type: object
      additionalProperties: false
      x-go-type: catalog.ClinicalData
      x-go-type-import: { path: pado/internal/catalog }
      required: [conditions, other_condition, symptoms, other_symptom, medications, other_medication]
      properties:
        conditions: { type: array, maxItems: 30, items: { type: string } }
        other_condition: { type: string, maxLength: 200 }
        symptoms:
          type: array
          maxItems: 30
          items: { $ref: "#/components/schemas/ClinicalSymptom" }
        other_symptom: { type: string, maxLength: 200 }
        medications:
          type: array
          maxItems: 30
          items: { $ref: "#/components/schemas/ClinicalMedication" }
        other_medication: { type: string, maxLength: 200 }
    ClinicalSymptom:
      type: object
      additionalProperties: false
      x-go-type: catalog.Symptom
      x-go-type-import: { path: pado/internal/catalog }
      required: [code, frequency_days, severity, is_primary]
      properties:
        code: { type: string }
        frequency_days: { type: integer, minimum: 0, maximum: 7 }
        severity: { type: integer, minimum: 0, maximum: 10 }
        is_primary: { type: boolean }
    ClinicalMedication:
      type: object
      additionalProperties: false
      x-go-type: catalog.Medication
      x-go-type-import: { path: pado/internal/catalog }
      required: [code, dose]
      properties:
        code: { type: string }
        dose: { type: string, maxLength: 50 }
    SleepQuality:
      description: 1 is very dissatisfied and 5 is very satisfied.
      type: integer
      enum: [1, 2, 3, 4, 5]
      x-go-type: catalog.SleepQuality
      x-go-type-import: { path: pado/internal/catalog }
