import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { ConnectivityBrowser } from "@/components/qeeg/ConnectivityBrowser";
import { MapBrowser } from "@/components/qeeg/MapBrowser";
import { SpectrumChart } from "@/components/qeeg/SpectrumChart";
import { ValuesTable } from "@/components/qeeg/ValuesTable";
import { ZScoreBrowser } from "@/components/qeeg/ZScoreBrowser";
import { ReportSection } from "@/components/report/ReportSection";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { TAB_NAMES, useAnalysisParams } from "@/hooks/useAnalysisParams";
import { cn } from "@/lib/cn";
import type { Finding, RecordingValues } from "@/lib/qeeg/types";
import { panelBodyClassName, PanelHeader } from "./Panel";

const paddedBodyClassName = cn(panelBodyClassName, "space-y-8 p-4 sm:p-5");

interface ResultTabsProps {
  values: RecordingValues;
  /** The charts start at this finding's map and peak channel. */
  mainFinding: Finding | undefined;
  reportTab: ReactNode;
}

export function ResultTabs({ values, mainFinding, reportTab }: ResultTabsProps) {
  const { t } = useTranslation("analysis");
  const { tab, setTab } = useAnalysisParams();

  return (
    <Tabs value={tab} onValueChange={setTab} className="flex min-h-0 flex-1 flex-col">
      <PanelHeader className="px-2">
        <h2 className="sr-only">{t("panels.names.results")}</h2>
        <TabsList aria-label={t("tabs.label")} className="w-full">
          {TAB_NAMES.map((name) => (
            <TabsTrigger key={name} value={name} className="px-1.5 max-sm:text-xs">
              {t(`tabs.names.${name}`)}
            </TabsTrigger>
          ))}
        </TabsList>
      </PanelHeader>
      {/* The report stays mounted, so that a look at another tab keeps unsaved text and the scroll position. */}
      <TabsContent
        forceMount
        value="report"
        hidden={tab !== "report"}
        className={cn(panelBodyClassName, "scroll-pt-14")}
      >
        {reportTab}
      </TabsContent>
      <TabsContent value="maps" className={paddedBodyClassName}>
        <MapBrowser values={values} />
      </TabsContent>
      <TabsContent value="connectivity" className={paddedBodyClassName}>
        <ConnectivityBrowser values={values} />
      </TabsContent>
      <TabsContent value="spectrum" className={paddedBodyClassName}>
        <SpectrumChart values={values} defaultChannels={mainFinding && [mainFinding.peak_channel]} />
      </TabsContent>
      <TabsContent value="values" className={paddedBodyClassName}>
        <ReportSection title={t("values.chart")}>
          <ZScoreBrowser values={values} defaultMap={mainFinding} />
        </ReportSection>
        <ReportSection title={t("values.table")}>
          <ValuesTable values={values} />
        </ReportSection>
      </TabsContent>
    </Tabs>
  );
}
