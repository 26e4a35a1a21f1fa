import {
    listGlossaryEntries,
    matchGlossaryTerms,
    type GlossaryEntry,
} from '../bank/glossary';
import { isEveryday } from '../source/english/familiar';
import { isWithin, sharedStems, wordCount } from '../source/text';
import { isTitle } from '../source/titles';
import { areConfusable } from '../steps/keyWords';
import { sentencesIn } from '../steps/passages';
import { mentions, ranked } from '../words';
import type { Extract, Handout } from './handouts';

const HEADING_WEIGHT = 2;
/** One use is enough only for a term of a heading, or a technical word that opens its sentence. */
const MIN_KEY_SCORE = 3;
/** A handout this short has no room to repeat its terms, so every one of them counts. */
const MAX_TERSE_HANDOUT_WORDS = 100;
const MAX_OPENING_LENGTH = 'The '.length;
/** A subject with a smaller share of the leading subject's terms is incidental. */
const MIN_SUBJECT_SHARE = 0.5;
const MAX_CONTEXT_LENGTH = 12_000;

const listSubjectEntries = (text: string, contextText: string) =>
    listGlossaryEntries(text, contextText).filter(({ subject }) => subject !== 'general');

/** The handout's title, and its passages from the nearest to `extracts`. */
const getContextText = ([first]: Extract[], { title, extracts }: Handout) =>
    [
        title,
        ...ranked(extracts, ({ place }) => -Math.abs(place - (first?.place ?? 0))).map(
            ({ text }) => text
        ),
    ]
        .join('\n')
        .slice(0, MAX_CONTEXT_LENGTH);

/** The glossary's entries for the terms that `extracts` are about, the most central first. */
export const listKeyEntries = (extracts: Extract[], handout: Handout) => {
    const sentences = extracts.flatMap(sentencesIn);
    const headings = [
        ...new Set([handout.title, ...extracts.flatMap((extract) => extract.headings)]),
    ].filter(isTitle);
    const text = [...extracts.flatMap((extract) => extract.headings), ...sentences].join(
        '\n'
    );
    const contextText = `${text}\n${getContextText(extracts, handout)}`;
    const contextEntries = listSubjectEntries(contextText, contextText);
    const countSubjectTerms = ({ subject }: GlossaryEntry) =>
        contextEntries.filter((other) => other.subject === subject).length;
    const minSubjectCount =
        Math.max(...contextEntries.map(countSubjectTerms)) * MIN_SUBJECT_SHARE;

    const sentenceMatches = sentences.flatMap(matchGlossaryTerms);
    const headingMatches = headings.flatMap(matchGlossaryTerms);
    const handoutTermMatches = handout.terms.flatMap(matchGlossaryTerms);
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
    const minScore =
        wordCount(handout.text) <= MAX_TERSE_HANDOUT_WORDS ? 1 : MIN_KEY_SCORE;
    const candidates = ranked(
        listSubjectEntries(text, contextText).filter(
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

/** Other terms of the handout that can be wrong options for `entries`: same subject, other meaning. */
export const listRivalEntries = (entries: GlossaryEntry[], handout: Handout) => {
    const contextText = getContextText([], handout);
    const describeEntry = ({ term, means }: GlossaryEntry) => `${term} ${means}`;
    return listSubjectEntries(contextText, contextText).filter(
        (rival) =>
            !rival.isAmbiguous &&
            entries.some(({ subject }) => subject === rival.subject) &&
            entries.every(
                (entry) => sharedStems(describeEntry(entry), describeEntry(rival)) === 0
            )
    );
};
