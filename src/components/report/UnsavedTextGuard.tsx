import type { BlockerFunction, Location } from "react-router-dom";
import { UnsavedChangesGuard } from "@/components/form/UnsavedChangesGuard";

const getRecordingId = ({ search }: Location) => new URLSearchParams(search).get("recording");

const isLeavingRecording: BlockerFunction = ({ currentLocation, nextLocation }) =>
  currentLocation.pathname !== nextLocation.pathname ||
  getRecordingId(currentLocation) !== getRecordingId(nextLocation);

/** Asks before a navigation to another page or another recording. A change of tab keeps the text. */
export function UnsavedTextGuard({ when }: { when: boolean }) {
  return <UnsavedChangesGuard when={when} shouldBlock={isLeavingRecording} />;
}
