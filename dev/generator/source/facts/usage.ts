import { groupBy } from '@/backend/common/groupBy';
import { memoize } from '../memoize';
import { isWithin, stemsOf } from '../text';
import { labelOf } from './sentences';
import { termKey } from './terms';

/** How a material uses its terms: the evidence that one is central, or that two are of a kind. */
export type Usage = {
    /** A short material has no room to repeat its terms, nor for asides. */
    isShortMaterial: boolean;
    /** The number of headings and lines that mention `term`. */
    countUses(term: string): number;
    /** The same, for those before the line with `lineText`. */
    countUsesBefore(term: string, lineText: string): number;
    /** Whether some text mentions `term` other than in its label. */
    isUsedInSentence(term: string): boolean;
    /** Whether the material returns to `term`, for its length. */
    isRecurring(term: string): boolean;
    /** Whether some line joins the terms with "and", "versus" or the comma of a series. */
    areCoordinated(a: string, b: string): boolean;
};

const SHORT_MATERIAL_STEMS = 300;
const LONG_MATERIAL_STEMS = 1500;
/** Bounds the work for a term that most lines mention. */
const MAX_CHECKED_TEXTS = 40;
const COORDINATOR = /,? (?:and|&|vs\.?|versus) (?!other )|, (?=.* and )/i;

/** Whether `text` has the term with `firstKey` just before a coordinator, and `secondKey` just after it. */
const joinsTerms = (text: string, firstKey: string, secondKey: string) =>
    text
        .split(COORDINATOR)
        .map((part) => ` ${termKey(part)} `)
        .join('+')
        .includes(` ${firstKey} + ${secondKey} `);

export const indexUsage = (texts: string[]): Usage => {
    const occurrences = texts.flatMap((text) => {
        const key = ` ${termKey(text)} `;
        return [...new Set(stemsOf(text))].map((stem) => ({ stem, key, text }));
    });
    const occurrencesByStem = groupBy(occurrences, ({ stem }) => stem);
    const listUses = memoize((term) => {
        const phrase = ` ${termKey(term)} `;
        return (occurrencesByStem.get(stemsOf(term)[0] ?? '') ?? []).filter(({ key }) =>
            key.includes(phrase)
        );
    });
    const minUses = occurrences.length > LONG_MATERIAL_STEMS ? 3 : 2;
    return {
        isShortMaterial: occurrences.length <= SHORT_MATERIAL_STEMS,
        countUses: (term) => listUses(term).length,
        countUsesBefore: (term, lineText) =>
            Math.max(
                0,
                listUses(term).findIndex(({ text }) => text === lineText)
            ),
        isUsedInSentence: (term) =>
            listUses(term).some(({ text }) =>
                isWithin(term, labelOf(text)?.rest ?? text)
            ),
        isRecurring: (term) => listUses(term).length >= minUses,
        areCoordinated: (a, b) => {
            const [keyA, keyB] = [termKey(a), termKey(b)];
            return listUses(a)
                .filter(({ key }) => key.includes(keyB))
                .slice(0, MAX_CHECKED_TEXTS)
                .some(
                    ({ text }) =>
                        joinsTerms(text, keyA, keyB) || joinsTerms(text, keyB, keyA)
                );
        },
    };
};
