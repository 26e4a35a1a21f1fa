import { isJudged } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { leansBack } from '../../source/passages/lines';
import { escapeMarkdown } from '../../source/text';
import { quotation } from '../../steps/passages';
import { givesAway } from '../../steps/questions';
import { subjectWords } from '../../topics/wishes';
import { keyWordsOf, mentions, paragraphs, sharedWords } from '../../words';
import type { EditContext } from '../context';
import { getQuotedText } from '../markdown';
import {
    appendFirst,
    coversTopic,
    isBankSubject,
    removeRepeats,
    type Addition,
} from './append';
import { listKeyEntries } from './definitions';
import { hasFullText } from './fullText';
import { formatEntry, listMainEntries } from './mainTerms';
import { listRelatedSentences, MIN_SHARED_WORDS, rankIdeas } from './relatedText';

/** A passage with this share of its words in the step is the step's own source. */
const MAX_OVERLAP = 0.7;
const MIN_PASSAGE_WORDS = 10;
const MAX_PASSAGES = 30;
const MAX_RELATED_SENTENCES = 2;

/** Passages of the material on `topic`, without the sentences that the step already has. */
const listMaterialDetails = (
    step: Step,
    context: EditContext,
    topic: string
): Addition[] => {
    const stepWords = keyWordsOf(
        paragraphs(step.content, hasFullText(step) && step.deep_dive)
    );
    return context.passages
        .filter(
            ({ text, words }) =>
                [...subjectWords(topic)].every((word) => mentions(text, word)) &&
                words.size >= MIN_PASSAGE_WORDS &&
                sharedWords(words, stepWords) < MAX_OVERLAP * words.size
        )
        .slice(0, MAX_PASSAGES)
        .map((passage) => ({
            label: `More from ${escapeMarkdown(passage.reference)}:\n\n`,
            text: removeRepeats(quotation(passage), step.content),
        }));
};

const listBankDetails = (
    step: Step,
    context: EditContext,
    topic?: string
): Addition[] => {
    const { concept, level } = context;
    const ideas = rankIdeas(step, context);
    const [idea] = ideas;
    if (!concept || !idea) return [];
    const illustrations = [
        { text: idea.detail },
        { label: 'Here is one case. ', text: idea.example },
        { text: concept.analogy },
    ];
    const explanations = [
        ...ideas.map(({ detail }) => ({ text: detail })),
        { text: concept.deep_dive },
        ...concept.misconceptions.map(({ belief, truth }) => ({
            label: `**Some people think:** “${belief}” **In fact:** `,
            text: truth,
        })),
        ...concept.ideas.map(({ explain }) => ({ text: explain[level] })),
    ];
    // An illustration mentions judges or shoes without teaching anything about them.
    return isBankSubject(step, context, topic)
        ? [...illustrations, ...explanations]
        : explanations.filter(({ text }) => coversTopic(text, topic));
};

/** A last resort, since another step may show them. They could give a marked question away. */
const listSentenceDetails = (
    step: Step,
    context: EditContext,
    topic?: string
): Addition[] => {
    const sentences = (
        isJudged(step)
            ? []
            : listRelatedSentences(step, context, topic ? 0 : MIN_SHARED_WORDS)
    )
        .filter((text) => !leansBack(text) && coversTopic(text, topic))
        .slice(0, MAX_RELATED_SENTENCES);
    return sentences.length > 0
        ? [
              {
                  text: `**More from your class material:** ${escapeMarkdown(sentences.join(' '))}`,
              },
          ]
        : [];
};

const listGlossaryDetails = (
    step: Step,
    context: EditContext,
    topic?: string
): Addition[] => {
    const entries = topic
        ? listKeyEntries(step, context, topic)
        : listMainEntries(step, context, step.content);
    const texts = entries
        .filter(
            ({ means, detail }) => detail && !step.content.includes(escapeMarkdown(means))
        )
        .map(formatEntry)
        .filter((text) => !(isJudged(step) && givesAway(text, step)));
    return texts.length > 0
        ? [{ text: paragraphs(...texts.slice(0, MAX_RELATED_SENTENCES)) }]
        : [];
};

/** Appends text on `topic` or, without one, on the step's own subject. */
export const appendDetail = (step: Step, context: EditContext, topic?: string) => {
    const { deep_dive } = step;
    // For a passage, a text that merely shares some words would be off the subject.
    if (!topic && getQuotedText(step)) return undefined;
    return appendFirst(step, context, [
        ...(topic ? listMaterialDetails(step, context, topic) : []),
        ...listBankDetails(step, context, topic),
        ...listSentenceDetails(step, context, topic),
        ...listGlossaryDetails(step, context, topic),
        ...(deep_dive && !topic && !hasFullText(step) ? [{ text: deep_dive }] : []),
    ]);
};
