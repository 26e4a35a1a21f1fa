import { loadWordlist } from './wordlist';

const wordlist = loadWordlist();

const createWordSet = (...levels: number[]) => {
    const words = new Set<string>();
    for (const dialect of ['english', 'english/british', 'english/american'])
        for (const level of levels)
            for (const word of wordlist[`${dialect}/${level}`]!) words.add(word);
    return words;
};

const EVERYDAY = createWordSet(10, 20);
const LESS_COMMON = createWordSet(35);

/** Whether a lower-case word is among the ten thousand commonest, and so no subject's own. */
export const isEveryday = (word: string) => EVERYDAY.has(word);

export const isInDictionary = (word: string) =>
    EVERYDAY.has(word) || LESS_COMMON.has(word);

let rareWords: Set<string> | undefined;

/** Whether a lower-case word is English, though too rare for `isInDictionary`. */
export const isRareWord = (word: string) =>
    (rareWords ??= createWordSet(40, 50, 55, 60, 70)).has(word);
