import type { Step } from '@/types/questions/step';
import { FRAME_REFERENCE } from '../lessons/frames';
import { BANK_REFERENCE } from '../steps/questions';
import { listed } from '../words';

export const TEACHER_REFERENCE = 'Written by your teacher';
const ADAPTED_SUFFIX = ' (adapted)';
const PASSAGE_SEPARATOR = '; passage: ';

export const isFromBank = (step: Step) =>
    step.source_reference?.startsWith(BANK_REFERENCE) ?? false;

export const isFromTeacher = ({ source_reference = TEACHER_REFERENCE }: Step) =>
    source_reference.startsWith(TEACHER_REFERENCE);

export const isFromTemplate = (step: Step) =>
    step.source_reference?.startsWith(FRAME_REFERENCE) ?? false;

export const isAdapted = (step: Step) =>
    step.source_reference?.endsWith(ADAPTED_SUFFIX) ?? false;

/** Records in `source_reference` that the text is no longer the source's own. */
export const markAdapted = (step: Step): Step =>
    isFromTeacher(step) || isAdapted(step)
        ? step
        : { ...step, source_reference: step.source_reference + ADAPTED_SUFFIX };

/** The `source_reference` of `question`, with that of the passage that `step` quotes above it. */
export const joinPassageSource = (question: Step, step: Step) => {
    const { source_reference = TEACHER_REFERENCE } = question;
    const passageSource = step.source_reference?.split(PASSAGE_SEPARATOR).at(-1) ?? '';
    if (source_reference.includes(passageSource)) return source_reference;
    return passageSource.startsWith(source_reference)
        ? passageSource
        : source_reference + PASSAGE_SEPARATOR + passageSource;
};

/** Records in `source_reference` that some of the step's text now comes from `sources`. */
export const addSource = <T extends Step>(
    step: T,
    ...sources: (string | false | undefined)[]
): T => {
    const { source_reference = TEACHER_REFERENCE } = step;
    const names = sources.flatMap((source) =>
        source && !source_reference.includes(source) ? `the ${source}` : []
    );
    if (names.length === 0) return step;
    return {
        ...step,
        source_reference: source_reference.replace(
            /( \(adapted\))?$/,
            `, with ${listed(names)}$1`
        ),
    };
};
