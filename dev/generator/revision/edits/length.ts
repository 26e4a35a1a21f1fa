import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { ADVICE } from '../../lessons/frames';
import { HANDOUT_LEAD } from '../../lessons/quoting';
import { wordCount } from '../../source/text';
import { mentions, paragraphs } from '../../words';
import { listItems } from '../answerFields';
import { PREREQUISITE_LABEL, type EditContext, type EditResult } from '../context';
import {
    listDeepDivePhrases,
    listKeptPhrases,
    listNamedParts,
    listNamedPhrases,
    type StepPart,
} from '../focus';
import { hasScripture, listSentences } from '../markdown';
import { isFromBank } from '../origin';
import { applyVariants, listTextVariants } from '../textVariants';
import { cutContent, isShorter } from './cuts';
import { shortenExplanation } from './explanations';
import { FULL_TEXT_NOTE, replaceReading } from './fullText';
import { NO_OPTIONS } from './options';
import { editParts } from './parts';
import {
    removeSurplusItem,
    rewordItems,
    shortenItems,
    shortenStem,
} from './shortQuestions';
import { applyAll, applyFirstStrategy } from './strategies';
import { SCRIPTURE_DECLINED } from './text';

/** A shorter explanation is cut only if the feedback names it. */
const MAX_EXPLANATION_WORDS = 45;
const AS_SHORT_AS_POSSIBLE =
    'This is as short as I can make it without changing its meaning. Tell me what can go, as in “remove the last sentence”.';

const isRemark = (text: string) =>
    text.startsWith(HANDOUT_LEAD) || Object.values(ADVICE).includes(text);

/** An intro without its remarks on the handout and on how to read. Text added after them stays. */
const removeRemarks = (content: string) => {
    const texts = content.split('\n\n');
    const firstIndex = texts.findIndex(isRemark);
    if (firstIndex <= 0) return content;
    return paragraphs(
        ...texts.slice(0, firstIndex),
        ...texts.slice(texts.findLastIndex(isRemark) + 1)
    );
};

/** The content in its short version. It is cut only where that is missing or too long. */
const getShortContent = (step: Step, context: EditContext, sentenceCount?: number) => {
    const essential = removeRemarks(step.content);
    const short = applyVariants(essential, listTextVariants(step, context), 'short');
    const keepsPhrases = listKeptPhrases(step, context.feedback).every(
        (phrase) => !mentions(essential, phrase) || mentions(short, phrase)
    );
    const content = keepsPhrases ? short : essential;
    // The short version of a bank story makes no sense with a sentence missing.
    const isShortStory = isFromBank(step) && step.characters !== undefined;
    const isShortEnough =
        isShorter(content, step.content) &&
        (isShortStory || listSentences(content).length <= (sentenceCount ?? Infinity));
    return isShortEnough || step.content.includes(PREREQUISITE_LABEL)
        ? content
        : cutContent({ ...step, content }, context, sentenceCount);
};

const shortenContent = (
    step: Step,
    context: EditContext,
    sentenceCount?: number
): EditResult => {
    // A text that already has so few sentences must still get shorter.
    const exceedsCount = listSentences(step.content).length > (sentenceCount ?? Infinity);
    const content = getShortContent(
        step,
        context,
        exceedsCount ? sentenceCount : undefined
    );
    if (!isShorter(content, step.content))
        return hasScripture(step.content)
            ? SCRIPTURE_DECLINED
            : { declined: AS_SHORT_AS_POSSIBLE };
    if (isQuestion(step) || step.step_type !== 'explain')
        return { step: { ...step, content }, summary: 'Cut the text down.' };
    const keptPhrases = listKeptPhrases(step, context.feedback);
    const dropsDeepDive = listDeepDivePhrases(step, context.feedback).some(
        (phrase) => !keptPhrases.includes(phrase)
    );
    return dropsDeepDive
        ? {
              step: { ...step, content, deep_dive: undefined },
              summary:
                  'Cut it down to its main points, and removed “Want to Learn More?”.',
          }
        : {
              step: replaceReading(step, content),
              summary: `Cut it down to its main points. ${FULL_TEXT_NOTE}`,
          };
};

/** Cuts the paragraphs that the feedback names or, if it names none, all of the deep dive. */
const shortenDeepDive = (
    step: Step,
    context: EditContext,
    sentenceCount?: number
): EditResult => {
    const original = step.deep_dive ?? '';
    const phrases = listNamedPhrases(step, context.feedback);
    const isNamed = (text: string) => phrases.some((phrase) => mentions(text, phrase));
    const cutText = (content: string) =>
        cutContent({ step_type: 'explain', content }, context, sentenceCount);
    const cutNamed = paragraphs(
        ...original.split('\n\n').map((text) => (isNamed(text) ? cutText(text) : text))
    );
    const [firstSection = ''] = original.split('\n\n###');
    const deep_dive = [cutNamed, firstSection, cutText(original)].find((text) =>
        isShorter(text, original)
    );
    return deep_dive
        ? { step: { ...step, deep_dive }, summary: 'Cut “Want to Learn More?” down.' }
        : { declined: AS_SHORT_AS_POSSIBLE };
};

const shortenPart = (
    step: Step,
    context: EditContext,
    part: StepPart,
    sentenceCount?: number
) => {
    if (part === 'deep_dive') return shortenDeepDive(step, context, sentenceCount);
    if (part === 'content' || !isQuestion(step))
        return shortenContent(step, context, sentenceCount);
    if (part === 'explanation') return shortenExplanation(step, context);
    return part === 'items' ? shortenItems(step, context) : shortenStem(step, context);
};

/** Shortens the parts that the feedback names. By default, a question changes only if nothing else can. */
const shortenParts = (
    step: Step,
    context: EditContext,
    sentenceCount?: number
): EditResult => {
    const namedParts = listNamedParts(step, context.feedback);
    // A complaint about the explanation often names the cards that it repeats.
    const parts = namedParts.filter(
        (part) => part !== 'items' || !namedParts.includes('explanation')
    );
    if (parts.length > 0)
        return editParts(step, parts, (revised, part) =>
            shortenPart(revised, context, part, sentenceCount)
        );
    const result = shortenContent(step, context, sentenceCount);
    if ('step' in result || !isQuestion(step)) return result;
    return applyFirstStrategy(
        step,
        [
            () => rewordItems(step),
            () => shortenStem(step, context),
            () =>
                wordCount(step.explanation ?? '') > MAX_EXPLANATION_WORDS &&
                shortenExplanation(step, context),
            () => removeSurplusItem(step),
        ],
        result.declined
    );
};

/** Shortens `step`, and reports a cut text that still exceeds `sentenceCount`. */
export const shortenStep = (
    step: Step,
    context: EditContext,
    sentenceCount?: number
): EditResult => {
    const result = shortenParts(step, context, sentenceCount);
    if ('declined' in result || result.step.content === step.content) return result;
    const keptCount = listSentences(result.step.content).length;
    return sentenceCount && keptCount > sentenceCount
        ? {
              ...result,
              summary: `${result.summary} It still needs ${keptCount} sentences, not ${sentenceCount}.`,
          }
        : result;
};

/** Keeps as many sentences as fit within `maxWords`, and shortens the question too if that makes them fit. */
export const limitWords = (
    step: Step,
    context: EditContext,
    maxWords: number
): EditResult => {
    const sentenceCount = listSentences(step.content).length;
    const countWords = (other: Step) =>
        wordCount(paragraphs(other.content, isQuestion(other) && other.question));
    if (countWords(step) <= maxWords) return { step, summary: '' };
    for (let count = Math.max(sentenceCount - 1, 1); count > 0; count--) {
        const result = applyAll(step, [
            () => shortenParts(step, context, count),
            (revised) =>
                countWords(revised) > maxWords &&
                isQuestion(revised) &&
                shortenStem(revised, context),
        ]);
        if (countWords(result.step) <= maxWords) return result;
    }
    return {
        declined: `I cannot cut this to ${maxWords} words without changing its meaning.`,
    };
};

export const shortenOptions = (step: Step, context: EditContext): EditResult =>
    isQuestion(step) && listItems(step).length > 0
        ? shortenItems(step, context)
        : NO_OPTIONS;
