import { searchableName, searchableText } from '#common/search-text.js';

// Ordinary text at the limits folds to about 9,000 characters. But one sign can fold to eighteen,
// and text made of such signs is searched only at its start and end.
const LONGEST_SEARCH_TEXT = 12_000;

// More would hardly narrow the candidates further, and each one costs a seek in the index.
const MOST_TRIGRAMS = 64;

function withoutExcess(text) {
  const letters = [...text];
  if (letters.length <= LONGEST_SEARCH_TEXT)
    return text;
  const half = LONGEST_SEARCH_TEXT / 2;
  return `${letters.slice(0, half).join('')}|${letters.slice(-half).join('')}`;
}

/** What is stored for search: the name alone, and the name with the description. */
export function searchColumns({ name, description }) {
  const searchName = searchableName(name);
  const searchText = withoutExcess(`${searchName}|${searchableText(description)}`);
  return { searchName, searchText };
}

function trigramsOf(term) {
  const letters = [...term];
  return letters.slice(2).map((_, start) => letters.slice(start, start + 3).join(''));
}

// Folding leaves no quotes in a term, so nothing that people type is read as FTS5 syntax.
const quoted = text => `"${text}"`;

/** Every second trigram and the last. They still overlap, so few other texts hold them all. */
function thinnedOut(trigrams) {
  return trigrams.filter((_, index) => index % 2 === 0 || index === trigrams.length - 1);
}

/** Asks for a term itself if `trigrams` are all of its own, or else for them within its length. */
function termQuery(term, trigrams) {
  const trigramCount = trigramsOf(term).length;
  if (trigrams.length === trigramCount)
    return { expression: quoted(term), isExact: true };
  const mostBetween = trigramCount - 2;
  return { expression: `NEAR(${trigrams.map(quoted).join(' ')}, ${mostBetween})`, isExact: false };
}

/**
 * An FTS5 `expression` for the texts that may hold the terms. Unless it `isExact`, the caller must
 * check each of them.
 *
 * FTS5 walks all of a trigram's positions in a text each time that the query names the trigram, so
 * repeats in both would multiply. The expression therefore names none twice.
 */
export function indexQuery(terms) {
  const named = new Set();
  const queries = [];
  for (const term of terms) {
    const unnamed = [...new Set(trigramsOf(term))].filter(trigram => !named.has(trigram));
    const trigrams = thinnedOut(unnamed).slice(0, MOST_TRIGRAMS - named.size);
    trigrams.forEach(trigram => named.add(trigram));
    if (trigrams.length > 0)
      queries.push(termQuery(term, trigrams));
  }
  return {
    expression: queries.map(query => query.expression).join(' AND '),
    isExact: queries.length === terms.length && queries.every(query => query.isExact),
  };
}
