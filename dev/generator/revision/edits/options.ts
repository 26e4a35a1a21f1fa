import { isQuestion } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { anyOf, capitalised } from '../../source/text';
import { keyWordsOf, listed, mentions, sharedWords } from '../../words';
import {
    createChoiceFields,
    createMatchingFields,
    createSequenceFields,
    createSortingFields,
    describeKey,
    listItems,
    listPairs,
    type Pair,
} from '../answerFields';
import { listSparePairs } from '../bankVariants';
import type { EditContext, EditResult } from '../context';
import { mapSentences, type Sentence } from '../markdown';
import { isFromBank } from '../origin';
import { parsePair } from '../quiz/buildQuestion';
import { findExactOption, findOption } from '../quiz/findOption';
import { splitList } from '../quiz/parseQuiz';
import { listDistractors } from './distractors';
import { swapForStretch } from './stretch';
import {
    chooseRemovableItem,
    listLetteredOptions,
    rankWrongOptions,
} from './weakOptions';

export const NO_OPTIONS = {
    declined: 'This step has no options. You can ask me to make it multiple choice.',
};
/** Wrong whenever the key is among the options, and in any order. */
const NONE_OPTION = 'None of these';

export const quoteAll = (texts: string[]) => listed(texts.map((text) => `“${text}”`));

export const setPairs = (question: Question, pairs: Pair[]): Question => ({
    ...question,
    ...('correct_pairs' in question
        ? createMatchingFields(pairs)
        : createSortingFields(pairs)),
});

/** Sets the options, and drops the help that quotes or discusses a removed one. */
export const replaceOptions = (
    question: Question<'multiple_choice'>,
    options: string[]
): Question => {
    const removed = question.options.filter((option) => !options.includes(option));
    const isCurrent = (text: string) =>
        !removed.some((option) => text.includes(`“${option}”`));
    const keptText = [question.question, ...options].join(' ');
    const staleWords = new Set(
        [...keyWordsOf(removed.join(' '))].filter((word) => !mentions(keptText, word))
    );
    const explanation = question.explanation
        ?.split('\n\n')
        .filter(isCurrent)
        .join('\n\n');
    // In the bank, the first sentence justifies the key and later ones dismiss wrong options.
    const isStale = ({ text, index }: Sentence) =>
        isFromBank(question) &&
        index > 0 &&
        sharedWords(staleWords, keyWordsOf(text)) > 0;
    return {
        ...question,
        options,
        hint: question.hint && isCurrent(question.hint) ? question.hint : undefined,
        explanation:
            explanation &&
            mapSentences(explanation, (sentence) =>
                isStale(sentence) ? '' : sentence.text
            ),
    };
};

/** The option or card that `reference` means, by its own words or by its partner's. */
export const findItem = (question: Question, reference: string) => {
    const pairs = 'correct_pairs' in question ? listPairs(question) : [];
    const partner = findOption(
        pairs.map(([, text]) => text),
        reference
    );
    return (
        findOption(listItems(question), reference) ??
        pairs.find(([, text]) => text === partner)?.[0]
    );
};

export const removeOption = (step: Step, target?: string): EditResult => {
    if (!isQuestion(step) || listItems(step).length === 0) return NO_OPTIONS;
    const items = listItems(step);
    const item = target ? findItem(step, target) : chooseRemovableItem(step);
    if (!item)
        return {
            declined: `I could not tell which one “${target}” is. There are ${quoteAll(items)}.`,
        };
    if (items.length <= 2) return { declined: 'A question needs at least two options.' };
    const remaining = items.filter((other) => other !== item);
    const summary = `Removed “${item}”.`;
    if ('options' in step) {
        return item === step.correct_answer
            ? {
                  declined: `“${item}” is the right answer. Tell me the new answer before removing it.`,
              }
            : { step: replaceOptions(step, remaining), summary };
    }
    if ('correct_order' in step)
        return { step: { ...step, ...createSequenceFields(remaining) }, summary };
    return {
        step: setPairs(
            step,
            listPairs(step).filter(([other]) => other !== item)
        ),
        summary,
    };
};

const matchCase = (text: string, sibling: string) =>
    /^\p{Lu}/u.test(sibling) ? capitalised(text) : text;

export const addOption = (
    step: Step,
    context: EditContext,
    text?: string
): EditResult => {
    if (!isQuestion(step) || listItems(step).length === 0) return NO_OPTIONS;
    if ('options' in step) {
        const option =
            text ??
            [...listDistractors(step, context), NONE_OPTION].find(
                (other) => !step.options.includes(other)
            );
        if (!option)
            return {
                declined:
                    'I have no other option that is surely wrong. Give me one, as in “add the option Batteries”.',
            };
        const cased = matchCase(option, step.correct_answer);
        return {
            step: { ...step, options: [...step.options, cased] },
            summary: `Added the wrong option “${cased}”.`,
        };
    }
    if ('correct_order' in step) {
        return text
            ? {
                  step: {
                      ...step,
                      ...createSequenceFields([...step.correct_order, capitalised(text)]),
                  },
                  summary: `Added “${text}” as the last item.`,
              }
            : { declined: 'Give me the item, as in “add the item Serve”.' };
    }
    const pair = text ? parsePair(text) : listSparePairs(step, context)[0];
    if (!pair)
        return { declined: 'Tell me both halves, as in “add the pair Bee = Honey”.' };
    const partner =
        ('drop_zones' in step && findOption(step.drop_zones, pair[1])) ||
        matchCase(pair[1], listPairs(step)[0]![1]);
    return {
        step: setPairs(step, [
            ...listPairs(step),
            [matchCase(pair[0], listItems(step)[0]!), partner],
        ]),
        summary: `Added “${pair[0]}”, which goes with “${partner}”.`,
    };
};

const PLAUSIBILITY = anyOf(
    'believable|plausible|convincing|tempting|realistic|closer|subtle\\w*|obvious\\w*|hard\\w*|trick\\w*|easy'
);

/**
 * Replaces the wrong options that `target` or the feedback names, or else the weakest. The bank's
 * spares are no more tempting than its options, so a request for that gets a harder question.
 */
export const improveOptions = (
    step: Step,
    context: EditContext,
    target?: string
): EditResult => {
    if (!('options' in step)) return NO_OPTIONS;
    const named = target
        ? [findOption(step.options, target)]
        : listLetteredOptions(step.options, context.feedback).filter(
              (option) => option !== step.correct_answer
          );
    const harder =
        named.length === 0 &&
        isFromBank(step) &&
        PLAUSIBILITY.test(context.feedback) &&
        swapForStretch(step, context);
    if (harder) return harder;
    const lastReading = context.earlierSteps.findLast((other) => !isQuestion(other));
    const weakOptions = rankWrongOptions(step).filter((option) =>
        named.length > 0
            ? named.includes(option)
            : isFromBank(step) || !mentions(lastReading?.content ?? '', option)
    );
    const distractors = listDistractors(step, context).slice(0, weakOptions.length);
    if (distractors.length === 0) {
        const sample = target
            ? `change ${target} to …`
            : 'wrong options: rules, luck, guesses';
        return {
            declined: `I have no other options that are surely wrong. Give me yours, as in “${sample}”.`,
        };
    }
    const options = step.options.map(
        (option) => distractors[weakOptions.indexOf(option)] ?? option
    );
    return {
        step: replaceOptions(step, options),
        summary: `Put in new wrong options: ${quoteAll(distractors)}.`,
    };
};

export const setOptionCount = (
    step: Step,
    context: EditContext,
    count: number
): EditResult => {
    const currentCount = isQuestion(step) ? listItems(step).length : 0;
    if (currentCount === count)
        return { step, summary: `The question has ${count} options.` };
    const result = currentCount < count ? addOption(step, context) : removeOption(step);
    return 'declined' in result ? result : setOptionCount(result.step, context, count);
};

/** Sets a typed list of options. The key stays among them unless another one is marked with *. */
export const setOptions = (step: Step, text: string): EditResult => {
    if (!('options' in step || 'blank_answers' in step)) return NO_OPTIONS;
    const typed = splitList(text);
    const options = typed.map((option) =>
        capitalised(option.replace(/^[a-h][.)] |\*/gi, '').trim())
    );
    const currentKey =
        'options' in step ? step.correct_answer : capitalised(describeKey(step));
    const key =
        options[typed.findIndex((option) => option.includes('*'))] ??
        findExactOption(options, currentKey) ??
        currentKey;
    const fields = createChoiceFields([...new Set([...options, key])], key);
    const isSameKey = findExactOption([key], currentKey) !== undefined;
    const base = 'options' in step ? replaceOptions(step, fields.options) : step;
    return {
        step: {
            ...base,
            ...fields,
            ...(!isSameKey && { hint: undefined, explanation: undefined }),
        },
        summary: `The options are now ${quoteAll(fields.options)}, and the answer is “${key}”.`,
    };
};
