import type { Step } from '@/types/questions/step';
import { findConcept } from '../bank/concepts';
import { listGlossaryEntries } from '../bank/glossary';
import { capitalised, sharedStems } from '../source/text';
import { PAIR_COUNT } from '../steps/keyWords';
import { conceptsSpelledOut } from '../topics/wishes';
import { createMatchingFields, describeKey, getMainKey, type Pair } from './answerFields';
import type { EditContext } from './context';
import { createQuestion } from './gaps';
import { listMatchingEntries, listTermEntries } from './keyWordEntries';
import { listBoldTerms } from './markdown';
import { isFromBank } from './origin';
import {
    createStepLedger,
    listBankEntries,
    listDefinitionMatches,
    listPassageEntries,
    markFallback,
    type PoolEntry,
} from './questionPool';
import { listStretchEntries } from './stretchQuestions';

// Questions beyond `context.pool`. They are built only when the teacher asks for another one.

/** The glossary's entries for the terms of `subjects`, then for the lesson's key terms. */
export const listAskableTerms = (
    step: Step,
    context: EditContext,
    subjects: string[]
) => [
    ...new Set([
        ...listGlossaryEntries(subjects.join(', '), context.taughtText).filter(
            ({ subject }) => subject !== 'general'
        ),
        ...(isFromBank(step) ? [] : context.keyTerms),
    ]),
];

const listGlossaryQuestions = (step: Step, context: EditContext, subjects: string[]) => {
    const terms = listAskableTerms(step, context, subjects);
    return [
        ...terms.flatMap((term) => listTermEntries(term, context)),
        ...listMatchingEntries(terms, context.topic),
    ];
};

/** The other concepts that the lesson asks about, or that `subjects` name in a lesson on AI. */
const listOtherConcepts = (
    { concept, earlierSteps, laterSteps }: EditContext,
    subjects: string[]
) => {
    if (!concept) return [];
    const inLesson = [...earlierSteps, ...laterSteps]
        .filter(isFromBank)
        .flatMap((step) => findConcept(step.concept) ?? []);
    return [
        ...new Set([...conceptsSpelledOut(subjects.join(', '), true), ...inLesson]),
    ].filter(({ id }) => id !== concept.id);
};

export const listWiderEntries = (
    step: Step,
    context: EditContext,
    subjects: string[]
) => [
    ...listStretchEntries(context),
    ...listGlossaryQuestions(step, context, subjects),
    ...listOtherConcepts(context, subjects).flatMap((concept) =>
        listBankEntries(concept, context.level, context.taughtSteps)
    ),
    ...listPassageEntries(context.passages, context.taughtSteps).filter(
        ({ prerequisite }) => prerequisite
    ),
];

/** For each passage that the lesson has shown, a matching question on the terms that it describes. */
const listDescriptionMatchings = ({ passages, earlierSteps }: EditContext) => {
    const ledger = createStepLedger(earlierSteps);
    return passages
        .filter(({ markdown }) => ledger.hasShown(markdown))
        .flatMap((passage) => listDefinitionMatches([passage], passage.reference));
};

/** The glossary's entries for the AI terms of the bank's readings on the step's topic, the latest first. */
const listBankTerms = ({ taughtSteps, taughtText, topic }: EditContext) => {
    const readings = taughtSteps
        .filter((step) => isFromBank(step) && step.concept === topic)
        .map(({ content }) => content)
        .reverse();
    const text = [...readings.flatMap(listBoldTerms), ...readings].join('\n');
    return listGlossaryEntries(text, taughtText).filter(
        ({ subject }) => subject === 'computing-and-ai'
    );
};

/** One matching question made of the taught blanks whose keys differ and are in no other's sentence. */
const listBlankMatchings = (step: Step, { pool }: EditContext): PoolEntry[] => {
    const pairs: Pair[] = [];
    for (const { question, prerequisite } of pool) {
        if (prerequisite || !('blank_answers' in question)) continue;
        const text = `${question.question} ${describeKey(question)}`;
        if (pairs.every(([, key]) => sharedStems(key, text) === 0))
            pairs.push([question.question, capitalised(getMainKey(question))]);
    }
    const question = createQuestion(step, {
        question: 'Match each sentence to its missing word.',
        hint: 'Start with the sentence that you are surest of, then see what is left.',
        explanation: 'Each word completes one sentence. Read them again in full.',
        ...createMatchingFields(pairs.slice(0, PAIR_COUNT.max)),
    });
    return question && pairs.length >= PAIR_COUNT.min
        ? [{ question, sourceText: '' }]
        : [];
};

/** Questions on the terms that the lesson has taught. */
export const listTermQuestions = (step: Step, context: EditContext) =>
    isFromBank(step)
        ? [
              ...listMatchingEntries(listBankTerms(context), context.topic),
              ...listBlankMatchings(step, context),
          ].map(markFallback)
        : [
              ...listDescriptionMatchings(context),
              ...listGlossaryQuestions(step, context, []),
          ];
