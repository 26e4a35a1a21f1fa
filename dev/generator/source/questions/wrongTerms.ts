import { shuffled } from '@/backend/common/shuffle';
import { ranked } from '../../words';
import { TERM_GROUPS } from '../english/termGroups';
import { findPlural, isPlural } from '../english/words';
import { GAP, isExplicitDefinition, isGlossaryEntry, type Meaning } from '../facts/fact';
import type { Knowledge } from '../facts/knowledge';
import { findAgreeingEntry } from '../facts/reliability';
import { termKey } from '../facts/terms';
import { isWithin, stemsOf } from '../text';
import { overlap } from './rivals';

const MIN_EXCLUSIVE_STEMS = 3;
const MIN_EXPLANATION_STEMS = 6;

/** The terms that the material lists beside a meaning's term, though it may not define them. */
const findListedPeers = (
    { kind, term, aliases, ask, plural }: Meaning,
    { series }: Knowledge
) =>
    series
        .filter(
            ({ members, isClosed }) =>
                members.length >= 3 &&
                (isClosed || kind === 'definition') &&
                members.some((member) => termKey(member) === termKey(term))
        )
        .flatMap(({ members }) => members)
        .filter(
            (member) =>
                isPlural(member) === plural &&
                !isWithin(member, ask) &&
                ![term, ...aliases].some((name) => overlap(name, member))
        );

/** Whether a definition says enough to be false of other terms of its kind. */
export const isExclusiveDefinition = (meaning: Meaning) =>
    meaning.kind === 'definition' &&
    stemsOf(meaning.said).length >= MIN_EXCLUSIVE_STEMS &&
    (isExplicitDefinition(meaning) ||
        / (?:that|which|who|where|between) /.test(meaning.said));

const KNOWN_GROUPS = TERM_GROUPS.map((group) => ({
    ...group,
    forms: new Set(
        group.terms
            .flatMap((term) => [term, findPlural(term) ?? `${term}s`])
            .map((form) => form.toLowerCase())
    ),
}));

/** Well-known terms of the same kind as a defined term. Those that the material uses come first. */
export const findKnownPeers = (meaning: Meaning, { usage }: Knowledge) => {
    const { term, said, frame, ask, plural } = meaning;
    // "In osmosis, …" under the heading "Osmosis" explains the term as a definition would.
    const explainsHeading =
        !!frame?.startsWith(`In ${GAP}, `) &&
        stemsOf(said).length >= MIN_EXPLANATION_STEMS;
    if (!explainsHeading && !(meaning.portable && isExclusiveDefinition(meaning)))
        return [];
    const groups = KNOWN_GROUPS.filter(({ forms }) => forms.has(term.toLowerCase()));
    const source =
        groups.length > 0
            ? groups.find(({ cues }) => cues.some((cue) => usage.countUses(cue) > 0))
            : findAgreeingEntry(meaning);
    const peers = shuffled(source?.distractors ?? [], ask)
        .filter((peer) => !overlap(peer, term) && !isWithin(peer, ask))
        .flatMap((peer) => (plural ? (findPlural(peer) ?? []) : peer));
    return ranked(peers, (peer) => Number(usage.countUses(peer) > 0));
};

/** Wrong answers to the question for a meaning's term, best first. No two name the same thing. */
export const listWrongTerms = (
    meaning: Meaning,
    rivals: Meaning[],
    knowledge: Knowledge
) => {
    const knownPeers = findKnownPeers(meaning, knowledge);
    // The verb of the question rules out an option of another number.
    const agreeing = rivals.filter((rival) => rival.plural === meaning.plural);
    const ownPeers = (
        agreeing.length < 2 && isGlossaryEntry(meaning) ? rivals : agreeing
    ).map((rival) => rival.term);
    if (meaning.family === 'term') ownPeers.push(...findListedPeers(meaning, knowledge));
    const distinctPeers = ownPeers.filter(
        (term, index) =>
            meaning.kind === 'cell' ||
            !ownPeers.slice(0, index).some((earlier) => overlap(earlier, term))
    );
    return distinctPeers.length >= 2 ? distinctPeers : knownPeers;
};
