import { sum } from '@/backend/common/arithmetic';
import { anyOf, hasStop, isTitleCase } from '../text';
import { mentionsClassroom } from './guidance';
import { isInstruction } from './instructions';
import { PASSAGE_WORDS, SHORT_HANDOUT, wordsIn, type Line } from './lines';

/** Below this, a passage gives instructions or greetings and teaches nothing. */
export const LEAST_WORTH = 0.35;

const EXPLAINING = anyOf(
    '(?:is|are|was|were) (?:an?|the|called|known as)|refers? to|means|because|for example|so that|causes?'
);
const ADDRESSING =
    /\b(?:[Yy]ou(?:['’]\w+| will| should| have| need| can)|[Ww]e(?:['’]ll| will| have (?:now )?(?:covered|learn\w+|seen))|I|[Ll]et['’]s)\b/;
/** A lesson plan narrates what the class does: "Students build a model." */
const CLASS_ACTIVITY =
    /^(?:[\w/ ]{1,20}: )?(?:Students|Pupils|Learners|Teachers) (?!have|who|in |at |of |\w+ed )/;
const WHOLE_QUOTATION = /^["“][^"“”]+["”]$/;
const MEASUREMENT_CELL = /\| \d+\.\d+(?: \||$)/;
/** A line of a timetable opens with a time, a day of the month or a numbered session. */
const SCHEDULE_ENTRY =
    /^(?:\d+ \| )?(?:\d{1,2}[:.]\d\d ?(?:[ap]m|[-–] ?\d)|(?:week|topic|lecture|session|class|lab) \d+ ?[|:–-]|(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec) \d{1,2} [|(])/i;
const MIN_CLAUSE_WORDS = 8;
const MIN_LETTER_SHARE = 0.6;

/** Sample data, a sum or code, which has few letters for its length. */
const isSymbolic = (text: string) => {
    const characters = text.replace(/[ |]/g, '');
    const letters = characters.replace(/[^\p{L}\p{M}]/gu, '');
    return letters.length < characters.length * MIN_LETTER_SHARE;
};

const worthOfLine = ({ text, kind, words, quoteOnly, section }: Line) => {
    if (section.guidanceShare > 0 && mentionsClassroom(text)) return 0;
    if (SCHEDULE_ENTRY.test(text)) return 0.1;
    if (/\?$|^["“][^"“”]+\?["”]$/.test(text) || CLASS_ACTIVITY.test(text)) return 0.2;
    if (isInstruction(text)) return 0.25;
    if (!hasStop(text) && (/[=+×]/.test(text) || isSymbolic(text))) return 0.2;
    if (ADDRESSING.test(text) || (!quoteOnly && WHOLE_QUOTATION.test(text))) return 0.45;
    if (kind === 'row' && MEASUREMENT_CELL.test(text)) return 0.3;
    if (kind === 'sentence' && !hasStop(text) && isTitleCase(text)) return 0.1;
    if (EXPLAINING.test(text)) return 1;
    if (kind === 'row' || text.includes(': ') || (hasStop(text) && words > 4))
        return 0.85;
    // Slides often omit the full stop.
    if (words >= MIN_CLAUSE_WORDS && /^\p{Lu}/u.test(text)) return 0.65;
    return kind === 'item' ? 0.55 : 0.3;
};

/** From 0 to 1: how much the average word of `lines` explains. */
export const getMeanWorth = (lines: Line[]) =>
    sum(
        lines.map(
            (line) =>
                worthOfLine(line) * line.words * (1 - line.section.guidanceShare) ** 2
        )
    ) / wordsIn(lines);

const getFullness = (words: number) => {
    if (words < SHORT_HANDOUT.minExcerptWords) return 0.3;
    return words < PASSAGE_WORDS.least ? 0.65 : Math.min(1, 0.7 + words / 130);
};

/** From 0 to 1: how much an excerpt explains. One that is too short explains little. */
export const worthOf = (excerpt: Line[]) =>
    Math.round(100 * getFullness(wordsIn(excerpt)) * getMeanWorth(excerpt)) / 100;
