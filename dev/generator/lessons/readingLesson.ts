import { isJudged } from '@/backend/questions/registry';
import type { GeneratedLesson } from '@/backend/services/generator';
import type { Question, Step, StepType } from '@/types/questions/step';
import { escapeMarkdown } from '../source/text';
import type { Ledger } from '../steps/ledger';
import { decisionStep, mixed } from '../steps/questions';
import { openStep, titled } from '../steps/readings';
import type { Handout } from '../topics/handouts';
import { paragraphs, ranked } from '../words';
import { ADVICE, FRAME_REFERENCE, STANDARD_OPENINGS } from './frames';
import { teachKeyWords } from './keyWords';
import { merit } from './merit';
import { narrate } from './narration';
import { fillOutline, type Outline } from './outline';
import type { Plan, Topic } from './plan';
import { introduceHandout, quoteAndAsk } from './quoting';
import { ACTIVITIES, SCENARIOS, STORIES } from './readingTemplates';
import { createReflection } from './reflections';
import { quotable } from './sections';
import { headingOf, listHeadings, titlesFor } from './titles';

/** A written answer takes about as long as this many judged questions. */
const JUDGED_PER_OPEN = 2;

const MAX_KEY_WORDS = 6;
const MIN_READINGS = 2;

/** A quoted title that ends with its own mark, such as “Why do ships float?”, needs no other. */
const removeDoubledStops = (text: string) => text.replace(/(?<=[?!]”)[?.]/g, '');

const framed = (step: Step): Step => ({
    ...step,
    content: removeDoubledStops(step.content),
    source_reference: FRAME_REFERENCE,
});
const frameStep = (step_type: StepType, content: string) =>
    framed({ step_type, content });

/** The first template that the course has not shown. After that, they rotate. */
const selectTemplate = <T extends { text: string }>(templates: T[], ledger: Ledger) =>
    templates.find(({ text }) => !ledger.hasShown(text)) ??
    templates[ledger.getLessonCount() % templates.length]!;

/** `title` is left out, unless the question would then repeat an earlier one. */
const fillQuestionTemplate = (
    createQuestion: (topic: string) => Question,
    title: string,
    ledger: Ledger
) => {
    const untitled = createQuestion('this topic');
    return framed(ledger.hasAsked(untitled) ? createQuestion(`“${title}”`) : untitled);
};

const formatPrinciple = ({ principle }: (typeof SCENARIOS)[number]) =>
    `**Remember:** ${principle}`;

/** The opening text and the closing steps that give a lesson its type. */
const createFrame = (
    subject: string,
    { type, ledger }: Plan
): { opening: string; closingSteps: Step[] } => {
    const escaped = escapeMarkdown(subject);
    const story = selectTemplate(STORIES, ledger);
    const storyOpening = paragraphs(story.opening(escaped), story.text);
    const storyEnding = frameStep('explain', story.ending(escaped));
    const createDecisionStep = ({ decision }: (typeof SCENARIOS)[number]) =>
        fillQuestionTemplate(
            (topic) => decisionStep({ name: subject }, decision(topic)),
            subject,
            ledger
        );

    switch (type) {
        case 'standard': {
            const index = ledger.getLessonCount() % STANDARD_OPENINGS.length;
            return { opening: STANDARD_OPENINGS[index]!(escaped), closingSteps: [] };
        }
        case 'story':
            return { opening: storyOpening, closingSteps: [storyEnding] };
        case 'combined': {
            const scenario = SCENARIOS[STORIES.indexOf(story) % SCENARIOS.length]!;
            return {
                opening: paragraphs(storyOpening, formatPrinciple(scenario)),
                closingSteps: [createDecisionStep(scenario), storyEnding],
            };
        }
        case 'scenario': {
            const scenario = selectTemplate(SCENARIOS, ledger);
            return {
                opening: paragraphs(
                    scenario.opening(escaped),
                    scenario.text,
                    formatPrinciple(scenario)
                ),
                closingSteps: [createDecisionStep(scenario)],
            };
        }
        case 'action': {
            const activity = selectTemplate(ACTIVITIES, ledger);
            return {
                opening: activity.opening(escaped),
                closingSteps: [
                    frameStep('practice', titled('Your turn', activity.text)),
                    fillQuestionTemplate(
                        (topic) => openStep(subject, activity.question(topic)),
                        subject,
                        ledger
                    ),
                ],
            };
        }
    }
};

/** Removes the written questions after the first `maxCount`, since many in a row are tiring. */
const limitOpenQuestions = (outline: Outline, maxCount: number) => {
    const surplus: Outline = outline
        .filter((part) => 'step_type' in part && part.interaction_type === 'short_answer')
        .slice(maxCount);
    return outline.filter((part) => !surplus.includes(part));
};

const composeLesson = (handout: Handout, topic: Topic, plan: Plan): GeneratedLesson => {
    const { ledger, type, level, size } = plan;
    const titles = titlesFor(topic.extracts, handout);
    const title = ledger.newTitle(
        topic.whole ? [handout.title, ...titles] : [...titles, handout.title]
    );
    const frame = createFrame(title, plan);
    const text = topic.extracts.map((extract) => extract.text).join(' ');
    const terms = handout.terms
        .filter((term) => text.toLowerCase().includes(term.toLowerCase()))
        .slice(0, MAX_KEY_WORDS);
    const opening = paragraphs(
        frame.opening,
        introduceHandout(handout, terms),
        ADVICE[level]
    );
    const readings = topic.readings ?? topic.extracts;
    const body = readings.flatMap((reading, turn) => {
        const repeatsHeading = reading.heading === readings[turn - 1]?.heading;
        return quoteAndAsk(
            repeatsHeading ? { ...reading, heading: undefined } : reading,
            {
                topic,
                plan,
                turn,
                name: headingOf(reading) ?? title,
                lead: '',
            }
        );
    });
    const summaryQuestions = handout
        .createSummaryQuestions(topic.extracts.map(({ place }) => place))
        .map((question) => ({ ...mixed(question), concept: title }));
    const asked = [
        ...topic.extracts.flatMap(({ questions }) => questions),
        ...summaryQuestions,
    ];
    const closing = [
        ...frame.closingSteps,
        framed(createReflection(title, text, ledger)),
    ];
    const freeStepCount =
        size.mostSteps - 1 - readings.length - asked.length - closing.length;
    // Every lesson asks about the material itself, if only for a written answer.
    const minOpenCount = asked.length === 0 ? 1 : 0;
    const missingCount = size.questions - asked.length - closing.filter(isJudged).length;
    const keyWords = teachKeyWords(
        { handout, extracts: topic.extracts, asked, title },
        Math.min(missingCount, freeStepCount - minOpenCount - 1),
        plan
    );
    const keyWordSteps = [...keyWords.opening, ...keyWords.closing];
    const judgedCount = asked.length + keyWordSteps.filter(isJudged).length;
    const openCount = Math.min(
        Math.ceil((size.questions - judgedCount) / JUDGED_PER_OPEN),
        freeStepCount - keyWordSteps.length
    );
    const leading = [
        frameStep('intro', opening),
        ...keyWords.opening,
        ...limitOpenQuestions(body, Math.max(openCount, minOpenCount)),
        ...keyWords.closing,
    ];
    const hasRoom = leading.length + closing.length < size.mostSteps;
    const summary = { choices: hasRoom ? summaryQuestions : [], required: true };
    const steps = fillOutline([...leading, summary, ...closing], plan);
    const covered = listHeadings(topic.extracts, handout);
    const parts = covered.length > 0 ? ` Covers: ${covered.slice(0, 4).join('; ')}` : '';
    return {
        title,
        description: `Read from “${handout.title}” and show what you have understood.${parts}`,
        steps: type === 'story' || type === 'combined' ? narrate(steps) : steps,
        material_ids: [handout.material.id],
    };
};

const countJudged = ({ steps }: GeneratedLesson) => steps.filter(isJudged).length;

/** Versions of `topic`, each without one more of its weakest readings that have no question. */
const listTrimmedTopics = (topic: Topic, plan: Plan): Topic[] => {
    const { readings = [] } = topic;
    const [weakest] = ranked(
        readings.slice(1).filter(({ questions }) => questions.length === 0),
        (reading) => -merit(reading, plan)
    );
    if (!weakest || readings.length <= Math.max(MIN_READINGS, plan.size.passages))
        return [];
    const kept = readings.filter((reading) => reading !== weakest);
    const trimmed = {
        ...topic,
        readings: kept,
        extracts: kept.flatMap(({ parts }) => parts),
    };
    return [trimmed, ...listTrimmedTopics(trimmed, plan)];
};

/**
 * A lesson from a material's own passages, with nothing from the bank. A reading gives up its
 * step to a missing question, unless the lesson covers the whole of a short handout.
 */
export const readingLesson = (handout: Handout, topic: Topic, plan: Plan) => {
    let lesson = composeLesson(handout, topic, plan);
    if (topic.extracts.length === quotable(handout).length) return lesson;
    for (const trimmed of listTrimmedTopics(topic, plan)) {
        if (countJudged(lesson) >= plan.size.questions) break;
        const shorter = composeLesson(handout, trimmed, plan);
        if (countJudged(shorter) > countJudged(lesson)) lesson = shorter;
    }
    return lesson;
};
