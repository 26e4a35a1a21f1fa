import { shuffled } from '@/backend/common/shuffle';
import { isQuestion } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { listGlossaryEntries } from '../../bank/glossary';
import { SCENARIOS } from '../../lessons/readingTemplates';
import { anyOf } from '../../source/text';
import { isFromGlossary } from '../../steps/keyWords';
import { givesAway } from '../../steps/questions';
import { keyWordsOf, mentions, paragraphs } from '../../words';
import { describeKey, hasCards, listItems } from '../answerFields';
import type { EditContext, EditResult } from '../context';
import { convertQuestion } from '../convertQuestion';
import { listNamedPhrases } from '../focus';
import { isFromBank, isFromTeacher } from '../origin';
import { hasAnyPhrase } from '../subjectRequest';
import { listTestedEntries, readDefinitions } from '../termPairs';
import {
    listQuotationEntries,
    listRequestedEntries,
    listWrittenEntries,
} from '../writtenQuestions';
import { addThinkingPrompt } from './additions';
import { addDetail } from './details';
import { CLUE_LABEL, shiftDifficulty, shiftLevel, swapByDifficulty } from './difficulty';
import { listDistractors } from './distractors';
import { convertNaturally } from './naturalConversions';
import { addOption, improveOptions, replaceOptions } from './options';
import { canSwap, insertQuestion } from './questions';
import { applyAll, applyFirstStrategy } from './strategies';
import {
    hasUncommonWord,
    listAdvancedTerms,
    swapForApplication,
    swapForNext,
    swapForStretch,
} from './stretch';
import { addChallenge } from './tasks';

const MAX_ITEMS = 7;

const markHarder = (step: Step, summary: string) => shiftDifficulty({ step, summary }, 1);

/** Typing the key is harder than picking it only if the key is a term to be learned. */
const convertToRecall = (question: Question, context: EditContext) => {
    const converted =
        convertNaturally(question, context, 'fill_blank') ??
        convertQuestion(question, 'fill_blank');
    if (!converted || givesAway(question.content, converted)) return undefined;
    const isTerm =
        readDefinitions(converted).length > 0 || hasUncommonWord(describeKey(converted));
    if (!isTerm && !isFromTeacher(question)) return undefined;
    const step = insertQuestion(question, { question: converted });
    return markHarder(step, 'Students now type the answer from memory.');
};

/** For a question that must stay. One more option or card does little alone, so a challenge goes with it. */
const extendQuestion = (question: Question, context: EditContext) => {
    const hasSpare = hasCards(question) || listDistractors(question, context).length > 0;
    return applyAll(question, [
        () =>
            hasSpare &&
            listItems(question).length < MAX_ITEMS &&
            addOption(question, context),
        (revised) => addChallenge(revised as Question),
    ]);
};

/** For a dilemma of the lesson templates: wrong choices that sound as sensible as the right one. */
const sharpenDecision = (question: Question) => {
    const scenario = SCENARIOS.find(
        ({ decision }) => decision('').best.choice === describeKey(question)
    );
    if (!scenario || !('options' in question)) return undefined;
    const options = [question.correct_answer, ...scenario.subtle];
    const step = replaceOptions(question, shuffled(options, question.question));
    return markHarder(step, 'The wrong choices now sound sensible too.');
};

/** Adds the bank's harder round under the numbered steps of its activity. */
const addHarderRound = (step: Step, { concept }: EditContext) => {
    const parts = step.content.split('\n\n');
    const listIndex = parts.findLastIndex((part) => /^\d+\. /.test(part));
    const round = concept?.instructions.harder;
    const isActivity =
        isFromBank(step) && step.step_type === 'practice' && listIndex >= 0;
    if (!round || !isActivity || step.content.includes(round)) return undefined;
    const content = paragraphs(
        ...parts.toSpliced(listIndex + 1, 0, `**Harder round:** ${round}`)
    );
    return {
        step: { ...step, content },
        summary: 'Added a harder round to the activity.',
    };
};

const listReadingStrategies = (step: Step, context: EditContext) => [
    () => shiftLevel(step, context, 1),
    () => addHarderRound(step, context),
    () =>
        applyAll(step, [
            () => !context.concept && addDetail(step, context),
            (revised) => addThinkingPrompt(revised, context),
        ]),
];

/** The glossary terms that the question uses, then the key terms of the reading that it follows. */
const listNearbyTerms = (
    step: Question,
    { taughtText, reading, keyTerms }: EditContext
) => [
    ...listGlossaryEntries(step.question, taughtText).filter(({ subject }) =>
        keyTerms.some((term) => term.subject === subject)
    ),
    ...(reading ? keyTerms.filter(({ term }) => mentions(reading.content, term)) : []),
];

/** Swaps in a written question that asks for analysis of two terms, a claim or a mistaken belief. */
const swapForAnalysis = (step: Question, context: EditContext) => {
    const entries = [
        ...listWrittenEntries(context, listNearbyTerms(step, context), []),
        ...listQuotationEntries(context, [], 'hard'),
    ].filter(({ question }) => question.difficulty === 'hard');
    return swapForNext(step, context, entries, 'which takes analysis');
};

const JUSTIFICATION =
    'Give two reasons, and an example of your own. Then say how someone might disagree, and answer them.';

const requireJustification = (step: Question) =>
    !step.question.includes(JUSTIFICATION) &&
    markHarder(
        { ...step, question: `${step.question} ${JUSTIFICATION}` },
        'It now asks for reasons, an example and a reply to an objection.'
    );

const listWrittenStrategies = (step: Question, context: EditContext) => {
    const [requested] = listRequestedEntries(step, context);
    return [
        () => requested && requireJustification(insertQuestion(step, requested)),
        () => !context.keepsQuestion && shiftLevel(step, context, 1),
        () =>
            !isFromBank(step) &&
            step.difficulty !== 'hard' &&
            swapForAnalysis(step, context),
        () => requireJustification(step),
    ];
};

const REASONING = anyOf(
    'appl\\w+|analy\\w+|explain|reason\\w*|think\\w*|recall|memor\\w+'
);

const GIVEAWAY_COMPLAINT = /[^.,;!?]+(?= gives? (?:\w+ ){0,2}away)/i;

/** For a question from the material, the glossary or the teacher. */
const listTermStrategies = (step: Question, baseContext: EditContext) => {
    const complaint = GIVEAWAY_COMPLAINT.exec(baseContext.feedback)?.[0] ?? '';
    const giveaways = [...keyWordsOf(listNamedPhrases(step, complaint).join(' '))];
    const context = {
        ...baseContext,
        isAsked: (other: Question) =>
            baseContext.isAsked(other) || hasAnyPhrase(other.question, giveaways),
    };
    const suitsRecall =
        'correct_answer' in step &&
        giveaways.length === 0 &&
        !REASONING.test(context.feedback);
    const isBasic = isFromGlossary(step) && context.level !== 'elementary';
    const terms = listTestedEntries(step, context);
    return [
        () =>
            isBasic &&
            swapForApplication(step, context, listAdvancedTerms(terms, context)),
        () => swapForApplication(step, context, terms),
        () => suitsRecall && !context.keepsQuestion && convertToRecall(step, context),
        () =>
            step.difficulty !== 'hard' &&
            swapForApplication(step, context, listNearbyTerms(step, context)),
    ];
};

const removeClue = (step: Question) => {
    const parts = step.content
        .split('\n\n')
        .filter((part) => !part.startsWith(CLUE_LABEL));
    return {
        step: { ...step, content: paragraphs(...parts) },
        summary: 'Took the clue away.',
    };
};

const listMarkedStrategies = (step: Question, context: EditContext) => [
    () => removeClue(step),
    () => sharpenDecision(step),
    () => swapForStretch(step, context),
    ...(isFromBank(step) ? [] : listTermStrategies(step, context)),
    () => !canSwap(step, context) && extendQuestion(step, context),
    () => swapByDifficulty(step, context, 1, 'same idea'),
];

const listStrategies = (step: Step, context: EditContext) => {
    if (!isQuestion(step)) return listReadingStrategies(step, context);
    return step.interaction_type === 'short_answer'
        ? listWrittenStrategies(step, context)
        : listMarkedStrategies(step, context);
};

export const increaseDifficulty = (step: Step, context: EditContext): EditResult =>
    applyFirstStrategy(
        step,
        listStrategies(step, context),
        'This is as hard as I can make it. You can type a question or a sentence of your own.'
    );

/** Cards are all right answers, so only a harder question makes them harder. */
export const hardenOptions = (step: Step, context: EditContext): EditResult =>
    'options' in step || !isQuestion(step)
        ? improveOptions(step, context)
        : increaseDifficulty(step, context);
