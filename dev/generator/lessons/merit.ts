import type { Level } from '../bank/schema';
import { sharedStems } from '../source/text';
import { isIntroductory } from '../source/titles';
import type { Extract } from '../topics/handouts';
import { sharedWords } from '../words';
import type { Plan } from './plan';
import { headingOf } from './titles';

/** The `difficulty` that each level reads with ease. */
const EASY_DIFFICULTY = { elementary: 1.75, middle: 3, high: 4.25 };
const MAX_EXCESS_DIFFICULTY = 1.5;
const DIFFICULTY_WEIGHT = 1.5;
const MAX_DIFFICULTY_PENALTY = 6;

const START_MERIT = { section: 0.5, paragraph: 0, 'mid-paragraph': -1.25 };

/** A summary or a list of tips only touches on what other passages explain. */
const isAside = (extract: Extract) =>
    extract.heading !== headingOf(extract) && !isIntroductory(extract.heading ?? '');

const introducesHeading = (extract: Extract) =>
    extract.start === 'section' &&
    sharedStems(headingOf(extract) ?? '', extract.text) > 0;

/** How far a passage is the material's central, self-contained teaching text. */
export const scoreText = (extract: Extract) =>
    3 * extract.worth +
    3 * extract.centrality +
    1.5 * (extract.proseShare - 1) +
    START_MERIT[extract.start] +
    Number(introducesHeading(extract)) / 2 -
    Number(isAside(extract));

export const getDifficultyPenalty = ({ difficulty }: Extract, level: Level) =>
    Math.min(
        DIFFICULTY_WEIGHT * Math.max(difficulty - EASY_DIFFICULTY[level], 0),
        MAX_DIFFICULTY_PENALTY
    );

/** Whether a class of `level` can read `extract` with some effort. */
export const suitsLevel = ({ difficulty }: Extract, level: Level) =>
    difficulty <= EASY_DIFFICULTY[level] + MAX_EXCESS_DIFFICULTY;

/** How good a passage is to teach from, whatever the topic. */
export const merit = (extract: Extract, { wishes, level }: Plan) => {
    const { questions, words } = extract;
    return (
        scoreText(extract) +
        (questions.length > 0 ? 2 + Math.min(questions.length, 3) / 4 : 0) +
        (extract.openQuestion ? 0.5 : 0) +
        1.5 * Math.min(sharedWords(wishes.words, words), 2) -
        getDifficultyPenalty(extract, level)
    );
};
