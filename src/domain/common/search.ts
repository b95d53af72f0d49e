/** Text as it is searched: lower case, with no accents or apostrophes, so "oneill cafe" finds "O’Neill Café". */
export function searchable(...texts: string[]): string {
  return texts
    .join(' ')
    .normalize('NFKD')
    .replace(/[\u0300-\u036f'’‘`]/g, '')
    .toLowerCase();
}

/** Two names or descriptions are the same if these are. */
export function comparable(text: string): string {
  return searchable(text).trim().replace(/\s+/g, ' ');
}

// Each word is one SQL condition, so a pasted page must not become thousands of them.
const MOST_SEARCH_WORDS = 12;

/** A record matches a search when it holds every one of these. */
export function searchWords(search: string): string[] {
  return searchable(search).split(/\s+/).filter(Boolean).slice(0, MOST_SEARCH_WORDS);
}
