import { groupBy } from '@/backend/common/groupBy';
import { ranked } from '../../words';
import { headsSection } from '../facts/attribution';
import { isGlossaryEntry, isProperName, type Meaning } from '../facts/fact';
import type { Knowledge } from '../facts/knowledge';
import { initials, isTechnical, termKey } from '../facts/terms';
import { memoize } from '../memoize';
import { mentionsSacredName } from '../passages/scripture';
import {
    distinctBy,
    getHeadStem,
    isWithin,
    sharedStems,
    stemsOf,
    wordCount,
} from '../text';

/** How many meanings on each side are looked at. Near ones are the most tempting. */
const REACH = 12;
const MAX_SHARED_SHARE = 0.5;
const NEARBY_PAGES = 4;
const MAX_PARALLEL_WORDS = 9;
/** In blocks. Entries further apart in a long glossary are on different topics. */
const MAX_GLOSSARY_DISTANCE = 4;

/** "Endosmosis" is a kind of "osmosis", but "invertebrate" is no kind of "vertebrate". */
const isPrefixedKind = (term: string, base: string) =>
    base.length >= 6 &&
    term.toLowerCase().endsWith(base.toLowerCase()) &&
    !/^(?:an?|in|un|non-?|dis|de)$/i.test(term.slice(0, -base.length));

const removeSeparators = (term: string) => term.toLowerCase().replace(/[ -]/g, '');

/** Whether two terms may name one thing, or a thing and its kind. */
export const overlap = (a: string, b: string) =>
    isWithin(a, b) ||
    isWithin(b, a) ||
    removeSeparators(a) === removeSeparators(b) ||
    isPrefixedKind(a, b) ||
    isPrefixedKind(b, a) ||
    initials(a) === b.replace(/s$/, '') ||
    initials(b) === a.replace(/s$/, '');

const yearsOf = (date: string) => {
    const [, from = '', fromSuffix, to = from, toSuffix = fromSuffix] =
        /(\d{3,4})(s)?(?: ?[-–] ?(\d{2,4})(s)?)?/.exec(date) ?? [];
    const last = from.slice(0, Math.max(0, from.length - to.length)) + to;
    return {
        from: Number(from),
        to: Number(last) + (toSuffix ? (last.endsWith('00') ? 99 : 9) : 0),
    };
};

const extractKind = memoize((said) =>
    said
        .replace(/\b(?:type|kind|form|sort|branch|subset|part|field|area)s? of /, '')
        .split(
            /,? (?:that|which|who|whose|where|when|of|in|on|at|by|with|for|to|from|into|between|(?:\w+(?:ed|ing)|made|found) (?:of|in|on|at|by|with|for|to|from|as|up)) /
        )[0]!
        .split(' ')
        .slice(0, 5)
        .join(' ')
);

/** The words that name a definition's kind: "a type of blood vessel" in "… that carries blood". */
export const kindNamed = ({ said }: Meaning) => extractKind(said);

/** `said` without the remark that follows its dash. */
const removeAside = (said: string) => said.replace(/ — .*/, '');

/** Whether what is said of one is surely not true of the other. */
export const areDistinct = (a: Meaning, b: Meaning) => {
    if (a.kind === 'date') {
        const [one, other] = [yearsOf(a.term), yearsOf(b.term)];
        return (
            (one.to < other.from || other.to < one.from) &&
            sharedStems(a.said, b.said) < 3
        );
    }
    if (isWithin(removeAside(a.said), b.said) || isWithin(removeAside(b.said), a.said))
        return false;
    const sharedCount = sharedStems(a.said, b.said);
    const areAlike = [a, b].some(
        ({ said }) => sharedCount > stemsOf(said).length * MAX_SHARED_SHARE
    );
    if (areAlike && a.kind !== 'definition') return false;
    // Two lists of uses or examples with a common member fit each other's row.
    if (a.kind === 'cell')
        return (
            a.term !== b.term &&
            (sharedCount === 0 || ![a, b].some(({ said }) => /,| or | and /.test(said)))
        );
    if (
        [a.term, ...a.aliases].some((name) =>
            [b.term, ...b.aliases].some((other) => overlap(name, other))
        )
    )
        return false;
    const isKindOf = (one: Meaning, other: Meaning) =>
        one.kind === 'definition' && one.portable && isWithin(other.term, kindNamed(one));
    // "An electric circuit is a closed loop" also describes a closed circuit.
    const spellsOut = (one: Meaning, other: Meaning) =>
        sharedStems(one.term, other.term) > 0 &&
        isWithin(other.term, `${one.term} ${one.said}`);
    return ![isKindOf, spellsOut].some((relates) => relates(a, b) || relates(b, a));
};

const headOf = ({ term }: Meaning) => getHeadStem(term);

const CONCRETE_KIND =
    /^an? (?:\w+ )?(?:message|program|device|tool|place|liquid|mixture|number|part|answer|network|service|company|person|substance|structure) /i;

/** A process is no fair rival to a thing, nor a thing to a name. */
export const natureOf = ({ term, named, said }: Meaning) => {
    if (
        (/(?:tion|sion|sis|ism|ity|ing|ence|ology)$/i.test(term) &&
            !CONCRETE_KIND.test(said)) ||
        /^(?:an?|the) (?:process|task|way|study) /i.test(said)
    )
        return 'process';
    const isAcronym = /^\p{Lu}{2,}$/u.test(term);
    return isAcronym || (named && term.includes(' ')) ? 'name' : 'thing';
};

/** What is said under the heading "Mammals" may well be true of mammals. */
const standsUnder = (meaning: Meaning, other: Meaning) => {
    const heading = meaning.lines[0].section.heading ?? '';
    return isWithin(other.term, heading) && !isWithin(meaning.term, heading);
};

/** How alike two terms are: of one head word, ending, number and place in the material. */
const scoreSimilarity = (a: Meaning, b: Meaning) =>
    3 * Number(headOf(a) === headOf(b)) +
    2 * Number(a.lines[0].block === b.lines[0].block) +
    2 * Number(a.lines[0].section === b.lines[0].section) +
    2 * Number(a.plural === b.plural) +
    4 * Number(a.kind === 'date' && a.term.length === b.term.length) +
    Number(a.term.slice(-3) === b.term.slice(-3)) +
    Number(a.article.charAt(0) === b.article.charAt(0)) +
    2 * Number(a.portable && sharedStems(kindNamed(a), kindNamed(b)) > 0) +
    2 * Number(natureOf(a) === natureOf(b)) +
    Number(a.kind === b.kind);

const isHistorical = ({ ask }: Meaning) => /^Which of these (?:was|were) /.test(ask);

/** Endings that mark a class of technical terms, such as enzymes or instruments. */
const CLASS_SUFFIX =
    /(?<=\w{3})(?:(?<![eb]|ph)ase|osis|cyte|sphere|ology|ologist|meter|scope|vore|cracy|plast|troph)(?=s?$)/;

/** The stem of the noun that names a definition's kind: "vessel" in "a vessel that carries blood". */
const getGenus = (meaning: Meaning) =>
    meaning.kind === 'definition' && meaning.lines.length === 1
        ? getHeadStem(meaning.portable ? kindNamed(meaning) : meaning.said)
        : undefined;

/** "The tallest tree" and "the only mammal" may share a list of facts, but no kind. */
const RECORD = /^the (?:\w+est|most|only|first)\b/;

/** Nearly anything is "a method", so these kinds join only terms that are taught together. */
const GENERIC_GENERA = stemsOf(
    'method technique approach way term concept part set person ability movement place'
);

const getSuffix = ({ term }: Meaning) => CLASS_SUFFIX.exec(term)?.[0];

const areNearby = (a: Meaning, b: Meaning) =>
    Math.abs(a.lines[0].block.page - b.lines[0].block.page) <= NEARBY_PAGES;

/** Whether the material's wording shows that two terms are of one kind. */
export const haveSameKind = (a: Meaning, b: Meaning, { usage }: Knowledge) => {
    const isShared = (getKind: typeof getGenus) =>
        !!getKind(a) && getKind(a) === getKind(b);
    if (isShared(headOf) || isShared(getSuffix)) return true;
    if (isShared(getGenus) && (areNearby(a, b) || !GENERIC_GENERA.includes(getGenus(a)!)))
        return true;
    return (
        natureOf(a) === natureOf(b) &&
        isTechnical(a.term) === isTechnical(b.term) &&
        usage.areCoordinated(a.term, b.term)
    );
};

/** Whether the material's layout sets two terms side by side. */
const areSideBySide = (a: Meaning, b: Meaning) => {
    const [one, other] = [a.lines[0], b.lines[0]];
    const { blocks } = one.section;
    const blockDistance =
        one.section === other.section
            ? Math.abs(blocks.indexOf(one.block) - blocks.indexOf(other.block))
            : Infinity;
    if (blockDistance <= MAX_GLOSSARY_DISTANCE && [a, b].every(isGlossaryEntry))
        return true;
    if (natureOf(a) !== natureOf(b)) return false;
    if ([a, b].every(headsSection)) return areNearby(a, b);
    if (
        a.kind !== b.kind ||
        [a, b].some(({ portable, said }) => !portable || RECORD.test(said))
    )
        return false;
    return a.kind === 'definition'
        ? blockDistance <= 1
        : one.block === other.block &&
              a.article.charAt(0) === b.article.charAt(0) &&
              [a, b].every(({ said }) => wordCount(said) <= MAX_PARALLEL_WORDS);
};

/** Whether a child could take one term for the other. A family other than `term` is of one kind already. */
export const arePeers = (a: Meaning, b: Meaning, knowledge: Knowledge) => {
    if (a.family !== 'term') return true;
    if (isHistorical(a) !== isHistorical(b)) return false;
    // In a long material, layout alone does not show that the subjects of plain statements are alike.
    const needsSameKind =
        !knowledge.usage.isShortMaterial && [a, b].some(({ kind }) => kind === 'role');
    if (needsSameKind && !haveSameKind(a, b, knowledge)) return false;
    if (areSideBySide(a, b)) return true;
    if (a.kind === 'definition') return haveSameKind(a, b, knowledge);
    // A plain statement may hold for the other term too, unless the section contrasts them.
    return (
        a.lines[0].section === b.lines[0].section &&
        knowledge.usage.areCoordinated(a.term, b.term) &&
        natureOf(a) === natureOf(b)
    );
};

/** Meanings whose terms are wrong answers to this one's question, the most tempting first. */
export const rivalsOf = (meaning: Meaning, knowledge: Knowledge) => {
    const { families, inclusions, title, usage } = knowledge;
    const family = families.get(meaning.family) ?? [];
    const place = family.indexOf(meaning);
    const near = family.slice(Math.max(0, place - REACH), place + REACH + 1);
    const categories = inclusions
        .filter(({ members }) => isWithin(meaning.term, members))
        .map(({ category }) => category);
    // A far commoner term is usually the whole of which this one is a part or a kind.
    const maxUses = 4 * usage.countUses(meaning.term) + 8;
    // "Sheet erosion is the removal of soil …" is true of soil erosion too.
    const mayBeBroader = (other: Meaning) =>
        (other.family === 'term' && usage.countUses(other.term) > maxUses) ||
        (headOf(other) === getGenus(meaning) && headOf(other) !== headOf(meaning)) ||
        categories.some((category) => isWithin(other.term, category)) ||
        ((meaning.kind === 'role' ||
            (meaning.kind === 'definition' &&
                other.lines[0].section !== meaning.lines[0].section)) &&
            isWithin(other.term, `${meaning.term} ${meaning.said}`));
    const couldFit = (other: Meaning) =>
        !areDistinct(meaning, other) ||
        isWithin(other.term, meaning.ask) ||
        mayBeBroader(other) ||
        (meaning.family === 'term' &&
            (isWithin(other.term, title) ||
                standsUnder(meaning, other) ||
                standsUnder(other, meaning))) ||
        (meaning.kind === 'role' &&
            sharedStems(meaning.said, other.said) * 2 >= stemsOf(meaning.said).length);
    const peers = near.filter(
        (other) =>
            arePeers(meaning, other, knowledge) &&
            isProperName(other) === isProperName(meaning) &&
            !(other.family === 'person' && mentionsSacredName(other.term))
    );
    // One meaning that could fit rules out every meaning of its term.
    const nearByTerm = groupBy(near, ({ term }) => termKey(term));
    const rivals = ranked(
        peers.filter(({ term }) => !nearByTerm.get(termKey(term))!.some(couldFit)),
        (other) =>
            scoreSimilarity(meaning, other) -
            Math.abs(near.indexOf(other) - near.indexOf(meaning)) / REACH
    );
    return distinctBy(rivals, ({ term }) => termKey(term));
};
