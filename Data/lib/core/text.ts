// Each script's zero: Arabic, Persian, the Indian scripts, Thai and full width.
const ZEROS = [
  0x660, 0x6f0, 0x966, 0x9e6, 0xa66, 0xae6, 0xb66, 0xbe6, 0xc66, 0xce6, 0xd66,
  0xe50, 0xff10,
];

/** Turns the digits and separators of other keypads into 0-9, "." and ",". */
export const toLatinDigits = (text: string) =>
  text.replace(/[\u0660-\uff19]/g, character => {
    const code = character.charCodeAt(0);
    const zero = ZEROS.find(start => code >= start && code <= start + 9);
    if (zero) return String(code - zero);
    return { '٫': '.', '．': '.', '٬': ',', '，': ',' }[character] ?? character;
  });

// These letters hold their accent in a way that Unicode can't take apart.
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  đ: 'd',
  ł: 'l',
  ı: 'i',
  ς: 'σ',
  '’': "'",
};

/** The form in which text is searched: no case, accents or repeated spaces. */
export const foldForSearch = (text: string) =>
  toLatinDigits(text)
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/[ßæœøđłıς’]/g, letter => PLAIN_LETTERS[letter] ?? letter)
    .replace(/\s+/g, ' ')
    .trim();

export const searchWords = (query: string) =>
  foldForSearch(query).split(' ').filter(Boolean);

/** True when every word of the query is somewhere in the text. */
export function matchesSearch(text: string, query: string) {
  const folded = foldForSearch(text);
  return searchWords(query).every(word => folded.includes(word));
}

export const countOf = (count: number, one: string, many = `${one}s`) =>
  `${count} ${count === 1 ? one : many}`;

/** Invoice numbers and party names may hold slashes and the like. */
export function safeFileName(name: string, extension: string) {
  const words = name.match(/[\p{L}\p{M}\p{N}]+/gu) ?? ['file'];
  const start = [...words.join('-')].slice(0, 60).join('');
  return `${start.replace(/-$/, '')}.${extension}`;
}
