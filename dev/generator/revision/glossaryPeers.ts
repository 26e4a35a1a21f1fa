import { LRUCache } from 'lru-cache';
import {
    GLOSSARY_SUBJECTS,
    readGlossaryFile,
    type GlossaryEntry,
} from '../bank/glossary';
import { TERM_GROUPS } from '../source/english/termGroups';
import { isWithin, sharedStems, wordCount } from '../source/text';
import { areConfusable } from '../steps/keyWords';
import { keyWordsOf, ranked } from '../words';

const MAX_PEERS = 6;

const entriesBySubject = new LRUCache<GlossaryEntry['subject'], GlossaryEntry[]>({
    max: GLOSSARY_SUBJECTS.length,
    memoMethod: (subject) =>
        Object.entries(readGlossaryFile(subject)).map(
            ([term, { ambiguous, ...definition }]) => ({
                ...definition,
                term,
                subject,
                isAmbiguous: ambiguous,
            })
        ),
});

export const listSubjectEntries = ({ subject }: GlossaryEntry) =>
    entriesBySubject.memo(subject);

/** How a meaning opens shows what its term names: a person, a thing, a process or an action. */
const MEANING_FORMS = [
    /^(?:someone|a person) /,
    /^(?:an?|the) /,
    /^\w+ing\b|^how /,
    /^to do with /,
    /^to /,
];

const getMeaningForm = ({ means }: GlossaryEntry) =>
    MEANING_FORMS.findIndex((form) => form.test(means));

/** A term that defines another is often the broader one, and so may be a second right answer. */
const defines = ({ term }: GlossaryEntry, other: GlossaryEntry) =>
    isWithin(term, `${other.term} ${other.means} ${other.plain}`);

/** Terms that are close to `entry` but surely differ from it. Those made of `knownWords` rank higher. */
export const listPeers = (entry: GlossaryEntry, knownWords: Set<string>) => {
    const groupTerms = TERM_GROUPS.filter(({ terms }) =>
        terms.includes(entry.term)
    ).flatMap(({ distractors }) => distractors);
    const describe = ({ term, means, detail = '' }: GlossaryEntry) =>
        `${term} ${means} ${detail}`;
    return ranked(
        listSubjectEntries(entry).filter(
            (other) =>
                !areConfusable(entry, other) &&
                !defines(entry, other) &&
                !defines(other, entry)
        ),
        (other) =>
            12 * Number(entry.distractors.includes(other.term)) +
            6 * Number(groupTerms.includes(other.term)) +
            4 *
                Number(
                    [...keyWordsOf(other.term)].every((word) => knownWords.has(word))
                ) +
            3 * Number(getMeaningForm(other) === getMeaningForm(entry)) +
            sharedStems(describe(entry), describe(other)) -
            Math.abs(wordCount(entry.term) - wordCount(other.term))
    ).slice(0, MAX_PEERS);
};

/** Wrong options for the term of `entry`: those that the glossary gives it, then its peers. */
export const listWrongOptions = (entry: GlossaryEntry, knownWords: Set<string>) => [
    ...new Set([
        ...entry.distractors,
        ...listPeers(entry, knownWords).map(({ term }) => term),
    ]),
];
