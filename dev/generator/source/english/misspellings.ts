import { memoize } from '../memoize';
import { isSmallWord } from '../text';
import { isEveryday, isInDictionary, isRareWord } from './familiar';
import { listGlossarySenses } from './senses';

export const LETTERS = [...'abcdefghijklmnopqrstuvwxyz'];
/** Nearly every shorter string is one edit from some word. */
const MIN_CHECKED_LENGTH = 5;
const MAX_WORD_LENGTH = 30;
const MIN_DOUBLED_LENGTH = 8;
const PREFIX = /^(?:un|non|de|re|pre|mis|sub|over|under|multi|micro|bio)(?=.{4})/;

const isListed = (word: string) =>
    isInDictionary(word) || isRareWord(word) || listGlossarySenses(word).length > 0;

/** Whether the word list or the glossary has a lower-case `word`, with or without its prefix. */
export const isKnownWord = (word: string) =>
    isListed(word) || isListed(word.replace(PREFIX, ''));

export const listSplits = (word: string) =>
    Array.from({ length: word.length + 1 }, (_, index) => ({
        head: word.slice(0, index),
        tail: word.slice(index),
    }));

/** Every string that is one deletion, transposition, insertion or substitution from `word`. */
const listEdits = (word: string) =>
    listSplits(word).flatMap(({ head, tail }) => [
        head + tail.slice(1),
        head + tail.charAt(1) + tail.charAt(0) + tail.slice(2),
        ...LETTERS.map((letter) => head + letter + tail),
        ...LETTERS.map((letter) => head + letter + tail.slice(1)),
    ]);

/** Whether `word` is a word typed twice, or two words that have lost their space. */
const isFused = (word: string) =>
    listSplits(word).some(
        ({ head, tail }) =>
            (head === tail && word.length >= MIN_DOUBLED_LENGTH) ||
            ([head, tail].every((part) => part.length > 1 && isEveryday(part)) &&
                [head, tail].some(isSmallWord)) ||
            (isInDictionary(head) && listGlossarySenses(`${head} ${tail}`).length > 0)
    );

const LIGATURES = ['fi', 'fl', 'ff', 'ffi'];

/** Whether `word` is a common word without a ligature, which some PDFs drop: "rst" for "first". */
const lacksLigature = (word: string) =>
    !isInDictionary(word) &&
    listSplits(word).some(({ head, tail }) =>
        LIGATURES.some((ligature) => isEveryday(head + ligature + tail))
    );

/** `jargon` is an unknown word that resembles no common one. */
type Spelling = 'correct' | 'fused' | 'lost-ligature' | 'near-miss' | 'jargon';

/** Classifies the spelling of a lower-case `word`. */
export const checkSpelling = memoize((word): Spelling => {
    if (word.length < MIN_CHECKED_LENGTH)
        return lacksLigature(word) ? 'lost-ligature' : 'correct';
    if (isKnownWord(word)) return 'correct';
    if (word.length > MAX_WORD_LENGTH || isFused(word)) return 'fused';
    if (lacksLigature(word)) return 'lost-ligature';
    return listEdits(word).some(isInDictionary) ? 'near-miss' : 'jargon';
});
