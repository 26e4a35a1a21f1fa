import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { escapeMarkdown, isWithin, sharedStems, withStop } from '../../source/text';
import { mentions, paragraphs } from '../../words';
import { getStepText, type EditContext, type EditResult } from '../context';
import { hasCueWord, listSubjectWords } from '../feedback/classifier';
import { splitClauses } from '../feedback/clauses';
import { toRequest } from '../feedback/mood';
import { addressStudent } from '../feedback/taskRequests';
import { stripMarkup } from '../markdown';
import { addSource, isFromBank } from '../origin';
import { appendFirst, type Addition } from './append';
import { EXAMPLE_LABEL, listExamples } from './exampleSources';
import { addText } from './insertions';

/** "Sorting laundry" in "something like sorting laundry, so they can picture it". */
const SUGGESTION =
    /(?:(?<!\b(?:['’]d|would|I|looks?|sounds?|more|one|ones) )\blike|\bsuch as|\be\.?g\b\.?|, say(?! that| what| why| how)),? (?:about )?(?!(?:this|that|at|in|on|one)\b)((?:[^.?!]|\.\d)+?)(?:,? so (?:that |they |it|my )|, (?:to|would|they|my|can|will) | would |,? and (?:show|say|explain) |[.?!](?!\d)|$)/i;
const IN_EXPLANATION = /\b(?:in|to) the (?:explanation|feedback)\b/i;

/** The example that the teacher suggests: as written in `examples` if one covers it, else as `feedback` words it. */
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
    const related = examples.filter(
        (example) => isFromBank(step) || sharedStems(suggestion, example.text) > 0
    );
    return [
        ...examples.filter((example) => isWithin(suggestion, example.text)),
        ...related.map(({ label = '', text: writtenText }) => ({
            label: `${EXAMPLE_LABEL}${text}\n\n${label.replace('For example', 'Another example')}`,
            text: writtenText,
        })),
        { label: EXAMPLE_LABEL, text },
    ];
};

/** With this many words that the step lacks, feedback describes one particular example. */
const MIN_SPECIFIC_WORDS = 3;

/** `examples` or, if `feedback` describes a particular one, those that share a word with it. */
const selectRequested = (step: Step, feedback: string, examples: Addition[]) => {
    const request =
        splitClauses(feedback).findLast(({ text }) => hasCueWord(text, 'add-example'))
            ?.text ?? '';
    const specificWords = listSubjectWords(request, 'add-example').filter(
        (word) => !mentions(getStepText(step), word)
    );
    return specificWords.length < MIN_SPECIFIC_WORDS
        ? examples
        : examples.filter(({ text }) => sharedStems(specificWords.join(' '), text) > 0);
};

export const addExample = (
    step: Step,
    context: EditContext,
    topic?: string
): EditResult => {
    const written = listExamples(step, context, topic);
    const examples = [
        ...listSuggested(step, context.feedback, written),
        ...selectRequested(step, context.feedback, written),
    ];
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
            step: { ...addSource(step, first.source), explanation },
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
