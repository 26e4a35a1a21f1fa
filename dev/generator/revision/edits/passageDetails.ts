import type { Step } from '@/types/questions/step';
import { matchGlossaryTerms } from '../../bank/glossary';
import { hasHardWord } from '../../plain/readability';
import { escapeMarkdown, isWithin, sharedStems, wordCount } from '../../source/text';
import { quotation } from '../../steps/passages';
import { BANK_REFERENCE } from '../../steps/questions';
import { LEAST_WORTH } from '../../source/passages/worth';
import { GLOSSARY_REFERENCE } from '../../steps/keyWords';
import { mentions, paragraphs } from '../../words';
import type { EditContext } from '../context';
import { getComplaint, listNamedPhrases } from '../focus';
import { getQuotedText, listSentences } from '../markdown';
import { isAdapted } from '../origin';
import { removeRepeats } from './append';
import { getLessonText } from './definitions';
import {
    addSource,
    coversText,
    formatFullEntry,
    listMainEntries,
    sortByPosition,
} from './mainTerms';
import {
    findPassageIdea,
    isTitledWithConcept,
    listRelatedSentences,
    MIN_SHARED_WORDS,
} from './relatedText';

const MAX_RELATED_SENTENCES = 3;
const CONTINUATION_WORDS = { min: 10, ample: 40 };
const MAX_DETAILED_TERMS = 3;
/** A list gets more on each of its items, up to this many. */
const MAX_DETAILED_ITEMS = 5;

/** Whether `text` is mostly whole sentences, and so no table or list of fragments. */
const isExplanation = (text: string) => {
    const lines = text.split('\n');
    return (
        !text.includes(' | ') &&
        lines.filter((line) => /[.?”]$/.test(line)).length * 2 > lines.length
    );
};

/** The next text of the quoted passage's section that the lesson does not show. */
const findContinuation = (step: Step, context: EditContext) => {
    const lastSentence = listSentences(getQuotedText(step)).at(-1)?.text ?? step.content;
    const index = context.passages.findIndex(({ markdown }) =>
        markdown.includes(lastSentence)
    );
    const [current, next] = index < 0 ? [] : context.passages.slice(index);
    if (!current) return undefined;
    const continuesSection =
        next?.place === current.place + 1 &&
        next.heading === current.heading &&
        (next.heading !== undefined || next.start !== 'section') &&
        next.worth >= LEAST_WORTH &&
        isExplanation(next.text) &&
        sharedStems(next.text, `${current.heading} ${current.text}`) >= MIN_SHARED_WORDS;
    const lessonText = getLessonText(step, context);
    // The reworded sentences of an adapted step would not be recognised as repeats.
    return [...(isAdapted(step) ? [] : [current]), ...(continuesSection ? [next] : [])]
        .map((passage) => ({
            ...passage,
            markdown: removeRepeats(passage.markdown, lessonText),
        }))
        .find(({ markdown }) => wordCount(markdown) >= CONTINUATION_WORDS.min);
};

/** The phrases of the passage that the feedback asks for more on. */
const listAskedPhrases = (step: Step, { feedback }: EditContext) =>
    listNamedPhrases(step, getComplaint(feedback)).filter((phrase) =>
        mentions(getQuotedText(step), phrase)
    );

/** The material's other sentences on the names and technical terms that the feedback asks about. */
const listSentencesOn = (step: Step, context: EditContext, phrases: string[]) =>
    phrases.length === 0
        ? []
        : listRelatedSentences(step, context, MIN_SHARED_WORDS)
              .filter((text) => phrases.some((phrase) => mentions(text, phrase)))
              .filter((text) => !mentions(getLessonText(step, context), text))
              .slice(0, MAX_RELATED_SENTENCES);

/** What the bank and the glossary say on the passage's subject. */
const addBackgroundKnowledge = (step: Step, context: EditContext, passage: string) => {
    const itemCount = listSentences(passage).filter(
        ({ kind }) => kind !== 'prose'
    ).length;
    const mainEntries = listMainEntries(step, context, passage)
        .filter(({ detail }) => detail && !mentions(step.content, detail))
        .slice(0, Math.min(Math.max(itemCount, MAX_DETAILED_TERMS), MAX_DETAILED_ITEMS));
    const idea =
        (isTitledWithConcept(step, context) || mainEntries.length < 2) &&
        findPassageIdea(step, context);
    const bankText =
        idea && !step.content.includes(idea.detail)
            ? paragraphs(idea.explain[context.level], idea.detail)
            : '';
    const entries = mainEntries.filter(({ term }) => !mentions(bankText, term));
    const addition = paragraphs(
        bankText,
        ...sortByPosition(entries, passage).map(formatFullEntry)
    );
    const phrases = listAskedPhrases(step, context);
    const isOnSubject =
        phrases.length > 0
            ? phrases.some((phrase) => isWithin(phrase, addition))
            : bankText !== '' || coversText(entries, passage);
    if (!isOnSubject && !isTitledWithConcept(step, context)) return step;
    const content = paragraphs(step.content, addition);
    return addSource(
        { ...step, content },
        bankText !== '' && BANK_REFERENCE,
        entries.length > 0 && GLOSSARY_REFERENCE
    );
};

/** Adds the rest of a quoted passage's section or, failing that, more on its subject. */
export const lengthenPassage = (step: Step, context: EditContext): Step | undefined => {
    const passage = getQuotedText(step);
    if (!passage) return undefined;
    const next = findContinuation(step, context);
    if (next) {
        const isFolded =
            step.deep_dive?.startsWith('Read on') &&
            step.deep_dive.endsWith(quotation(next));
        const continued = {
            ...step,
            content: paragraphs(
                step.content,
                `More from ${escapeMarkdown(next.reference)}:`,
                quotation({ ...next, heading: undefined })
            ),
            ...(isFolded && { deep_dive: undefined }),
        };
        const isEnough =
            listSentences(passage).every(({ kind }) => kind === 'prose') &&
            wordCount(next.markdown) >= CONTINUATION_WORDS.ample;
        return isEnough ? continued : addBackgroundKnowledge(continued, context, passage);
    }
    const phrases = listAskedPhrases(step, context);
    const names = phrases.filter(
        (phrase) =>
            hasHardWord(phrase) &&
            !passage.includes(phrase.toLowerCase()) &&
            matchGlossaryTerms(phrase).length === 0
    );
    const sentences = listSentencesOn(
        step,
        context,
        phrases.filter((phrase) => hasHardWord(phrase) || phrase.includes(' '))
    );
    const content = paragraphs(
        step.content,
        sentences.length > 0 && 'More from your class material:',
        sentences.map((text) => `> - ${escapeMarkdown(text)}`).join('\n')
    );
    // The glossary knows nothing of a particular person or place.
    return names.length > 0
        ? { ...step, content }
        : addBackgroundKnowledge({ ...step, content }, context, passage);
};
