import { createContext, use, useState, type Dispatch, type ReactNode, type SetStateAction } from "react";
import type { Analysis, Impression } from "@/services/analyses";

interface DraftState {
  /** Undefined until the user edits. Its `version` is that of the stored impression it started from. */
  draft: Impression | undefined;
  setDraft: Dispatch<SetStateAction<Impression | undefined>>;
  /** The text of an editor that a finalization or a deletion unmounted before it was saved. */
  unsavedText: string;
  setUnsavedText: (text: string) => void;
}

const ImpressionDraftContext = createContext<DraftState | null>(null);

/** Holds the unsaved impression of one recording, for the printed and the copied report and beyond its editor's lifetime. */
export function ImpressionDraftProvider({ children }: { children: ReactNode }) {
  const [draft, setDraft] = useState<Impression>();
  const [unsavedText, setUnsavedText] = useState("");
  return (
    <ImpressionDraftContext value={{ draft, setDraft, unsavedText, setUnsavedText }}>{children}</ImpressionDraftContext>
  );
}

export function useImpressionDraft(): DraftState {
  const state = use(ImpressionDraftContext);
  if (!state) throw new Error("useImpressionDraft requires an ImpressionDraftProvider");
  return state;
}

export function selectImpression(analysis: Analysis, draft: Impression | undefined): Impression {
  return draft && !analysis.is_final ? draft : analysis.impression;
}
