import { useTranslation } from "react-i18next";
import { Button } from "@/components/ui/button";
import { Dialog, DialogContent, DialogTrigger } from "@/components/ui/dialog";
import type { Schemas } from "@/services/api";
import { PolicyDocument } from "./PolicyDocument";

export function PolicyDialog({ policy }: { policy: Schemas["Policy"] }) {
  const { t } = useTranslation(["policies", "common"]);
  const title = t(`common:policy.${policy}`);
  return (
    <Dialog>
      <DialogTrigger asChild>
        <Button variant="link" size="sm" aria-label={t("readPolicy", { title })}>
          {t("read")}
        </Button>
      </DialogTrigger>
      <DialogContent title={title} className="max-w-3xl">
        <section aria-label={title} tabIndex={0} className="-m-2 max-h-[70dvh] overflow-y-auto rounded-lg p-2">
          <PolicyDocument policy={policy} />
        </section>
      </DialogContent>
    </Dialog>
  );
}
