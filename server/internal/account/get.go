package account

import (
	"context"
	"errors"
	"fmt"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/listing"
	"pado/internal/openapi"
)

// Reference identifies the account of an address. The zero value means that the address is not registered.
type Reference struct {
	ID      uuid.UUID
	IsAdmin bool
}

// Exists reports whether the address is registered.
func (r Reference) Exists() bool {
	return r.ID != uuid.Nil
}

// FindByEmail returns the reference of the normalized address email.
func FindByEmail(ctx context.Context, db database.Querier, email string) (Reference, error) {
	reference, err := database.QueryOne[Reference](ctx, db,
		`SELECT id, role <> $2 AS is_admin FROM users WHERE email = $1`, email, openapi.RoleUser)
	if err != nil && !errors.Is(err, apperror.ErrNotFound) {
		return Reference{}, fmt.Errorf("select account by email: %w", err)
	}
	return reference, nil
}

// Get returns the account userID if it is the actor's own, or has a role that the actor manages.
func Get(ctx context.Context, db database.Querier, actor auth.Actor, userID uuid.UUID) (openapi.Account, error) {
	return database.QueryOne[openapi.Account](ctx, db, `
		SELECT id, email, role, status, created_at, last_login_at, profile_version AS version,
			password_hash IS NOT NULL AS has_password,
			(SELECT to_jsonb(profile) FROM (SELECT name, sex, birth_date, contact, profession, major, locale) AS profile) AS profile,
			ARRAY(SELECT DISTINCT provider FROM identities WHERE user_id = users.id ORDER BY provider) AS oauth_providers,
			(SELECT coalesce(jsonb_agg(consents ORDER BY policy DESC), '[]') FROM consents WHERE user_id = users.id) AS consents
		FROM users WHERE id = $1 AND (id = $2 OR role = ANY($3))`, userID, actor.UserID, listManagedRoles(actor))
}

// List returns a page of the accounts that actor manages, newest first.
func List(ctx context.Context, db database.Querier, actor auth.Actor, parameters openapi.ListAccountsParams) (listing.Page[openapi.AccountSummary], error) {
	query := listing.NewQuery(parameters.Search, parameters.Period, parameters.Page, parameters.PageSize)
	return listing.FetchPage[openapi.AccountSummary](ctx, db, query, listing.Source{
		Table:        "users",
		Columns:      "id, email, name, profession, role, status, created_at, last_login_at",
		Order:        listing.NewestFirst,
		Search:       listing.NewTextSearch(1000),
		PeriodColumn: "created_at",
		Conditions:   []string{"role = ANY(@managed_roles)", "@role::smallint IS NULL OR role = @role", "@status::text IS NULL OR status = @status"},
		Arguments:    pgx.NamedArgs{"managed_roles": listManagedRoles(actor), "role": parameters.Role, "status": parameters.Status},
	})
}

func listManagedRoles(actor auth.Actor) []openapi.Role {
	switch {
	case actor.IsRoot():
		return []openapi.Role{openapi.RoleRoot, openapi.RoleAdmin, openapi.RoleUser}
	case actor.IsAdmin():
		return []openapi.Role{openapi.RoleUser}
	default:
		return []openapi.Role{}
	}
}
