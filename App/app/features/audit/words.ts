export type Words = Partial<Record<string, string>>;

export const wordsOf = (name: string) =>
  name
    .replace(/([a-z])([A-Z])/g, '$1 $2')
    .toLowerCase()
    .split(/[ _]/);

export const sentence = (words: string[]) =>
  words.join(' ').replace(/^./, first => first.toUpperCase());
