import { useState } from "react";
import { useTranslation } from "react-i18next";
import { MAX_RECORDING_COUNT } from "@/lib/recordingFiles";
import { sortByLastUpload } from "@/lib/subjects";
import type { Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { RecordingCard } from "./RecordingCard";

/** The last upload is expanded and the others are collapsed, until the user toggles them. */
export function RecordingList({ subject, recordings }: { subject: Subject; recordings: Recording[] }) {
  const { t } = useTranslation("recordings");
  const [isExpandedById, setIsExpandedById] = useState<Record<string, boolean>>({});
  if (recordings.length === 0) return null;

  return (
    <section className="space-y-3">
      <div className="flex items-baseline justify-between">
        <h2 className="text-lg font-semibold">{t("list.title")}</h2>
        <p className="text-muted-foreground">
          {t("list.count", { current: recordings.length, limit: MAX_RECORDING_COUNT })}
        </p>
      </div>
      {sortByLastUpload(recordings).map((recording, index) => (
        <RecordingCard
          key={recording.id}
          subject={subject}
          recording={recording}
          isExpanded={isExpandedById[recording.id] ?? index === 0}
          onExpandedChange={(isExpanded) => setIsExpandedById({ ...isExpandedById, [recording.id]: isExpanded })}
        />
      ))}
    </section>
  );
}
