package httpapi

import (
	"cmp"
	"context"
	"errors"
	"net/http"

	"github.com/getkin/kin-openapi/openapi3"

	"pado/internal/apperror"
	"pado/internal/auth"
	"pado/internal/openapi"
)

// accountIDHeader names the account that the calling page was opened for. A browser's tabs share their cookies,
// so after a login in another tab the page would otherwise save its input into that other account.
const accountIDHeader = "X-Account-ID"

var (
	errVerificationRequired = &apperror.Error{Code: openapi.CodeVerificationRequired}
	errAccountChanged       = apperror.Conflict(openapi.ErrorReasonAccountChanged, nil)
)

type actorKey struct{}

// authorizeRequest enforces the operation's security. Only an explicitly empty list makes an operation public.
func (h *Handler) authorizeRequest(next http.Handler) http.Handler {
	return http.HandlerFunc(func(w http.ResponseWriter, r *http.Request) {
		requirements := getRoute(r).Operation.Security
		if requirements == nil {
			writeError(w, r, apperror.ErrPermissionDenied)
			return
		}
		if len(*requirements) == 0 {
			next.ServeHTTP(w, r)
			return
		}

		actor, err := auth.Authenticate(r.Context(), h.Pool, getCookie(r.Context(), accessKeyCookie))
		if err == nil {
			err = cmp.Or(checkAccountID(r, actor), checkRequirements(*requirements, actor))
		}
		if err != nil {
			writeError(w, r, err)
			return
		}
		next.ServeHTTP(w, r.WithContext(context.WithValue(r.Context(), actorKey{}, actor)))
	})
}

func checkAccountID(r *http.Request, actor auth.Actor) error {
	if expectedID := r.Header.Get(accountIDHeader); expectedID != "" && expectedID != actor.UserID.String() {
		return errAccountChanged
	}
	return nil
}

// checkRequirements returns nil if actor meets any of requirements, and otherwise the refusal of the last one.
func checkRequirements(requirements openapi3.SecurityRequirements, actor auth.Actor) error {
	var err error
	for _, requirement := range requirements {
		if err = checkRequirement(requirement, actor); err == nil {
			return nil
		}
	}
	return err
}

// checkRequirement returns nil if actor meets every security scheme of requirement.
func checkRequirement(requirement openapi3.SecurityRequirement, actor auth.Actor) error {
	hasRoleByScheme := map[string]bool{
		"anySession":      true,
		"verifiedSession": true,
		"userSession":     actor.IsUser(),
		"adminSession":    actor.IsAdmin(),
		"rootSession":     actor.IsRoot(),
	}
	for scheme := range requirement {
		if !hasRoleByScheme[scheme] {
			return apperror.ErrPermissionDenied
		}
	}
	if _, needsVerification := requirement["verifiedSession"]; needsVerification && !actor.IsVerified {
		return errVerificationRequired
	}
	return nil
}

// getActor returns the caller of an operation that requires a session. It panics in a public operation.
func getActor(ctx context.Context) auth.Actor {
	return ctx.Value(actorKey{}).(auth.Actor)
}

// findActor returns the caller of a public operation, who is anonymous without a valid session.
// An expired access key is still an error, so that the app reissues it.
func (h *Handler) findActor(ctx context.Context) (auth.Actor, error) {
	actor, err := auth.Authenticate(ctx, h.Pool, getCookie(ctx, accessKeyCookie))
	if _, isRefusal := errors.AsType[*apperror.Error](err); isRefusal && !errors.Is(err, auth.ErrAccessKeyExpired) {
		return auth.Actor{}, nil
	}
	return actor, err
}
