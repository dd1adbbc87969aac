import { groupItemsByKey } from "@/lib/groupItems";
import { InputError } from "./inputError";

export const isExportFile = ({ name }: Pick<File, "name">) => /\.tdt$/i.test(name);

const getExactKey = (name: string) => name.normalize("NFC").toLowerCase();
const getLooseKey = (name: string) => getExactKey(name).replaceAll(/[\s_-]+/g, "_");

/**
 * Returns a function that finds the one file that a cell names. The cell may have a directory, and may lack the
 * extension. Letter case is ignored, and so is the difference between space, hyphen and underscore if nothing else matches.
 */
export function createFileMatcher(files: File[]) {
  const exactMatches = groupItemsByKey(files, ({ name }) => getExactKey(name));
  const looseMatches = groupItemsByKey(files, ({ name }) => getLooseKey(name));

  return (text: string): File => {
    const baseName = text.split(/[\\/]/).at(-1) ?? text;
    const name = isExportFile({ name: baseName }) ? baseName : `${baseName}.tdt`;
    const matches = exactMatches.get(getExactKey(name)) ?? looseMatches.get(getLooseKey(name)) ?? [];
    if (matches.length > 1)
      throw new InputError("ambiguousFile", { names: matches.map((file) => file.name).join(", ") });
    if (!matches[0]) throw new InputError("missingFile", { name });
    return matches[0];
  };
}
