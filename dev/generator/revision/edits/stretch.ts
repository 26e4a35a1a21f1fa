import type { Question } from '@/types/questions/step';
import { listGlossaryEntries, type GlossaryEntry } from '../../bank/glossary';
import { isEveryday } from '../../source/english/familiar';
import { isExpandedIn } from '../../source/facts/terms';
import { sharedStems } from '../../source/text';
import { mentions, paragraphs, ranked, wordsOf } from '../../words';
import { getStepText, type EditContext } from '../context';
import { isTermTaught, listApplicationEntries } from '../keyWordEntries';
import { findEntryIndex, type PoolEntry } from '../questionPool';
import { listHarderEntries } from '../stretchQuestions';
import { applyReplacement, canSwap } from './questions';

const NEW_CASE_LEAD = '**Challenge:** Now use the same idea on a new case.';

/** Swaps in the first unasked one of `entries` after the step's own. */
export const swapForNext = (
    step: Question,
    context: EditContext,
    entries: PoolEntry[],
    description: string
) => {
    const entry = entries
        .slice(findEntryIndex(entries, step) + 1)
        .find(({ question }) => !context.isAsked(question));
    if (!entry || !canSwap(step, context)) return undefined;
    return applyReplacement(step, entry, `a harder question, ${description}`);
};

/** Swaps in the bank's reasoning question on the same idea. */
export const swapForStretch = (step: Question, context: EditContext) => {
    const revision = swapForNext(
        step,
        context,
        listHarderEntries(step, context),
        'which takes reasoning about a new case'
    );
    if (!revision) return undefined;
    const isAboutScene =
        step.content && step.characters?.some((name) => step.question.includes(name));
    const content = paragraphs(revision.step.content, isAboutScene && NEW_CASE_LEAD);
    return { ...revision, step: { ...revision.step, content } };
};

/** Swaps in a question that applies one of `terms`. A term that the step uses is not explained again. */
export const swapForApplication = (
    step: Question,
    context: EditContext,
    terms: GlossaryEntry[]
) => {
    const taughtText = `${context.taughtText}\n${getStepText(step)}`;
    const entries = terms.flatMap((term) =>
        listApplicationEntries(term, { ...context, taughtText })
    );
    return swapForNext(step, context, entries, 'which applies a key term');
};

export const hasUncommonWord = (term: string) => !wordsOf(term).every(isEveryday);

const isCoveredBy = ({ term }: GlossaryEntry, basic: GlossaryEntry) =>
    mentions(`${basic.term} ${basic.means}`, term) || isExpandedIn(term, basic.term);

/** The terms of the material that build on one of `basicTerms`, or that the title or feedback names. */
export const listAdvancedTerms = (basicTerms: GlossaryEntry[], context: EditContext) => {
    const focusText = `${context.lessonTitle} ${context.feedback}`;
    const buildsOn = ({ term, means, subject }: GlossaryEntry, basic: GlossaryEntry) =>
        subject === basic.subject &&
        (mentions(term, basic.term) ||
            (hasUncommonWord(term) &&
                (mentions(means, basic.term) || mentions(focusText, term))));
    const materialText = context.passages.map(({ text }) => text).join('\n');
    return ranked(
        listGlossaryEntries(materialText, context.taughtText)
            .filter((entry) => basicTerms.some((basic) => buildsOn(entry, basic)))
            .filter((entry) => !basicTerms.some((basic) => isCoveredBy(entry, basic))),
        (entry) =>
            2 * Number(context.keyTerms.includes(entry)) +
            2 * Number(isTermTaught(entry, context)) +
            sharedStems(entry.term, focusText)
    );
};
