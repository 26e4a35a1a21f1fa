import type { Question } from '@/types/questions/step';
import { trimSentence } from '../../plain/trimSentence';
import { mentions, ranked } from '../../words';
import { describeKey, hasCards, listItems } from '../answerFields';
import { toPlainQuestion } from '../bankVariants';
import { getVisibleText, type EditContext, type EditResult } from '../context';
import { mapSentences } from '../markdown';
import { isFromBank } from '../origin';
import { applyVariants, listTextVariants } from '../textVariants';
import { isShorter } from './cuts';
import { removeOption } from './options';
import { applyPlainMeanings } from './plainMeanings';
import {
    applyReplacement,
    canSwap,
    createSourceCheck,
    listOpenReplacements,
    listReplacements,
} from './questions';
import { getFirstQuestion } from './removals';
import { applyFirstStrategy } from './strategies';
import { mapStepText } from './text';

const getItemText = (question: Question) =>
    getVisibleText({ ...question, content: '', question: '' });

const getWording = (question: Question) => getVisibleText({ ...question, content: '' });

const swapForShorter = (question: Question, context: EditContext) => {
    const replacements =
        question.interaction_type === 'short_answer'
            ? listOpenReplacements(question, context)
            : listReplacements(question, context);
    const isOnSource = createSourceCheck(question, context);
    // A question with cards has only an instruction as its text, so its cards decide its length.
    const [entry] = ranked(
        replacements.filter(
            (other) =>
                !other.prerequisite &&
                (hasCards(question) ||
                    other.question.question.length < question.question.length) &&
                isShorter(getWording(other.question), getWording(question))
        ),
        (other) =>
            2 * Number(isOnSource(other)) +
            Number(other.question.interaction_type === question.interaction_type)
    );
    return entry && applyReplacement(question, entry, 'a shorter question');
};

/** Moves the words that open every option to the end of the question. */
const extractSharedOpening = (question: Question<'multiple_choice'>) => {
    const wordLists = question.options.map((option) => option.split(' '));
    const sharedCount = wordLists[0]!.findIndex((word, index) =>
        wordLists.some((words) => words[index] !== word || words.length === index + 1)
    );
    if (sharedCount < 2 || !question.question.endsWith('?')) return undefined;
    const trimOption = (option: string) => option.split(' ').slice(sharedCount).join(' ');
    return {
        step: {
            ...question,
            question: `${question.question} ${wordLists[0]!.slice(0, sharedCount).join(' ')}…`,
            options: question.options.map(trimOption),
            correct_answer: trimOption(question.correct_answer),
        },
        summary: 'Moved the words that every option shared into the question.',
    };
};

const swapForShorterOptions = (question: Question, context: EditContext) => {
    const entry = listReplacements(question, context).find(
        (other) =>
            !other.prerequisite &&
            other.question.interaction_type === question.interaction_type &&
            isShorter(getItemText(other.question), getItemText(question))
    );
    return entry && applyReplacement(question, entry, 'a question with shorter options');
};

/** The stem without its optional clauses. A false statement keeps the words that make it false. */
export const trimStem = (question: Question) => {
    if (isFromBank(question)) return question.question;
    const stem = mapSentences(question.question, ({ text }) => trimSentence(text));
    const losesFalsehood =
        describeKey(question) === 'False' &&
        !mentions(
            stem,
            /, not “(.+?)”/.exec(question.explanation ?? '')?.[1] ?? question.question
        );
    return losesFalsehood ? question.question : stem;
};

/** The question with the optional clauses of its options or cards removed, if they stay distinct. */
export const trimItems = (question: Question) => {
    const items = new Set(getItemText(question).split('\n').filter(Boolean));
    const trimItem = (item: string) =>
        mapSentences(item, ({ text }) => trimSentence(text));
    const areDistinct = new Set([...items].map(trimItem)).size === items.size;
    return areDistinct && !isFromBank(question)
        ? (mapStepText(question, (text) =>
              items.has(text) ? trimItem(text) : text
          ) as Question)
        : question;
};

/** The first of `versions` whose text, by `getText`, is shorter than that of `question`. */
const selectShorter = (
    question: Question,
    versions: (Question | undefined)[],
    getText: (question: Question) => string,
    summary: string
) => {
    const step = versions.find(
        (other) => other && isShorter(getText(other), getText(question))
    );
    return step && { step, summary };
};

export const shortenStem = (question: Question, context: EditContext): EditResult => {
    const stems = [
        applyVariants(question.question, listTextVariants(question, context), 'short'),
        toPlainQuestion(question, context).question,
        question.interaction_type === 'short_answer'
            ? getFirstQuestion(question.question)
            : trimStem(question),
    ];
    const versions = [
        ...stems.map((stem) => ({ ...question, question: stem })),
        applyPlainMeanings(question, context)?.step,
    ];
    return applyFirstStrategy(
        question,
        [
            () =>
                selectShorter(
                    question,
                    versions,
                    (other) => other.question,
                    'Shortened the question.'
                ),
            () => canSwap(question, context) && swapForShorter(question, context),
        ],
        'I cannot shorten this question without changing its meaning. Give me yours, as in “change the question to …”.'
    );
};

/** Shorter wording for the same options or cards. */
export const rewordItems = (question: Question, context: EditContext) =>
    selectShorter(
        question,
        [applyPlainMeanings(question, context)?.step, trimItems(question)],
        getItemText,
        `Shortened the ${hasCards(question) ? 'cards' : 'options'}.`
    ) ?? ('options' in question ? extractSharedOpening(question) : undefined);

export const shortenItems = (question: Question, context: EditContext): EditResult =>
    applyFirstStrategy(
        question,
        [
            () => rewordItems(question, context),
            () => canSwap(question, context) && swapForShorterOptions(question, context),
            () =>
                listItems(question).length > ('drop_zones' in question ? 4 : 3) &&
                removeOption(question),
        ],
        'I cannot shorten these options without changing their meaning. Give me yours, as in “change option B to …”.'
    );
