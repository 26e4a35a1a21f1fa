import { isEveryday, isInDictionary } from '../english/familiar';
import { hasWritingError } from '../english/grammar';
import { checkSpelling } from '../english/misspellings';
import { listGlossarySenses } from '../english/senses';
import { createWordCounter } from '../english/words';
import { isSmallWord } from '../text';

/** Checks text against the dictionary and against the vocabulary of its material. */
export type Proofreader = {
    /** The material has so many detectable errors that it has undetectable ones too. */
    isErrorProne: boolean;
    hasMisspelling(text: string): boolean;
    /** Whether `text` has a split or uncommon word that may be another word, mistyped. */
    hasUnconfirmedWord(text: string): boolean;
};

/** A spelling that a material uses this often is deliberate. */
const MIN_DELIBERATE_USES = 3;
const MIN_ERROR_COUNT = 5;
/** Misspelled words and mistyped lines, for each distinct word. */
const MAX_ERROR_RATE = 0.01;

const WORD = /(?<![\p{L}\p{M}\d'’])[A-Za-z][a-z]+(?![\p{L}\p{M}\d'’])/gu;

/** Some PDFs give a capital in place of a ligature, as in "poEery". */
const MISREAD_LIGATURE = /\b[a-z]{2,}[A-Z][a-z]*\b/;

const listWords = (text: string): string[] => text.match(WORD) ?? [];

/** A capitalised word may be a name, which no dictionary can check. */
const listLowerCaseWords = (text: string) =>
    listWords(text).filter((word) => word === word.toLowerCase());

/** Whether two adjacent words spell a common one, as in "farm yard". */
const hasSplitWord = (text: string) =>
    listLowerCaseWords(text).some((word, index, words) => {
        const next = words[index + 1];
        return (
            !!next && word.length > 2 && !isSmallWord(next) && isInDictionary(word + next)
        );
    });

export const createProofreader = (texts: string[]): Proofreader => {
    const fullText = texts.join(' ');
    const countUses = createWordCounter(listWords(fullText.toLowerCase()));
    const isDeliberate = (word: string) => countUses(word) >= MIN_DELIBERATE_USES;
    const isError = (word: string) => {
        const spelling = checkSpelling(word);
        if (spelling === 'near-miss') return !isDeliberate(word);
        return spelling === 'fused' || spelling === 'lost-ligature';
    };
    const isConfirmed = (word: string) =>
        isEveryday(word) || isDeliberate(word) || listGlossarySenses(word).length > 0;
    const vocabulary = [...new Set(listLowerCaseWords(fullText))];
    const errorCount =
        vocabulary.filter(isError).length + texts.filter(hasWritingError).length;
    return {
        isErrorProne:
            errorCount >= MIN_ERROR_COUNT &&
            errorCount > vocabulary.length * MAX_ERROR_RATE,
        hasMisspelling: (text) =>
            MISREAD_LIGATURE.test(text) || listLowerCaseWords(text).some(isError),
        hasUnconfirmedWord: (text) =>
            hasSplitWord(text) || !listLowerCaseWords(text).every(isConfirmed),
    };
};
