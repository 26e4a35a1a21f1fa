import { groupBy } from '@/backend/common/groupBy';
import { memoize } from './memoize';

/** A test for any of the phrases, as whole words in any case. Phrases are patterns. */
export const anyOf = (...phrases: string[]) =>
    new RegExp(`\\b(?:${phrases.join('|')})(?![a-z])`, 'i');

/** The same, at the start of a text only. */
export const opensWith = (...phrases: string[]) =>
    new RegExp(`^["“‘'([]?(?:${phrases.join('|')})(?![a-z-])`, 'i');

export const wordSet = (...lines: string[]) => new Set(lines.join(' ').split(' '));

/** On one line, with single spaces. All other helpers expect text in this form. */
export const tidy = (text: string) =>
    text.replace(/[\s\u200B\uE000-\uF8FF]{2,}|[^\S ]|[\u200B\uE000-\uF8FF]/g, ' ').trim();

export const wordCount = (text: string) => {
    let count = text ? 1 : 0;
    for (let index = text.indexOf(' '); index >= 0; index = text.indexOf(' ', index + 1))
        count += 1;
    return count;
};

const SENTENCE_END = /(?<=[.!?؟…]["”’')\]]{0,2}) (?=["“‘'([]?[A-Z0-9\u0621-\u064A])/;
const ABBREVIATION =
    /(?:^|[ (.])(?:[A-Z]|Mrs?|Ms|Dr|Prof|St|Mt|Jr|Sr|Fig|No|vs|e\.g|i\.e|ca?|pp?|approx)\.$/;

const isInsideQuote = (text: string) =>
    text.lastIndexOf('“') > text.lastIndexOf('”') ||
    text.lastIndexOf('(') > text.lastIndexOf(')') ||
    text.split('"').length % 2 === 0;

/** A quotation stays in one piece, unless it runs on so long that its end must be missing. */
export const sentencesOf = (paragraph: string) => {
    const sentences: string[] = [];
    for (const piece of paragraph.split(SENTENCE_END)) {
        const last = sentences.at(-1);
        const goesOn =
            last &&
            last.length < 500 &&
            (ABBREVIATION.test(last.slice(-9)) || isInsideQuote(last));
        if (goesOn) sentences[sentences.length - 1] = `${last} ${piece}`;
        else if (piece) sentences.push(piece);
    }
    return sentences;
};

export const capitalised = (text: string) =>
    /^[a-z][A-Z]/.test(text) ? text : text.charAt(0).toUpperCase() + text.slice(1);

export const withoutStop = (text: string) => text.replace(/[.,;:!]$/, '');

export const hasStop = (text: string) => /[.!?؟…]["”’')\]]{0,2}$/.test(text.slice(-3));

export const withStop = (text: string) =>
    hasStop(text) ? text : `${withoutStop(text)}.`;

/** Whether every bracket and double quotation mark has its partner. */
export const isBalanced = (text: string) =>
    !/[()]/.test(text.replace(/\([^()]*\)/g, '')) &&
    (text.match(/[“”"]/g)?.length ?? 0) % 2 === 0;

/** Markdown that shows one line of text as it was typed. */
export const escapeMarkdown = (text: string) =>
    text
        .replace(/[\\`*_[\]<>|~]|&(?=#?\w+;)/g, '\\$&')
        .replace(/^[#+=-]/, '\\$&')
        .replace(/^(\d+)([.)])(?= |$)/, '$1\\$2');

const SMALL_WORDS = wordSet(
    'a an the and or but nor of to in on at by for from with as into onto about over under',
    'is are was were be been being am has have had do does did can could will would may',
    'might must shall should it its this that these those they them their he she his her',
    'him we us our you your i me my who whom whose which what when where why how not no',
    'so if then than there here also very more most much many some any all each every both',
    'other another such only just up out off one s t like through between because while',
    'among after before during without within often usually called known'
);

export const isSmallWord = (word: string) => SMALL_WORDS.has(word.toLowerCase());

/** Whether nearly every content word has a capital, as in a book title or a credit. */
export const isTitleCase = (text: string) => {
    const words = text
        .split(' ')
        .filter((word) => /\p{L}/u.test(word) && !isSmallWord(word));
    const capitalCount = words.filter((word) => /\p{Lu}/u.test(word)).length;
    return words.length >= 4 && capitalCount >= words.length * 0.8;
};

/** Rough on purpose: "evaporates" and "evaporation" must count as one word. */
const getStem = memoize((word) =>
    word
        .replace(/(?<=^(?:lea|hal|cal|wol|shel|loa))ves$/, 'f')
        .replace(/(?<=..)ies$/, 'y')
        .replace(/(?<=..[^s])s$/, '')
        .replace(/(?<=...)(?:ing|ed|ion|er|or|al|ly|e)$/, '')
        .slice(0, 6)
);

/** The stems of the words that carry a text's meaning. */
export const stemsOf = memoize((text): readonly string[] =>
    (text.toLowerCase().match(/[\p{L}\p{N}]+/gu) ?? [])
        .filter((word) => !SMALL_WORDS.has(word))
        .map(getStem)
);

/** The stem of the last content word: the same for "hard water" and "soft water". */
export const getHeadStem = (phrase: string) => stemsOf(phrase).at(-1);

export const sharedStems = (a: string, b: string) => {
    const others = stemsOf(b);
    return stemsOf(a).filter(
        (word, index, all) => others.includes(word) && all.indexOf(word) === index
    ).length;
};

/** Whether all that `part` says, `whole` says too. */
export const isWithin = (part: string, whole: string) =>
    stemsOf(part).every((word) => stemsOf(whole).includes(word));

/** The first of each set of things with the same key. */
export const distinctBy = <T>(things: readonly T[], keyOf: (thing: T) => unknown) => {
    const seen = new Set<unknown>();
    return things.filter((thing) => seen.size < seen.add(keyOf(thing)).size);
};

/** Things with the same key, in the order of each group's first. */
export const groupsOf = <T>(items: readonly T[], getKey: (item: T) => unknown) => [
    ...groupBy(items, getKey).values(),
];
