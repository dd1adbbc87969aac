import { ArrowRight } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { RecordingList } from "@/components/recordings/RecordingList";
import { RecordingUploader } from "@/components/recordings/RecordingUploader";
import { SubjectBoundary } from "@/components/subjects/SubjectBoundary";
import { SubjectStepLayout } from "@/components/subjects/SubjectStepLayout";
import { Button } from "@/components/ui/button";
import { useIdParam } from "@/hooks/useIdParam";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { sortByLastUpload } from "@/lib/subjects";
import { useRecordings, type Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";

export default function QeegPage() {
  useTranslation(["recordings", "subjects", "qeeg", "analysis"]);
  const recordingsQuery = useRecordings(useIdParam());

  return (
    <SubjectBoundary>
      {(subject) => (
        <SubjectStepLayout
          key={subject.id}
          subject={subject}
          step="qeeg"
          actions={<NextButton subject={subject} recordings={recordingsQuery.data ?? []} />}
        >
          <RecordingUploader subject={subject} />
          <QueryBoundary query={recordingsQuery}>
            {(recordings) => <RecordingList subject={subject} recordings={recordings} />}
          </QueryBoundary>
        </SubjectStepLayout>
      )}
    </SubjectBoundary>
  );
}

/** Opens the last upload that can be analyzed, which need not have the latest recording date. */
function NextButton({ subject, recordings }: { subject: Subject; recordings: Recording[] }) {
  const { t } = useTranslation();
  const { getStepPath } = useSubjectPaths();
  const lastUpload = sortByLastUpload(recordings).find(({ unusable_reason }) => !unusable_reason);
  const label = (
    <>
      {t("actions.next")}
      <ArrowRight />
    </>
  );
  if (recordings.length === 0) return <Button disabled>{label}</Button>;
  return (
    <Button asChild>
      <Link to={{ pathname: getStepPath("analysis", subject.id), search: lastUpload && `?recording=${lastUpload.id}` }}>
        {label}
      </Link>
    </Button>
  );
}
