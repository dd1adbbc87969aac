// Package account creates, edits and deletes the accounts of users and admins.
package account

import (
	"cmp"
	"context"
	"fmt"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/usertext"
)

// ErrEmailTaken may be shown only to the operator and to a caller who has proved that the address is theirs.
var ErrEmailTaken = apperror.InvalidField("email", openapi.ErrorReasonEmailTaken, nil)

// NewAccount holds the fields of an account to create.
type NewAccount struct {
	Email string
	// PasswordHash is empty for an account that only uses easy login.
	PasswordHash string
	Name         string
	Role         openapi.Role
	// Status defaults to active.
	Status openapi.AccountStatus
}

// Create inserts an account and returns its ID.
func Create(ctx context.Context, db database.Querier, account NewAccount) (uuid.UUID, error) {
	userID, err := database.QueryValue[uuid.UUID](ctx, db,
		`INSERT INTO users (email, password_hash, name, role, status) VALUES ($1, nullif($2, ''), $3, $4, $5) RETURNING id`,
		auth.NormalizeEmail(account.Email), account.PasswordHash, usertext.NormalizeLine(account.Name), account.Role,
		cmp.Or(account.Status, openapi.AccountStatusActive))
	if database.IsConstraintViolation(err, "users_email_key") {
		return uuid.Nil, ErrEmailTaken
	}
	if err != nil {
		return uuid.Nil, fmt.Errorf("insert account: %w", err)
	}
	return userID, nil
}

// CreateRoot inserts an active root on the operator's behalf. The root fills in the profile after logging in.
func CreateRoot(ctx context.Context, db database.Querier, email, passwordHash string) error {
	return pgx.BeginFunc(ctx, db, func(tx pgx.Tx) error {
		userID, err := Create(ctx, tx, NewAccount{Email: email, PasswordHash: passwordHash, Name: "Root", Role: openapi.RoleRoot})
		if err != nil {
			return err
		}
		return auth.RecordAccountEvent(ctx, tx, uuid.Nil, openapi.AuditActionCreate, userID)
	})
}
