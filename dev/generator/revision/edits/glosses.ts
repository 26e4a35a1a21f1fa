import { isJudged, isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { matchGlossaryTerms, type GlossaryEntry } from '../../bank/glossary';
import { hasHardWord } from '../../plain/readability';
import { isEveryday, isInDictionary } from '../../source/english/familiar';
import { givesAway } from '../../steps/questions';
import { listed, mentions } from '../../words';
import { listItems } from '../answerFields';
import { getVisibleText, type EditContext, type Revision } from '../context';
import {
    getComplaint,
    isSpecificWord,
    listCriticizedPhrases,
    listQuotedPhrases,
} from '../focus';
import { getQuotedText, listBoldTerms, listSentences, mapSentences } from '../markdown';
import { isFromBank } from '../origin';
import { listKeyEntries } from './definitions';
import { getPlainMeaning, listNamedEntries, mentionsEntry } from './mainTerms';
import { mapStepText } from './text';

// A gloss is a word's plain meaning, in brackets after the word.

/** More glosses than this make a step harder to read. Words that the teacher named are exempt. */
const MAX_GLOSSES = 4;
const BOLD_HEADING = /^(?:> )?\*\*[^*]+\*\*$/gm;

/** The texts that a student must read to do the step, without its headings. */
const getBodyText = (step: Step) =>
    listSentences(getVisibleText(step))
        .map(({ text }) => text)
        .join('\n');

/** `markdown` with a gloss after the first use of the term outside a heading. */
const insertGloss = (markdown: string, entry: GlossaryEntry) => {
    const first = listSentences(markdown).find(({ text }) => mentionsEntry(text, entry));
    if (!first) return markdown;
    const { start, end } = matchGlossaryTerms(first.text).find(({ senses }) =>
        senses.includes(entry)
    )!;
    const [, closing = '', rest = ''] = /^([*”"]*)(.*)$/s.exec(first.text.slice(end))!;
    const before = first.text.slice(0, end) + closing;
    // The term is part of a compound, is inside brackets, or already has brackets after it.
    if (/^(?:-| \(| \p{Lu})/u.test(rest) || /\([^)]*$/.test(before)) return markdown;
    // After a technical word, it is the end of a longer term with a meaning of its own.
    const previousWord = /(\p{L}+)[ -]$/u.exec(first.text.slice(0, start))?.[1] ?? '';
    if (entry.subject !== 'general' && hasHardWord(previousWord)) return markdown;
    return mapSentences(markdown, ({ index, text }) =>
        index === first.index ? `${before} (${getPlainMeaning(entry)})${rest}` : text
    );
};

const glossEntry = (step: Step, entry: GlossaryEntry) => {
    const texts = [step.content, ...getVisibleText({ ...step, content: '' }).split('\n')];
    const target = texts.find((text) => insertGloss(text, entry) !== text);
    return mapStepText(step, (text) =>
        text === target ? insertGloss(text, entry) : text
    );
};

/** Whether the step itself teaches `term` in bold, or asks about it. */
const isTaughtTerm = (step: Step, term: string) =>
    mentions(listBoldTerms(step.content.replace(BOLD_HEADING, '')).join(), term) ||
    (isQuestion(step) &&
        (listItems(step).some((item) =>
            mentions(term, item.replace(/^(?:An?|The) /, ''))
        ) ||
            (isJudged(step) &&
                step.question.toLowerCase().includes(`“${term.toLowerCase()}”`))));

/** The entries to gloss: those that the feedback names, then the step's other hard words. */
export const listGlossEntries = (step: Step, context: EditContext) => {
    const text = getBodyText(step);
    const entries = listKeyEntries(step, context, text).filter(
        (entry) =>
            ![entry.term, ...entry.variants].some((term) => isTaughtTerm(step, term)) &&
            !mentions(text, getPlainMeaning(entry)) &&
            !(isQuestion(step) && givesAway(getPlainMeaning(entry), step))
    );
    const named = listNamedEntries(step, context).filter((entry) =>
        entries.includes(entry)
    );
    // The bank's texts are written for their grade level, and a gloss would single out an option.
    const prose = isQuestion(step) ? step.question : getQuotedText(step) || text;
    const others = entries.filter(
        (entry) =>
            !isFromBank(step) &&
            !named.includes(entry) &&
            hasHardWord(entry.term) &&
            mentionsEntry(prose, entry)
    );
    const limit = isQuestion(step) ? MAX_GLOSSES / 2 : MAX_GLOSSES;
    return [...named, ...others].slice(0, Math.max(named.length, limit));
};

export const glossHardWords = (step: Step, context: EditContext): Revision => ({
    step: listGlossEntries(step, context).reduce(glossEntry, step),
    summary: 'Explained the hard words where they stand.',
});

/** Whether the step gives the plain meaning of a term that contains `phrase` or is part of it. */
export const isGlossed = (step: Step, phrase: string) => {
    const text = getBodyText(step);
    return matchGlossaryTerms(text).some(({ senses, start, end }) => {
        const term = text.slice(start, end);
        return (
            (mentions(term, phrase) || mentions(phrase, term)) &&
            senses.some((sense) => mentions(text, getPlainMeaning(sense)))
        );
    });
};

/** The uncommon words of `step` that the feedback complains of, and its quotations that have none. */
export const listHardPhrases = (step: Step, { feedback }: EditContext) => {
    const text = getBodyText(step);
    const isName = (word: string) =>
        !text.includes(` ${word.toLowerCase()}`) && !isInDictionary(word.toLowerCase());
    // The bank's words are chosen for children, so one that is repeated may only locate a sentence.
    const isHard = (word: string) =>
        hasHardWord(word) || (!isFromBank(step) && !isEveryday(word.toLowerCase()));
    const hardWords = listCriticizedPhrases(step, feedback)
        .flatMap((phrase) => phrase.split(' '))
        .filter((word) => isSpecificWord(word) && isHard(word) && !isName(word));
    const quotations = listQuotedPhrases(step, getComplaint(feedback)).filter(
        (phrase) => !hardWords.some((word) => mentions(phrase, word))
    );
    return [...new Set([...hardWords, ...quotations])].filter((phrase) =>
        mentions(text, phrase)
    );
};

export const listUnexplainedPhrases = (step: Step, context: EditContext) =>
    listHardPhrases(step, context).filter(
        (phrase) => !isTaughtTerm(step, phrase) && !isGlossed(step, phrase)
    );

export const askForReplacement = (phrases: string[]) =>
    `What should I put instead of ${listed(phrases.map((phrase) => `“${phrase}”`))}? Tell me, as in “replace ${phrases[0]} with …”.`;
