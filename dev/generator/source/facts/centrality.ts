import { matchGlossaryTerms } from '../../bank/glossary';
import { getHeadStem, groupsOf, isWithin } from '../text';
import {
    isExplicitDefinition,
    isGlossaryEntry,
    isProperName,
    type Meaning,
} from './fact';
import { DIVISION } from './series';
import { isTechnical } from './terms';
import type { Usage } from './usage';

const isTechnicalWord = (term: string) =>
    !term.includes(' ') && isTechnical(term.toLowerCase());

/** The openings of descriptions that have their label as subject. */
const DESCRIPTION_FORMS = [/^\w+ing /, /^(?:an?|when) /i, /^used /i];

/** The heading and the paragraph that introduce a meaning's list. */
const getIntroduction = ({ lines: [{ section, block }] }: Meaning) =>
    `${section.heading ?? ''} ${section.blocks[section.blocks.indexOf(block) - 1]?.text.slice(-100) ?? ''}`;

/** Introduces the writer's own points, whose labels overlap: "Speed", "Efficiency", "Convenience". */
const ARGUMENT =
    /\b(?:why|benefits|\w*advantages|importance|reasons|factors|features|issues|concerns|tips|goals|challenges|limitations|considerations|takeaways|summary|recap|agenda)\b/i;

/** Whether labels are terms of one kind, and not the headlines of a writer's points. */
const isTermList = (labels: [Meaning, ...Meaning[]], usage: Usage) => {
    const holdsForMost = (predicate: (label: Meaning) => unknown) =>
        labels.filter(predicate).length * 2 > labels.length;
    const introduction = getIntroduction(labels[0]);
    if (ARGUMENT.test(introduction) && !DIVISION.test(introduction)) return false;
    const areTerms =
        holdsForMost(({ term }) => isTechnicalWord(term)) ||
        groupsOf(labels, ({ term }) => getHeadStem(term)).some(
            (group) => group.length * 2 > labels.length
        ) ||
        (usage.isShortMaterial && holdsForMost(({ term }) => !term.includes(' ')));
    if (areTerms) return true;
    if (holdsForMost(({ isSentence }) => isSentence)) return false;
    return (
        DIVISION.test(introduction) ||
        holdsForMost(({ term }) => usage.countUses(term) > 1) ||
        DESCRIPTION_FORMS.some((form) => holdsForMost(({ said }) => form.test(said)))
    );
};

const MAX_EARLIER_USES = 2;

/** "X is a …" defines X where the material introduces X. Later on it is a remark. */
const introducesTerm = ({ term, family, lines: [line] }: Meaning, usage: Usage) =>
    family !== 'term' ||
    usage.countUsesBefore(term, line.text) <= MAX_EARLIER_USES ||
    (isWithin(term, line.section.heading ?? '') && line.block === line.section.blocks[0]);

/** "The loaf is a golden brown …" describes one object. "The heart is a muscle …" defines a term. */
const describesOneObject = ({ article, term, named, lines: [line] }: Meaning) =>
    article === 'the' &&
    !named &&
    !isWithin(term, line.section.heading ?? '') &&
    !term.split(' ').some(isTechnicalWord) &&
    matchGlossaryTerms(term).length === 0;

/** Tells which of `meanings` are about what the material teaches, and not about a passing detail. */
export const createCentralityFilter = (meanings: Meaning[], usage: Usage) => {
    const termLabels = new Set(
        groupsOf(
            meanings.filter(({ kind }) => kind === 'label'),
            ({ family }) => family
        )
            .filter((labels) => isTermList(labels, usage))
            .flat()
    );
    return (meaning: Meaning) => {
        const { kind, term } = meaning;
        switch (kind) {
            case 'label':
                return termLabels.has(meaning);
            case 'role':
                return (
                    usage.isShortMaterial ||
                    usage.isRecurring(term) ||
                    isTechnicalWord(term)
                );
            case 'definition':
                if (usage.isShortMaterial || isGlossaryEntry(meaning)) return true;
                if (
                    !isExplicitDefinition(meaning) &&
                    (!introducesTerm(meaning, usage) || describesOneObject(meaning))
                )
                    return false;
                return isProperName(meaning)
                    ? usage.isRecurring(term)
                    : usage.countUses(term) > 1 || term.split(' ').some(isTechnicalWord);
            default:
                return true;
        }
    };
};
