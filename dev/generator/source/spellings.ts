import { LESSON_LIMITS } from '@/config/limits/lessons';
import { isKnownWord } from './english/misspellings';
import { isSmallWord } from './text';

const WORD_SEPARATOR = /(?<=\p{L})[ -](?=[\p{L}\d])|(?<=\d)[ -](?=\p{L})/u;

/** Any hyphen may be typed as a space. Only a compound that is also one word is joined or hyphenated. */
const listSeparatorVariants = (answer: string) => {
    const parts = answer.split(WORD_SEPARATOR);
    // "a head" is not a spelling of "ahead".
    const isPhrase = answer.includes(' ') && isSmallWord(parts[0]!);
    const isCompound = !isPhrase && isKnownWord(parts.join('').toLowerCase());
    return (isCompound ? [' ', '-', ''] : [' ']).map((separator) =>
        parts.join(separator)
    );
};

/** `answers`, followed by their real spaced, hyphenated and joined spellings. */
export const addSeparatorVariants = (answers: string[]) =>
    [...new Set([...answers, ...answers.flatMap(listSeparatorVariants)])].slice(
        0,
        LESSON_LIMITS.choices
    );
