// Package prompt keeps the versions of each question's title and model instruction, and runs an
// instruction against the language model.
package prompt

import (
	"context"

	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/audit"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
	"pado/internal/report"
	"pado/internal/usertext"
)

const promptColumns = `id, question, version, title_ko, title_en, instruction, restored_version, created_at,
	(SELECT name FROM users WHERE users.id = author_id) AS author_name`

// ListCurrent returns the latest version of each question's prompt, A to D.
func ListCurrent(ctx context.Context, db database.Querier) ([]openapi.Prompt, error) {
	return database.QueryAll[openapi.Prompt](ctx, db,
		`SELECT DISTINCT ON (question) `+promptColumns+` FROM prompt_versions ORDER BY question, version DESC`)
}

// ListVersions returns one page of a question's versions, newest first.
func ListVersions(ctx context.Context, db database.Querier, question report.Question, query listing.Query) (listing.Page[openapi.Prompt], error) {
	return listing.FetchPage[openapi.Prompt](ctx, db, query, listing.Source{
		Table:        "prompt_versions",
		Columns:      promptColumns,
		Order:        listing.Order{"version DESC"},
		Search:       listing.Search{Terms: []listing.Term{{Condition: `strpos(lower(concat_ws(E'\n', title_ko, title_en, instruction)), lower(@search)) > 0`}}},
		PeriodColumn: "created_at",
		Conditions:   []string{"question = @question"},
		Arguments:    pgx.NamedArgs{"question": question},
	})
}

// Save stores input as the version after input.Version, unless that version exists.
func Save(ctx context.Context, db database.Querier, actor auth.Actor, question report.Question, input openapi.PromptInput) (openapi.Prompt, error) {
	var fieldErrors apperror.FieldErrors
	requireText := func(field, value string) string {
		text := usertext.Normalize(value)
		if text == "" {
			fieldErrors.Add(field, openapi.ErrorReasonRequired, nil)
		}
		return text
	}
	edited := openapi.Prompt{
		Question:    question,
		TitleKo:     requireText("title_ko", input.TitleKo),
		TitleEn:     requireText("title_en", input.TitleEn),
		Instruction: requireText("instruction", input.Instruction),
	}
	if err := fieldErrors.AsError(); err != nil {
		return openapi.Prompt{}, err
	}
	currentVersion, err := getCurrentVersion(ctx, db, question)
	if err != nil {
		return openapi.Prompt{}, err
	}
	if input.Version != currentVersion {
		return openapi.Prompt{}, apperror.ErrEditConflict
	}
	return insertVersion(ctx, db, actor, edited, currentVersion+1)
}

// Restore stores a copy of version as the next version.
func Restore(ctx context.Context, db database.Querier, actor auth.Actor, question report.Question, version int) (openapi.Prompt, error) {
	restored, err := database.QueryOne[openapi.Prompt](ctx, db,
		`SELECT `+promptColumns+` FROM prompt_versions WHERE question = $1 AND version = $2`, question, version)
	if err != nil {
		return openapi.Prompt{}, err
	}
	currentVersion, err := getCurrentVersion(ctx, db, question)
	if err != nil {
		return openapi.Prompt{}, err
	}
	restored.RestoredVersion = &version
	return insertVersion(ctx, db, actor, restored, currentVersion+1)
}

func getCurrentVersion(ctx context.Context, db database.Querier, question report.Question) (int, error) {
	return database.QueryValue[int](ctx, db, `SELECT max(version) FROM prompt_versions WHERE question = $1`, question)
}

// insertVersion stores content under version. Of two concurrent calls, the later one gets ErrEditConflict.
func insertVersion(ctx context.Context, db database.Querier, actor auth.Actor, content openapi.Prompt, version int) (openapi.Prompt, error) {
	var saved openapi.Prompt
	err := pgx.BeginFunc(ctx, db, func(tx pgx.Tx) (err error) {
		saved, err = database.QueryOne[openapi.Prompt](ctx, tx, `
			INSERT INTO prompt_versions (question, version, title_ko, title_en, instruction, restored_version, author_id)
			VALUES ($1, $2, $3, $4, $5, $6, $7)
			RETURNING `+promptColumns,
			content.Question, version, content.TitleKo, content.TitleEn, content.Instruction, content.RestoredVersion, actor.UserID)
		if err != nil {
			return err
		}
		return audit.Record(ctx, tx, audit.Event{
			ActorID: actor.UserID, Action: openapi.AuditActionUpdate, TargetType: openapi.AuditTargetTypePrompt, TargetID: saved.ID,
		})
	})
	if database.IsConstraintViolation(err, "prompt_versions_unique_version") {
		return openapi.Prompt{}, apperror.ErrEditConflict
	}
	return saved, err
}
