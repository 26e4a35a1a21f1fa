import { isQuestion } from '@/backend/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { LEVELS, type Concept } from '../bank/schema';
import type { ConceptWithVariants } from '../bank/variants';
import { listItems, type Pair } from './answerFields';
import type { EditContext } from './context';
import { isAdapted, isFromBank } from './origin';

// The other wordings, options and forms that the bank holds for its own steps.

const listBankQuestions = ({ ideas, story, activity, process, dilemma }: Concept) => [
    ...ideas.flatMap(({ questions }) => questions),
    ...story.scenes.map(({ question }) => question),
    ...activity.questions,
    ...(process ? [process.question] : []),
    ...dilemma.decisions,
];

/** Undefined for an adapted question, whose new wording or key could make a variant wrong. */
const findOriginal = (step: Step, { concept }: EditContext) => {
    if (!concept || !isQuestion(step) || !isFromBank(step) || isAdapted(step))
        return undefined;
    const matches = listBankQuestions(concept).filter(({ ask, plain }) =>
        [ask, plain].includes(step.question)
    );
    // "Sort them" can head several questions of a concept.
    return matches.length > 1
        ? matches.find((asked) => 'why' in asked && asked.why === step.explanation)
        : matches[0];
};

export const findClue = (step: Step, context: EditContext) =>
    findOriginal(step, context)?.clue;

export const findGap = (step: Step, context: EditContext) => {
    const original = findOriginal(step, context);
    return original && 'gap' in original ? original.gap : undefined;
};

const findSpares = (question: Question, context: EditContext) => {
    const original = findOriginal(question, context);
    return (original && 'spare' in original && original.spare) || [];
};

/** Extra wrong options for a multiple-choice question, or wrong words for a blank. */
export const listSpareOptions = (question: Question, context: EditContext) => {
    const spares = findSpares(question, context);
    return Array.isArray(spares) ? spares : [];
};

/** The unused extra items for a matching or drag-and-drop question. */
export const listSparePairs = (question: Question, context: EditContext): Pair[] => {
    const spares = findSpares(question, context);
    return Array.isArray(spares)
        ? []
        : Object.entries(spares).filter(([item]) => !listItems(question).includes(item));
};

const zipTexts = (originals: string[], variants: string[]) =>
    originals.map((text, index): Pair => [text, variants[index]!]);

const listPlainTexts = (concept: ConceptWithVariants): Pair[] => {
    const { plain, ideas, story, dilemma, activity, value } = concept;
    return [
        [concept.hook.elementary, plain.hook],
        ...zipTexts(
            ideas.map(({ explain }) => explain.elementary),
            plain.explain
        ),
        ...zipTexts(
            ideas.map(({ example }) => example),
            plain.example
        ),
        [concept.analogy, plain.analogy],
        [story.opening, plain.story.opening],
        ...zipTexts(
            story.scenes.map(({ text }) => text),
            plain.story.scenes
        ),
        [story.ending, plain.story.ending],
        [dilemma.situation, plain.dilemma.situation],
        ...zipTexts(
            dilemma.decisions.map(({ text }) => text),
            plain.dilemma.decisions
        ),
        [dilemma.ending, plain.dilemma.ending],
        [activity.debrief, plain.debrief],
        [activity.observe, plain.observe],
        [concept.summary, plain.summary],
        [value.link, plain.link],
        ...LEVELS.map((level): Pair => [value.reflect[level], plain.reflect[level]]),
    ];
};

/** `text` with each of the bank's texts in its short, plain version. */
export const toPlainText = (text: string, { concept }: EditContext) =>
    (concept ? listPlainTexts(concept) : []).reduce(
        (result, [original, plain]) => result.replace(original, () => plain),
        text
    );

export const toPlainQuestion = (step: Question, context: EditContext): Question => ({
    ...step,
    question: findOriginal(step, context)?.plain ?? toPlainText(step.question, context),
});

/** The step's reading and question in their short, plain versions. */
export const toPlainStep = (step: Step, context: EditContext): Step => ({
    ...(isQuestion(step) ? toPlainQuestion(step, context) : step),
    content: toPlainText(step.content, context),
});
