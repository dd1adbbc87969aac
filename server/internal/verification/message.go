package verification

import (
	"fmt"

	"pado/internal/mailer"
	"pado/internal/openapi"
)

type purposeText struct {
	subject     string
	instruction string
	// ineligibleBody is sent in place of a code. Only the public purposes have one.
	ineligibleBody string
}

type localeText struct {
	// footerFormat takes the code's lifetime in minutes.
	footerFormat string
	purposes     map[Purpose]purposeText
}

var textByLocale = map[openapi.Locale]localeText{
	openapi.LocaleKo: {
		footerFormat: "인증번호는 %d분 동안 한 번만 사용할 수 있습니다. 누구에게도 알려 주지 마세요.\n직접 요청하지 않았다면 이 인증번호를 어디에도 입력하지 마세요.",
		purposes: map[Purpose]purposeText{
			PurposeSignUp: {
				subject:        "회원가입 이메일 인증",
				instruction:    "회원가입을 마치려면 아래 인증번호를 입력해 주세요.",
				ineligibleBody: "이 주소로 회원가입 요청이 있었지만, 이미 가입된 주소입니다. 기존 계정으로 로그인해 주세요. 비밀번호를 잊으셨다면 로그인 화면에서 재설정할 수 있습니다.",
			},
			PurposeAdminSignUp: {
				subject:        "관리자 계정 신청 이메일 인증",
				instruction:    "관리자 계정을 신청하려면 아래 인증번호를 입력해 주세요.",
				ineligibleBody: "이 주소로 관리자 계정 신청이 있었지만, 이미 가입된 주소입니다. 다른 이메일 주소로 신청해 주세요.",
			},
			PurposePasswordReset: {
				subject:        "비밀번호 재설정",
				instruction:    "새 비밀번호를 설정하려면 아래 인증번호를 입력해 주세요.",
				ineligibleBody: "이 주소로 비밀번호 재설정 요청이 있었지만, 가입된 일반 회원 계정이 없습니다. 관리자 계정의 비밀번호 재설정은 운영자에게 요청해 주세요.",
			},
			PurposeEasyLogin: {
				subject:        "간편 로그인 연결",
				instruction:    "이 주소의 Pado 계정에 Google 또는 카카오 로그인을 연결하려면 아래 인증번호를 입력해 주세요. 계정이 없으면 새로 만듭니다.",
				ineligibleBody: "이 주소로 간편 로그인 연결 요청이 있었지만, 관리자 계정에는 간편 로그인을 연결할 수 없습니다.",
			},
			PurposeAdminLogin: {
				subject:     "관리자 로그인 인증",
				instruction: "관리자로 로그인하려면 아래 인증번호를 입력해 주세요. 로그인을 시도한 적이 없다면 비밀번호가 유출된 것이니 바로 변경해 주세요.",
			},
			PurposeAccountAccess: {
				subject:     "본인 확인",
				instruction: "회원 정보를 조회하려면 아래 인증번호를 입력해 주세요.",
			},
		},
	},
	openapi.LocaleEn: {
		footerFormat: "The code works once, within %d minutes. Do not share it with anyone.\nIf you did not request it, do not enter it anywhere.",
		purposes: map[Purpose]purposeText{
			PurposeSignUp: {
				subject:        "Confirm your sign-up",
				instruction:    "Enter this code to finish signing up.",
				ineligibleBody: "Someone asked to sign up with this address, but it already has an account. Please log in instead. If you forgot your password, you can reset it from the login page.",
			},
			PurposeAdminSignUp: {
				subject:        "Confirm your admin account request",
				instruction:    "Enter this code to request an admin account.",
				ineligibleBody: "Someone requested an admin account with this address, but it already has an account. Please use another address.",
			},
			PurposePasswordReset: {
				subject:        "Reset your password",
				instruction:    "Enter this code to set a new password.",
				ineligibleBody: "Someone asked to reset the password of this address, but it has no regular user account. To reset an admin's password, ask the operator.",
			},
			PurposeEasyLogin: {
				subject:        "Connect easy login",
				instruction:    "Enter this code to connect a Google or Kakao login to the Pado account of this address. If there is no account yet, one is created.",
				ineligibleBody: "Someone asked to connect easy login to this address, but admin accounts cannot use easy login.",
			},
			PurposeAdminLogin: {
				subject:     "Confirm your admin login",
				instruction: "Enter this code to log in as an admin. If you did not try to log in, someone else knows your password: change it now.",
			},
			PurposeAccountAccess: {
				subject:     "Confirm that it is you",
				instruction: "Enter this code to open your account details.",
			},
		},
	},
}

func buildMessage(request Request, code string) mailer.Message {
	locale := textByLocale[request.Locale]
	text := locale.purposes[request.Purpose]
	message := mailer.Message{To: request.Email, Subject: "[Pado] " + text.subject, Body: text.ineligibleBody}
	if !request.IsIneligible {
		footer := fmt.Sprintf(locale.footerFormat, int(codeLifetime.Minutes()))
		message.Body = text.instruction + "\n\n" + code + "\n\n" + footer
	}
	return message
}
