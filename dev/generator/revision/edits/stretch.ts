import type { Question } from '@/types/questions/step';
import type { GlossaryEntry } from '../../bank/glossary';
import { paragraphs } from '../../words';
import type { EditContext, Revision } from '../context';
import { listApplicationEntries } from '../keyWordEntries';
import { findEntryIndex } from '../questionPool';
import { listHarderEntries } from '../stretchQuestions';
import { applyReplacement, canSwap } from './questions';

const NEW_CASE_LEAD = '**Challenge:** Now use the same idea on a new case.';

/** Swaps in the bank's reasoning question on the same idea. */
export const swapForStretch = (
    step: Question,
    context: EditContext
): Revision | undefined => {
    const entry = listHarderEntries(step, context).find(
        ({ question }) => !context.isAsked(question)
    );
    if (!entry || !canSwap(step, context)) return undefined;
    const revision = applyReplacement(
        step,
        entry,
        'a harder question, which takes reasoning about a new case'
    );
    const isAboutScene =
        step.content && step.characters?.some((name) => step.question.includes(name));
    const content = paragraphs(revision.step.content, isAboutScene && NEW_CASE_LEAD);
    return { ...revision, step: { ...revision.step, content } };
};

/** Swaps in a question that applies one of `terms`, among terms that are close to it. */
export const swapForApplication = (
    step: Question,
    context: EditContext,
    terms: GlossaryEntry[]
) => {
    const entries = terms.flatMap((term) => listApplicationEntries(term, context));
    const entry = entries
        .slice(findEntryIndex(entries, step) + 1)
        .find(({ question }) => !context.isAsked(question));
    return (
        entry &&
        canSwap(step, context) &&
        applyReplacement(
            step,
            { ...entry, prerequisite: undefined },
            'a harder question, which applies a key term'
        )
    );
};
