import { ArrowLeft } from "lucide-react";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { Page } from "@/components/layout/Page";
import { PageHeader } from "@/components/layout/PageHeader";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { useSubjectLabels } from "@/hooks/useSubjectLabels";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { useVisitSelection } from "@/hooks/useVisitSelection";
import { SUBJECT_STEPS, type SubjectStep } from "@/lib/subjects";
import { joinParts } from "@/lib/text";
import type { Subject } from "@/services/subjects";
import { SubjectBadges } from "./SubjectBadges";
import { SubjectStepper } from "./SubjectStepper";

interface SubjectStepLayoutProps {
  /** Undefined for a subject that is not saved yet. */
  subject?: Subject;
  step: SubjectStep;
  /** The buttons at the right of the bottom bar. */
  actions?: ReactNode;
  children: ReactNode;
}

export function SubjectStepLayout({ subject, step, actions, children }: SubjectStepLayoutProps) {
  const { t } = useTranslation(["subjects", "common"]);
  const { listPath, getStepPath, isRootConsole } = useSubjectPaths();
  const { formatGenderAndAge } = useSubjectLabels();
  const { getVisitSearch } = useVisitSelection();
  const previousStep = SUBJECT_STEPS[SUBJECT_STEPS.indexOf(step) - 1];
  const identity = subject && [
    subject.initials,
    formatGenderAndAge(subject),
    subject.subject_code,
    subject.study_code,
    isRootConsole && t("ownedBy", { name: subject.owner_name, email: subject.owner_email }),
  ];

  return (
    // The console's layout has its own padding.
    <Page width="reading" className={isRootConsole ? "mx-0 p-0 sm:p-0" : undefined}>
      <PageHeader
        title={subject ? t(`steps.${step}`) : t("create")}
        description={identity ? joinParts(identity) : t("info.newDescription")}
        badge={subject && <SubjectBadges subject={subject} />}
      />
      <SubjectStepper subject={subject} step={step} />
      {subject?.is_sample && <Alert>{t("sample.notice")}</Alert>}
      {children}
      <div className="sticky bottom-0 z-10 flex flex-wrap justify-between gap-2 border-t bg-background py-3 print:hidden">
        <Button variant="outline" asChild>
          <Link
            to={
              subject && previousStep ? getStepPath(previousStep, subject.id) + getVisitSearch(previousStep) : listPath
            }
          >
            <ArrowLeft />
            {t("common:actions.back")}
          </Link>
        </Button>
        <div className="flex gap-2">{actions}</div>
      </div>
    </Page>
  );
}
