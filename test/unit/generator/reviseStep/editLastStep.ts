import { applyOperations } from '@/dev/generator/revision/applyOperations';
import { loadEditContext } from '@/dev/generator/revision/context';
import { lessonOf, requestFor } from '../requests';

export const HARDEN = { kind: 'harden' };
export const SWAP = { kind: 'swapQuestion' };
export const createTypeChange = (type) => ({ kind: 'setType', type });

/** Applies `operation` to the last of `steps`, without the parser. Undefined if it is declined. */
export const editLastStep = async (
    steps,
    operation,
    feedback = '',
    materials = []
): Promise<any> => {
    const context = await loadEditContext({
        ...requestFor({ materials }),
        lesson: { title: 'Week one', goal: '', steps },
        step_index: steps.length - 1,
        feedback,
    });
    const { step, summaries } = applyOperations(steps.at(-1), context, [operation]);
    return summaries.length > 0 ? step : undefined;
};

/** The steps of a generated lesson, up to the first that satisfies `predicate`. */
export const listStepsUntil = async (brief, predicate) => {
    const { steps } = await lessonOf(brief);
    return steps.slice(0, steps.findIndex(predicate) + 1);
};
