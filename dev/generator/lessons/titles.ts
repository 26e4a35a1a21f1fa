import type { Concept } from '../bank/schema';
import { capitalised, isWithin, sharedStems, wordCount } from '../source/text';
import { isTitle, isTopical, listSubjectWords } from '../source/titles';
import { listSubjectTerms } from '../steps/passages';
import type { Extract, Handout } from '../topics/handouts';
import { conceptsIn, speaksOfAi } from '../topics/signals';
import { listed, ranked } from '../words';

const MAX_TITLE_LENGTH = 60;
const MAX_TITLE_PARTS = 3;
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

const KIND_OF = /^\S+ of /i;
const MINOR_WORD = /^(?:[Tt]he|[Aa]n|a|and|or|of|in|on|at|to|by|as|for|from|with)$/;

/** In title case, as the parts' cases differ. "Uses of salt" and "Uses of lime" share "Uses of". */
const joinParts = (parts: TitlePart[]) => {
    const [first = '', ...others] = ranked(
        parts,
        ({ covered }) => -covered[0]!.place
    ).map(({ name }) => name);
    if (others.length === 0) return capitalised(first);
    const lead = KIND_OF.exec(first)?.[0];
    const sharesLead = lead && others.every((name) => name.startsWith(lead));
    const names = [
        first,
        ...others.map((name) => (sharesLead ? name.replace(KIND_OF, '') : name)),
    ];
    return capitalised(
        listed(names.map((name) => name.replace(/^A /, 'a '))).replace(/\S+/g, (word) =>
            MINOR_WORD.test(word) ? word.toLowerCase() : capitalised(word)
        )
    );
};

const canJoin = (parts: TitlePart[], next: TitlePart) =>
    [...parts, next].every(({ name }) => !/[?,:&–—]| (?:and|-) /i.test(name)) &&
    parts.every(({ name }) => !isWithin(name, next.name) && !isWithin(next.name, name)) &&
    joinParts([...parts, next]).length <= MAX_TITLE_LENGTH;

const countCovered = (parts: TitlePart[]) =>
    new Set(parts.flatMap(({ covered }) => covered)).size;

/** Adds `candidates` to `parts` until they cover `targetCount` passages or no other fits. */
const extendTitle = (
    parts: TitlePart[],
    candidates: TitlePart[],
    targetCount: number
): TitlePart[] => {
    if (parts.length === MAX_TITLE_PARTS || countCovered(parts) >= targetCount)
        return parts;
    const getGain = (next: TitlePart) =>
        (countCovered([...parts, next]) - countCovered(parts)) * next.weight;
    const [best] = ranked(
        candidates.filter((next) => getGain(next) > 0 && canJoin(parts, next)),
        getGain
    );
    return best ? extendTitle([...parts, best], candidates, targetCount) : parts;
};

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
        candidates.map((first) => extendTitle([first], candidates, targetCount)),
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
