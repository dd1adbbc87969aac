// Package recording registers QEEG files under subjects, and stores their values and findings.
package recording

import (
	"context"
	"slices"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5/pgtype"

	"pado/internal/apperror"
	"pado/internal/audit"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/finding"
	"pado/internal/openapi"
	"pado/internal/subject"
)

// Stored is a recording with the stored data that the API does not show.
type Stored struct {
	openapi.Recording
	FileKey           uuid.UUID
	ConfirmedIdentity *finding.Identity
	ClinicalDate      pgtype.Date

	OwnerID     uuid.UUID
	SubjectCode string
	StudyCode   string
	BirthYear   int
	Gender      openapi.SubjectGender
}

// selectStored selects the recordings of the user $1, or every recording if $2, "the actor is a root", is true.
// LIMIT 1 fixes the join order. With the outdated statistics that follow a batch import, PostgreSQL
// would otherwise scan all of the owner's subjects for each recording.
const selectStored = `
	SELECT recordings.id, subject_id, visit_id, file_key, file_name, file_type, size_bytes, content_sha256,
		recording_date, eyes_condition, quality, findings, export_warnings AS warnings, unusable_reason,
		confirmed_identity, false AS needs_confirmation, recordings.version, recordings.created_at,
		owner_id, subject_code, study_code, birth_year, gender,
		(SELECT clinical_date FROM visits WHERE visits.id = visit_id),
		(SELECT coalesce(json_agg(duplicates), '[]') FROM (
			SELECT other.subject_id AS id, other_subject.subject_code
			FROM recordings AS other, LATERAL (SELECT * FROM subjects WHERE id = other.subject_id LIMIT 1) AS other_subject
			WHERE other.content_sha256 = recordings.content_sha256 AND other.subject_id <> recordings.subject_id
				AND other_subject.owner_id = subjects.owner_id
			ORDER BY other.created_at LIMIT 5
		) AS duplicates) AS duplicate_subjects
	FROM recordings, LATERAL (SELECT * FROM subjects WHERE id = subject_id LIMIT 1) AS subjects
	WHERE (owner_id = $1 OR $2)`

// Get returns a recording that actor may access, without an audit event.
func Get(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID) (openapi.Recording, error) {
	stored, err := loadStored(ctx, db, actor, id)
	return stored.Recording, err
}

// List returns the recordings of a subject, latest recording date first.
func List(ctx context.Context, db database.Querier, actor auth.Actor, subjectID uuid.UUID) ([]openapi.Recording, error) {
	if _, err := subject.Load(ctx, db, actor, subjectID); err != nil {
		return nil, err
	}
	rows, err := queryStored(ctx, db, actor, `subject_id = $3 ORDER BY recording_date DESC, recordings.created_at DESC`, subjectID)
	if err != nil || len(rows) == 0 {
		return []openapi.Recording{}, err
	}
	recordings := make([]openapi.Recording, len(rows))
	for index, stored := range rows {
		recordings[index] = stored.Recording
	}
	return recordings, recordEvent(ctx, db, actor, openapi.AuditActionView, openapi.Recording{SubjectID: subjectID})
}

// LoadAll returns the recordings among ids that actor may access, without an audit event.
func LoadAll(ctx context.Context, db database.Querier, actor auth.Actor, ids []uuid.UUID) (map[uuid.UUID]Stored, error) {
	rows, err := queryStored(ctx, db, actor, `recordings.id = ANY($3)`, ids)
	storedByID := make(map[uuid.UUID]Stored, len(rows))
	for _, stored := range rows {
		storedByID[stored.ID] = stored
	}
	return storedByID, err
}

// CheckAnalyzable refuses a recording whose z-scores are unusable, or whose mismatch is not confirmed.
func CheckAnalyzable(recording openapi.Recording) error {
	switch {
	case recording.UnusableReason != nil:
		return apperror.Conflict(*recording.UnusableReason, nil)
	case recording.NeedsConfirmation:
		return apperror.Conflict(openapi.ErrorReasonRecordingUnconfirmed, nil)
	default:
		return nil
	}
}

// NewIdentity returns a subject's gender, and age in the year of recordingDate.
func NewIdentity(birthYear int, gender openapi.SubjectGender, recordingDate pgtype.Date) finding.Identity {
	return finding.Identity{Age: recordingDate.Time.Year() - birthYear, Gender: string(gender)}
}

// Identity returns the identity that follows from the current data of the subject and the recording.
func (s Stored) Identity() finding.Identity {
	return NewIdentity(s.BirthYear, s.Gender, s.RecordingDate)
}

func loadStored(ctx context.Context, db database.Querier, actor auth.Actor, id uuid.UUID) (Stored, error) {
	rows, err := queryStored(ctx, db, actor, `recordings.id = $3`, id)
	if err != nil {
		return Stored{}, err
	}
	if len(rows) == 0 {
		return Stored{}, apperror.ErrNotFound
	}
	return rows[0], nil
}

// queryStored returns the recordings that actor may access and that satisfy condition, in which argument is $3.
func queryStored(ctx context.Context, db database.Querier, actor auth.Actor, condition string, argument any) ([]Stored, error) {
	rows, err := database.QueryAll[Stored](ctx, db, selectStored+` AND `+condition, actor.UserID, actor.IsRoot(), argument)
	for index := range rows {
		addSubjectWarnings(&rows[index])
	}
	return rows, err
}

// addSubjectWarnings adds the warnings that depend on the subject. A confirmation holds only for
// the identity that it was given for, so a later edit of the subject or the date cannot hide a mismatch.
func addSubjectWarnings(stored *Stored) {
	warnings := []finding.Warning{}
	if stored.Quality != nil {
		warnings = finding.ListMismatches(stored.Quality.Header, stored.Identity())
	}
	isConfirmed := stored.ConfirmedIdentity != nil && *stored.ConfirmedIdentity == stored.Identity()
	stored.NeedsConfirmation = len(warnings) > 0 && !isConfirmed
	if len(stored.DuplicateSubjects) > 0 {
		warnings = append(warnings, finding.DuplicateContent)
	}
	if stored.UnusableReason == nil {
		warnings = append(warnings, finding.ListVisitWarnings(stored.RecordingDate.Time, stored.ClinicalDate.Time)...)
	}
	stored.Warnings = slices.Insert(stored.Warnings, 0, warnings...)
}

func recordEvent(ctx context.Context, db database.Querier, actor auth.Actor, action openapi.AuditAction, target openapi.Recording) error {
	return audit.Record(ctx, db, audit.Event{
		ActorID: actor.UserID, Action: action, TargetType: openapi.AuditTargetTypeRecording, TargetID: target.ID, SubjectID: target.SubjectID,
	})
}
