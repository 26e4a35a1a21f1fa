import { withGap } from '../source/facts/fact';
import { wordCount } from '../source/text';

const MAX_TYPED_WORDS = 2;

/** A longer answer has too many other phrasings to be typed exactly. */
export const isTypable = (answer: string) =>
    wordCount(answer) <= MAX_TYPED_WORDS && !answer.includes(', ');

/** The player prefills two letters, which would give away an acronym or a short word. */
export const isFairBlankKey = (key: string) =>
    isTypable(key) && /^\p{L}\p{Ll}{2}[\p{L} -]+$/u.test(key);

const maskPunctuation = (text: string) =>
    ` ${text.toLowerCase().replace(/[^\p{L}\d]/gu, ' ')} `;

/** `sentence` with a gap for the last occurrence of `phrase` as whole words, if there is one. */
export const blankPhrase = (sentence: string, phrase: string) => {
    const start = maskPunctuation(sentence).lastIndexOf(maskPunctuation(phrase));
    return start < 0
        ? undefined
        : withGap(sentence, { start, end: start + phrase.length });
};

/** "a" or "an" before a gap would rule out the options that start with another kind of letter. */
export const hideArticle = (text: string) => text.replace(/\b(a)n? (?=_{3})/i, '$1(n) ');
