import { useTranslation } from "react-i18next";
import { Link, type To } from "react-router-dom";
import { Button } from "@/components/ui/button";
import { SubmitButton } from "./SubmitButton";

export function FormActions({ cancelPath, submitLabel }: { cancelPath: To; submitLabel: string }) {
  const { t } = useTranslation();
  return (
    <div className="flex justify-end gap-2">
      <Button asChild variant="outline">
        <Link to={cancelPath}>{t("actions.cancel")}</Link>
      </Button>
      <SubmitButton>{submitLabel}</SubmitButton>
    </div>
  );
}
