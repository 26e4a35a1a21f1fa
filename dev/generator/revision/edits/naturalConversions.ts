import type { QuestionType } from '@/types/questions/registry';
import type { Question } from '@/types/questions/step';
import { isSmallWord } from '../../source/text';
import { mentions, ranked } from '../../words';
import { listPairs } from '../answerFields';
import { findGap } from '../bankVariants';
import type { EditContext } from '../context';
import { convertQuestion } from '../convertQuestion';
import { askGap, askToExplainGap, moveGap, readGap, type Gap } from '../gaps';
import { NEEDS_OPTIONS } from '../openForms';
import { convertOwnItems } from '../ownItems';
import { listDistractors } from './distractors';
import { setPairs } from './options';

/** Whether `convertQuestion` would give a question that reads awkwardly. */
const isForcedConversion = (step: Question, type: QuestionType) => {
    if (step.interaction_type === 'true_false') return type !== 'short_answer';
    if (step.interaction_type === 'drag_drop') return type === 'matching_pairs';
    return (
        type === 'true_false' && 'options' in step && NEEDS_OPTIONS.test(step.question)
    );
};

/** The fact that `step` tests as a sentence with a gap, if the bank or the step itself has one. */
export const findStepGap = (step: Question, context: EditContext): Gap | undefined =>
    findGap(step, context) ?? readGap(step, listDistractors(step, context));

/** A conversion asks about the first pair, so one that `feedback` names goes first. */
const putNamedPairFirst = (step: Question, feedback: string) => {
    const pairs = ranked(
        listPairs(step),
        (pair) => pair.filter((text) => mentions(feedback, text)).length
    );
    return pairs.length > 0 ? setPairs(step, pairs) : step;
};

const NAMED_WORD =
    /\b(?:fill(?: in)?|(?:blank|leave|leaving) out|(?:blank|gap) for|missing word is)(?: the word)? ["“‘']?([\w-]+)|([\w-]+)["”’']? as the (?:blank|gap|missing word)/i;

/** A blank for the word that `feedback` names as the missing one, if `gap` is for another. */
const askForNamedWord = (step: Question, gap: Gap, feedback: string) => {
    const word = NAMED_WORD.exec(feedback)?.slice(1).find(Boolean);
    if (!word || isSmallWord(word) || mentions(gap.accept.join(' '), word))
        return undefined;
    const moved = moveGap(step, gap, word);
    return moved && askGap(step, moved, 'fill_blank');
};

/** The same question as another type, if that reads well. */
export const convertNaturally = (
    step: Question,
    context: EditContext,
    type: QuestionType
) => {
    if (step.interaction_type === type) return undefined;
    const gap = findStepGap(step, context);
    return (
        (gap && type === 'fill_blank'
            ? askForNamedWord(step, gap, context.feedback)
            : undefined) ??
        (gap && askGap(step, gap, type)) ??
        convertOwnItems(step, context, type) ??
        (isForcedConversion(step, type)
            ? undefined
            : convertQuestion(putNamedPairFirst(step, context.feedback), type)) ??
        (gap && type === 'short_answer' ? askToExplainGap(step, gap) : undefined)
    );
};
