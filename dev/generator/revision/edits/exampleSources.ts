import { isJudged, isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { listGlossaryEntries } from '../../bank/glossary';
import { findTemplateSample } from '../../lessons/templateSamples';
import {
    anyOf,
    capitalised,
    escapeMarkdown,
    isWithin,
    wordCount,
    withStop,
} from '../../source/text';
import { GLOSSARY_REFERENCE, isFromGlossary, readKeyWords } from '../../steps/keyWords';
import { BANK_REFERENCE } from '../../steps/questions';
import { bullets } from '../../steps/readings';
import { subjectWords } from '../../topics/wishes';
import { keyWordsOf, mentions, ranked, sharedWords } from '../../words';
import { describeKey, listPairs } from '../answerFields';
import { getStepText, type EditContext } from '../context';
import { listContentWords } from '../feedback/scope';
import { listNamedPhrases } from '../focus';
import { stripMarkup } from '../markdown';
import { isFromBank, isFromTeacher } from '../origin';
import { testsSameFact } from '../questionPool';
import { coversTopic, isBankSubject, type Addition } from './append';
import { listKeyEntries } from './definitions';
import { listRelatedReplacements } from './questions';
import {
    listRelatedSentences,
    MIN_SHARED_WORDS,
    rankIdeas,
    stripExampleLeadIn,
} from './relatedText';

export const EXAMPLE_LABEL = '**For example:** ';
/** A longer sentence of a handout is usually a definition that ends in a list. */
const MAX_EXAMPLE_WORDS = 22;
const EXAMPLE_PATTERNS = [
    /\b(?:for example|for instance|an example|examples (?:of|are|include)|e\.g)\b/i,
    // "Lions and sharks are carnivores."
    /^\w+(?:, \w+)* and \w+ are (?:\w+ )?\w+s\.$/,
    // "Mount Fuji is a famous volcano."
    /\b(?:is an?|are) (?:famous|well-known|common|typical) /,
];

/** "Crops such as rice" is an example only for a step that speaks of crops. */
const isExampleFor = (sentence: string, step: Step) => {
    const noun = /(\w+)(?:,? such as (?!th[eo]se)|, like )/.exec(sentence)?.[1];
    return (
        (noun !== undefined && mentions(getStepText(step), noun)) ||
        EXAMPLE_PATTERNS.some((pattern) => pattern.test(sentence))
    );
};

const listMaterialExamples = (
    step: Step,
    context: EditContext,
    minSharedWords: number
): Addition[] =>
    listRelatedSentences(step, context, minSharedWords)
        .filter(
            (text) => wordCount(text) <= MAX_EXAMPLE_WORDS && isExampleFor(text, step)
        )
        .map((text) => ({
            text: `**An example from your class material:** ${escapeMarkdown(stripExampleLeadIn(text))}`,
        }));

const ASKS_FOR_WORKING = anyOf(
    'work(?:ed)?|numbers?|numerical|sum|scores|step by step|walk'
);
const ASKS_FOR_CALCULATION = anyOf('calculation|numerical|(?:actual|real|with) numbers');
const ASKS_FOR_CODE = anyOf('(?:of|sample|some) code|snippet');
const ASKS_FOR_SAMPLE = anyOf('sample|model (?:one|answer|response)');
const ASKS_FOR_REAL_CASE = anyOf(
    'real(?:ly)?|apps?|phones?|devices?|famous|company|(?:actually|they|is \\w+) used?|come across'
);

const listBankExamples = (step: Step, context: EditContext): Addition[] => {
    const { concept, feedback } = context;
    const [closest = [], ...others] = rankIdeas(step, context).map(
        ({ index, example, everyday, worked }) => {
            const real = concept!.real[index]!;
            if (ASKS_FOR_WORKING.test(feedback)) return [worked];
            return ASKS_FOR_REAL_CASE.test(feedback)
                ? [real, example, everyday, worked]
                : [everyday, example, worked, real];
        }
    );
    const feedbackWords = new Set(listContentWords(feedback));
    return [
        ...ranked(closest, (text) => sharedWords(feedbackWords, keyWordsOf(text))),
        ...others.flat(),
        ...(concept?.examples ?? []).map(capitalised),
    ].map((text) => ({
        label: EXAMPLE_LABEL,
        text: withStop(text),
        source: BANK_REFERENCE,
    }));
};

const findBankSample = (step: Step, { concept, level }: EditContext) => {
    if (!concept || step.interaction_type !== 'short_answer') return undefined;
    const { activity, value, plain, samples } = concept;
    if ([activity.observe, plain.observe].includes(step.question)) return samples.observe;
    return [value.reflect[level], plain.reflect[level]].includes(step.question)
        ? samples.reflect[level]
        : undefined;
};

/** A model answer to a written question, or the finished piece of an activity. */
const listSamples = (step: Step, context: EditContext): Addition[] => {
    const text = findBankSample(step, context) ?? findTemplateSample(step);
    const label = isQuestion(step)
        ? '**A sample answer:** '
        : '**A finished example:**\n\n';
    return text ? [{ label, text }] : [];
};

/** The glossary's examples of the terms that the feedback names, then of the step's main term. */
const listGlossaryExamples = (
    step: Step,
    context: EditContext,
    topic = ''
): Addition[] => {
    const topicWords = subjectWords(topic);
    const isOnStep =
        topicWords.size === 0 ||
        sharedWords(topicWords, keyWordsOf(getStepText(step))) * 2 > topicWords.size;
    const named = listKeyEntries(step, context, context.feedback).filter(({ term }) =>
        mentions(`${topic} ${getStepText(step)}`, term)
    );
    return [
        ...named,
        ...(isJudged(step) ? listKeyEntries(step, context, describeKey(step)) : []),
        ...(isOnStep ? listKeyEntries(step, context).slice(0, topic ? 1 : 3) : []),
    ].flatMap(({ example }) =>
        example
            ? {
                  label: EXAMPLE_LABEL,
                  text: escapeMarkdown(example),
                  source: GLOSSARY_REFERENCE,
              }
            : []
    );
};

/** For "Words to know" or its matching question: examples of the words that `feedback` picks out, or else of all. */
const listKeyWordExamples = (step: Step, feedback: string): Addition[] => {
    const entries =
        'left_items' in step && isFromGlossary(step)
            ? listGlossaryEntries(step.left_items.join(), getStepText(step))
            : readKeyWords(step);
    const named = listGlossaryEntries(feedback, step.content).filter((entry) =>
        entries.includes(entry)
    );
    const examples = (named.length > 0 ? named : entries).flatMap(({ example }) =>
        example ? escapeMarkdown(example) : []
    );
    return examples.length > 0
        ? [{ label: '**For example:**\n\n', text: bullets(examples) }]
        : [];
};

/** For a marked question: solved questions on facts that the lesson does not test. */
const listWorkedExamples = (step: Step, context: EditContext): Addition[] =>
    (isJudged(step) ? listRelatedReplacements(step, context) : [])
        .map(({ question }) => question)
        .filter((question) => 'blank_answers' in question || 'options' in question)
        .filter(
            (question) =>
                ![step, ...context.laterSteps].some((other) =>
                    testsSameFact(other, question)
                )
        )
        .map((question) => ({
            label: '**A solved example:** ',
            text: escapeMarkdown(
                `${question.question.replace(/^Which of these/, 'What')} Answer: ${withStop(describeKey(question))}`
            ),
        }));

const ASKS_FOR_SOLVED_CARD = anyOf('cards?|pairs?|done|already|first one|solved');

/** As on a worksheet, the first of several cards is done for the student. */
const listSolvedCards = (step: Step): Addition[] => {
    const [pair] = isQuestion(step) ? listPairs(step) : [];
    const solution =
        'correct_order' in step
            ? `“${step.correct_order[0]}” comes first.`
            : pair && `“${pair[0]}” goes with “${pair[1]}”.`;
    return solution
        ? [{ label: '**Example, done for you:** ', text: escapeMarkdown(solution) }]
        : [];
};

/** The written examples that suit `step`, the best first. With `topic`, only those on it. */
export const listExamples = (step: Step, context: EditContext, topic?: string) => {
    const { concept, feedback } = context;
    if (ASKS_FOR_CODE.test(feedback)) return [];
    const samples = listSamples(step, context);
    if (step.interaction_type === 'short_answer' && ASKS_FOR_SAMPLE.test(feedback))
        return samples;
    const isOnTopic = ({ text }: Addition) => coversTopic(stripMarkup(text), topic);
    const fromBank = listBankExamples(step, context);
    const fromGlossary = listGlossaryExamples(step, context, topic);
    // The glossary's one-line example of "bias" or "AI" says less than the bank's do.
    const isOnConcept =
        !!concept &&
        mentions(getStepText(step), concept.name) &&
        isWithin(listNamedPhrases(step, feedback).join(' '), concept.name);
    const solvedCards = listSolvedCards(step);
    const examples = [
        ...(ASKS_FOR_REAL_CASE.test(feedback) ? [] : samples),
        ...(ASKS_FOR_SOLVED_CARD.test(feedback) ? solvedCards : []),
        ...listKeyWordExamples(step, feedback),
        ...listMaterialExamples(
            step,
            context,
            isFromTeacher(step) ? 1 : MIN_SHARED_WORDS
        ).filter(isOnTopic),
        ...(isFromBank(step) || isOnConcept ? [] : fromGlossary),
        ...(isBankSubject(step, context, topic) ? fromBank : fromBank.filter(isOnTopic)),
        ...fromGlossary,
        ...[
            ...solvedCards,
            ...listMaterialExamples(step, context, topic ? 0 : 1),
            ...listWorkedExamples(step, context),
        ].filter(isOnTopic),
        ...samples,
    ];
    return ASKS_FOR_CALCULATION.test(feedback)
        ? examples.filter(({ text }) => /\d.*\s\d/.test(text))
        : examples;
};
