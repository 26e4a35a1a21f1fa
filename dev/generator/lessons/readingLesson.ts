import { isJudged } from '@/backend/questions/registry';
import type { GeneratedLesson } from '@/backend/services/generator';
import { mixed } from '../steps/questions';
import type { Handout } from '../topics/handouts';
import { paragraphs, ranked } from '../words';
import { ADVICE } from './frames';
import { teachKeyWords } from './keyWords';
import { merit } from './merit';
import { narrate } from './narration';
import { fillOutline, type Outline } from './outline';
import type { Plan, Topic } from './plan';
import { introduceHandout, quoteAndAsk } from './quoting';
import { createFrame, toFrameStep, createFrameStep } from './readingFrame';
import { createReflection } from './reflections';
import { quotable } from './sections';
import { headingOf, listHeadings, titlesFor } from './titles';

/** A written answer takes about as long as this many judged questions. */
const JUDGED_PER_OPEN = 2;

const MAX_KEY_WORDS = 6;
const MIN_READINGS = 2;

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
        const shown = repeatsHeading ? { ...reading, heading: undefined } : reading;
        const name = headingOf(reading) ?? title;
        return quoteAndAsk(shown, { topic, plan, turn, name, lead: '' });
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
        toFrameStep(createReflection(title, text, ledger)),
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
        createFrameStep('intro', opening),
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
        if (countJudged(shorter) <= countJudged(lesson)) break;
        lesson = shorter;
    }
    return lesson;
};
