import type { Step } from '@/types/questions/step';
import { HANDOUT_LEAD } from '../../lessons/quoting';
import { STORIES } from '../../lessons/readingTemplates';
import { sentencesOf, sharedStems, wordCount } from '../../source/text';
import { fillNameSlots } from '../../steps/cast';
import { GLOSSARY_REFERENCE } from '../../steps/keyWords';
import { mentions, paragraphs, ranked } from '../../words';
import type { EditContext } from '../context';
import { isSpecificWord } from '../focus';
import { getQuotedText, listSentences } from '../markdown';
import {
    addSource,
    formatFullEntry,
    formatPlainEntry,
    listMainEntries,
} from './mainTerms';
import { isStandalone } from './relatedText';

// A template's step says nothing on the lesson's subject, so these edits bring the subject in.

const MAX_RECAP_SENTENCES = 3;
const RECAP_WORDS = { min: 6, max: 32 };
const MAX_BACKGROUND_TERMS = 2;

const DEFINING_VERB = /\b(?:is|are|was|were) (?:an?|the|called)\b/;

const opensWithSubject = (sentence: string, subject: string) =>
    sharedStems(sentence.split(' ', 3).join(' '), subject) > 0;

/** The sentences of the passages in `steps` that best sum up `subject`, in reading order. */
const listRecapSentences = (steps: Step[], subject: string) => {
    const testedText = steps.map(({ explanation }) => explanation).join();
    const sentences = steps
        .flatMap((step) => listSentences(getQuotedText(step)))
        .filter(({ kind, isScripture }) => kind !== 'table' && !isScripture)
        .flatMap(({ text }) => sentencesOf(text))
        .filter(
            (text) =>
                isStandalone(text) &&
                !/[:“"]|\b(?:this|these|following|above|below)\b/.test(text) &&
                wordCount(text) >= RECAP_WORDS.min &&
                wordCount(text) <= RECAP_WORDS.max
        );
    const onSubject = sentences.filter((text) => sharedStems(text, subject) > 0);
    const best = ranked(
        onSubject.length > 1 ? onSubject : sentences,
        (text) =>
            Number(opensWithSubject(text, subject)) +
            Number(mentions(testedText, text)) +
            2 * Number(DEFINING_VERB.test(text)) -
            2 * Number(/ [–-] /.test(text))
    ).slice(0, MAX_RECAP_SENTENCES);
    return [...new Set(sentences.filter((text) => best.includes(text)))];
};

/** The main terms of the passages in `steps` that `subject` names. */
const listSubjectEntries = (
    step: Step,
    context: EditContext,
    steps: Step[],
    subject: string
) =>
    listMainEntries(step, context, steps.map(getQuotedText).join('\n'))
        .filter(({ term }) => mentions(subject, term))
        .slice(0, MAX_BACKGROUND_TERMS);

const getSubject = ({ content }: Step, { feedback }: EditContext) =>
    `${/“.+?”/.exec(content)?.[0]} ${feedback}`
        .split(' ')
        .filter(isSpecificWord)
        .join(' ');

/** A story's ending with what the children explain, and with its sequel. */
export const extendEnding = (step: Step, context: EditContext): Step => {
    const { content, characters = [] } = step;
    const story = STORIES.map(({ ending, sequel }) =>
        fillNameSlots(
            {
                closing: sentencesOf(ending('A').split('“A”').at(-1)!).slice(1).join(' '),
                sequel,
            },
            characters
        )
    ).find(
        ({ closing, sequel }) => content.includes(closing) && !content.includes(sequel)
    );
    if (!story) return step;
    const recap = listRecapSentences(context.earlierSteps, getSubject(step, context));
    const speech =
        recap.length > 0 &&
        `“Here are the main things to know,” says ${characters[0]}. “${recap.join(' ')}”`;
    const [before, after] = content.split(story.closing);
    return {
        ...step,
        content: paragraphs(before!.trim(), speech, story.closing + after, story.sequel),
    };
};

/** An intro with background on the lesson's subject, before its remarks on the handout. */
export const addBackground = (step: Step, context: EditContext): Step => {
    const label = '**Before you start**';
    if (step.step_type !== 'intro' || step.content.includes(label)) return step;
    const subject = getSubject(step, context);
    const entries = listSubjectEntries(step, context, context.laterSteps, subject);
    const background =
        paragraphs(
            ...entries.map(
                context.level === 'elementary' ? formatPlainEntry : formatFullEntry
            )
        ) ||
        listRecapSentences(context.laterSteps, subject)
            .filter((text) => opensWithSubject(text, subject) && DEFINING_VERB.test(text))
            .map((text) => `> - ${text}`)
            .join('\n');
    if (!background) return step;
    const content = step.content.replace(HANDOUT_LEAD, () =>
        paragraphs(label, background, HANDOUT_LEAD)
    );
    return addSource(
        { ...step, content },
        entries.length > 0 ? GLOSSARY_REFERENCE : 'class material'
    );
};
