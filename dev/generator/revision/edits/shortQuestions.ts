import type { Question } from '@/types/questions/step';
import { trimSentence } from '../../plain/trimSentence';
import { mentions } from '../../words';
import { describeKey, hasCards, listItems } from '../answerFields';
import { toPlainQuestion } from '../bankVariants';
import { getVisibleText, type EditContext, type EditResult } from '../context';
import { mapSentences } from '../markdown';
import { isFromBank } from '../origin';
import { applyVariants, listTextVariants } from '../textVariants';
import { isShorter } from './cuts';
import { removeOption } from './options';
import { applyPlainMeanings } from './plainMeanings';
import { applyReplacement, canSwap, listReplacements } from './questions';
import { getFirstQuestion } from './removals';
import { applyFirstStrategy } from './strategies';
import { mapStepText } from './text';

const getItemText = (question: Question) =>
    getVisibleText({ ...question, content: '', question: '' });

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
        applyPlainMeanings(question)?.step,
    ];
    return (
        selectShorter(
            question,
            versions,
            (other) => other.question,
            'Shortened the question.'
        ) ?? {
            declined:
                'I cannot shorten this question without changing its meaning. Give me yours, as in “change the question to …”.',
        }
    );
};

/** Shorter wording for the same options or cards. */
export const rewordItems = (question: Question) =>
    selectShorter(
        question,
        [applyPlainMeanings(question)?.step, trimItems(question)],
        getItemText,
        `Shortened the ${hasCards(question) ? 'cards' : 'options'}.`
    );

/** Removes one option or card, if enough are left for a fair question. */
export const removeSurplusItem = (question: Question) =>
    listItems(question).length > ('drop_zones' in question ? 4 : 3) &&
    removeOption(question);

export const shortenItems = (question: Question, context: EditContext): EditResult =>
    applyFirstStrategy(
        question,
        [
            () => rewordItems(question),
            () => canSwap(question, context) && swapForShorterOptions(question, context),
            () => removeSurplusItem(question),
        ],
        'I cannot shorten these options without changing their meaning. Give me yours, as in “change option B to …”.'
    );
