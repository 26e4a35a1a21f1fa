import type { CourseBrief } from '@/backend/services/generator';
import type { Question, Step } from '@/types/questions/step';
import type { Level } from '../bank/schema';
import { isWithin } from '../source/text';
import {
    createAppliedQuestions,
    createKeyWordMatching,
    createKeyWordQuestions,
    createKeyWordsStep,
    formatKeyWord,
    OPTION_COUNT,
    PAIR_COUNT,
    readKeyWords,
} from '../steps/keyWords';
import { givesAway } from '../steps/questions';
import type { Extract, Handout } from '../topics/handouts';
import { listKeyEntries } from '../topics/keyEntries';
import { ranked } from '../words';
import { interleave } from './merging';
import type { Plan } from './plan';

const MAX_KEY_WORDS: Record<Level, number> = { elementary: 4, middle: 5, high: 6 };

/** The terms that `question` already asks for. */
const listAskedTerms = (question: Question) => {
    if (question.interaction_type === 'matching_pairs') return question.left_items;
    if (question.interaction_type === 'fill_blank') return question.blank_answers;
    return question.interaction_type === 'multiple_choice'
        ? [question.correct_answer]
        : [];
};

type KeyWordSource = {
    handout: Handout;
    extracts: Extract[];
    asked: Question[];
    title: string;
};

/**
 * Vocabulary work for a material with too few questions of its own: at most `maxQuestionCount`
 * questions, and the step that teaches their words. `opening` precedes the passages.
 */
export const teachKeyWords = (
    { handout, extracts, asked, title }: KeyWordSource,
    maxQuestionCount: number,
    { ledger, level }: Plan
): { opening: Step[]; closing: Question[] } => {
    if (maxQuestionCount <= 0) return { opening: [], closing: [] };
    const entries = ranked(listKeyEntries(extracts, handout), (entry) =>
        Number(!ledger.hasShown(formatKeyWord(entry)))
    ).slice(0, MAX_KEY_WORDS[level]);
    const askedTerms = asked.flatMap(listAskedTerms);
    const unasked = entries.filter(
        ({ term }) =>
            !askedTerms.some((key) => isWithin(key, term) && isWithin(term, key))
    );
    const isUsable = (question: Question) =>
        !ledger.hasAsked(question) && !givesAway(title, question);
    const matching =
        unasked.length >= PAIR_COUNT.min
            ? [createKeyWordMatching(unasked.slice(-PAIR_COUNT.max), title)].filter(
                  isUsable
              )
            : [];
    // In reverse order, so that a term is asked twice only after every term has been asked once.
    const recalled = createKeyWordQuestions(unasked.toReversed(), title, {
        optionCount: OPTION_COUNT[level],
        isUsable,
    });
    const closing = interleave(createAppliedQuestions(entries, title), recalled)
        .filter(isUsable)
        .slice(0, maxQuestionCount - matching.length);
    const isAsked = matching.length + closing.length > 0;
    return {
        opening: isAsked ? [createKeyWordsStep(entries, title), ...matching] : [],
        closing,
    };
};

/** For each key word that `lessons` teach, a question on its example and a new one on its meaning. */
export const listKeyWordQuestions = (
    lessons: CourseBrief['existing'],
    { level, ledger }: Plan
) =>
    lessons.flatMap(({ title, steps }) =>
        steps.flatMap((step) => {
            const entries = readKeyWords(step);
            if (entries.length === 0) return [];
            const concept = step.concept ?? title;
            return [
                ...createAppliedQuestions(entries, concept),
                ...createKeyWordQuestions(entries, concept, {
                    optionCount: OPTION_COUNT[level],
                    isUsable: (question) => !ledger.hasAsked(question),
                }),
            ];
        })
    );
