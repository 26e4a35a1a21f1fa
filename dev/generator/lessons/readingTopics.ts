import { wordCount } from '../source/text';
import type { Extract, Handout } from '../topics/handouts';
import { ranked, sharedWords } from '../words';
import { narrowToOneSubject } from './cohesion';
import { mergeReadings, toReading, type Reading } from './merging';
import { getDifficultyPenalty, merit, scoreText } from './merit';
import type { Plan, Topic } from './plan';
import { isUntouched, unquoted } from './sections';
import { isCompendium } from './titles';

/** A passage that scores within this of a run's best is as central as it. */
const CENTRAL_SCORE_MARGIN = 1.25;
/** A passage that scores this far below a run's best is not worth a step without a question. */
const FILLER_SCORE_MARGIN = 2.5;

const total = (extracts: Extract[], measure: (extract: Extract) => number) =>
    extracts.reduce((sum, extract) => sum + measure(extract), 0);

const isInFocus = ({ words }: Extract, { wishes }: Plan) =>
    sharedWords(wishes.words, words) > 0;

const askable = ({ questions }: Extract) => Math.min(questions.length, 3);

/** A passage takes a step, and so does each of the questions that it is likely to be given. */
const stepsFor = ({ questions }: Extract) => (questions.length > 1 ? 3 : 2);

const MIN_PROSE_WORTH = 0.7;

const countProseWords = (extracts: Extract[]) =>
    total(extracts, ({ text, worth }) =>
        worth >= MIN_PROSE_WORTH ? wordCount(text) : 0
    );

const weighQuestions = (extract: Extract) => askable(extract) + 0.02;
const weighProse = (extract: Extract) => countProseWords([extract]) + 1;

/** Cuts the passages into `count` runs of about equal `weight`, at a heading if one is near. */
const cutInto = (
    extracts: Extract[],
    count: number,
    weight: (extract: Extract) => number
) => {
    const share = total(extracts, weight) / count;
    const runs: Extract[][] = [];
    let passed = 0;
    for (const [index, extract] of extracts.entries()) {
        const startsSection = extract.heading !== extracts[index - 1]?.heading;
        const due = share * (runs.length - (startsSection ? 0.2 : 0));
        if (runs.length < count && passed + weight(extract) / 2 >= due) runs.push([]);
        runs.at(-1)?.push(extract);
        passed += weight(extract);
    }
    return runs;
};

/** The steps of each type of lesson that are neither a passage nor its question. */
const FRAME_STEPS = { standard: 2, story: 3, scenario: 3, combined: 4, action: 4 };

/** A lesson covers as much as it can of a run this short. Of a longer one it takes the best. */
const MAX_MERGED_RUN = 14;

/** The passages of a run that make the best and most varied lesson, in reading order. */
const bestOf = (extracts: Extract[], plan: Plan) => {
    const room = plan.size.mostSteps - FRAME_STEPS[plan.type];
    // One step is kept for a summary question.
    const usualCount = Math.min(Math.floor((room - 1) / 2), room - plan.size.questions);
    const readings = extracts.map(toReading);
    // Merging would dilute the few passages that the teacher asked to focus on.
    const focusCount = extracts.filter((extract) => isInFocus(extract, plan)).length;
    const isFocused = focusCount > 0 && focusCount < extracts.length / 2;
    const run =
        extracts.length <= MAX_MERGED_RUN && !isFocused
            ? mergeReadings(readings, usualCount)
            : readings;
    if (run.length <= usualCount) return run;
    const most = Math.min(Math.floor(room / 2), run.length);
    const typesOf = ({ questions }: Extract) =>
        questions.map((one) => one.interaction_type);
    const left = new Map(run.map((one) => [one, merit(one, plan) + askable(one) / 2]));
    const kept: Reading[] = [];
    const scoreForLevel = (one: Extract) =>
        scoreText(one) - getDifficultyPenalty(one, plan.level);
    const topScore = Math.max(...run.map(scoreForLevel));
    // The first central passage usually says what the subject is.
    const opener = run.find(
        (one) => scoreForLevel(one) >= topScore - CENTRAL_SCORE_MARGIN
    );
    if (opener && !isFocused) {
        kept.push(opener);
        left.delete(opener);
    }
    while (kept.length < most) {
        const types = kept.flatMap(typesOf);
        const [best] = ranked(
            [...left],
            ([one, points]) =>
                points +
                Number(typesOf(one).some((type) => !types.includes(type))) -
                kept.filter(({ heading }) => heading === one.heading).length / 3
        )[0]!;
        // A written answer must not crowd out the judged questions that a lesson needs.
        const hasEnoughQuestions = total(kept, askable) >= plan.size.questions;
        if (hasEnoughQuestions && !askable(best) && kept.length > 2) break;
        if (kept.length >= usualCount && (hasEnoughQuestions || !askable(best))) break;
        if (!askable(best) && scoreForLevel(best) < topScore - FILLER_SCORE_MARGIN) break;
        kept.push(best);
        left.delete(best);
    }
    return kept.sort((a, b) => a.place - b.place);
};

/** Written answers make up the rest of a lesson's questions. */
const MIN_JUDGED_SHARE = 0.6;
/** A run with this many words of prose per step is a lesson even with written answers only. */
const PROSE_WORDS_PER_STEP = 40;

const countJudged = (handout: Handout, extracts: Extract[]) =>
    total(extracts, askable) +
    handout.createSummaryQuestions(extracts.map(({ place }) => place)).length;

/** The most lessons, up to `quota`, that `extracts` fill. */
const splitIntoLessons = (
    handout: Handout,
    extracts: Extract[],
    quota: number,
    plan: Plan
) => {
    const { steps, questions } = plan.size;
    // Only English yields judged questions, so another language is measured by length alone.
    const isEnglish =
        handout.concepts.length > 0 || / (?:the|is|and) /.test(handout.text);
    const fillsLesson = (run: Extract[]) => {
        if (!isEnglish) return true;
        const readings = bestOf(run, plan);
        const askedCount = readings.filter(
            (one) => askable(one) || one.openQuestion
        ).length;
        const isLongProse = countProseWords(run) >= steps * PROSE_WORDS_PER_STEP;
        if (isLongProse && askedCount >= readings.length / 2) return true;
        const quoted = readings.flatMap(({ parts }) => parts);
        return countJudged(handout, quoted) >= questions * MIN_JUDGED_SHARE;
    };
    const maxCount = Math.floor(total(extracts, stepsFor) / (steps - 2));
    // A thin run is dropped. Of two splits with as many lessons, the one that drops fewer wins.
    let best = { runs: [] as Extract[][], droppedCount: 0 };
    for (
        let count = Math.min(quota, maxCount);
        count >= Math.max(best.runs.length, 1);
        count--
    ) {
        for (const weight of [weighQuestions, weighProse]) {
            const runs = cutInto(extracts, count, weight).filter(fillsLesson);
            const droppedCount = count - runs.length;
            const gain =
                runs.length - best.runs.length || best.droppedCount - droppedCount;
            if (gain > 0) best = { runs, droppedCount };
        }
    }
    return best.runs;
};

/** Up to `quota` lessons' worth of a material's own passages, spread over all of it. */
export const readingTopics = (handout: Handout, quota: number, plan: Plan): Topic[] => {
    const free = unquoted(handout, plan);
    const wished = free.filter((extract) => isInFocus(extract, plan));
    const isFirst = isUntouched(handout, plan);
    let runs = splitIntoLessons(handout, wished, quota, plan);
    if (runs.length < quota) runs = splitIntoLessons(handout, free, quota, plan);
    if (runs.length === 0 && isFirst && free.length > 0) runs = [free];
    const whole = runs.length === 1 && isFirst && !isCompendium(handout);
    return runs
        .map((run) =>
            whole || run.length <= MAX_MERGED_RUN ? run : narrowToOneSubject(run, plan)
        )
        .map((run) => bestOf(run, plan))
        .map((readings) => ({
            handout,
            readings,
            extracts: readings.flatMap(({ parts }) => parts),
            whole,
        }));
};
