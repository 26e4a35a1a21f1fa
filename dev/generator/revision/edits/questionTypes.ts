import { isJudged, isQuestion } from '@/backend/questions/registry';
import { QUESTION_TYPES, type QuestionType } from '@/types/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { truthOf } from '../../steps/ledger';
import { mixed } from '../../steps/questions';
import { createSequenceFields, listItems } from '../answerFields';
import type { EditContext, EditResult, Revision } from '../context';
import { convertQuestion } from '../convertQuestion';
import { TYPE_LABELS } from '../feedback/vocabulary';
import { stateGap } from '../gaps';
import { hasScripture, listSentences, removeSentences, stripMarkup } from '../markdown';
import { askOpenly } from '../openForms';
import { isFromTeacher } from '../origin';
import { convertOwnItems, findNamedZones } from '../ownItems';
import { getFactKey } from '../questionPool';
import { listRequestedEntries } from '../writtenQuestions';
import { convertNaturally, findStepGap } from './naturalConversions';
import { setOptionCount } from './options';
import {
    applyReplacement,
    canSwap,
    insertQuestion,
    listRelatedReplacements,
    listReplacements,
    WRITE_YOUR_OWN,
} from './questions';
import { listTypedReplacements } from './typedReplacements';

const MIN_SEQUENCE_LENGTH = 3;
/** Asks to order the step's own items, whose order only the teacher knows. */
const ORDERS_OWN_ITEMS = /\b(?:put|order|arrang|sequenc|rank)\w* (?:these|those|them)\b/i;

/** Turns the numbered list of a reading into the cards, since it would show their order. */
const shuffleNumberedList = (step: Step): Revision | undefined => {
    const lines = listSentences(step.content).filter(({ kind }) => kind === 'numbered');
    if (
        isQuestion(step) ||
        lines.length < MIN_SEQUENCE_LENGTH ||
        hasScripture(step.content)
    )
        return undefined;
    const order = lines.map(({ text }) => stripMarkup(text));
    return {
        step: mixed({
            ...step,
            step_type: 'practice',
            content: removeSentences(step.content, lines),
            question: 'Put these in the right order.',
            explanation: order.map((text, index) => `${index + 1}. ${text}`).join('\n'),
            ...createSequenceFields(order),
        }),
        summary: 'Turned the numbered list into a put-in-order question.',
    };
};

const describeHintRemoval = (original: Step, converted: Question) =>
    isQuestion(original) && original.hint && !converted.hint
        ? ' Removed the old hint, which may not fit it.'
        : '';

export const setType = (
    step: Step,
    context: EditContext,
    type: QuestionType
): EditResult => {
    const description = `a ${TYPE_LABELS[type]} question`;
    if (step.interaction_type === type) return { step, summary: `It is ${description}.` };
    const shuffledList = type === 'sequencing' && shuffleNumberedList(step);
    if (shuffledList) return shuffledList;
    const convert = (question: Question | false | undefined) =>
        question && {
            step: insertQuestion(step, { question }),
            summary: `Turned it into ${description}.${describeHintRemoval(step, question)}`,
        };
    const [requested] = listRequestedEntries(step, context);
    if (type === 'short_answer' && requested && !(isQuestion(step) && askOpenly(step)))
        return applyReplacement(step, requested, `${description} in your words`);

    const sameFact = listRelatedReplacements(step, context).find(
        ({ question, isFallback }) =>
            question.interaction_type === type &&
            !isFallback &&
            getFactKey(question) === getFactKey(step)
    );
    const converted =
        isJudged(step) &&
        convert(
            convertOwnItems(step, context, type) ??
                sameFact?.question ??
                convertNaturally(step, context, type)
        );
    if (converted) return converted;

    if (
        type === 'sequencing' &&
        isQuestion(step) &&
        listItems(step).length > 0 &&
        ORDERS_OWN_ITEMS.test(context.feedback)
    )
        return {
            declined: `Tell me their order, as in “Put in order: ${listItems(step).join(', ')}”.`,
        };

    const [entry] = listTypedReplacements(step, context, type);
    const swapped =
        entry && applyReplacement(step, entry, `${description} on this topic`);
    const namesZones = type === 'drag_drop' && findNamedZones(context.feedback);
    const forced =
        isQuestion(step) && !namesZones && convert(convertQuestion(step, type));
    return (
        (canSwap(step, context) ? swapped : forced || swapped) || {
            declined: `I cannot make ${description} from this step and be sure of its answer. ${WRITE_YOUR_OWN}`,
        }
    );
};

/** Gives the step a statement with the given truth value. Adding "not" could leave one true. */
export const swapStatement = (
    step: Step,
    context: EditContext,
    isTrue: boolean
): EditResult => {
    const gap = isJudged(step) && findStepGap(step, context);
    const question = gap && stateGap(step, gap, isTrue);
    if (question)
        return {
            step: insertQuestion(step, { question }),
            summary: `Rewrote it as a ${isTrue} statement.`,
        };
    const entry = listReplacements(step, context).find(
        (other) => truthOf(other.question) === (isTrue ? 1 : -1)
    );
    return entry && !isFromTeacher(step)
        ? applyReplacement(step, entry, `a ${isTrue} statement`)
        : {
              declined: `Type the statement with its answer, as in “True or false: … Answer: ${isTrue}”.`,
          };
};

/** Any other type. With `from`, only if the step has that type. */
export const changeType = (
    step: Step,
    context: EditContext,
    from?: QuestionType
): EditResult => {
    if (from && from !== step.interaction_type)
        return { declined: `This is not a ${TYPE_LABELS[from]} question.` };
    const results = QUESTION_TYPES.filter((type) => type !== step.interaction_type).map(
        (type) => setType(step, context, type)
    );
    return results.find((result) => 'step' in result) ?? results[0]!;
};

/** Sets the number of options, first making the step multiple choice if it has none. */
export const offerOptions = (
    step: Step,
    context: EditContext,
    count: number
): EditResult => {
    if (isQuestion(step) && listItems(step).length > 0)
        return setOptionCount(step, context, count);
    const converted = setType(step, context, 'multiple_choice');
    if ('declined' in converted) return converted;
    const resized = setOptionCount(converted.step, context, count);
    return 'declined' in resized
        ? resized
        : { ...resized, summary: `${converted.summary} ${resized.summary}` };
};
