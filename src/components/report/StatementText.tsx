import { useStatementText } from "@/hooks/useStatementText";
import type { Report, Statement } from "@/services/analyses";

interface StatementTextProps {
  statement: Statement;
  report: Report;
}

export function StatementText({ statement, report }: StatementTextProps) {
  const { formatStatement, formatCitationMarks } = useStatementText();
  const citationMarks = formatCitationMarks(statement, report);
  return (
    <>
      {formatStatement(statement, report)}{" "}
      {citationMarks && <span className="inline-block font-medium text-primary">{citationMarks}</span>}
    </>
  );
}
