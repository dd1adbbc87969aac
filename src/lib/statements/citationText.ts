import { listStatements } from "@/lib/report/evidence";
import { capitalizeText } from "@/lib/text";
import type { Schemas } from "@/services/api";
import type { TextContext } from "./context";
import { formatChange } from "./markerText";
import { formatTopicTerm } from "./phrases";

type Report = Schemas["Report"];
type Statement = Schemas["Statement"];

/** Says why a paper is cited: "ADHD: reports increased theta power (seen in this recording)". */
export function formatCitationReason(context: TextContext, citation: Schemas["Citation"], report: Report): string {
  const { t } = context;
  const statement = listStatements(report).find(({ id }) => id === citation.statement_id);
  if (!statement) throw new Error(`The report has no statement with id ${citation.statement_id}`);

  const { parameters } = statement;
  const topic = parameters.topic ? formatTopicTerm(context, parameters.topic) : "";
  const marker = parameters.markers?.find((_, index) => index === citation.marker_index);
  if (!marker || citation.stance === "background") return formatBackgroundReason(context, statement, topic);

  const values = { topic: capitalizeText(topic), change: formatChange(context, marker) };
  if (citation.stance === "no_difference" || marker.status === "no_difference") return t("reason.noDifference", values);
  if (citation.stance === "contrary") return t("reason.contrary", values);
  return t("reason.supporting", { ...values, status: t(`status.${marker.status}`) });
}

function formatBackgroundReason({ t }: TextContext, { key }: Statement, topic: string): string {
  switch (key) {
    case "muscle_artifact":
    case "eye_movement_artifact":
    case "electrode_artifact":
      return t("reason.artifact", { topic });
    case "short_recording":
    case "low_reliability":
      return t("reason.reliability");
    case "unexpected_reference":
      return t("reason.reference");
    case "guideline_limit":
      return t("reason.guidelineLimit", { topic });
    default:
      return t("reason.guideline");
  }
}

/** A paper is mixed if it supports one change that `statement` names and contradicts another. */
function classifyReference({ citations }: Schemas["KeyReference"], statement: Statement) {
  const stances = citations.filter(({ statement_id }) => statement_id === statement.id).map(({ stance }) => stance);
  if (stances.length === 0) return "uncited";
  if (!stances.includes("contrary")) return "supporting";
  return stances.every((stance) => stance === "contrary") ? "contrary" : "mixed";
}

/** "[1, 2; mixed: 3; contrary: 4]", or "" for a statement that cites no paper. */
export function formatCitationMarks({ t }: TextContext, statement: Statement, { references }: Report): string {
  const parts = (["supporting", "mixed", "contrary"] as const).flatMap((kind) => {
    const numbers = references.flatMap((reference, index) =>
      classifyReference(reference, statement) === kind ? index + 1 : [],
    );
    return numbers.length > 0 ? t(`citations.${kind}`, { numbers: numbers.join(", ") }) : [];
  });
  return parts.length > 0 ? `[${parts.join("; ")}]` : "";
}
