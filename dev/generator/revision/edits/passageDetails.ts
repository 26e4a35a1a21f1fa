import type { Step } from '@/types/questions/step';
import type { GlossaryEntry } from '../../bank/glossary';
import { LEAST_WORTH } from '../../source/passages/worth';
import { escapeMarkdown, sharedStems, wordCount } from '../../source/text';
import { GLOSSARY_REFERENCE } from '../../steps/keyWords';
import { quotation } from '../../steps/passages';
import { BANK_REFERENCE } from '../../steps/questions';
import { mentions, paragraphs } from '../../words';
import type { EditContext } from '../context';
import { asksForEveryItem, isGeneralRequest, listCriticizedPhrases } from '../focus';
import {
    getQuotedText,
    listAllSentences,
    listItemLabels,
    listSentences,
} from '../markdown';
import { addSource } from '../origin';
import { removeRepeats } from './append';
import { getLessonText } from './definitions';
import { formatEntry, listMainEntries, mentionsEntry } from './mainTerms';
import { findPassageIdea, isTitledWithConcept, MIN_SHARED_WORDS } from './relatedText';

const MIN_CONTINUATION_WORDS = 10;
const MAX_DETAILED_TERMS = 3;
/** The limit instead if the feedback asks for more on every item of a list. */
const MAX_DETAILED_ITEMS = 6;

/** Whether `text` is mostly whole sentences, and so no table or list of fragments. */
const isExplanation = (text: string) => {
    const lines = text.split('\n');
    return (
        !text.includes(' | ') &&
        lines.filter((line) => /[.?”]$/.test(line)).length * 2 > lines.length
    );
};

/** The text that follows the quoted passage in its section. */
const findContinuation = (step: Step, { passages }: EditContext) => {
    const lastSentence = listSentences(getQuotedText(step)).at(-1)?.text ?? step.content;
    const index = passages.findIndex(({ markdown }) => markdown.includes(lastSentence));
    const [current, next] = index < 0 ? [] : passages.slice(index);
    if (!current) return undefined;
    const rest = current.markdown.split(lastSentence).at(-1)!.trim();
    // What follows one labelled item of a list is about the other items.
    if (rest)
        return listItemLabels(lastSentence).length > 0
            ? undefined
            : { ...current, markdown: rest };
    const continuesSection =
        next?.place === current.place + 1 &&
        next.heading === current.heading &&
        (next.heading !== undefined || next.start !== 'section') &&
        next.worth >= LEAST_WORTH &&
        isExplanation(next.text) &&
        sharedStems(next.text, `${current.heading} ${current.text}`) >= MIN_SHARED_WORDS;
    return continuesSection ? next : undefined;
};

const addContinuation = (step: Step, context: EditContext): Step | undefined => {
    const next = findContinuation(step, context);
    const markdown = removeRepeats(next?.markdown ?? '', getLessonText(step, context));
    if (!next || wordCount(markdown) < MIN_CONTINUATION_WORDS) return undefined;
    const isFolded =
        step.deep_dive?.startsWith('Read on') && step.deep_dive.endsWith(quotation(next));
    return {
        ...step,
        content: paragraphs(
            step.content,
            `More from ${escapeMarkdown(next.reference)}:`,
            quotation({ ...next, markdown, heading: undefined })
        ),
        ...(isFolded && { deep_dive: undefined }),
    };
};

const addBankIdea = (step: Step, context: EditContext) => {
    const idea = findPassageIdea(step, context);
    if (!idea || step.content.includes(idea.detail)) return undefined;
    const content = paragraphs(step.content, idea.explain[context.level], idea.detail);
    return addSource({ ...step, content }, BANK_REFERENCE);
};

/** Whether `entries` are named in a heading of `passage` or used in half of its sentences. */
const coversPassage = (entries: GlossaryEntry[], passage: string) => {
    const uses = listAllSentences(passage).filter(({ text }) =>
        entries.some((entry) => mentionsEntry(text, entry))
    );
    return (
        uses.some(({ kind }) => kind === 'heading') ||
        uses.length * 2 >= listSentences(passage).length
    );
};

const addMainTerms = (step: Step, context: EditContext) => {
    const passage = getQuotedText(step);
    const entries = listMainEntries(step, context, passage)
        .filter(({ detail }) => detail && !mentions(step.content, detail))
        .slice(
            0,
            asksForEveryItem(context.feedback) ? MAX_DETAILED_ITEMS : MAX_DETAILED_TERMS
        );
    const isSufficient =
        isGeneralRequest(context.feedback, 'lengthen') ||
        listCriticizedPhrases(step, context.feedback).length > 0 ||
        coversPassage(entries, passage);
    if (entries.length === 0 || !isSufficient) return undefined;
    const content = paragraphs(step.content, ...entries.map(formatEntry));
    return addSource({ ...step, content }, GLOSSARY_REFERENCE);
};

/** Moves the material's next passage out of the deep dive, although it may start another section. */
const unfoldNextPassage = ({ deep_dive, ...step }: Step, { feedback }: EditContext) =>
    isGeneralRequest(feedback, 'lengthen') && deep_dive?.startsWith('Read on')
        ? { ...step, content: paragraphs(step.content, deep_dive) }
        : undefined;

/** The longer versions of a step that quotes a passage, the best first. */
export const listLongerPassages = (step: Step, context: EditContext) => {
    const fromBank = addBankIdea(step, context);
    const fromGlossary = addMainTerms(step, context);
    return [
        addContinuation(step, context),
        ...(isTitledWithConcept(step, context)
            ? [fromBank, fromGlossary]
            : [fromGlossary, fromBank]),
        unfoldNextPassage(step, context),
    ];
};
