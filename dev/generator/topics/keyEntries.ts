import { listGlossaryEntries, type GlossaryEntry } from '../bank/glossary';
import { isEveryday } from '../source/english/familiar';
import { listTermMatches } from '../source/english/senses';
import { MIN_AGREEING_STEMS } from '../source/facts/reliability';
import { groupsOf, isWithin, sharedStems } from '../source/text';
import { isTitle } from '../source/titles';
import { areConfusable } from '../steps/keyWords';
import { sentencesIn } from '../steps/passages';
import { mentions, ranked } from '../words';
import type { Extract, Handout } from './handouts';

const HEADING_WEIGHT = 2;
/** One use is enough only for a term of a heading, or a technical word that opens its sentence. */
const MIN_KEY_SCORE = 3;
/** A handout this short has no room to repeat its terms, so two of one subject are enough. */
const MAX_TERSE_HANDOUT_LENGTH = 550;
const MAX_OPENING_LENGTH = 'The '.length;
/** A subject with a smaller share of the leading subject's terms is incidental. */
const MIN_SUBJECT_SHARE = 0.5;
/** The same share for a whole handout, whose lessons may draw on neighbouring subjects. */
const MIN_HANDOUT_SUBJECT_SHARE = 0.35;
const MAX_SAMPLED_EXTRACTS = 60;
/** A handout on one of these subjects uses the terms of the others too. */
const SCIENCES: GlossaryEntry['subject'][] = [
    'biology-and-health',
    'chemistry',
    'physics',
    'earth-and-space',
    'geography',
];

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

/** The glossary subjects that `handout` is about, judged by an even sample of its extracts. */
const listHandoutSubjects = (handout: Handout) => {
    const stride = Math.ceil(handout.extracts.length / MAX_SAMPLED_EXTRACTS);
    const texts = handout.extracts
        .filter((_, index) => index % stride === 0)
        .flatMap((extract) => [...extract.headings, ...sentencesIn(extract)]);
    const groups = groupsOf(listSubjectEntries(texts, handout), ({ subject }) => subject);
    const minTermCount =
        Math.max(...groups.map(({ length }) => length)) * MIN_HANDOUT_SUBJECT_SHARE;
    const subjects = ranked(groups, ({ length }) => length)
        .filter(({ length }) => length >= minTermCount)
        .map(([{ subject }]) => subject);
    const [mainSubject = 'general'] = subjects;
    return SCIENCES.includes(mainSubject) ? [...subjects, ...SCIENCES] : subjects;
};

const usesEntry = (texts: string[], entry: GlossaryEntry) =>
    texts.flatMap(listTermMatches).some(({ senses }) => senses.includes(entry));

/** Captures a two-word term, its last word and its definition. */
const COMPOUND_DEFINITION = /\b(\w+ (\w+))(?: \(\w+\))? is (?:an?|the) ([^.\n]+)/g;

/** The compounds of an entry's term that `handout` defines in another sense: "business model". */
const listRedefinedCompounds = ({ term, means }: GlossaryEntry, handout: Handout) =>
    handout.extracts
        .filter(({ words }) => words.has(term))
        .flatMap(({ text }) => [...text.matchAll(COMPOUND_DEFINITION)])
        .filter(
            ([, , head, definition]) =>
                mentions(head!, term) &&
                !mentions(definition!, term) &&
                sharedStems(means, definition!) < MIN_AGREEING_STEMS
        )
        .map(([, compound]) => compound!)
        .filter((compound) => !isWithin(compound, term));

/** The glossary's entries for the terms that `extracts` are about, the most central first. */
export const listKeyEntries = (extracts: Extract[], handout: Handout) => {
    const sentences = extracts.flatMap(sentencesIn);
    const passageHeadings = extracts.flatMap((extract) => extract.headings);
    const headings = [handout.title, ...passageHeadings].filter(isTitle);
    const handoutSubjects = listHandoutSubjects(handout);
    const entries = listSubjectEntries(
        [...passageHeadings, ...sentences],
        handout
    ).filter(({ subject }) => handoutSubjects.includes(subject));
    const countSubjectTerms = ({ subject }: GlossaryEntry) =>
        entries.filter((other) => other.subject === subject).length;
    const minSubjectCount =
        Math.max(...entries.map(countSubjectTerms)) * MIN_SUBJECT_SHARE;

    const sentenceMatches = sentences.flatMap(listTermMatches);
    const scoreEntry = (entry: GlossaryEntry) => {
        const uses = sentenceMatches.filter(({ senses }) => senses.includes(entry));
        return (
            uses.length +
            HEADING_WEIGHT * Number(usesEntry(headings, entry)) +
            Number(uses.some(({ start }) => start <= MAX_OPENING_LENGTH)) +
            Number(usesEntry(handout.terms, entry)) +
            Number(!isEveryday(entry.term))
        );
    };
    const isTerse = handout.text.length <= MAX_TERSE_HANDOUT_LENGTH;
    const isCentral = (entry: GlossaryEntry) =>
        scoreEntry(entry) >= MIN_KEY_SCORE || (isTerse && countSubjectTerms(entry) > 1);
    // "Model" or "label" may have another sense, unless its sentence echoes the meaning.
    const isSenseConfirmed = (entry: GlossaryEntry) => {
        const { term, means } = entry;
        const isEchoed =
            headings.some((heading) => isWithin(heading, term)) ||
            sentences.some((one) => mentions(one, term) && sharedStems(means, one) > 0);
        return (
            isEchoed &&
            !listRedefinedCompounds(entry, handout).some((compound) =>
                mentions(headings.join(' '), compound)
            )
        );
    };
    const candidates = ranked(
        entries.filter(
            (entry) =>
                countSubjectTerms(entry) >= minSubjectCount &&
                isCentral(entry) &&
                (!entry.isAmbiguous || isSenseConfirmed(entry))
        ),
        scoreEntry
    );
    return candidates.filter(
        (entry, index) =>
            !candidates.slice(0, index).some((other) => areConfusable(entry, other))
    );
};
