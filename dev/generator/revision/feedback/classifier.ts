import createNaiveBayes from 'wink-naive-bayes-text-classifier';
import { groupBy } from '@/backend/common/groupBy';
import { readFeedbackExamples, type FeedbackExample } from '../../bank/feedbackExamples';
import { isSmallWord } from '../../source/text';
import { LITERAL, maskLiterals } from './literals';
import { correctSpelling } from './spelling';

// Compares feedback with the bank's examples, by naive Bayes on the words that they share.

const SMOOTHING_FACTOR = 0.3;
const PREFIX_LENGTH = 4;
const LITERALS = new RegExp(LITERAL, 'g');
/** A word in this many examples belongs to the asking, whatever their intents. */
const MIN_COMMON_WORD_COUNT = 60;
/** So does a word that recurs with this share of its examples under `set-key`. */
const MIN_KEY_REQUEST_SHARE = 0.15;
const MIN_KEY_REQUEST_COUNT = 3;

const tokenize = (text: string): string[] =>
    text
        .toLowerCase()
        .replace(/['’]/g, '')
        .match(/[\p{L}\d]+|\?/gu) ?? [];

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

/** Whether `word` belongs to the asking for a new key, as "accept" and "please" do. */
export const isRequestWord = (word: string) =>
    tokenize(word).every((token) => {
        const occurrences = getClassifiers().wordOccurrences.get(token) ?? [];
        const keyRequestCount = occurrences.filter(
            ({ intent }) => intent === 'set-key'
        ).length;
        return (
            isSmallWord(token) ||
            occurrences.length >= MIN_COMMON_WORD_COUNT ||
            keyRequestCount >=
                Math.max(
                    MIN_KEY_REQUEST_COUNT,
                    MIN_KEY_REQUEST_SHARE * occurrences.length
                )
        );
    });
