import { isJudged, lacksKey } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { trimSentence } from '../../plain/trimSentence';
import { isInstruction } from '../../source/passages/instructions';
import { groupsOf, sentencesOf, sharedStems, wordCount } from '../../source/text';
import { keyWordsOf, mentions, paragraphs, ranked, sharedWords } from '../../words';
import { describeKey } from '../answerFields';
import type { EditContext } from '../context';
import { listKeptPhrases } from '../focus';
import {
    getQuotedText,
    listSentences,
    mapSentences,
    removeEmptyHeadings,
    removeSentences,
    type Sentence,
} from '../markdown';
import { listKeyEntries } from './definitions';
import { parseInlineList } from './inlineLists';

// Shortens a text that has no short version, by removing clauses and sentences.

const KEPT_SHARE = 0.6;
const MIN_TESTED_SHARE = 0.25;
/** A text counts as shorter up to this share of the original's length. */
const MAX_LENGTH_RATIO = 0.85;
/** After trimming to this share of its length, a text loses no whole sentence or item. */
const TRIMMED_RATIO = 0.75;
/** A shorter list item is one fact of a set, and no rule can tell which of those matter. */
const MIN_REMOVABLE_ITEM_WORDS = 10;
const MIN_FIRST_SENTENCE_WORDS = 3;
const WARNING = /\b(?:warning|caution|danger(?:ous)?|be careful)\b/i;

export const isShorter = (text: string, original: string) =>
    text.length < MAX_LENGTH_RATIO * original.length;

/** A sentence that makes no sense without the one before it. */
const DEPENDENT_SENTENCE =
    /^\W*(?:It|Its|They|Their|Them|This|That|These|Those|He|She|His|Her|So|But|And|Then|Now|Yet|Instead(?! of)|Both|Each|Such|If not|The other|Another|Others|With|In fact|(?:Yes|No)(?= ?[.,!–-])|Say|For example|For instance)\b|\b(?:them|too|also|instead(?! of))\b/;

/** A sentence that is incomplete without the one after it. */
const LEAD_IN_SENTENCE = /^(?:At first|First(?:ly)?|On (?:the )?one hand)\b|:$/;

/** The sentences that matter least: those with no key term, which no later question tests. */
const selectRemovable = (
    sentences: Sentence[],
    { laterSteps }: EditContext,
    {
        evidence,
        scoreTopic,
    }: { evidence: Sentence[]; scoreTopic: (text: string) => number },
    sentenceCount?: number
) => {
    const targetCount = Math.max(
        sentenceCount ?? Math.floor(sentences.length * KEPT_SHARE),
        1
    );
    // A tested sentence with a key term may exceed the default target by one.
    const keyTermLimit = sentenceCount ?? Math.min(targetCount + 1, sentences.length - 1);
    const testedWords = laterSteps
        .filter(isJudged)
        .filter((question) => !lacksKey(question))
        .map((question) =>
            keyWordsOf(
                `${question.question} ${describeKey(question)} ${question.explanation}`
            )
        );
    const getTestedShare = ({ text }: Sentence) => {
        const words = keyWordsOf(text);
        return Math.max(
            0,
            ...testedWords.map(
                (tested) => sharedWords(words, tested) / Math.max(words.size, 4)
            )
        );
    };
    const scoreSentence = (sentence: Sentence) =>
        3 * Number(sentence === sentences[0]) +
        2 * Number(sentence.text.includes('**')) +
        2 * Number(sentence === sentences.at(-1) && sentence.text.endsWith('?')) +
        2 * getTestedShare(sentence) +
        scoreTopic(sentence.text) -
        3 * Number(parseInlineList(sentence.text) !== undefined) -
        sentence.index / sentences.length;

    const kept = new Set<Sentence>();
    const isEvidence = (sentence: Sentence) => evidence.includes(sentence);
    for (const sentence of [
        ...sentences.filter(isEvidence),
        ...ranked(sentences, scoreSentence),
    ]) {
        const end = sentences.indexOf(sentence);
        const start = sentences.findLastIndex(
            ({ text }, index) =>
                index === 0 || (index <= end && !DEPENDENT_SENTENCE.test(text))
        );
        const required = sentences
            .slice(start, end + (LEAD_IN_SENTENCE.test(sentence.text) ? 2 : 1))
            .filter((other) => !kept.has(other));
        const limit =
            sentence.text.includes('**') && getTestedShare(sentence) >= MIN_TESTED_SHARE
                ? Math.max(keyTermLimit, targetCount)
                : targetCount;
        if (
            isEvidence(sentence) ||
            kept.size === 0 ||
            kept.size + required.length <= limit
        )
            required.forEach((other) => kept.add(other));
    }
    return sentences.filter((sentence) => !kept.has(sentence));
};

/** What must stay: a reading's warnings, or the first and last sentences above a marked question and one for each word that it uses. */
const listEvidence = (step: Step, sentences: Sentence[]) => {
    if (!isJudged(step)) {
        const warnings = sentences.filter(({ text }) => WARNING.test(text));
        return sentences.filter(({ lineIndex }) =>
            warnings.some((warning) => warning.lineIndex === lineIndex)
        );
    }
    const words = keyWordsOf(
        paragraphs(step.question, describeKey(step), step.hint, step.explanation)
    );
    const longestFirst = ranked(sentences, ({ text }) => text.length);
    const mentioning = [...words].flatMap(
        (word) => longestFirst.find(({ text }) => mentions(text, word)) ?? []
    );
    return [...sentences.slice(0, 1), ...mentioning, ...sentences.slice(-1)];
};

/** Whether `step` has a list that must stay whole: of short quoted items, or of things beside prose. */
const containsFactList = (step: Step) => {
    const quotedText = getQuotedText(step);
    const sentences = listSentences(quotedText || step.content);
    const shortItems = sentences.filter(
        ({ kind, text }) => kind !== 'prose' && wordCount(text) < MIN_REMOVABLE_ITEM_WORDS
    );
    if (quotedText) return shortItems.length > 0;
    return (
        shortItems.some(({ text }) => !/[.!?]\W*$/.test(text)) &&
        sentences.some(({ kind, text }) => kind === 'prose' && !text.endsWith(':'))
    );
};

/** Shortens each long paragraph or, if there is none or a total is given, the whole text. */
const cutSentences = (step: Step, context: EditContext, sentenceCount?: number) => {
    const quotedText = getQuotedText(step);
    const hasFactList = containsFactList(step);
    const sentences = listSentences(step.content).filter(
        ({ kind, text, isScripture }) =>
            !isScripture &&
            (kind === 'prose' || (kind === 'bullet' && !hasFactList)) &&
            (!quotedText || quotedText.includes(text))
    );
    const longParagraphs = groupsOf(sentences, ({ lineIndex }) => lineIndex).filter(
        ({ length }) => length >= 3
    );
    const isMostlyLong = longParagraphs.flat().length * 2 > sentences.length;
    const groups = !sentenceCount && isMostlyLong ? longParagraphs : [sentences];
    const evidence = [
        ...listEvidence(step, sentences),
        ...sentences.filter(({ text }) => hasFactList && text.endsWith(':')),
        ...listKeptPhrases(step, context.feedback).flatMap(
            (phrase) => sentences.find(({ text }) => mentions(text, phrase)) ?? []
        ),
    ];
    // A quoted passage may open with an anecdote, so its subject terms show where its point is.
    const topicText =
        quotedText &&
        [
            context.topic,
            ...listKeyEntries(step, context)
                .filter(({ subject }) => subject !== 'general')
                .map(({ term }) => term),
        ].join(' ');
    // A task, or a fragment such as a stray heading.
    const statesNothing = (text: string) =>
        quotedText !== '' && (isInstruction(text) || !/[.!:”"]$/.test(text));
    const scoreTopic = (text: string) =>
        statesNothing(text) ? -4 : 4 * Number(sharedStems(topicText, text) > 0);
    const removable = groups.flatMap((group) =>
        selectRemovable(group, context, { evidence, scoreTopic }, sentenceCount)
    );
    return removeEmptyHeadings(removeSentences(step.content, removable));
};

/** Trims each sentence, and cuts each list item to its first. Text with a kept phrase stays whole. */
const trimSentences = (markdown: string, keptPhrases: string[]) =>
    mapSentences(markdown, ({ text, kind }) => {
        if (kind === 'heading' || kind === 'table' || WARNING.test(text)) return text;
        const [first = ''] = sentencesOf(text);
        // Parentheses do not count, so that a citation such as "Ada Lovelace (1843)." is a label.
        const isLabel =
            wordCount(first.replace(/ \([^()]*\)/g, '')) < MIN_FIRST_SENTENCE_WORDS;
        const trimmed = trimSentence(isLabel || isInstruction(text) ? text : first);
        const losesPhrase = keptPhrases.some(
            (phrase) => mentions(text, phrase) && !mentions(trimmed, phrase)
        );
        return losesPhrase ? text : trimmed;
    });

/** The step's content, cut to its main points or to `sentenceCount` sentences. */
export const cutContent = (step: Step, context: EditContext, sentenceCount?: number) => {
    // Any clause above a marked question may be needed to answer it.
    const content = isJudged(step)
        ? step.content
        : trimSentences(step.content, listKeptPhrases(step, context.feedback));
    return !sentenceCount && content.length <= TRIMMED_RATIO * step.content.length
        ? content
        : cutSentences({ ...step, content }, context, sentenceCount);
};
