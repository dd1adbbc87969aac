package account

import (
	"context"
	"errors"
	"time"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/usertext"
)

const minBirthYear = 1900

// UpdateProfile replaces the actor's profile, unless it has changed since update.Version.
func UpdateProfile(ctx context.Context, db database.Querier, actor auth.Actor, update openapi.ProfileUpdate) (openapi.Account, error) {
	if err := validateProfile(update.Profile).AsError(); err != nil {
		return openapi.Account{}, err
	}
	err := pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		err := database.ExecOne(ctx, tx,
			`UPDATE users SET profile_version = profile_version + 1 WHERE id = $1 AND profile_version = $2`, actor.UserID, update.Version)
		if errors.Is(err, apperror.ErrNotFound) {
			return apperror.ErrEditConflict
		}
		if err != nil {
			return err
		}
		if err := writeProfile(ctx, tx, actor.UserID, update.Profile); err != nil {
			return err
		}
		return auth.RecordAccountEvent(ctx, tx, actor.UserID, openapi.AuditActionUpdate, actor.UserID)
	})
	if err != nil {
		return openapi.Account{}, err
	}
	return Get(ctx, db, actor, actor.UserID)
}

func validateProfile(profile openapi.Profile) apperror.FieldErrors {
	var fieldErrors apperror.FieldErrors
	requireText := func(field, text string) {
		if usertext.NormalizeLine(text) == "" {
			fieldErrors.Add(field, openapi.ErrorReasonRequired, nil)
		}
	}
	requireText("profile.name", profile.Name)
	requireText("profile.profession", profile.Profession)
	requireText("profile.major", profile.Major)
	if date := profile.BirthDate; date != nil && (date.Time.Year() < minBirthYear || date.Time.After(time.Now())) {
		fieldErrors.Add("profile.birth_date", openapi.ErrorReasonBirthDateOutOfRange, nil)
	}
	return fieldErrors
}

func writeProfile(ctx context.Context, tx pgx.Tx, userID uuid.UUID, profile openapi.Profile) error {
	return database.ExecOne(ctx, tx, `
		UPDATE users SET name = $2, sex = $3, birth_date = $4, contact = $5, profession = $6, major = $7, locale = $8
		WHERE id = $1`,
		userID, usertext.NormalizeLine(profile.Name), profile.Sex, profile.BirthDate, usertext.NormalizeLine(profile.Contact),
		usertext.NormalizeLine(profile.Profession), usertext.NormalizeLine(profile.Major), profile.Locale)
}
