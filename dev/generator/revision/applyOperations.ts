import { isDeepStrictEqual } from 'node:util';
import { isJudged, isQuestion, lacksKey } from '@/backend/questions/registry';
import { stepProblems, stepWorth } from '@/backend/questions/steps';
import type { Declined } from '@/backend/services/generator';
import { sentStepSchema, type Step } from '@/types/questions/step';
import { mentions } from '../words';
import { describeKey } from './answerFields';
import type { EditContext, EditResult, Revision } from './context';
import { SAME_KEY } from './edits/key';
import type { Operation } from './feedback/operation';
import { TYPE_LABELS } from './feedback/vocabulary';
import { markAdapted } from './origin';
import { createRepeatCheck } from './questionPool';
import { findExactOption } from './quiz/findOption';
import { runOperation } from './runOperation';
import { getEntryText } from './subjectRequest';

/** The step as the app would store it, or why the app's validator rejects it. */
export const validateStep = (step: Step): Step | Declined => {
    const { data } = sentStepSchema.safeParse(JSON.parse(JSON.stringify(step)));
    if (!data)
        return { declined: 'That is more text, or more options, than a step can hold.' };
    const [problem] = stepProblems(data);
    return problem
        ? { declined: `That would leave the step unusable. ${problem.message}` }
        : { ...data, xp_value: stepWorth(data) };
};

/** Operations that can repair a question with an unusable key. The others read the key. */
const REPAIR_KINDS: Operation['kind'][] = [
    'setKey',
    'setQuestion',
    'swapQuestion',
    'replace',
    'removeOption',
    'unsupported',
];
/** Operations that change the wording on the teacher's authority, and keep the key. */
const REWORDING_KINDS: Operation['kind'][] = [
    'replace',
    'remove',
    'setQuestionText',
    'setContent',
    'keepOnly',
    'insertText',
];
/** Operations after which the text is no longer as its source has it. */
const ADAPTING_KINDS: Operation['kind'][] = [
    ...REWORDING_KINDS,
    'setKey',
    'moveItem',
    'setOptions',
];

const applyOperation = (
    step: Step,
    context: EditContext,
    operation: Operation
): EditResult => {
    if (lacksKey(step) && !REPAIR_KINDS.includes(operation.kind)) {
        return {
            declined:
                'This question has no usable answer yet. Tell me the answer first, or ask for another question.',
        };
    }
    const result = runOperation(step, context, operation);
    if ('declined' in result) return result;
    const revised = validateStep(result.step);
    if ('declined' in revised) return revised;
    if (isDeepStrictEqual(revised, validateStep(step))) return { step, summary: '' };

    const isRepeat = createRepeatCheck([...context.earlierSteps, ...context.laterSteps]);
    const isNewQuestion =
        isQuestion(revised) && (!isQuestion(step) || revised.question !== step.question);
    if (isNewQuestion && isRepeat(revised))
        return { declined: 'The lesson already asks that question.' };

    const isAdapted =
        ADAPTING_KINDS.includes(operation.kind) ||
        (!isQuestion(revised) && revised.content !== step.content);
    const keyReminder =
        isNewQuestion && isJudged(revised) && REWORDING_KINDS.includes(operation.kind)
            ? ` Check that the answer still fits: “${describeKey(revised)}”.`
            : '';
    return {
        step: isAdapted ? markAdapted(revised) : revised,
        summary: result.summary + keyReminder,
    };
};

/** Applies `operation` up to its `repeatCount` times, and reports a shortfall. */
const repeatOperation = (
    step: Step,
    context: EditContext,
    operation: Operation
): Declined | (Revision & { shortfall?: string }) => {
    const { repeatCount = 1 } = operation;
    const result = applyOperation(step, context, operation);
    if ('declined' in result) return result;
    for (let count = 1; count < repeatCount; count++) {
        const next = applyOperation(result.step, context, operation);
        if ('declined' in next || !next.summary)
            return {
                ...result,
                shortfall: `I could manage only ${count} of the ${repeatCount} that you asked for.`,
            };
        result.step = next.step;
        result.summary += ` ${next.summary}`;
    }
    return result;
};

/** Operations that may swap the question run first, so that they do not undo the others. */
const EXECUTION_ORDER: Operation['kind'][] = [
    'swapQuestion',
    'simplify',
    'harden',
    'simplifyWording',
    'reword',
    'shorten',
    'setType',
];
/** Operations that refer to the current question, which must therefore stay. */
const QUESTION_BOUND_KINDS: Operation['kind'][] = [
    'keepQuestion',
    'setKey',
    'replace',
    'remove',
    'setHelp',
    'addOption',
    'removeOption',
    'acceptAnswer',
    'moveItem',
];

/** Resolves "B" to the option's text, since an earlier operation may shift the positions. */
const resolvePosition = (operation: Operation, original: Step): Operation => {
    if (
        !('options' in original) ||
        operation.kind !== 'removeOption' ||
        !operation.target
    )
        return operation;
    return {
        ...operation,
        target: findExactOption(original.options, operation.target) ?? operation.target,
    };
};

/** A complaint and a request can each ask for a swap, and a second would discard the best question. */
const removeRepeatedSwaps = (operations: Operation[]) => {
    const lastSwap = operations.findLast(({ kind }) => kind === 'swapQuestion');
    return operations.filter(
        (operation) => operation.kind !== 'swapQuestion' || operation === lastSwap
    );
};

const sortOperations = (operations: Operation[], keepsQuestion: boolean) => {
    const general = EXECUTION_ORDER.flatMap((kind) =>
        operations.filter((operation) => operation.kind === kind)
    );
    const removals = operations.filter(({ kind }) => kind === 'removeOption');
    const specific = operations.filter(
        (operation) => !general.includes(operation) && !removals.includes(operation)
    );
    // Letters refer to the options as the teacher saw them, so no option is removed before they are read.
    return keepsQuestion
        ? [...specific, ...removals, ...general]
        : [...general, ...specific, ...removals];
};

/** Applies each operation that it can. `summaries` is empty if the step did not change. */
export const applyOperations = (
    original: Step,
    context: EditContext,
    operations: Operation[]
) => {
    const kinds = operations.map(({ kind }) => kind);
    const keepsQuestion =
        isQuestion(original) &&
        !kinds.includes('swapQuestion') &&
        !(kinds.includes('setType') && kinds.includes('setKey')) &&
        kinds.some((kind) => QUESTION_BOUND_KINDS.includes(kind));
    const avoidedTerms = operations.flatMap((operation) =>
        operation.kind === 'avoidTerm' ? operation.target : []
    );
    const pool = context.pool.filter(
        (entry) => !avoidedTerms.some((term) => mentions(getEntryText(entry), term))
    );
    let step = original;
    let summaries: string[] = [];
    const failures = new Set<string>();
    for (const operation of sortOperations(
        removeRepeatedSwaps(operations),
        keepsQuestion
    )) {
        const result = repeatOperation(
            step,
            { ...context, pool, keepsQuestion },
            resolvePosition(operation, original)
        );
        if ('declined' in result) failures.add(result.declined);
        else if (result.summary) {
            const previousType = step.interaction_type;
            // Earlier summaries must not name a type that the step no longer has.
            if (previousType && previousType !== result.step.interaction_type)
                summaries = summaries.map((text) =>
                    text.replace(`${TYPE_LABELS[previousType]} `, '')
                );
            step = result.step;
            summaries.push(result.summary);
            if (result.shortfall) failures.add(result.shortfall);
        }
    }
    const isUnchanged = isDeepStrictEqual(
        validateStep({ ...step, source_reference: original.source_reference }),
        validateStep(original)
    );
    // A new key may hold only together with the change that failed.
    const isKeyInDoubt =
        kinds.includes('setKey') &&
        [...failures].some((failure) => !failure.startsWith(SAME_KEY));
    return {
        step,
        summaries: isUnchanged || isKeyInDoubt ? [] : [...new Set(summaries)],
        failures: [...failures],
    };
};
