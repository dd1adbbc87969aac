import { GitCompareArrows, Printer } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Link, useSearchParams } from "react-router-dom";
import { RecordingComparison } from "@/components/comparison/RecordingComparison";
import { RecordingPairSelects } from "@/components/comparison/RecordingPairSelects";
import { SubjectLine } from "@/components/comparison/SubjectLine";
import { EmptyState } from "@/components/feedback/EmptyState";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { Page } from "@/components/layout/Page";
import { PageHeader } from "@/components/layout/PageHeader";
import { Button } from "@/components/ui/button";
import { useIdParam } from "@/hooks/useIdParam";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { selectRecordingPair } from "@/lib/comparison/recordingPair";
import { useRecordings, type Recording } from "@/services/recordings";
import { useSubject, type Subject } from "@/services/subjects";

export default function ComparisonPage() {
  useTranslation(["comparison", "qeeg", "recordings", "subjects"]);
  const id = useIdParam();
  const subjectQuery = useSubject(id);
  const recordingsQuery = useRecordings(id);
  return (
    <Page className="max-w-5xl">
      <QueryBoundary query={subjectQuery}>
        {(subject) => (
          <QueryBoundary query={recordingsQuery}>
            {(recordings) => (
              <SubjectComparison
                subject={subject}
                recordings={recordings.filter((recording) => !recording.unusable_reason)}
              />
            )}
          </QueryBoundary>
        )}
      </QueryBoundary>
    </Page>
  );
}

function SubjectComparison({ subject, recordings }: { subject: Subject; recordings: readonly Recording[] }) {
  const { t } = useTranslation("comparison");
  const { getStepPath } = useSubjectPaths();
  const [searchParams, setSearchParams] = useSearchParams();
  const pair = selectRecordingPair(recordings, {
    before: searchParams.get("before"),
    after: searchParams.get("after"),
  });

  return (
    <>
      <PageHeader
        title={t("title")}
        description={<SubjectLine subject={subject} />}
        backLink={{ to: getStepPath("analysis", subject.id), label: t("back") }}
        actions={
          pair && (
            <Button onClick={() => window.print()}>
              <Printer />
              {t("print")}
            </Button>
          )
        }
      />
      {pair ? (
        <>
          <RecordingPairSelects
            recordings={recordings}
            ids={{ before: pair.before.id, after: pair.after.id }}
            onIdsChange={(ids) => setSearchParams(ids, { replace: true })}
          />
          <RecordingComparison subject={subject} {...pair} />
        </>
      ) : (
        <EmptyState
          icon={GitCompareArrows}
          title={t("empty.title")}
          description={t("empty.description")}
          action={
            <Button asChild>
              <Link to={getStepPath("qeeg", subject.id)}>{t("empty.action")}</Link>
            </Button>
          }
        />
      )}
    </>
  );
}
