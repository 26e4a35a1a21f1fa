import { isQuestion } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { capitalised, sharedStems, wordCount, withStop } from '../../source/text';
import { createSequenceFields, listItems, listPairs, type Pair } from '../answerFields';
import type { EditResult } from '../context';
import { parseIndex } from '../feedback/vocabulary';
import { hasScripture } from '../markdown';
import {
    findExactOption,
    findOption,
    findOptions,
    isPosition,
    parseVerdict,
} from '../quiz/findOption';
import { splitList } from '../quiz/parseQuiz';
import { quoteAll, setPairs } from './options';
import { SCRIPTURE_DECLINED } from './text';

export const NOT_A_QUESTION = {
    declined:
        'This step is a reading, with no question. You can ask me to add a question.',
};

/** The hint and the explanation argued for the previous key, so they go with it. */
const reviseKey = (question: Question, description: string): EditResult => ({
    step: { ...question, hint: undefined, explanation: withStop(description) },
    summary: `${withStop(description)}${question.hint || question.explanation ? ' I cleared the hint and explanation of the old answer.' : ''}`,
});

export const SAME_KEY = 'The answer is already';

const declineSameKey = (key: string) => ({ declined: `${SAME_KEY} “${key}”.` });

const MAX_REFERENCE_WORDS = 3;

const setChoiceKey = (
    question: Question<'multiple_choice'>,
    text: string
): EditResult => {
    const { options, correct_answer } = question;
    const subject = /^the (?:one|option) (?:about|with|that says|saying) (.+)/i.exec(
        text
    )?.[1];
    // A sentence made of the key's own words is a new wording of it.
    const matches = findOptions(options, subject ?? text).filter(
        (option) =>
            option !== correct_answer ||
            subject ||
            wordCount(text) <= MAX_REFERENCE_WORDS ||
            option === findExactOption(options, text)
    );
    const namesSeveral =
        splitList(text.replace(/^both /i, '')).filter((part) => findOption(options, part))
            .length > 1;
    if (
        matches.length > 1 ||
        (matches.length === 0 && (subject || isPosition(text) || namesSeveral))
    ) {
        return { declined: `Which one option is right? They are ${quoteAll(options)}.` };
    }
    const key = matches[0] ?? capitalised(text);
    if (key === correct_answer) return declineSameKey(key);
    // A new answer displaces the previous key, which might otherwise be a second right option.
    const revised = matches[0]
        ? options
        : [
              ...new Set([
                  ...options.map((option) => (option === correct_answer ? key : option)),
                  key,
              ]),
          ];
    const step = { ...question, options: revised, correct_answer: key };
    const isRewording =
        !matches[0] &&
        options.every(
            (option) =>
                option === correct_answer ||
                sharedStems(option, key) < sharedStems(correct_answer, key)
        );
    return isRewording
        ? { step, summary: `The answer is “${key}”.` }
        : reviseKey(step, `The answer is “${key}”`);
};

const setOrder = (question: Question, order: string[]) =>
    reviseKey(
        { ...question, ...createSequenceFields(order) },
        `The order is: ${order.join(' → ')}`
    );

export const setKey = (step: Step, text: string): EditResult => {
    switch (step.interaction_type) {
        case undefined:
            return NOT_A_QUESTION;
        case 'multiple_choice':
            return setChoiceKey(step, text);
        case 'true_false': {
            const verdict = parseVerdict(text);
            if (!verdict)
                return {
                    declined: 'The answer to this question can only be true or false.',
                };
            if (verdict === step.correct_answer) return declineSameKey(verdict);
            return reviseKey(
                { ...step, correct_answer: verdict },
                `The statement is ${verdict.toLowerCase()}`
            );
        }
        case 'fill_blank': {
            if (isPosition(text) && text.length === 1)
                return {
                    declined: 'This question has no options. Tell me the missing word.',
                };
            const blank_answers = text
                .split(/ or /)
                .map((answer) => answer.replace(/^“(.*)”$/, '$1'));
            if (blank_answers.join() === step.blank_answers.join())
                return declineSameKey(text);
            const description = `The answer is “${blank_answers.join('” or “')}”`;
            const accepted = step.blank_answers.find(
                (answer) => answer.toLowerCase() === text.toLowerCase()
            );
            if (accepted && accepted !== step.blank_answers[0]) {
                const others = step.blank_answers.filter((answer) => answer !== accepted);
                return {
                    step: { ...step, blank_answers: [accepted, ...others] },
                    summary: `${description}. The blank still accepts ${quoteAll(others)}.`,
                };
            }
            const isRespelling = sharedStems(text, step.blank_answers[0] ?? '') > 0;
            return isRespelling
                ? { step: { ...step, blank_answers }, summary: `${description}.` }
                : reviseKey({ ...step, blank_answers }, description);
        }
        case 'sequencing': {
            const typed = splitList(text.replace(/,? (?:and )?then /g, ', '));
            const order = typed.flatMap((item) => findOption(step.items, item) ?? []);
            if (order.length === 0 && typed.length >= step.items.length)
                return setOrder(step, typed.map(capitalised));
            if (new Set(order).size !== step.items.length)
                return {
                    declined: `List every item in order, with commas between them: ${quoteAll(step.items)}.`,
                };
            return order.join() === step.correct_order.join()
                ? declineSameKey(order.join(' → '))
                : setOrder(step, order);
        }
        case 'short_answer':
            return {
                step: {
                    ...step,
                    explanation: `A good answer: ${withStop(text.replace(/^that /, ''))}`,
                },
                summary:
                    'Written answers are not marked, so students will see yours as a good answer after they write.',
            };
        default:
            return {
                declined: `Tell me one match at a time, as in “${listItems(step)[0]} goes with …”.`,
            };
    }
};

export const acceptAnswer = (step: Step, text: string): EditResult => {
    if (!('blank_answers' in step))
        return {
            declined:
                'Only a fill-in-the-blank question can accept more than one answer.',
        };
    const answers = splitList(text);
    return {
        step: {
            ...step,
            blank_answers: [...new Set([...step.blank_answers, ...answers])],
        },
        summary: `The blank also accepts ${quoteAll(answers)}.`,
    };
};

const moveInOrder = (
    question: Question<'sequencing'>,
    item: string,
    destination: string
): EditResult => {
    if (hasScripture(question.items.join('\n'))) return SCRIPTURE_DECLINED;
    const others = question.correct_order.filter((other) => other !== item);
    const [, relation, reference = ''] = /^(before|after) (.+)$/i.exec(destination) ?? [];
    const anchor = findOption(others, reference.replace(/^“(.*)”$/, '$1'));
    const position = destination
        .replace(/^the (?:end|bottom)$/i, 'last')
        .replace(/^the (?:start|top|beginning)$/i, 'first');
    const index =
        relation && anchor
            ? others.indexOf(anchor) + Number(/after/i.test(relation))
            : parseIndex(position, others.length + 1);
    if (index < 0) return { declined: `I could not tell where “${item}” should go.` };
    if (question.correct_order[index] === item)
        return { declined: `“${item}” is already there.` };
    return setOrder(question, others.toSpliced(index, 0, item));
};

/** Gives an item another position, group or partner. */
export const moveItem = (step: Step, target: string, destination: string): EditResult => {
    const item =
        isQuestion(step) && !('options' in step) && findOption(listItems(step), target);
    if (!item) return { declined: `I could not find an item “${target}” to move.` };
    if ('correct_order' in step) return moveInOrder(step, item, destination);

    const pairs = listPairs(step);
    const partners =
        'drop_zones' in step ? step.drop_zones : pairs.map(([, partner]) => partner);
    const partner = findOption(partners, destination);
    const previousPartner = pairs.find(([other]) => other === item)?.[1] ?? '';
    if (!partner)
        return { declined: `“${item}” can go with one of ${quoteAll(partners)}.` };
    if (partner === previousPartner)
        return { declined: `“${item}” already goes with “${partner}”.` };
    const revised = pairs.map(([left, right]): Pair => {
        if (left === item) return [left, partner];
        return [
            left,
            'correct_pairs' in step && right === partner ? previousPartner : right,
        ];
    });
    const changed = revised.filter(([, right], index) => right !== pairs[index]![1]);
    return reviseKey(
        setPairs(step, revised),
        changed.map(([left, right]) => `“${left}” goes with “${right}”`).join(', and ')
    );
};
