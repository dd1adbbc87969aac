import { Plus } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useSubjectLabels } from "@/hooks/useSubjectLabels";
import { cn } from "@/lib/cn";
import { joinParts } from "@/lib/text";
import type { Subject } from "@/services/subjects";
import { SubjectBadges } from "./SubjectBadges";
import { SubjectLink } from "./SubjectLink";
import { SubjectMenu } from "./SubjectMenu";

const cardClassName =
  "relative flex h-full flex-col rounded-xl border bg-card p-5 transition-colors hover:border-primary sm:min-h-[12.5rem]";

export function SubjectGrid({ subjects }: { subjects: Subject[] }) {
  const { t } = useTranslation("subjects");
  return (
    <ul aria-label={t("title")} className="grid grid-cols-[repeat(auto-fill,minmax(15rem,1fr))] gap-4">
      <li className="max-sm:hidden">
        <Link to="/patient/info" className={cn(cardClassName, "items-center justify-center gap-3 text-base")}>
          <span className="grid size-12 place-items-center rounded-full bg-primary/15 text-primary">
            <Plus className="size-6" />
          </span>
          {t("list.createCard")}
        </Link>
      </li>
      {subjects.map((subject) => (
        <SubjectCard key={subject.id} subject={subject} />
      ))}
    </ul>
  );
}

function SubjectCard({ subject }: { subject: Subject }) {
  const { t } = useTranslation("subjects");
  const { formatDate } = useDateFormat();
  const { formatGenderAndAge, formatPrimarySymptom } = useSubjectLabels();
  return (
    <li className={cardClassName}>
      <div className="-mr-3 -mt-2 mb-1 flex items-center justify-between">
        <SubjectBadges subject={subject} />
        <SubjectMenu subject={subject} />
      </div>
      <p className="flex items-baseline gap-2">
        <SubjectLink subject={subject} className="text-lg font-semibold hover:no-underline" />
        {formatGenderAndAge(subject)}
      </p>
      <p className="truncate text-muted-foreground">{joinParts([subject.subject_code, subject.study_code])}</p>
      <p className="mb-3 mt-1 truncate">{formatPrimarySymptom(subject)}</p>
      <p className="mt-auto border-t pt-3 text-muted-foreground">
        {formatDate(subject.created_at)} · {t("list.analysisCount", { count: subject.analysis_count })}
      </p>
    </li>
  );
}
