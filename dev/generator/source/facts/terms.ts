import { isEveryday, isInDictionary } from '../english/familiar';
import { listSplits } from '../english/misspellings';
import { isVague } from '../english/phrases';
import { listGlossarySenses } from '../english/senses';
import { memoize } from '../memoize';
import {
    groupsOf,
    isSmallWord,
    isWithin,
    sharedStems,
    stemsOf,
    wordCount,
} from '../text';

/** The same for "Neural networks" and "a neural network". */
export const termKey = memoize((term) => stemsOf(term).join(' '));

const ROOT_LENGTH = 4;
const NEGATING_PREFIX = /\b(?:un|de|non-?)(?=(\p{L}{5,}))/giu;

/** The first letters of each content word, without a negating prefix: "defrosting" has the root of "frost". */
const listRoots = memoize((text) =>
    stemsOf(
        text.replace(NEGATING_PREFIX, (prefix, base: string) =>
            isInDictionary(base) ? '' : prefix
        )
    ).map((stem) => stem.slice(0, ROOT_LENGTH))
);

export const countSharedRoots = (term: string, text: string) => {
    const roots = listRoots(text);
    return listRoots(term).filter((root) => roots.includes(root)).length;
};

export type Terms = {
    /** Most telling first. */
    ranked: string[];
    /** How often it comes up. */
    usesOf(term: string): number;
    /** Whether it belongs to the subject's own vocabulary, which makes it worth recalling. */
    isKey(term: string): boolean;
    /** Its short or long form, if the material uses both. */
    aliasesOf(term: string): string[];
};

export const initials = memoize((term) =>
    term
        .split(/[ -]/)
        .map((word) => word[0])
        .join('')
        .toUpperCase()
);

/** Whether `term` is an acronym for consecutive words of `text`. */
export const isExpandedIn = (term: string, text: string) => {
    const isShortCode = /^[a-z]{2,3}$/i.test(term) && !isInDictionary(term.toLowerCase());
    const acronym = isShortCode
        ? term
        : /^(?:[A-Z]{2,6}(?=s?$)|[^\WAEIOUYaeiouy]{2,4}$)/.exec(term)?.[0];
    if (!acronym) return false;
    const words = text.match(/\p{L}+/gu) ?? [];
    return [words, words.filter((word) => !isSmallWord(word))].some((sequence) =>
        initials(sequence.join(' ')).includes(acronym.toUpperCase())
    );
};

const MIN_PART_LENGTH = 3;
const NOUN_SUFFIX = /^(?:ing|ion|ation|ment)$/;

/** Whether `text` has the parts of `term`: its initials, both halves of a compound, or its base word. */
export const isSpelledOutIn = (term: string, text: string) => {
    const hasPart = (part: string) =>
        part.length >= MIN_PART_LENGTH &&
        isInDictionary(part) &&
        sharedStems(part, text) > 0;
    return (
        isExpandedIn(term, text) ||
        listSplits(term.toLowerCase()).some(
            ({ head, tail }) => hasPart(head) && (hasPart(tail) || NOUN_SUFFIX.test(tail))
        )
    );
};

/** Two initials often match an unrelated acronym, so the glossary must confirm them. */
const hasReliableInitials = (term: string) =>
    initials(term).length > 2 ||
    listGlossarySenses(initials(term)).some((entry) =>
        isWithin(term, `${entry.term} ${entry.means}`)
    );

export const isTechnical = (word: string) =>
    word.length > 4 &&
    !/(?:ing|ness|ly|ful|ments?)$|-|^\p{Lu}/u.test(word) &&
    !isEveryday(word.toLowerCase());

/** Weighs terms by how often they come up, and by whether they are defined or head a section. */
export const weighTerms = (mentions: string[], prominent: string[]): Terms => {
    const isTerm = (term: string) =>
        !isVague(term) &&
        wordCount(term) <= 3 &&
        /\p{L}{3}|^(?!AD|BC|CE)\p{Lu}{2}/u.test(term);
    const promoted = new Set(prominent.map(termKey));
    const all = new Set(mentions);
    const groups = groupsOf([...mentions, ...prominent].filter(isTerm), termKey);
    const uses = new Map(groups.map((group) => [termKey(group[0]), group.length]));
    const usesOf = (term: string) => uses.get(termKey(term)) ?? 0;
    const isProminent = (term: string) => promoted.has(termKey(term));
    const often = mentions.length > 400 ? 3 : 2;
    const isKey = (term: string) =>
        isTerm(term) &&
        (isProminent(term) ||
            (term.split(' ').some(isTechnical) && usesOf(term) >= often) ||
            (term.includes(' ') &&
                usesOf(term) > often &&
                !isVague(term.split(' ').at(-1)!)));
    const spelledOut = groups
        .map(([term]) => term)
        .filter((term) => term.includes(' ') && all.has(initials(term)) && isKey(term))
        .filter(hasReliableInitials);
    return {
        ranked: groups
            .map(([term]) => ({
                term,
                weight:
                    usesOf(term) * (isKey(term) ? 2 : 1) * (term.includes(' ') ? 1.5 : 1),
            }))
            .sort((a, b) => b.weight - a.weight)
            .map(({ term }) => term),
        usesOf,
        isKey,
        aliasesOf: (term) =>
            spelledOut
                .flatMap((long) =>
                    initials(long) === term
                        ? long
                        : termKey(long) === termKey(term)
                          ? initials(long)
                          : []
                )
                .slice(0, 1),
    };
};
