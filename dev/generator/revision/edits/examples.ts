import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { escapeMarkdown, isWithin, withStop } from '../../source/text';
import { paragraphs } from '../../words';
import type { EditContext, EditResult } from '../context';
import { toRequest } from '../feedback/mood';
import { addressStudent } from '../feedback/taskRequests';
import { stripMarkup } from '../markdown';
import { appendFirst, type Addition } from './append';
import { EXAMPLE_LABEL, listExamples } from './exampleSources';
import { addText } from './insertions';

/** "Sorting laundry" in "something like sorting laundry, so they can picture it". */
const SUGGESTION =
    /(?:(?<!\b(?:['’]d|would|I|looks?|sounds?|more|one|ones) )\blike|\bsuch as|\be\.?g\b\.?|, say(?! that| what| why| how)),? (?:about )?(?!(?:this|that|at|in|on)\b)((?:[^.?!]|\.\d)+?)(?:,? so (?:that |they |it )|, (?:to|would|they|my|can|will) | would |[.?!](?!\d)|$)/i;
const IN_EXPLANATION = /\b(?:in|to) the (?:explanation|feedback)\b/i;

/** The example that the teacher suggests: as written in `examples` if one covers it, else in her words. */
const listSuggested = (
    step: Step,
    feedback: string,
    examples: Addition[]
): Addition[] => {
    const suggestion = SUGGESTION.exec(feedback)?.[1];
    if (!suggestion) return [];
    const lead =
        step.interaction_type === 'short_answer' ? 'You could write about' : 'Think of';
    const text = `${lead} ${escapeMarkdown(withStop(addressStudent(toRequest(suggestion))))}`;
    return [
        ...examples.filter((example) => isWithin(suggestion, example.text)),
        ...examples.map((example) => ({
            label: paragraphs(
                EXAMPLE_LABEL + text,
                (example.label ?? '').replace('For example', 'Another example')
            ),
            text: example.text,
        })),
        { label: EXAMPLE_LABEL, text },
    ];
};

export const addExample = (
    step: Step,
    context: EditContext,
    topic?: string
): EditResult => {
    const written = listExamples(step, context, topic);
    const examples = [...listSuggested(step, context.feedback, written), ...written];
    const [first] = examples;
    const inContent = appendFirst(step, context, examples);
    if (inContent && !(isQuestion(step) && IN_EXPLANATION.test(context.feedback)))
        return { step: inContent, summary: 'Added an example.' };
    // The explanation can hold an example that would give the answer away.
    if (
        first &&
        isQuestion(step) &&
        !paragraphs(step.content, step.explanation).includes(first.text)
    ) {
        const explanation = paragraphs(
            step.explanation,
            stripMarkup((first.label ?? '').replaceAll('**', '') + first.text)
        );
        return {
            step: { ...step, explanation },
            summary: 'Added an example to the explanation.',
        };
    }
    return {
        declined: `I have no ${topic ? `example about “${topic}”` : 'further example'} for this step, and I do not make facts up. Give me yours, as in “add this example: …”.`,
    };
};

export const addOwnExample = (step: Step, text: string) =>
    addText(step, EXAMPLE_LABEL + escapeMarkdown(text), 'end');

/** Adds an example in place of any that has a labelled paragraph. One inside the prose stays. */
export const swapExample = (
    step: Step,
    context: EditContext,
    topic?: string
): EditResult => {
    const result = addExample(step, context, topic);
    const previous = step.content
        .split('\n\n')
        .find((text) => /^\*\*[^*]*example[^*]*:\*\*/.test(text));
    if ('declined' in result || !previous) return result;
    const content = result.step.content.replace(`${previous}\n\n`, '');
    return { step: { ...result.step, content }, summary: 'Replaced the example.' };
};
