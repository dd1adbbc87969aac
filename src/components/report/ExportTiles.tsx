import { ClipboardCopy, FileSpreadsheet, Printer, type LucideIcon } from "lucide-react";
import { useTranslation } from "react-i18next";
import { toast } from "sonner";
import { Button, type ButtonProps } from "@/components/ui/button";
import { useDownload } from "@/hooks/useDownload";
import { useReportText } from "@/hooks/useReportText";
import { useRecordAnalysisExport, type Analysis, type Report } from "@/services/analyses";
import { getValuesDownload } from "@/services/recordings";
import { selectImpression, useImpressionDraft } from "./ImpressionDraft";

export function ExportTiles({ analysis }: { analysis: Analysis | undefined }) {
  const { t } = useTranslation("analysis");
  const { draft } = useImpressionDraft();
  const formatReport = useReportText();
  const download = useDownload();
  const { mutate: recordExport } = useRecordAnalysisExport();

  function runExport(exportReport: (analysis: Analysis, report: Report) => void) {
    if (analysis?.status === "completed" && analysis.report) exportReport(analysis, analysis.report);
    else toast.info(t("export.unavailable"));
  }

  function copyReport(analysis: Analysis, report: Report) {
    navigator.clipboard.writeText(formatReport(analysis, report, selectImpression(analysis, draft))).then(
      () => {
        toast.success(t("export.copied"));
        recordExport({ params: { path: { id: analysis.id } } });
      },
      () => toast.error(t("export.copyFailed")),
    );
  }

  function downloadValues({ snapshot }: Analysis) {
    download.mutate(getValuesDownload(snapshot.recording, snapshot.subject.subject_code));
  }

  return (
    <div role="group" aria-label={t("export.title")} className="grid grid-cols-3 gap-2">
      <Tile icon={Printer} onClick={() => runExport(() => window.print())}>
        {t("export.print")}
      </Tile>
      <Tile icon={ClipboardCopy} onClick={() => runExport(copyReport)}>
        {t("export.copy")}
      </Tile>
      <Tile icon={FileSpreadsheet} isPending={download.isPending} onClick={() => runExport(downloadValues)}>
        {t("export.csv")}
      </Tile>
    </div>
  );
}

function Tile({ icon: Icon, children, ...props }: ButtonProps & { icon: LucideIcon }) {
  return (
    <Button
      variant="outline"
      className="h-16 flex-col gap-1 rounded-xl px-1 text-xs font-semibold [&_svg]:size-5"
      {...props}
    >
      <Icon className="text-muted-foreground" />
      {children}
    </Button>
  );
}
