import { isDeepStrictEqual } from 'node:util';
import { isJudged, isQuestion } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { escapeMarkdown } from '../../source/text';
import { mentions, paragraphs } from '../../words';
import { describeKey, listPairs } from '../answerFields';
import { findClue, toPlainQuestion } from '../bankVariants';
import type { EditContext, EditResult, Revision } from '../context';
import { getComplaint, listNamedParts } from '../focus';
import { isFromTeacher } from '../origin';
import { getFactKey } from '../questionPool';
import { CLUE_LABEL, shiftDifficulty, shiftLevel, swapByDifficulty } from './difficulty';
import { simplifyExplanation } from './explanations';
import { askForReplacement, glossHardWords, listUnexplainedPhrases } from './glosses';
import { createPartialClue } from './help';
import { isOnMaterial } from './plainMeanings';
import { applyPlainWording, canBeRead, hasReadableWording } from './plainQuestions';
import { listReadingStrategies, simplifyLanguage } from './plainReadings';
import { applyReplacement, insertQuestion, listReplacements } from './questions';
import { convertNaturally } from './naturalConversions';
import { rewriteStep } from './rewording';
import { removeSurplusItem } from './shortQuestions';
import { hasStarter } from './starters';
import { applyAll, applyFirstStrategy } from './strategies';
import { addInstructions } from './tasks';

const showClue = (question: Question, context: EditContext): Revision | undefined => {
    const clue =
        findClue(question, context) ??
        (question.interaction_type !== 'true_false' && createPartialClue(question));
    if (!clue || question.content.includes(CLUE_LABEL)) return undefined;
    return {
        step: {
            ...question,
            content: paragraphs(
                question.content,
                `${CLUE_LABEL} ${escapeMarkdown(clue)}`
            ),
        },
        summary: 'Put a clue above the question.',
    };
};

const convertToRecognition = (question: Question, context: EditContext) => {
    const converted = convertNaturally(question, context, 'multiple_choice');
    return (
        converted && {
            step: insertQuestion(question, { question: converted }),
            summary: 'Students now pick the answer from a list.',
        }
    );
};

/** Takes away one source of difficulty other than the wording. */
const reduceDemand = (question: Question, context: EditContext) =>
    applyFirstStrategy(
        question,
        [
            () =>
                !context.keepsQuestion &&
                'blank_answers' in question &&
                convertToRecognition(question, context),
            () => removeSurplusItem(question),
            () => showClue(question, context),
        ],
        ''
    );

/** The first of `strategies` that leaves none of the words that the feedback objects to unexplained. */
const applyFirstSimplification = (
    step: Step,
    context: EditContext,
    strategies: Parameters<typeof applyFirstStrategy>[1],
    declined: string
) => {
    const simplified = applyFirstStrategy(
        step,
        strategies.map((strategy) => () => {
            const result = strategy();
            const isComplete =
                result &&
                'step' in result &&
                listUnexplainedPhrases(result.step, context).length === 0;
            return isComplete && result;
        }),
        declined
    );
    if ('step' in simplified) return simplified;
    const unexplained = listUnexplainedPhrases(
        glossHardWords(simplifyLanguage(step, context).step, context).step,
        context
    );
    return {
        declined: unexplained.length > 0 ? askForReplacement(unexplained) : declined,
    };
};

const swapForEasier = (question: Question, context: EditContext) => {
    const swap = swapByDifficulty(question, context, -1, 'taught');
    return (
        swap &&
        (!isOnMaterial(swap.step) || hasReadableWording(swap.step, context)) &&
        swap
    );
};

/** The ways to make a question easier, the best first. */
const listQuestionStrategies = (question: Question, context: EditContext) => {
    // A clue or one option fewer does not help with a question that students cannot read.
    if (!canBeRead(question, context)) return [() => swapForEasier(question, context)];
    const eased = applyAll(question, [
        () => applyPlainWording(question, context),
        // New meanings on the cards are change enough.
        (revised) =>
            isJudged(revised) &&
            isDeepStrictEqual(listPairs(revised), listPairs(question)) &&
            reduceDemand(revised, context),
    ]);
    return [
        () => eased.summary !== '' && shiftDifficulty(eased, -1),
        () => swapForEasier(question, context),
        () =>
            !isJudged(question) &&
            isFromTeacher(question) &&
            !hasStarter(question) &&
            showClue(question, context),
    ];
};

export const simplifyStep = (step: Step, context: EditContext): EditResult => {
    if (!isQuestion(step)) {
        return applyFirstSimplification(
            step,
            context,
            listReadingStrategies(step, context),
            'I cannot retell this in easier words. I can explain a word, as in “define nectar”, or change one, as in “replace organism with living thing”.'
        );
    }
    if (isDeepStrictEqual(listNamedParts(step, context.feedback), ['explanation']))
        return simplifyExplanation(step, context);
    const key = describeKey(step);
    // A complaint about the answer itself: "nectar is too hard a word".
    if ('blank_answers' in step && mentions(getComplaint(context.feedback), `${key} is`))
        return {
            declined: `This question tests “${key}”, so I cannot ask it without that term.`,
        };
    return applyFirstSimplification(
        step,
        context,
        listQuestionStrategies(step, context),
        'I cannot make this question any easier.'
    );
};

const NO_OTHER_WORDING =
    'I have no other words for this. Give me yours, as in “replace X with Y” or “change the question to …”.';

export const simplifyWording = (step: Step, context: EditContext): EditResult => {
    if (!isQuestion(step)) return simplifyStep(step, context);
    return applyFirstSimplification(
        step,
        context,
        [
            () => applyPlainWording(step, context),
            () => isFromTeacher(step) && addInstructions(step),
            () => swapByDifficulty(step, context, -1, 'same idea'),
        ],
        NO_OTHER_WORDING
    );
};

/** Says the same thing in other words. */
export const rewordStep = (step: Step, context: EditContext): EditResult => {
    const sameFact =
        isQuestion(step) &&
        listReplacements(step, context).find(
            ({ question }) =>
                question.interaction_type === step.interaction_type &&
                getFactKey(question) === getFactKey(step)
        );
    return applyFirstStrategy(
        step,
        [
            // A reflection for another grade level is another question.
            () => !isQuestion(step) && shiftLevel(step, context, -1),
            () =>
                isQuestion(step) && {
                    step: toPlainQuestion(step, context),
                    summary: 'Reworded the question.',
                },
            () => !isQuestion(step) && simplifyLanguage(step, context),
            () => rewriteStep(step),
            () =>
                sameFact &&
                applyReplacement(step, sameFact, 'another way of asking the same thing'),
            () => simplifyLanguage(step, context),
            () => isQuestion(step) && addInstructions(step),
        ],
        NO_OTHER_WORDING
    );
};
