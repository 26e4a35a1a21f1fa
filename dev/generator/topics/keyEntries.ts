import { listGlossaryEntries, type GlossaryEntry } from '../bank/glossary';
import { isEveryday } from '../source/english/familiar';
import { listTermMatches } from '../source/english/senses';
import { isWithin, sharedStems } from '../source/text';
import { isTitle } from '../source/titles';
import { areConfusable } from '../steps/keyWords';
import { sentencesIn } from '../steps/passages';
import { mentions, ranked } from '../words';
import type { Extract, Handout } from './handouts';

const HEADING_WEIGHT = 2;
/** One use is enough only for a term of a heading, or a technical word that opens its sentence. */
const MIN_KEY_SCORE = 3;
/** A handout this short has no room to repeat its terms, so every one of them counts. */
const MAX_TERSE_HANDOUT_LENGTH = 550;
const MAX_OPENING_LENGTH = 'The '.length;
/** A subject with a smaller share of the leading subject's terms is incidental. */
const MIN_SUBJECT_SHARE = 0.5;

/** The glossary terms of `texts`, one on each line. */
const extractTerms = (texts: string[]) =>
    texts
        .flatMap((text) =>
            listTermMatches(text).map(({ start, end }) => text.slice(start, end))
        )
        .join('\n');

const listSubjectEntries = (texts: string[], { title, terms }: Handout) =>
    listGlossaryEntries(
        extractTerms(texts),
        extractTerms([title, ...terms, ...texts])
    ).filter(({ subject }) => subject !== 'general');

/** The glossary's entries for the terms that `extracts` are about, the most central first. */
export const listKeyEntries = (extracts: Extract[], handout: Handout) => {
    const sentences = extracts.flatMap(sentencesIn);
    const headings = [
        ...new Set([handout.title, ...extracts.flatMap((extract) => extract.headings)]),
    ].filter(isTitle);
    const entries = listSubjectEntries(
        [...extracts.flatMap((extract) => extract.headings), ...sentences],
        handout
    );
    const countSubjectTerms = ({ subject }: GlossaryEntry) =>
        entries.filter((other) => other.subject === subject).length;
    const minSubjectCount =
        Math.max(...entries.map(countSubjectTerms)) * MIN_SUBJECT_SHARE;

    const sentenceMatches = sentences.flatMap(listTermMatches);
    const headingMatches = headings.flatMap(listTermMatches);
    const handoutTermMatches = handout.terms.flatMap(listTermMatches);
    const scoreEntry = (entry: GlossaryEntry) => {
        const uses = sentenceMatches.filter(({ senses }) => senses.includes(entry));
        return (
            uses.length +
            HEADING_WEIGHT *
                Number(headingMatches.some(({ senses }) => senses.includes(entry))) +
            Number(uses.some(({ start }) => start <= MAX_OPENING_LENGTH)) +
            Number(handoutTermMatches.some(({ senses }) => senses.includes(entry))) +
            Number(!isEveryday(entry.term))
        );
    };
    // "Model" or "label" may have another sense, unless its sentence echoes the meaning.
    const isSenseConfirmed = ({ term, means, isAmbiguous }: GlossaryEntry) =>
        !isAmbiguous ||
        headings.some((heading) => isWithin(heading, term)) ||
        sentences.some((one) => mentions(one, term) && sharedStems(means, one) > 0);
    const minScore = handout.text.length <= MAX_TERSE_HANDOUT_LENGTH ? 1 : MIN_KEY_SCORE;
    const candidates = ranked(
        entries.filter(
            (entry) =>
                countSubjectTerms(entry) >= minSubjectCount &&
                scoreEntry(entry) >= minScore &&
                isSenseConfirmed(entry)
        ),
        scoreEntry
    );
    return candidates.filter(
        (entry, index) =>
            !candidates.slice(0, index).some((other) => areConfusable(entry, other))
    );
};
