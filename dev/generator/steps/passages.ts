import type { Question, ReadingStep } from '@/types/questions/step';
import { listTermMatches } from '../source/english/senses';
import { isInstruction } from '../source/passages/instructions';
import { leansBack } from '../source/passages/lines';
import { mentionsSacredName } from '../source/passages/scripture';
import { escapeMarkdown, groupsOf, sentencesOf } from '../source/text';
import type { Passage } from '../source/types';
import { mentions, paragraphs, ranked } from '../words';
import { mixed } from './questions';
import { openStep } from './readings';

/** A passage's sentences, list items and table cells. */
export const sentencesIn = ({ text }: Passage) =>
    text.split(/\n| [|•] /).flatMap(sentencesOf);

export const quotation = ({ heading, markdown }: Passage) =>
    paragraphs(heading && `**${escapeMarkdown(heading)}**`, markdown).replace(
        /^/gm,
        '> '
    );

/** Quotes the teacher's material under a line of ours. */
export const passageStep = (passage: Passage, lead?: string): ReadingStep => ({
    step_type: 'explain',
    content: paragraphs(lead, quotation(passage)),
    source_reference: passage.reference,
});

/** One of a passage's questions, under a topic. */
export const passageQuestion = (
    passage: Pick<Passage, 'reference'>,
    question: Question,
    topic: string
): Question => ({
    ...mixed(question),
    concept: topic,
    source_reference: question.source_reference ?? passage.reference,
});

const PLAIN_SENTENCE =
    /^(?!Students|Pupils|You|We|Our|How|[B-Z] )\p{Lu}[\p{L}’',-]*(?: [\p{L}’',-]+){6,27}\.$/u;

/** The occurrences in `text` of glossary terms that belong to a school subject. */
export const listSubjectTerms = (text: string) =>
    listTermMatches(text).filter(({ senses }) =>
        senses.every(({ subject }) => subject !== 'general')
    );

const opensWithTerm = (sentence: string) =>
    listSubjectTerms(sentence.replace(/^(?:An?|The) /, '')).some(
        ({ start }) => start === 0
    );

const MIN_MAIN_TERM_USES = 2;

/** The subject term that `passage` uses most, as it is written there. */
const findMainTerm = ({ text }: Passage) => {
    const [uses = []] = ranked(
        groupsOf(listSubjectTerms(text), ({ senses }) => senses[0]),
        (group) => group.length * group[0].tokenCount
    );
    const lastUse = uses.at(-1);
    return lastUse && uses.length >= MIN_MAIN_TERM_USES
        ? text.slice(lastUse.start, lastUse.end)
        : undefined;
};

const createGenericQuestion = (passage: Passage, topic: string) => {
    const sentence = sentencesIn(passage).find(
        (text) =>
            PLAIN_SENTENCE.test(text) &&
            opensWithTerm(text) &&
            !leansBack(text) &&
            !/\b(?:this|these|it|they)\b/.test(text) &&
            !isInstruction(text) &&
            !mentionsSacredName(text)
    );
    if (sentence)
        return `You read: “${sentence}” How would you explain that to a friend?`;
    const term = findMainTerm(passage) ?? (mentions(passage.text, topic) && topic);
    return term
        ? `What does the passage tell you about “${term}”? Use your own words.`
        : 'What is the most important thing in the passage that you just read? Say it in your own words.';
};

/** For a passage that holds no statement safe to judge. */
export const openPassageQuestion = (passage: Passage, topic: string): Question => ({
    ...openStep(topic, passage.openQuestion ?? createGenericQuestion(passage, topic)),
    step_type: 'practice',
    hint: 'Go back one step, read the passage again, and pick out what matters most.',
    source_reference: passage.reference,
});
