import type { Question } from '@/types/questions/step';
import { LEVELS, type Level } from '../bank/schema';
import type { ConceptWithVariants } from '../bank/variants';
import { questionStep } from '../steps/questions';
import { ideaStep } from '../steps/readings';
import { rankByRelevance, type EditContext } from './context';
import { isFromBank } from './origin';
import type { PoolEntry } from './questionPool';

const createStretchEntry = (
    concept: ConceptWithVariants,
    ideaIndex: number,
    level: Level
): PoolEntry => ({
    question: questionStep(concept, {
        ...concept.stretch![ideaIndex]![level],
        type: 'multiple_choice',
        difficulty: 'hard',
        levels: [level],
    }),
    sourceText: concept.ideas[ideaIndex]!.explain[level],
});

const listTaughtIdeaIndexes = (concept: ConceptWithVariants, { pool }: EditContext) =>
    [...concept.ideas.keys()].filter((index) =>
        pool.some(
            ({ sourceText, prerequisite }) =>
                !prerequisite &&
                Object.values(concept.ideas[index]!.explain).includes(sourceText)
        )
    );

/** The reasoning question of each taught idea, at the course's level. */
export const listStretchEntries = (context: EditContext) => {
    const { concept, level } = context;
    if (!concept) return [];
    return listTaughtIdeaIndexes(concept, context).map((index) =>
        createStretchEntry(concept, index, level)
    );
};

/** The reasoning questions that are harder than `question`: on its idea first, the nearest level first. */
export const listHarderEntries = (
    question: Question,
    context: EditContext
): PoolEntry[] => {
    const { concept } = context;
    if (!concept) return [];
    const ideaTexts = concept.ideas.map(({ explain, questions }, index) =>
        JSON.stringify([
            explain,
            questions,
            concept.story.scenes[index],
            concept.stretch![index],
        ])
    );
    const ownIndex = ideaTexts.findIndex((text) =>
        text.includes(JSON.stringify(question.question))
    );
    const taughtIndexes = listTaughtIdeaIndexes(concept, context);
    const relatedIndexes = rankByRelevance(
        taughtIndexes.length > 0 ? taughtIndexes : [0],
        question,
        (index) => ideaTexts[index]!
    );
    const ownLevelIndex = LEVELS.findIndex(
        (level) => concept.stretch![ownIndex]?.[level].ask === question.question
    );
    const levels = LEVELS.slice(
        Math.max(ownLevelIndex + 1, LEVELS.indexOf(context.level))
    );
    const isTaught = isFromBank(question) || taughtIndexes.length > 0;
    return [
        ...new Set(ownIndex < 0 ? relatedIndexes : [ownIndex, ...relatedIndexes]),
    ].flatMap((index) =>
        levels.map((level) => ({
            ...createStretchEntry(concept, index, level),
            prerequisite: isTaught ? undefined : ideaStep(concept, context.level, index),
        }))
    );
};
