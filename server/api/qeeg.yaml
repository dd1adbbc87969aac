components:
  schemas:
    Channel:
      description: An electrode of the 10-20 system. The order of the values is the order of every series.
      type: string
      enum: [Fp1, Fp2, F7, F3, Fz, F4, F8, T3, C3, Cz, C4, T4, T5, P3, Pz, P4, T6, O1, O2]
      x-go-type: qeeg.Channel
      x-go-type-import: { path: pado/internal/qeeg }
    Region:
      type: string
      enum: [frontal, central, temporal, parietal, occipital]
      x-go-type: qeeg.Region
      x-go-type-import: { path: pado/internal/qeeg }
    Measure:
      type: string
      enum: [absolute_power, relative_power, power_ratio, peak_frequency, asymmetry, coherence, phase_lag]
      x-go-type: qeeg.Measure
      x-go-type-import: { path: pado/internal/qeeg }
    Band:
      description: A named frequency range (`theta`, `alpha_1`), a ratio (`theta/beta`) or a 1 Hz bin (`10hz`).
      type: string
      x-go-type: qeeg.Band
      x-go-type-import: { path: pado/internal/qeeg }
    EyesCondition:
      type: string
      enum: [open, closed, unknown]
      x-go-type: qeeg.EyesCondition
      x-go-type-import: { path: pado/internal/qeeg }
    MapKey:
      type: object
      required: [measure, band]
      properties:
        measure: { $ref: "#/components/schemas/Measure" }
        band: { $ref: "#/components/schemas/Band" }
      x-go-type: qeeg.MapKey
      x-go-type-import: { path: pado/internal/qeeg }
    Series:
      description: >-
        19 values in channel order or, for asymmetry, coherence and phase lag, 171 values for the
        channel pairs (i, j) with i < j in row-major order. A missing value is null. The array is
        empty when the file has no value for it. Asymmetry is positive when channel i has more power.
      type: array
      items: { type: number, nullable: true }
      x-go-type: qeeg.Series
      x-go-type-import: { path: pado/internal/qeeg }
    ValueMap:
      type: object
      required: [measure, band, z_scores, measured_values]
      properties:
        measure: { $ref: "#/components/schemas/Measure" }
        band: { $ref: "#/components/schemas/Band" }
        z_scores: { $ref: "#/components/schemas/Series" }
        measured_values: { $ref: "#/components/schemas/Series" }
      x-go-type: qeeg.ValueMap
      x-go-type-import: { path: pado/internal/qeeg }
    BandEdge:
      type: object
      required: [band, low_hz, high_hz]
      properties:
        band: { $ref: "#/components/schemas/Band" }
        low_hz: { type: number }
        high_hz: { type: number }
      x-go-type: qeeg.BandEdge
      x-go-type-import: { path: pado/internal/qeeg }
    RecordingValues:
      type: object
      required: [maps, band_edges]
      properties:
        maps:
          type: array
          items: { $ref: "#/components/schemas/ValueMap" }
        band_edges:
          type: array
          items: { $ref: "#/components/schemas/BandEdge" }
      x-go-type: qeeg.Values
      x-go-type-import: { path: pado/internal/qeeg }
    Grade:
      type: string
      enum: [strong, moderate, isolated, weak]
      x-go-type: finding.Grade
      x-go-type-import: { path: pado/internal/finding }
    Direction:
      type: string
      enum: [increase, decrease]
      x-go-type: finding.Direction
      x-go-type-import: { path: pado/internal/finding }
    FindingLocation:
      type: string
      enum: [diffuse, midline, left, right, bilateral]
      x-go-type: finding.Location
      x-go-type-import: { path: pado/internal/finding }
    Cluster:
      description: Adjacent channels with abnormal values of one sign on one primary map.
      type: object
      required: [measure, band, direction, grade, channels, peak_channel, peak_z_score, cluster_mass]
      properties:
        measure: { $ref: "#/components/schemas/Measure" }
        band: { $ref: "#/components/schemas/Band" }
        direction: { $ref: "#/components/schemas/Direction" }
        grade: { $ref: "#/components/schemas/Grade" }
        channels:
          type: array
          items: { $ref: "#/components/schemas/Channel" }
        peak_channel: { $ref: "#/components/schemas/Channel" }
        peak_z_score: { type: number }
        cluster_mass: { type: number }
      x-go-type: finding.Cluster
      x-go-type-import: { path: pado/internal/finding }
    Finding:
      description: >-
        A root cluster with the clusters derived from it. `grade` is the best grade among them, and
        `root_grade` is the root's own. A finding's ID is its 1-based index in the recording's findings.
      allOf:
        - $ref: "#/components/schemas/Cluster"
        - type: object
          required: [root_grade, artifact, derived_clusters, location, regions]
          properties:
            root_grade: { $ref: "#/components/schemas/Grade" }
            artifact: { type: string, nullable: true, enum: [muscle, eye_movement, null] }
            derived_clusters:
              type: array
              items: { $ref: "#/components/schemas/Cluster" }
            location: { $ref: "#/components/schemas/FindingLocation" }
            regions:
              description: The region of the peak channel comes first.
              type: array
              items: { $ref: "#/components/schemas/Region" }
      x-go-type: finding.Finding
      x-go-type-import: { path: pado/internal/finding }
    RecordingWarning:
      type: string
      enum:
        - age_zero
        - age_mismatch
        - gender_mismatch
        - duplicate_content
        - distant_visit
        - short_recording
        - low_reliability
        - age_unknown
        - unexpected_reference
        - muscle_check_unavailable
        - missing_channels
        - missing_sections
      x-go-type: finding.Warning
      x-go-type-import: { path: pado/internal/finding }
    RecordingQuality:
      description: What a `.tdt` file contains and lacks. An optional property is absent when the header does not state it.
      type: object
      required: [reference, z_score_count, abnormal_value_count, missing_channels, missing_maps, skipped]
      properties:
        age: { type: number, description: The age in years that the z-scores were computed for. }
        gender: { type: string, enum: [male, female] }
        record_seconds: { type: integer }
        edit_seconds: { type: integer, description: The length of the artifact-free signal. }
        split_half_reliability: { type: number }
        test_retest_reliability: { type: number }
        reference: { type: string, description: "The suffix of the channel labels, such as `LE`; empty when they have none." }
        z_score_count: { type: integer }
        abnormal_value_count: { type: integer }
        missing_channels:
          description: The channels with no z-score on any primary map.
          type: array
          items: { $ref: "#/components/schemas/Channel" }
        missing_maps:
          description: The primary maps with no z-score.
          type: array
          items: { $ref: "#/components/schemas/MapKey" }
        skipped:
          description: The parts of the file that were not read, up to 100 of each kind.
          type: object
          required: [sections, channels, columns, lines]
          properties:
            sections: { type: array, items: { type: string } }
            channels: { type: array, items: { type: string } }
            columns: { type: array, items: { type: string } }
            lines: { type: array, items: { type: integer }, description: Faulty rows of measured tables. }
            header_keys: { type: array, items: { type: string }, description: Header values in an unreadable form. }
      x-go-type: finding.Quality
      x-go-type-import: { path: pado/internal/finding }
