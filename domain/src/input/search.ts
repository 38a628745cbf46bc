const LETTERS_WITHOUT_A_BASE: Record<string, string> = { ß: 'ss', ø: 'o', ł: 'l', đ: 'd', æ: 'ae', œ: 'oe', ı: 'i', ς: 'σ', '’': "'" };

/** Text as search compares it: without case, accents or stray spaces. */
export const foldForSearch = (value: string): string =>
  value
    .normalize('NFKD')
    .replace(/[\u0300-\u036f\u064b-\u065f]/g, '')
    .toLowerCase()
    .replace(/[ßøłđæœıς’]/g, letter => LETTERS_WITHOUT_A_BASE[letter] ?? letter)
    .replace(/\s+/g, ' ')
    .trim();

/** Folded text without the marks that people leave out of a name: "obrien" finds O'Brien, and "jeanluc" Jean-Luc. */
export const searchableText = (value: string): string => foldForSearch(value).replace(/['‘ʼ`.‐–-]/g, '');

/** The words of a query. A hyphen parts them, so "jean-luc" also finds Jean Luc. */
export const searchWords = (query: string): string[] =>
  query
    .split(/[‐–-]/)
    .flatMap(part => searchableText(part).split(' '))
    .filter(Boolean);

/** A test for text that holds every word of the query. */
export const matcherFor = (query: string): ((candidate: string) => boolean) => {
  const words = searchWords(query);
  return candidate => {
    const text = searchableText(candidate);
    return words.every(word => text.includes(word));
  };
};
