import createNaiveBayes from 'wink-naive-bayes-text-classifier';
import { groupBy } from '@/backend/common/groupBy';
import { readFeedbackExamples, type FeedbackExample } from '../../bank/feedbackExamples';
import { isSmallWord } from '../../source/text';
import { LITERALS, maskLiterals } from './literals';
import { correctSpelling } from './spelling';

// Compares feedback with the bank's examples, by naive Bayes on the words that they share.

const SMOOTHING_FACTOR = 0.3;
const PREFIX_LENGTH = 4;
/** A word in this many examples belongs to the asking, whatever their intents. */
const MIN_COMMON_WORD_COUNT = 60;
/** So does a word that recurs with this share of its examples under one intent. */
const MIN_INTENT_SHARE = 0.15;
const MIN_INTENT_COUNT = 3;
const MIN_CUE_SHARE = 0.3;

const tokenize = (text: string): string[] =>
    text
        .toLowerCase()
        .replace(/['’]/g, '')
        .replace(/[-=]>/g, '→')
        .match(/[\p{L}\d]+|[?→]/gu) ?? [];

/** Words, word pairs and word prefixes. A quotation counts as one word, whatever it holds. */
const extractFeatures = (text: string) => {
    const { masked } = maskLiterals(text);
    const words = tokenize(
        masked.replace(LITERALS, ' literal ').replace(/\d+/g, '0')
    ).map((word) => word.replace(/(?<=\w{3})(?:ing|ed|es|s|e)$/, ''));
    const features = words.flatMap((word, index) => [
        word,
        `${words[index - 1] ?? '^'} ${word}`,
        ...(word.length > PREFIX_LENGTH ? [`${word.slice(0, PREFIX_LENGTH)}-`] : []),
    ]);
    return [...new Set(features)];
};

const trainClassifier = (
    examples: FeedbackExample[],
    labelField: 'intent' | 'variant'
) => {
    const classifier = createNaiveBayes();
    classifier.defineConfig({ smoothingFactor: SMOOTHING_FACTOR });
    for (const example of examples)
        classifier.learn(extractFeatures(example.text), example[labelField]!);
    classifier.consolidate();
    return classifier;
};

const buildClassifiers = () => {
    const examples = readFeedbackExamples();
    const variantGroups = groupBy(
        examples.filter(({ variant }) => variant),
        ({ intent }) => intent
    );
    const occurrences = examples.flatMap(({ text, intent }) =>
        tokenize(text).map((word) => ({ word, intent }))
    );
    return {
        intentClassifier: trainClassifier(examples, 'intent'),
        variantClassifiers: new Map(
            [...variantGroups].map(([intent, group]) => [
                intent,
                trainClassifier(group, 'variant'),
            ])
        ),
        wordOccurrences: groupBy(occurrences, ({ word }) => word),
    };
};

let classifiers: ReturnType<typeof buildClassifiers> | undefined;

const getClassifiers = () => (classifiers ??= buildClassifiers());

/** The base-2 log odds of each intent for `feedback`. */
export const scoreIntents = (feedback: string) =>
    new Map(
        getClassifiers().intentClassifier.computeOdds(
            extractFeatures(correctSpelling(feedback))
        )
    );

/** The variants of `intent`, the likeliest for `feedback` first. */
export const rankVariants = (intent: string, feedback: string) =>
    getClassifiers()
        .variantClassifiers.get(intent)
        ?.computeOdds(extractFeatures(correctSpelling(feedback)))
        .map(([variant]) => variant) ?? [];

const listOccurrences = (word: string) =>
    getClassifiers().wordOccurrences.get(word) ?? [];

/** Whether `intent` has at least `minShare` and `minCount` of the occurrences of `word`. */
const isTypicalOf = (
    word: string,
    intent: string,
    minShare: number,
    minCount: number
) => {
    const occurrences = listOccurrences(word);
    const count = occurrences.filter((occurrence) => occurrence.intent === intent).length;
    return count >= Math.max(minCount, minShare * occurrences.length);
};

/** Whether some word of `feedback` points to `intent`. "Make it better" has none for any. */
export const hasCueWord = (feedback: string, intent: string) =>
    tokenize(correctSpelling(feedback)).some((word) =>
        isTypicalOf(word, intent, MIN_CUE_SHARE, 1)
    );

/** Whether `word` belongs to the asking for `intent`, as "accept" and "please" do for a new key. */
export const isRequestWord = (word: string, intent: string) =>
    tokenize(word).every(
        (token) =>
            isSmallWord(token) ||
            listOccurrences(token).length >= MIN_COMMON_WORD_COUNT ||
            isTypicalOf(token, intent, MIN_INTENT_SHARE, MIN_INTENT_COUNT)
    );

/** The words of `feedback` that say what it is about, and not what it asks for. */
export const listSubjectWords = (feedback: string, intent: string) =>
    tokenize(feedback).filter(
        (word) => /^\p{L}{3}/u.test(word) && !isRequestWord(word, intent)
    );
