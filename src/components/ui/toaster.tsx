import { useTheme } from "next-themes";
import { useTranslation } from "react-i18next";
import { Toaster as SonnerToaster } from "sonner";

export function Toaster() {
  const { t } = useTranslation();
  const { theme } = useTheme();
  return (
    <SonnerToaster
      theme={theme === "light" ? "light" : "dark"}
      containerAriaLabel={t("notifications")}
      offset={{ bottom: "var(--toast-offset, 1rem)" }}
      mobileOffset={{ bottom: "var(--toast-offset, 1rem)" }}
      className="!font-sans print:hidden"
      toastOptions={{
        className: "!rounded-xl !border-border !bg-card !text-sm !text-foreground dark:!border-input/70",
      }}
    />
  );
}
