import type { Step } from '@/types/questions/step';
import type { EditResult } from '../context';
import type { StepPart } from '../focus';

/** Applies `edit` to each part, and reports those that it declined. Declines if all are declined. */
export const editParts = (
    step: Step,
    parts: StepPart[],
    edit: (step: Step, part: StepPart) => EditResult
): EditResult => {
    let revised = step;
    const summaries: string[] = [];
    const failures: string[] = [];
    for (const part of parts) {
        const result = edit(revised, part);
        if ('declined' in result) failures.push(result.declined);
        else {
            revised = result.step;
            summaries.push(result.summary);
        }
    }
    if (summaries.length === 0) return { declined: failures.join(' ') };
    const notes = failures.map((failure) => `Not done: ${failure}`);
    return { step: revised, summary: [...summaries, ...notes].join(' ') };
};
