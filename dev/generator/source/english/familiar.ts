import { loadWordlist } from './wordlist';

const wordlist = loadWordlist();

const wordsAt = (...levels: number[]) =>
    new Set(
        ['english', 'english/british', 'english/american'].flatMap((dialect) =>
            levels.flatMap((level) => wordlist[`${dialect}/${level}`] ?? [])
        )
    );

const EVERYDAY = wordsAt(10, 20);
const LESS_COMMON = wordsAt(35);

/** Whether a lower-case word is among the ten thousand commonest, and so no subject's own. */
export const isEveryday = (word: string) => EVERYDAY.has(word);

export const isInDictionary = (word: string) =>
    EVERYDAY.has(word) || LESS_COMMON.has(word);

let rareWords: Set<string> | undefined;

/** Whether a lower-case word is English, though too rare for `isInDictionary`. */
export const isRareWord = (word: string) =>
    (rareWords ??= wordsAt(40, 50, 55, 60, 70)).has(word);
