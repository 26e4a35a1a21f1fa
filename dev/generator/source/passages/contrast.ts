import { getHeadStem, stemsOf, wordCount } from '../text';

const OPPOSITES = [
    [
        /\b(?:advantages|pros|benefits|strengths|positive)\b/i,
        /\b(?:disadvantages|cons|drawbacks|risks|weaknesses|limitations|limits|negative)\b/i,
    ],
    [/\bcauses\b/i, /\b(?:effects|consequences|results|solutions)\b/i],
    [/^do(?:['’]?s)?$/i, /^(?:don['’]?ts?|do not|avoid)$/i],
    [
        /\bcan(?: do)?$|\bgood at\b/i,
        /\b(?:cannot|can['’]t)(?: do)?$|\b(?:bad at|struggles)\b/i,
    ],
    [
        /^(?:safe|ok|okay|good|healthy|kind|allowed|halal)\b/i,
        /^(?:(?:keep )?private|never|dangerous|bad|junk|forbidden|haram)\b/i,
    ],
    [/\bfloats?$/i, /\bsinks?$/i],
    [/^natural\b/i, /^(?:man-made|artificial)\b/i],
] as const;

const NEGATION = /\b(?:(?:do|does)(?: not|n['’]t) |not |non[- ]?|un(?=\w{4}))/i;

/** Whether `negative` is `positive` with a negation, as "Non-living things" is. */
const isNegationOf = (negative: string, positive: string) =>
    NEGATION.test(negative) &&
    !NEGATION.test(positive) &&
    positive !== '' &&
    stemsOf(negative.replace(NEGATION, '')).join() === stemsOf(positive).join();

/** Whether two headings name two sides of one matter, as causes and effects do. */
export const areOpposed = (a: string, b: string) =>
    isNegationOf(b, a) ||
    OPPOSITES.some(
        ([one, other]) => one.test(a) && !other.test(a) && other.test(b) && !one.test(b)
    );

/** Whether two headings name kinds of one thing, as "Hard woods" and "Soft woods" do. */
export const areSiblings = (a: string, b: string) =>
    a !== b &&
    [a, b].every((name) => wordCount(name) <= 4) &&
    (getHeadStem(a) === getHeadStem(b) ||
        b.toLowerCase().endsWith(a.toLowerCase()) ||
        [a, b].every((name) => /^\S+s$/.test(name)));
