import { useTranslation } from "react-i18next";
import { useLocation, useNavigate } from "react-router-dom";
import { AuthLinks } from "@/components/auth/AuthLinks";
import { CodeForm } from "@/components/auth/CodeForm";
import { AuthCard } from "@/components/layout/AuthCard";
import { useIdParam } from "@/hooks/useIdParam";
import { useLocale } from "@/hooks/useLocale";
import { createCodeDeadlines, type CodeDeadlines } from "@/lib/codeDeadlines";
import { getRedirectPath } from "@/lib/redirect";
import type { Schemas } from "@/services/api";
import { useCompleteAdminLogin, useResendAdminLoginCode } from "@/services/auth";

export default function AdminLoginVerifyPage() {
  const { t } = useTranslation("auth");
  const locale = useLocale();
  const navigate = useNavigate();
  const location = useLocation();
  const params = { path: { id: useIdParam() } };
  const resendCode = useResendAdminLoginCode();
  const completeLogin = useCompleteAdminLogin();

  async function handleResend() {
    const response = await resendCode.mutateAsync({ params, body: { locale } });
    // A reload reads the deadlines from the history entry.
    await navigate(
      { search: location.search },
      { replace: true, state: { deadlines: createCodeDeadlines(response.timing) } },
    );
    return response;
  }

  async function handleSubmit(entry: Schemas["CodeEntry"]) {
    await completeLogin.mutateAsync({ params, body: entry });
    await navigate(getRedirectPath(new URLSearchParams(location.search).get("redirect")), { replace: true });
  }

  return (
    <AuthCard title={t("adminLogin.verifyTitle")} description={t("adminLogin.verifyDescription")}>
      <CodeForm
        submitLabel={t("login.submit")}
        initialDeadlines={(location.state as { deadlines?: CodeDeadlines } | null)?.deadlines}
        onSend={handleResend}
        onSubmit={handleSubmit}
      />
      <AuthLinks links={[{ to: { pathname: "/qbb_admin/login", search: location.search }, label: t("login.back") }]} />
    </AuthCard>
  );
}
