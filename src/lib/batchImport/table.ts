import Papa from "papaparse";
import { COLUMNS, findColumn, getColumnLabel, REQUIRED_COLUMNS, type Cells, type ColumnName } from "./columns";
import { InputError } from "./inputError";

/** Browsers decode the label `euc-kr` as CP949. */
export const ENCODINGS = ["utf-8", "euc-kr"] as const;
export type Encoding = (typeof ENCODINGS)[number];

const MAX_TABLE_MEGABYTES = 5;
const MAX_ROW_COUNT = 5000;
const MAX_CELL_LENGTH = 2000;
const MAX_LINE_LENGTH = 50_000;
const HEADER_SEARCH_ROW_COUNT = 30;
const DELIMITERS = [",", ";", "\t"];

export interface TableRow {
  /** The row number that a spreadsheet shows. */
  rowNumber: number;
  cells: Cells;
}

export interface Table {
  rows: TableRow[];
  ignoredHeaders: string[];
}

/** A UTF-8 or UTF-16 BOM overrides `encoding`. Undecodable bytes become U+FFFD, which `parseTable` refuses. */
export function readTableText(file: Blob, encoding: Encoding): Promise<string> {
  return new Promise((resolve, reject) => {
    if (file.size > MAX_TABLE_MEGABYTES * 2 ** 20)
      throw new InputError("tableTooLarge", { limit: MAX_TABLE_MEGABYTES });
    const reader = new FileReader();
    reader.onload = () => resolve(reader.result as string);
    reader.onerror = () => reject(new InputError("unreadable"));
    reader.readAsText(file, encoding);
  });
}

/** Throws an InputError for a fault that makes the cells of the table unreliable. */
export function parseTable(content: string): Table {
  const text = content.replaceAll(/\r\n?/g, "\n").normalize("NFC");
  checkLines(text.split("\n"));
  const { delimiter, headerIndex } = findHeader(text);
  const { data, errors } = Papa.parse<string[]>(text, { delimiter, transform: (cell) => cell.trim() });
  if (errors[0]) throw new InputError("unbalancedQuote", { row: (errors[0].row ?? 0) + 1 });

  const headers = data[headerIndex] ?? [];
  const columns = headers.map(findColumn);
  checkColumns(columns);

  const rows: TableRow[] = [];
  for (const [index, values] of data.entries()) {
    if (index <= headerIndex || !values.some(Boolean)) continue;
    if (rows.length === MAX_ROW_COUNT) throw new InputError("tooManyRows", { limit: MAX_ROW_COUNT });
    if (values.slice(headers.length).some(Boolean)) throw new InputError("extraCells", { row: index + 1 });
    const cells = Object.fromEntries(COLUMNS.map((column) => [column, values[columns.indexOf(column)] ?? ""]));
    if (Object.values(cells).some((cell) => cell.length > MAX_CELL_LENGTH)) {
      throw new InputError("cellTooLong", { row: index + 1, limit: MAX_CELL_LENGTH });
    }
    rows.push({ rowNumber: index + 1, cells: cells as Cells });
  }
  if (rows.length === 0) throw new InputError("noRows");
  return { rows, ignoredHeaders: headers.filter((header, index) => header !== "" && !columns[index]) };
}

function checkLines(lines: string[]) {
  if (lines.some((line) => line.includes("\0"))) throw new InputError("binary");
  for (const [index, line] of lines.entries()) {
    if (line.length > MAX_LINE_LENGTH) throw new InputError("lineTooLong", { line: index + 1, limit: MAX_LINE_LENGTH });
    const offset = line.indexOf("\uFFFD");
    if (offset === -1) continue;
    throw new InputError("undecodable", { line: index + 1, text: line.slice(Math.max(0, offset - 20), offset + 20) });
  }
}

/** Returns the delimiter and the row that give the most known column names. A title above the header has few. */
function findHeader(text: string) {
  const candidates = DELIMITERS.flatMap((delimiter) =>
    Papa.parse<string[]>(text, { delimiter, preview: HEADER_SEARCH_ROW_COUNT }).data.map((cells, headerIndex) => ({
      delimiter,
      headerIndex,
      columnCount: cells.filter(findColumn).length,
    })),
  );
  const [best] = candidates.toSorted((a, b) => b.columnCount - a.columnCount);
  if (!best?.columnCount) throw new InputError("noHeader");
  return best;
}

function checkColumns(columns: (ColumnName | undefined)[]) {
  const missingColumns = REQUIRED_COLUMNS.filter((column) => !columns.includes(column));
  if (missingColumns.length > 0) {
    throw new InputError("missingColumns", { columns: missingColumns.map(getColumnLabel).join(", ") });
  }
  const repeatedColumn = COLUMNS.find((column) => columns.indexOf(column) !== columns.lastIndexOf(column));
  if (repeatedColumn) throw new InputError("repeatedColumn", { column: getColumnLabel(repeatedColumn) });
}
