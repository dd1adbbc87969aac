package account

import (
	"context"
	"fmt"
	"slices"

	"github.com/google/uuid"
	"github.com/jackc/pgx/v5"
	"github.com/jackc/pgx/v5/pgxpool"

	"pado/internal/auth"
	"pado/internal/database"
	"pado/internal/openapi"
	"pado/internal/verification"
)

// PolicyVersion is stored with each consent. Increase it whenever a text in src/locales/*/policies changes.
const PolicyVersion = "1.1"

var requiredPolicies = []openapi.Policy{openapi.PolicyService, openapi.PolicyPrivacy, openapi.PolicyData}

// Registration is a validated sign-up whose address has been verified.
type Registration struct {
	Email        string
	PasswordHash string
	Profile      openapi.Profile
	IsAdmin      bool
}

// SignUp creates the regular user that input describes.
func SignUp(ctx context.Context, pool *pgxpool.Pool, verifier verification.Verifier, input openapi.SignUpInput) error {
	return signUpWithPassword(ctx, pool, verifier, input, verification.PurposeSignUp)
}

// SignUpAdmin creates the admin that input describes, who cannot log in until a root approves them.
func SignUpAdmin(ctx context.Context, pool *pgxpool.Pool, verifier verification.Verifier, input openapi.SignUpInput) error {
	return signUpWithPassword(ctx, pool, verifier, input, verification.PurposeAdminSignUp)
}

func signUpWithPassword(ctx context.Context, pool *pgxpool.Pool, verifier verification.Verifier, input openapi.SignUpInput, purpose verification.Purpose) error {
	if err := ValidateSignUp(input.Profile, input.AgreedPolicies); err != nil {
		return err
	}
	scope := verification.Scope{Purpose: purpose, Email: auth.NormalizeEmail(input.Email)}
	if err := verifier.ConsumeCode(ctx, pool, scope, input.VerificationCode); err != nil {
		return err
	}
	passwordHash, err := auth.HashPassword(ctx, input.Password)
	if err != nil {
		return err
	}
	_, err = Register(ctx, pool, Registration{
		Email: scope.Email, PasswordHash: passwordHash, Profile: input.Profile, IsAdmin: purpose == verification.PurposeAdminSignUp,
	})
	return err
}

// ValidateSignUp checks the form of a sign-up. It runs before the code is consumed, so that an invalid field
// does not cost the user a new code.
func ValidateSignUp(profile openapi.Profile, agreedPolicies []openapi.Policy) error {
	fieldErrors := validateProfile(profile)
	isMissing := func(policy openapi.Policy) bool { return !slices.Contains(agreedPolicies, policy) }
	if slices.ContainsFunc(requiredPolicies, isMissing) {
		fieldErrors.Add("agreed_policies", openapi.ErrorReasonConsentRequired, nil)
	}
	return fieldErrors.AsError()
}

// Register stores the account of registration with its profile and consents, and returns its ID.
func Register(ctx context.Context, db database.Querier, registration Registration) (uuid.UUID, error) {
	newAccount := NewAccount{Email: registration.Email, PasswordHash: registration.PasswordHash, Role: openapi.RoleUser}
	if registration.IsAdmin {
		newAccount.Role, newAccount.Status = openapi.RoleAdmin, openapi.AccountStatusPending
	}
	var userID uuid.UUID
	err := pgx.BeginFunc(ctx, db, func(tx pgx.Tx) (err error) {
		if userID, err = Create(ctx, tx, newAccount); err != nil {
			return err
		}
		if err := writeProfile(ctx, tx, userID, registration.Profile); err != nil {
			return fmt.Errorf("write profile: %w", err)
		}
		_, err = tx.Exec(ctx, `INSERT INTO consents (user_id, policy, version) SELECT $1, unnest($2::text[]), $3`,
			userID, requiredPolicies, PolicyVersion)
		if err != nil {
			return fmt.Errorf("insert consents: %w", err)
		}
		return auth.RecordAccountEvent(ctx, tx, userID, openapi.AuditActionCreate, userID)
	})
	return userID, err
}
