components:
  schemas:
    Question:
      type: string
      enum: [A, B, C, D]
      x-go-type: report.Question
      x-go-type-import: { path: pado/internal/report }
    Report:
      description: The four answers, with copies of the findings and papers that they refer to.
      type: object
      x-go-type: report.Report
      required: [method_version, findings, answers, references]
      properties:
        method_version: { type: integer }
        findings:
          description: A finding's ID is its 1-based position.
          type: array
          items: { $ref: "#/components/schemas/Finding" }
        answers:
          description: A to D, in order.
          type: array
          items: { $ref: "#/components/schemas/Answer" }
        references:
          description: Every cited paper, the most relevant first. A paper's citation number is its 1-based position.
          type: array
          items: { $ref: "#/components/schemas/KeyReference" }
    Answer:
      type: object
      x-go-type: report.Answer
      required: [question, statements]
      properties:
        question: { $ref: "#/components/schemas/Question" }
        statements:
          type: array
          items: { $ref: "#/components/schemas/Statement" }
    Statement:
      description: One point of an answer, as data that the app renders in either language.
      type: object
      x-go-type: report.Statement
      required: [id, key, parameters, finding_ids, paper_ids, maps]
      properties:
        id: { type: string, description: "The question and the 1-based position, such as `B2`." }
        key: { $ref: "#/components/schemas/StatementKey" }
        parameters: { $ref: "#/components/schemas/StatementParameters" }
        finding_ids: { type: array, items: { type: integer } }
        paper_ids: { type: array, items: { $ref: "#/components/schemas/PaperID" } }
        maps:
          description: The maps that the statement is about, the main one first.
          type: array
          items: { $ref: "#/components/schemas/StatementMap" }
    StatementMap:
      type: object
      x-go-type: report.StatementMap
      required: [measure, band, channels]
      properties:
        measure: { $ref: "#/components/schemas/Measure" }
        band: { $ref: "#/components/schemas/Band" }
        channels:
          description: The channels to mark. On a pair measure, the pairs with both channels among them.
          type: array
          items: { $ref: "#/components/schemas/Channel" }
    StatementKey:
      type: string
      x-go-type: report.Key
      enum:
        # Answer A
        - finding
        - weak_finding
        - no_findings
        - only_weak_findings
        - abnormal_value_count
        - pairs_significant
        - pairs_not_significant
        - pairs_unavailable
        - missing_channels
        - missing_sections
        # Answer B
        - markers_present
        - markers_opposite
        - markers_inconclusive
        - markers_absent
        - no_group_difference
        - topic_not_covered
        - topic_not_covered_for_age
        - free_text_not_compared
        - no_topics
        - unmatched_findings
        - group_level_caveat
        # Answer C
        - medication_present
        - medication_inconclusive
        - medication_absent
        - medication_no_difference
        - medication_not_covered
        - other_medication_not_compared
        - sleep_present
        - sleep_inconclusive
        - muscle_artifact
        - eye_movement_artifact
        - electrode_artifact
        - age_mismatch
        - gender_mismatch
        - distant_visit
        - short_recording
        - low_reliability
        - age_unknown
        - unexpected_reference
        - muscle_check_unavailable
        - no_other_explanation
        # Answers B and C
        - topic_not_measured
        # Answer D
        - review_one_sided_slowing
        - review_slowing
        - read_raw_eeg_at_channels
        - confirm_medication_timing
        - repeat_without_muscle_tension
        - repeat_without_eye_movement
        - repeat_after_rest
        - repeat_longer
        - guideline_limit
        - read_raw_eeg
    StatementParameters:
      description: A statement has the parameters that its key's message uses.
      type: object
      x-go-type: report.Parameters
      properties:
        topic: { $ref: "#/components/schemas/CatalogTopic" }
        is_primary_symptom: { type: boolean }
        medication_codes: { type: array, items: { type: string } }
        markers: { type: array, items: { $ref: "#/components/schemas/Marker" } }
        channels: { type: array, items: { $ref: "#/components/schemas/Channel" } }
        missing_maps: { type: array, items: { $ref: "#/components/schemas/MapKey" } }
        z_score: { type: number }
        counts: { $ref: "#/components/schemas/StatementCounts" }
    StatementCounts:
      type: object
      x-go-type: report.Counts
      required: [count, total_count]
      properties:
        count: { type: integer }
        total_count: { type: integer }
    MarkerStatus:
      description: "`no_difference` is the status of a marker with that direction."
      type: string
      enum: [present, opposite, inconclusive, absent, no_difference]
      x-go-type: evidence.Status
    MarkerLimitation:
      description: Why a marker is inconclusive.
      type: string
      enum: [other_band, artifact, other_region, low_grade]
      x-go-type: evidence.Limitation
    Marker:
      description: A change that papers report for a topic, and whether the recording shows it.
      type: object
      x-go-type: evidence.Marker
      x-go-type-import: { path: pado/internal/evidence }
      required: [measure, band, direction, regions, status, finding_ids, mean_z_score, mean_measure, supporting_paper_ids, contrary_paper_ids]
      properties:
        measure: { $ref: "#/components/schemas/AssociationMeasure" }
        band: { $ref: "#/components/schemas/Band" }
        direction: { $ref: "#/components/schemas/AssociationDirection" }
        regions: { type: array, items: { $ref: "#/components/schemas/Region" } }
        status: { $ref: "#/components/schemas/MarkerStatus" }
        limitations: { type: array, items: { $ref: "#/components/schemas/MarkerLimitation" } }
        finding_ids: { type: array, items: { type: integer } }
        mean_z_score: { type: number, description: The mean over the regions. }
        mean_measure: { $ref: "#/components/schemas/Measure" }
        supporting_paper_ids: { type: array, items: { $ref: "#/components/schemas/PaperID" } }
        contrary_paper_ids: { type: array, items: { $ref: "#/components/schemas/PaperID" } }
    KeyReference:
      type: object
      x-go-type: report.Reference
      required: [paper, citations]
      properties:
        paper: { $ref: "#/components/schemas/Paper" }
        citations:
          description: The reasons for citing the paper, the most relevant first.
          type: array
          items: { $ref: "#/components/schemas/Citation" }
    CitationStance:
      description: >-
        Whether a paper supports or contradicts a reported change, found no difference where no paper reports one,
        or is cited for a method, an artifact or a guideline.
      type: string
      enum: [supporting, contrary, no_difference, background]
      x-go-type: report.Stance
    Citation:
      type: object
      x-go-type: report.Citation
      required: [statement_id, stance]
      properties:
        statement_id: { type: string }
        stance: { $ref: "#/components/schemas/CitationStance" }
        marker_index: { type: integer, description: The index in the statement's markers. }
