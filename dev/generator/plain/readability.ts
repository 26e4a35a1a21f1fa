import type { Level } from '../bank/schema';
import { isEveryday, isInDictionary } from '../source/english/familiar';
import { wordCount } from '../source/text';
import { mentions } from '../words';

/** The letter count from which a word is hard, by how common the word is. */
const MIN_HARD_LENGTH = { everyday: 12, uncommon: 9, rare: 5 };
/** A word of three or more syllables, counted as groups of vowels without a silent ending. */
const LONG_WORD = /(?:[aeiouy]+[^aeiouy]+){2}(?!e[sd]?$)[aeiouy]/i;

const SENTENCE_LIMITS: Record<Level, { wordCount: number; longWordShare: number }> = {
    elementary: { wordCount: 18, longWordShare: 0.12 },
    middle: { wordCount: 22, longWordShare: 0.17 },
    high: { wordCount: 26, longWordShare: 0.22 },
};

export const isHardWord = (text: string) => {
    const word = text.toLowerCase();
    if (isEveryday(word)) return word.length >= MIN_HARD_LENGTH.everyday;
    return word.length >= MIN_HARD_LENGTH[isInDictionary(word) ? 'uncommon' : 'rare'];
};

export const hasHardWord = (text: string) => text.split(/\P{L}+/u).some(isHardWord);

/** Whether a weak reader at `level` can read `sentence`. Names and the words of `knownText` count as easy. */
export const isEasySentence = (sentence: string, level: Level, knownText = '') => {
    const limits = SENTENCE_LIMITS[level];
    const words = sentence
        .split(/\P{L}+/u)
        .filter((word, index) => index === 0 || !/^\p{Lu}\p{Ll}/u.test(word))
        .filter((word) => !mentions(knownText, word));
    return (
        wordCount(sentence) <= limits.wordCount &&
        !words.some(isHardWord) &&
        words.filter((word) => LONG_WORD.test(word)).length <=
            limits.longWordShare * wordCount(sentence)
    );
};
