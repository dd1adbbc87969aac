import type { Schemas } from "@/services/api";

type Paper = Schemas["Paper"];

const MAX_LISTED_AUTHOR_COUNT = 6;

/** Returns the paper's DOI or PubMed page, or else a PubMed search for its title. */
export function getPaperUrl({ doi, pmid, title }: Paper): string {
  if (doi) return `https://doi.org/${doi.split("/").map(encodeURIComponent).join("/")}`;
  if (pmid) return `https://pubmed.ncbi.nlm.nih.gov/${pmid}/`;
  return `https://pubmed.ncbi.nlm.nih.gov/?term=${encodeURIComponent(title)}`;
}

export function formatPaperIdentifier({ doi, pmid }: Paper): string | undefined {
  if (doi) return `doi:${doi}`;
  return pmid ? `PMID ${pmid}` : undefined;
}

/** Formats the authors, title, journal, year and identifier in Vancouver style. */
export function formatCitation(paper: Paper): string {
  const { authors, title, journal, year } = paper;
  const listedAuthors =
    authors.length > MAX_LISTED_AUTHOR_COUNT ? [...authors.slice(0, MAX_LISTED_AUTHOR_COUNT), "et al."] : authors;
  const parts = [listedAuthors.join(", "), title, journal, String(year)];
  const sentences = parts.map((part) => (/[.?!]$/.test(part) ? part : `${part}.`));
  return [...sentences, formatPaperIdentifier(paper)].filter(Boolean).join(" ");
}

/** Formats the first author, without initials, and the year: "van der Vinne 2017". */
export function formatShortCitation({ authors: [firstAuthor = ""], year }: Paper): string {
  return `${firstAuthor.replace(/ [\p{Lu}-]+$/u, "")} ${year}`;
}
