import { useTranslation } from "react-i18next";
import { joinParts } from "@/lib/text";
import type { Subject } from "@/services/subjects";

export function SubjectLine({ subject }: { subject: Subject }) {
  const { t } = useTranslation(["comparison", "subjects"]);
  const parts = [
    subject.initials,
    subject.subject_code,
    subject.study_code,
    t("birthYear", { year: subject.birth_year }),
    t(`subjects:gender.${subject.gender}`),
    subject.is_sample && t("subjects:sample.badge"),
  ];
  return <p>{joinParts(parts)}</p>;
}
