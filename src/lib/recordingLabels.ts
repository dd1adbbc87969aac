import type { TFunction } from "i18next";
import type { EyesCondition, Recording, RecordingWarning } from "@/services/recordings";
import type { QeegLabels } from "./qeeg/labels";
import { MISSING_VALUE } from "./text";

/** Formats with at least two decimals, and never rounds a value below the limit of 0.90 up to it. */
export function formatReliability(reliability: number | undefined): string {
  return reliability?.toLocaleString("en", { minimumFractionDigits: 2, maximumFractionDigits: 6 }) ?? MISSING_VALUE;
}

export function createRecordingLabels(t: TFunction<"recordings">, qeegLabels: QeegLabels) {
  function formatWarning(warning: RecordingWarning, { quality }: Pick<Recording, "quality">): string {
    return t(`warnings.${warning}`, {
      age: quality?.age,
      gender: quality?.gender && t(`gender.${quality.gender}`),
      seconds: quality?.edit_seconds,
      splitHalf: formatReliability(quality?.split_half_reliability),
      testRetest: formatReliability(quality?.test_retest_reliability),
      reference: quality?.reference,
      channels: quality?.missing_channels.join(", "),
      maps: quality?.missing_maps.map(qeegLabels.formatMapName).join(", "),
    });
  }

  return {
    formatWarning,
    formatEyesCondition: (eyesCondition: EyesCondition) => t(`eyesCondition.${eyesCondition}`),
    formatReference: (reference: string) =>
      reference === "LE" ? t("reference.linkedEars") : reference || t("reference.unknown"),
  };
}

export type RecordingLabels = ReturnType<typeof createRecordingLabels>;
