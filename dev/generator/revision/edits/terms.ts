import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { leansBack } from '../../source/passages/lines';
import { mentions } from '../../words';
import { listItems, listPairs } from '../answerFields';
import { getVisibleText, type EditContext, type EditResult } from '../context';
import { listSentences } from '../markdown';
import { addDefinition } from './definitions';
import { shiftLevel } from './difficulty';
import { askForReplacement, isGlossed } from './glosses';
import { filterInlineLists } from './inlineLists';
import { improveOptions, removeOption } from './options';
import { simplifyLanguage } from './plainReadings';
import { canSwap } from './questions';
import { swapQuestion } from './swapQuestion';
import { removeText } from './removals';
import { applyFirstStrategy } from './strategies';

const removeItemWithTerm = (step: Step, context: EditContext, term: string) => {
    if (!isQuestion(step)) return undefined;
    const item =
        listItems(step).find((text) => mentions(text, term)) ??
        listPairs(step).find(([, partner]) => mentions(partner, term))?.[0];
    if (!item) return undefined;
    const replaced = improveOptions(step, context, item);
    return 'step' in replaced
        ? replaced
        : listItems(step).length > 3 && removeOption(step, item);
};

/** The opening sentence stays, as does one that the next sentence refers to. */
const removeSentenceWithTerm = (step: Step, term: string) => {
    const sentences = listSentences(step.content);
    const index = sentences.findIndex(({ text }) => mentions(text, term));
    return (
        index > 0 &&
        index === sentences.findLastIndex(({ text }) => mentions(text, term)) &&
        !leansBack(sentences[index + 1]?.text ?? '') &&
        removeText(step, `the sentence about ${term}`)
    );
};

/** Replaces, explains or removes `term`. Declines rather than leave it as it is. */
export const avoidTerm = (
    step: Step,
    context: EditContext,
    term: string,
    canExplain: boolean
): EditResult => {
    const hasTerm = (other: Step) => mentions(getVisibleText(other), term);
    if (!hasTerm(step) || (canExplain && isGlossed(step, term)))
        return { step, summary: '' };
    const requireAbsence = (result: EditResult | false | undefined) =>
        result &&
        'step' in result &&
        !hasTerm(result.step) && {
            ...result,
            summary: `${result.summary} The step no longer says “${term}”.`,
        };
    return applyFirstStrategy(
        step,
        [
            () => requireAbsence(simplifyLanguage(step, context)),
            () => canExplain && addDefinition(step, context, term),
            () => requireAbsence(removeItemWithTerm(step, context, term)),
            () =>
                requireAbsence({
                    step: {
                        ...step,
                        content: filterInlineLists(step.content, term, 'remove'),
                    },
                    summary: 'Shortened the list.',
                }),
            () => !canExplain && requireAbsence(removeSentenceWithTerm(step, term)),
            () => requireAbsence(shiftLevel(step, context, -1)),
            () =>
                isQuestion(step) &&
                canSwap(step, context) &&
                requireAbsence(swapQuestion(step, context)),
        ],
        askForReplacement([term])
    );
};
