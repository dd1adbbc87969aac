import { useEffect, useEffectEvent, useState } from "react";
import { useNavigation } from "react-router-dom";
import type { AnalysisSummary } from "@/services/analyses";
import type { Recording } from "@/services/recordings";
import { useAnalysisParams } from "./useAnalysisParams";

/**
 * Returns the recording ID that the URL names. A URL without one is given the default, so that a refetch, a reload or
 * the Back button never switches to another recording. `recordings` are sorted latest first.
 */
export function useSelectedRecordingId(recordings: Recording[], analyses: AnalysisSummary[]): string | undefined {
  const { recordingId, setRecordingId } = useAnalysisParams();
  const [defaultId] = useState(() => selectDefaultRecordingId(recordings, analyses));
  // Replacing the URL would cancel a pending navigation.
  const shouldStoreDefault = useNavigation().state === "idle" && recordingId === null;

  const storeRecordingId = useEffectEvent(setRecordingId);
  useEffect(() => {
    if (shouldStoreDefault && defaultId) storeRecordingId(defaultId);
  }, [shouldStoreDefault, defaultId]);

  return recordingId ?? defaultId;
}

/** Prefers the recording of an unfinished analysis, then the latest one that can be analyzed. */
function selectDefaultRecordingId(recordings: Recording[], analyses: AnalysisSummary[]): string | undefined {
  const unfinishedAnalysis = analyses.find(({ status }) => status !== "completed");
  const latestRecording = recordings.find(({ unusable_reason }) => !unusable_reason) ?? recordings[0];
  return unfinishedAnalysis?.recording_id ?? latestRecording?.id;
}
