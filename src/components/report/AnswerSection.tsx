import { use } from "react";
import { useTranslation } from "react-i18next";
import { EvidenceContext } from "@/components/evidence/EvidenceContext";
import { NarrativeBlock } from "@/components/narrative/NarrativeBlock";
import { Badge } from "@/components/ui/badge";
import { Disclosure } from "@/components/ui/disclosure";
import { useLocale } from "@/hooks/useLocale";
import { useStatementText } from "@/hooks/useStatementText";
import { getQuestionTitle, groupStatements, type StatementGroup } from "@/lib/report/answers";
import type { Analysis, Answer, Report } from "@/services/analyses";
import type { Schemas } from "@/services/api";
import { ReportSection } from "./ReportSection";
import { StatementList } from "./StatementList";

interface AnswerSectionProps {
  id?: string;
  answer: Answer;
  narrative: Schemas["Narrative"] | undefined;
  analysis: Analysis;
  report: Report;
  expandsWeakFindings?: boolean;
}

export function AnswerSection({ id, answer, narrative, analysis, report, expandsWeakFindings }: AnswerSectionProps) {
  const { t } = useTranslation("analysis");
  const locale = useLocale();
  const { selectEvidence } = use(EvidenceContext);

  return (
    <ReportSection id={id} title={`${answer.question}. ${getQuestionTitle(analysis, answer.question, locale)}`}>
      {narrative && (
        <NarrativeBlock
          narrative={narrative}
          report={report}
          onSelectFinding={selectEvidence && ((findingId) => selectEvidence({ type: "finding", id: findingId }))}
          onSelectPaper={selectEvidence && ((paperId) => selectEvidence({ type: "paper", id: paperId }))}
        />
      )}
      {groupStatements(answer).map((group) =>
        group.isWeakFindings && !expandsWeakFindings ? (
          <Disclosure key={group.id} label={t("findings.weakGroup", { count: group.statements.length })}>
            <StatementList statements={group.statements} report={report} />
          </Disclosure>
        ) : (
          <div key={group.id}>
            <TopicHeading group={group} />
            <StatementList statements={group.statements} report={report} />
          </div>
        ),
      )}
    </ReportSection>
  );
}

function TopicHeading({ group: { topic, isPrimarySymptom } }: { group: StatementGroup }) {
  const { t } = useTranslation("analysis");
  const { formatTopic } = useStatementText();
  if (!topic) return null;
  return (
    <h4 className="mb-0.5 flex items-center gap-2 pt-1 font-semibold print:pt-0">
      {formatTopic(topic)} {isPrimarySymptom && <Badge>{t("report.primarySymptom")}</Badge>}
    </h4>
  );
}
