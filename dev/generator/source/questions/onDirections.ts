import { isPast } from '../english/words';
import { withGap, type Statement } from '../facts/fact';
import type { Knowledge } from '../facts/knowledge';
import { mentionsSacredName } from '../passages/scripture';
import { anyOf, wordCount } from '../text';
import { choice } from './candidate';

const MAX_WORDS = 24;

/** Each scale has two opposite directions and their midpoint, so exactly one of them is true. */
const COMPARISONS = [
    ['faster than', 'slower than', 'as fast as'],
    ['larger than', 'smaller than', 'as large as'],
    ['bigger than', 'smaller than', 'as big as'],
    ['higher than', 'lower than', 'the same as'],
    ['greater than', 'smaller than', 'the same as'],
    ['longer than', 'shorter than', 'as long as'],
    ['stronger than', 'weaker than', 'as strong as'],
    ['heavier than', 'lighter than', 'as heavy as'],
    ['hotter than', 'colder than', 'as hot as'],
    ['warmer than', 'cooler than', 'as warm as'],
    ['thicker than', 'thinner than', 'as thick as'],
    ['wider than', 'narrower than', 'as wide as'],
    ['denser than', 'less dense than', 'as dense as'],
    ['cheaper than', 'more expensive than', 'as expensive as'],
];
const CHANGES = [
    ['increases', 'decreases', 'does not change'],
    ['will increase', 'will decrease', 'will not change'],
    ['will rise', 'will fall', 'will not change'],
    ['speeds up', 'slows down', 'keeps the same speed'],
    ['attract each other', 'repel each other', 'have no effect on each other'],
    ['is stronger', 'is weaker', 'is no different'],
    ['is higher', 'is lower', 'is no different'],
    ['move faster', 'move more slowly', 'keep the same speed'],
    ['directly proportional to', 'inversely proportional to', 'unrelated to'],
];
const SCALES = [...COMPARISONS, ...CHANGES];
const DIRECTION = new RegExp(
    `(?<= )(?:${SCALES.flatMap((scale) => scale.slice(0, 2)).join('|')})(?=[ ,.])`,
    'g'
);
/** A change is a rule only under a stated condition. */
const LEADING_CONDITION =
    /^(?:As|When|If) .*, |\b(?:[Hh]igher|[Ll]ower|[Gg]reater|[Ii]ncreas(?:ed|ing)|[Aa]dding) (?:\S+ ){1,4}$/;
const TRAILING_CONDITION = /^ (?:as|when|if|with) /;
const RELATION = /proportional|each other/;
const HEDGE = anyOf(
    "not|no|never|\\w+n['’]t|can|may|could|should|some|sometimes|you|your|so|because"
);
/** Words before a direction that the midpoint cannot follow. */
const DEGREE =
    /\b(?:much|far|even|times|little|bit|lot|\w+ly|and|or|but|an?|the|of|to|\d+%) $/;
/** A direction inside the condition could be either one. */
const OPEN_CONDITION = /\b(?:as|when|if) [^,]*$/i;

/** Asks which way a comparison or a rule goes: "Sound travels ____ light". */
export const createDirectionQuestions = (statement: Statement, { usage }: Knowledge) => {
    const { text, words, verb, subject, line, isOpinion } = statement;
    const match = [...text.matchAll(DIRECTION)].at(-1);
    if (!match || !subject) return [];
    const { 0: key, index: start } = match;
    const scale = SCALES.find((options) => options.includes(key))!;
    const end = start + key.length;
    const isRule =
        !isOpinion &&
        !isPast(words[verb]!) &&
        wordCount(text) <= MAX_WORDS &&
        !HEDGE.test(text) &&
        !/\d| than (?:in|on|for|with) /.test(text) &&
        !mentionsSacredName(text) &&
        (COMPARISONS.includes(scale) ||
            LEADING_CONDITION.test(text.slice(0, start)) ||
            TRAILING_CONDITION.test(text.slice(end)) ||
            RELATION.test(key));
    const isCentral = usage.isShortMaterial || usage.isRecurring(subject.term);
    const isNoun = /^(?:in|de)creases (?:in|of) /.test(text.slice(start));
    if (
        isNoun ||
        !isRule ||
        !isCentral ||
        [DEGREE, OPEN_CONDITION].some((pattern) => pattern.test(text.slice(0, start)))
    )
        return [];
    return choice(
        {
            question: `What fills the gap? ${withGap(text, { start, end })}`,
            hint: 'Try each one in the sentence, and recall the reason that you read.',
            difficulty: 'medium',
            lines: [line],
            merit: 6.5,
        },
        key,
        scale
    );
};
