import { sum } from '@/backend/common/arithmetic';
import { isEveryday } from '../source/english/familiar';
import { hasStop, wordCount } from '../source/text';
import type { Passage } from '../source/types';
import { sentencesIn } from '../steps/passages';

export type Readability = {
    /** About 1 for short sentences of everyday words, and 5 or more for technical text. */
    difficulty: number;
    /** From 0 to 1: the share of its words that are in clauses, and not in fragments. */
    proseShare: number;
};

const WORDS_PER_DIFFICULTY_POINT = 10;
const UNFAMILIAR_WEIGHT = 10;
const SYMBOL_WEIGHT = 15;
const SYMBOL = /[=+×÷≈≤≥<>^√∑∞→⇒[\]\p{Script=Greek}]/gu;
const MIN_CLAUSE_WORDS = { withStop: 4, withoutStop: 7 };

const isClause = (text: string) =>
    wordCount(text) >=
    (hasStop(text) ? MIN_CLAUSE_WORDS.withStop : MIN_CLAUSE_WORDS.withoutStop);

export const measureReadability = (passage: Passage): Readability => {
    const sentences = sentencesIn(passage);
    const clauses = sentences.filter(isClause);
    const totalWordCount = Math.max(sum(sentences.map(wordCount)), 1);
    const clauseWordCount = sum(clauses.map(wordCount));
    const unfamiliarCount = (passage.text.toLowerCase().match(/[a-z]{3,}/g) ?? []).filter(
        (word) => !isEveryday(word)
    ).length;
    const symbolCount = passage.text.match(SYMBOL)?.length ?? 0;
    return {
        difficulty:
            clauseWordCount / Math.max(clauses.length, 1) / WORDS_PER_DIFFICULTY_POINT +
            (UNFAMILIAR_WEIGHT * unfamiliarCount + SYMBOL_WEIGHT * symbolCount) /
                totalWordCount,
        proseShare: clauseWordCount / totalWordCount,
    };
};
