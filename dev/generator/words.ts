import { isSmallWord } from './source/text';

const singular = (word: string) =>
    word.length < 4 || !word.endsWith('s')
        ? word
        : word
              .replace(/ies$/, 'y')
              .replace(/(ss|x|ch|sh|bias)es$/, '$1')
              .replace(/(?<!s|u|i|bia)s$/, '');

const spelledWords = (text: string) =>
    text.toLowerCase().match(/[\p{L}\p{M}\p{N}]+/gu) ?? [];

/** A text's words in lower case and the singular, for comparing and never for showing. */
export const wordsOf = (text: string) => spelledWords(text).map(singular);

/** The words that carry a text's meaning. */
export const keyWordsOf = (text: string) =>
    new Set(
        spelledWords(text)
            .filter((word) => !isSmallWord(word))
            .map(singular)
    );

export const sharedWords = (a: Set<string>, b: Set<string>) =>
    [...a].filter((word) => b.has(word)).length;

const normalizeWords = (text: string) => ` ${wordsOf(text).join(' ')} `;

/** Tells whether `text` holds a phrase as whole words, in any case or number. */
export const createMentionCheck = (text: string) => {
    const normalizedText = normalizeWords(text);
    return (phrase: string) => normalizedText.includes(normalizeWords(phrase));
};

export const mentions = (text: string, phrase: string) =>
    createMentionCheck(text)(phrase);

/** A name as it reads inside a sentence: "training data", but "AI project cycle". */
export const inSentence = (name: string) =>
    name.replace(/^\p{Lu}(?!\p{Lu})/u, (letter) => letter.toLowerCase());

const list = new Intl.ListFormat('en-GB');
export const listed = (texts: readonly string[]) => list.format(texts);

/** Markdown paragraphs from the parts that are there. */
export const paragraphs = (...parts: (string | false | undefined)[]) =>
    parts.filter(Boolean).join('\n\n');

/** Highest score first. Equal scores keep their order. */
export const ranked = <T>(items: readonly T[], score: (item: T) => number) =>
    items
        .map((item) => ({ item, points: score(item) }))
        .sort((a, b) => b.points - a.points)
        .map(({ item }) => item);
