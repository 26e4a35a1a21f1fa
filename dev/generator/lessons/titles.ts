import type { Concept } from '../bank/schema';
import {
    capitalised,
    isSmallWord,
    isWithin,
    sharedStems,
    wordCount,
} from '../source/text';
import { isTitle, isTopical, listSubjectWords } from '../source/titles';
import { listSubjectTerms } from '../steps/passages';
import type { Extract, Handout } from '../topics/handouts';
import { conceptsIn, speaksOfAi } from '../topics/signals';
import { ranked } from '../words';

const MAX_TITLE_LENGTH = 60;
const MAX_PREFIX_WORDS = 4;
const MIN_COMPENDIUM_PASSAGES = 80;
const MAX_COMPENDIUM_TITLE_SHARE = 0.2;
/** A title must cover this share of its lesson's passages. */
const MIN_COVERAGE = 0.7;
/** A heading is the writer's own name for a topic, so a key term must cover more to win. */
const TERM_WEIGHT = 0.45;

const namesTopic = (heading: string) => isTopical(heading.replace(/ [\d.]+$/, ''));

/** A passage's heading, if it names a subject. */
export const headingOf = ({ heading }: Extract) =>
    heading && namesTopic(heading) ? heading : undefined;

/** The distinct headings of `extracts` that name a subject, apart from the handout's title. */
export const listHeadings = (extracts: Extract[], { title }: Handout) =>
    [...new Set(extracts.flatMap(({ headings }) => headings))].filter(
        (heading) => namesTopic(heading) && heading !== title
    );

/** The only lesson on a handout takes its title, with the concept if that leaves it unsaid. */
export const wholeTitle = (concept: Concept, { title }: Handout) =>
    conceptsIn(title).includes(concept) ||
    (concept.id === 'what-ai-is' && speaksOfAi(title))
        ? title
        : `${concept.name}: ${title}`;

/** Whether the heading or the text of `extract` has every subject word of `name`. */
const isAbout = (extract: Extract, name: string) =>
    isWithin(
        listSubjectWords(name).join(' '),
        `${extract.heading ?? ''}\n${extract.text}`
    );

/** Whether a handout is long and on many subjects, as a year's notes are. Its title names none. */
export const isCompendium = ({ title, extracts }: Handout) => {
    const titleWords = listSubjectWords(title);
    const onTitle = extracts.filter(({ words }) =>
        titleWords.some((word) => words.has(word))
    );
    return (
        extracts.length >= MIN_COMPENDIUM_PASSAGES &&
        onTitle.length < extracts.length * MAX_COMPENDIUM_TITLE_SHARE
    );
};

type TitlePart = { name: string; weight: number; covered: Extract[] };

/** The headings that the text of `extracts` bears out, without any gloss in brackets. */
const listConfirmedHeadings = (extracts: Extract[], handout: Handout) =>
    listHeadings(extracts, handout)
        .filter((heading) =>
            extracts.some(
                (extract) =>
                    sharedStems(listSubjectWords(heading).join(' '), extract.text) * 2 >=
                        listSubjectWords(heading).length ||
                    (extract.heading === heading && extract.start === 'section')
            )
        )
        .map((heading) => heading.replace(/ ?\([^()]*\)/g, '').trim());

/** A word such as "water" or "India" can recur in a lesson without being its topic. */
const isSubjectTerm = (term: string) =>
    listSubjectTerms(term).some(({ start, end }) => end - start === term.length) ||
    /^\p{Lu}.* \p{Lu}/u.test(term);

const listTitleParts = (extracts: Extract[], handout: Handout) => {
    const createParts = (names: string[], weight: number): TitlePart[] =>
        names
            .filter((name) => name.length <= MAX_TITLE_LENGTH && isTitle(name))
            .map((name) => ({
                name,
                weight,
                covered: extracts.filter((extract) => isAbout(extract, name)),
            }));
    const terms = handout.terms.filter(
        (term) => isSubjectTerm(term) && !isWithin(term, handout.title)
    );
    return [
        ...createParts(listConfirmedHeadings(extracts, handout), 1).filter(
            ({ covered }) => covered.length > 0
        ),
        ...createParts(terms, TERM_WEIGHT).filter(({ covered }) => covered.length > 1),
    ];
};

const isBarePhrase = (name: string) =>
    /^[\p{L} ’'-]+$/u.test(name) && !name.split(' ').some(isSmallWord);

/** In title case, as the parts' cases differ. */
const joinParts = (parts: TitlePart[]) =>
    parts.length === 1
        ? capitalised(parts[0]!.name)
        : parts.map(({ name }) => name.replace(/\S+/g, capitalised)).join(' and ');

/** Two parts share a title if they share a word, or if one section is about both. */
const canJoin = (a: TitlePart, b: TitlePart) =>
    [a.name, b.name].every(isBarePhrase) &&
    !isWithin(a.name, b.name) &&
    !isWithin(b.name, a.name) &&
    joinParts([a, b]).length <= MAX_TITLE_LENGTH &&
    (sharedStems(a.name, b.name) > 0 ||
        a.covered.some((extract) => extract.heading && b.covered.includes(extract)));

const countCovered = (parts: TitlePart[]) =>
    new Set(parts.flatMap(({ covered }) => covered)).size;

/** Titles for a lesson on some of a handout's passages. Those that cover the most come first. */
export const titlesFor = (extracts: Extract[], handout: Handout) => {
    const candidates = listTitleParts(extracts, handout);
    const targetCount = Math.ceil(extracts.length * MIN_COVERAGE);
    const scoreTitle = (parts: TitlePart[]) =>
        Math.min(countCovered(parts), targetCount) *
            Math.min(...parts.map(({ weight }) => weight)) -
        parts.length / 10;
    // "Physical factors" means little without the subject before it.
    const canPrefix =
        wordCount(handout.title) <= MAX_PREFIX_WORDS &&
        /^[\p{L} ,’'-]+$/u.test(handout.title) &&
        handout.extracts.some(({ text }) => isWithin(handout.title, text)) &&
        !isCompendium(handout);
    return ranked(
        candidates.flatMap((first, index) => [
            [first],
            ...candidates
                .slice(index + 1)
                .filter((second) => canJoin(first, second))
                .map((second) => [first, second]),
        ]),
        scoreTitle
    )
        .map(joinParts)
        .map((title) => {
            const prefixed = `${handout.title}: ${title}`;
            const needsPrefix =
                sharedStems(title, handout.title) === 0 && !title.includes(':');
            return canPrefix && needsPrefix && prefixed.length <= MAX_TITLE_LENGTH
                ? prefixed
                : title;
        });
};
