import type { Meaning } from '../facts/fact';
import { countSharedRoots, isSpelledOutIn } from '../facts/terms';
import { getHeadStem, isWithin, stemsOf } from '../text';

/** The first letter of "Zn" gives "zinc" away. */
const MAX_SYMBOL_LENGTH = 3;
const ACTION_ENDING = /(?:ing|ion|sis|ism|age|y)$/;

const sharesMoreRoots = (term: string, otherTerms: string[], text: string) =>
    countSharedRoots(term, text) >
    Math.max(0, ...otherTerms.map((other) => countSharedRoots(other, text)));

const getFirstWord = (term: string) => term.split(' ')[0]!;

/** Whether a word of the term in what is said would pick it out from `otherTerms`. */
export const echoes = ({ term, said }: Meaning, otherTerms: string[]) =>
    (stemsOf(term).length > 0 && isWithin(term, said)) ||
    isSpelledOutIn(term, said) ||
    (said.length <= MAX_SYMBOL_LENGTH &&
        term[0] === said[0] &&
        !otherTerms.some((other) => other[0] === said[0])) ||
    sharesMoreRoots(term, otherTerms, said) ||
    sharesMoreRoots(getFirstWord(term), otherTerms.map(getFirstWord), said);

/** Whether `term` alone names an action, or alone lacks the last word of `otherTerms`. */
export const isOddOneOut = (term: string, otherTerms: string[]) => {
    const heads = new Set(otherTerms.map(getHeadStem));
    const isOnlyAction =
        term.endsWith('ing') && !otherTerms.some((other) => ACTION_ENDING.test(other));
    return isOnlyAction || (heads.size === 1 && !heads.has(getHeadStem(term)));
};
