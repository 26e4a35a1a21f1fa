import { isJudged } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import type { GlossaryEntry } from '../../bank/glossary';
import { hasHardWord, isEasySentence } from '../../plain/readability';
import { trimSentence } from '../../plain/trimSentence';
import { sentencesOf, sharedStems, withStop, wordCount } from '../../source/text';
import { BANK_REFERENCE } from '../../steps/questions';
import { GLOSSARY_REFERENCE } from '../../steps/keyWords';
import { mentions, paragraphs, ranked } from '../../words';
import type { EditContext, Revision } from '../context';
import { getComplaint, listNamedPhrases } from '../focus';
import { getQuotedText, listAllSentences, listSentences } from '../markdown';
import { FULL_TEXT_NOTE, replaceReading } from './fullText';
import { glossHardWords, listGlossEntries } from './glosses';
import {
    addSource,
    coversText,
    formatPlainEntry,
    listMainEntries,
    sortByPosition,
} from './mainTerms';
import { simplifyWords } from './plainLanguage';
import { findPassageIdea, isStandalone, isTitledWithConcept } from './relatedText';

const MIN_EASY_SHARE = 0.7;
const MAX_RETOLD_TERMS = 4;
const MAX_TERMS_AFTER_BANK_TEXT = 2;
const MAX_KEPT_SENTENCES = 4;
const MIN_SENTENCE_WORDS = 4;
/** With this many main terms, the glossary says more about a passage than the bank does. */
const MIN_COVERING_TERMS = 3;

const DEFINITION =
    /^(?:An? |The )?(.+?)(?::| [–-]| (?:is|are) (?:an?|the|defined)| means| refers to) |\bcalled (?:an? |the )?(.+)$/;

const joinTerms = (entries: GlossaryEntry[]) =>
    entries.map(({ term }) => term).join(', ');

/** The sentences of `markdown`, with each list item split into its own. */
const splitSentences = (markdown: string) =>
    listSentences(markdown).flatMap(({ text }) => sentencesOf(text));

/** Whether most of the step's text is in easy sentences, once its hard words are glossed. */
export const isReadable = (step: Step, context: EditContext) => {
    const knownText = joinTerms(listGlossEntries(step, context));
    const sentences = splitSentences(getQuotedText(step) || step.content);
    const easy = sentences.filter((text) =>
        isEasySentence(text, context.level, knownText)
    );
    return wordCount(easy.join(' ')) >= MIN_EASY_SHARE * wordCount(sentences.join(' '));
};

/** The bank's easy text for the idea that the step's passage is about. */
const findBankRetelling = (step: Step, context: EditContext) => {
    const { concept, level } = context;
    const idea = findPassageIdea(step, context);
    if (!concept || !idea) return undefined;
    return paragraphs(
        level === 'elementary'
            ? concept.plain.explain[idea.index]
            : idea.explain.elementary,
        idea.everyday
    );
};

const definesTerm = (sentence: string, term: string) => {
    const [, subject, name] = DEFINITION.exec(sentence) ?? [];
    return mentions(term, subject ?? name ?? sentence);
};

/** The sentences of `passage` that stay visible: the easy ones, and those that a later question tests. */
const listKeptSentences = (
    step: Step,
    context: EditContext,
    passage: string,
    entries: GlossaryEntry[]
) => {
    const knownText = joinTerms(entries);
    const explanations = context.laterSteps
        .filter(isJudged)
        .map(({ explanation }) => explanation);
    const isTested = (text: string) => mentions(explanations.join(), text);
    const isRetold = (text: string) =>
        entries.some(({ term }) => definesTerm(text, term));
    const namedPhrases = listNamedPhrases(step, getComplaint(context.feedback)).filter(
        (phrase) => !mentions(knownText, phrase)
    );
    const simplify = (text: string) =>
        simplifyWords(isTested(text) ? text : trimSentence(text), knownText);
    const isEasy = (text: string) =>
        wordCount(text) >= MIN_SENTENCE_WORDS &&
        isStandalone(text) &&
        isEasySentence(text, context.level, knownText);
    const sentences = splitSentences(passage).filter(
        (text) =>
            !isRetold(text) &&
            (isEasy(simplify(text)) ||
                (isTested(text) && isStandalone(withStop(text)))) &&
            !namedPhrases.some((phrase) => mentions(simplify(text), phrase))
    );
    const kept = ranked(sentences, (text) => Number(isTested(text))).slice(
        0,
        MAX_KEPT_SENTENCES
    );
    return sentences
        .filter((text) => kept.includes(text) || isTested(text))
        .map(simplify);
};

/** Replaces a hard quoted passage by easy text on its subject from the bank or the glossary. */
export const retellPassage = (step: Step, context: EditContext): Revision | undefined => {
    const passage = getQuotedText(step);
    const sentences = splitSentences(passage);
    const isDefined = ({ term }: GlossaryEntry) =>
        sentences.some((text) => definesTerm(text, term));
    // A term that the passage defines is always retold, so that a list of definitions stays whole.
    const mainEntries = listMainEntries(step, context, passage).filter(
        (entry, index) => index < MAX_RETOLD_TERMS || isDefined(entry)
    );
    const prefersBank =
        mainEntries.filter(isDefined).length <= 1 &&
        (isTitledWithConcept(step, context) || mainEntries.length < MIN_COVERING_TERMS);
    const bankText = prefersBank ? findBankRetelling(step, context) : undefined;
    const entries = sortByPosition(
        bankText
            ? mainEntries
                  .slice(0, MAX_TERMS_AFTER_BANK_TEXT)
                  .filter(({ term }) => sharedStems(term, bankText) === 0)
            : mainEntries,
        passage
    );
    const kept = listKeptSentences(step, context, passage, mainEntries);
    const isCovered = entries.length + kept.length > 1 && coversText(entries, passage);
    const hardText = kept
        .filter((text) => !isEasySentence(text, context.level, joinTerms(mainEntries)))
        .join();
    if (!(bankText || isCovered) || hardText.length * 2 > passage.length)
        return undefined;

    const [first] = listAllSentences(passage);
    const hasEasyHeading =
        !bankText &&
        first?.kind === 'heading' &&
        sharedStems(first.text, [joinTerms(entries), ...kept].join()) > 0 &&
        first.text
            .split(' ')
            .every((word) => !hasHardWord(word) || mentions(joinTerms(entries), word));
    const content = paragraphs(
        step.content
            .slice(0, step.content.search(/^>/m))
            .replace(/^### .*/, '')
            .trim(),
        hasEasyHeading ? `### ${first.text.replaceAll('**', '')}` : '### In easy words',
        bankText,
        ...entries.map(formatPlainEntry),
        kept.length > 0 && 'Your class material says:',
        kept.map((text) => `> - ${withStop(text)}`).join('\n')
    );
    const retold = replaceReading(step, content);
    return {
        step: addSource(
            kept.length > 0 ? glossHardWords(retold, context).step : retold,
            bankText !== undefined && BANK_REFERENCE,
            entries.length > 0 && GLOSSARY_REFERENCE
        ),
        summary: `Explained what the passage is about in easy words. ${FULL_TEXT_NOTE}`,
    };
};
