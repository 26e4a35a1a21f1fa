import { isPast } from '../english/words';
import { splitStatement, type SplitStatement } from '../facts/clauses';
import type { Meaning, Statement } from '../facts/fact';
import { isTermHeading } from '../facts/headings';
import type { ExcerptFacts, Knowledge } from '../facts/knowledge';
import { hasOneGender } from '../facts/protagonists';
import { termKey } from '../facts/terms';
import type { Line } from '../passages/lines';
import { mentionsSacredName } from '../passages/scripture';
import type { Section } from '../passages/sections';
import {
    capitalised,
    groupsOf,
    isWithin,
    sharedStems,
    withoutStop,
    wordCount,
} from '../text';
import { createPairs, type Candidate } from './candidate';
import { createMatching } from './matchings';
import { createOrdering, createSortings } from './onLists';
import { createWordBank } from './wordBank';

const MIN_ITEMS = 3;
const MAX_ITEMS = 4;
const MAX_EVENT_WORDS = 20;

/** What a section says of the term that heads it: its definition, its action or its first line. */
const describeHeading = ({ meanings }: ExcerptFacts, section: Section): Meaning[] => {
    const term = section.heading ?? '';
    const meaning = meanings.find(
        ({ kind, term: subject, portable, lines: [line] }) =>
            line.section === section &&
            portable &&
            termKey(subject) === termKey(term) &&
            (kind === 'definition' ||
                (line.block === section.blocks[0] && line.place === 0))
    );
    if (!meaning || !isTermHeading(term)) return [];
    const { kind, plural, said } = meaning;
    const pronoun = plural ? 'They' : 'It';
    return [
        {
            ...meaning,
            kind: 'label',
            term,
            said: kind === 'role' ? `${pronoun} ${said}` : said,
        },
    ];
};

const matchTerms = (facts: ExcerptFacts, knowledge: Knowledge) => {
    const sections = new Set(facts.excerpt.map(({ section }) => section));
    const headings = [...sections].flatMap((section) => describeHeading(facts, section));
    const definitions = facts.meanings.filter(
        ({ kind, family }) => kind === 'definition' && family === 'term'
    );
    return [headings, definitions].flatMap((meanings) =>
        createMatching(
            meanings.filter(({ term }) => !isWithin(term, knowledge.title)),
            knowledge
        )
    );
};

/** Whether neither sentence's ending could follow the other's start. */
const areUnrelated = (a: SplitStatement, b: SplitStatement) =>
    sharedStems(a.tail, b.tail) < 2 &&
    !isWithin(a.head, b.head) &&
    !isWithin(b.head, a.head) &&
    (a.link !== b.link || a.statement.line.block !== b.statement.line.block);

/** Only a story's events are split. The halves of general statements often fit each other. */
const matchHalves = ({ statements }: ExcerptFacts): Candidate[] => {
    const selected: SplitStatement[] = [];
    for (const split of statements
        .filter(
            ({ text, subject, words, verb }) =>
                subject?.named &&
                subject.next === verb &&
                isPast(words[verb]!) &&
                !mentionsSacredName(text)
        )
        .flatMap(splitStatement)) {
        if (
            selected.length < MAX_ITEMS &&
            selected.every((other) => areUnrelated(split, other))
        )
            selected.push(split);
    }
    const [first, ...rest] = selected.map(({ statement }) => statement.line);
    if (!first || selected.length < MIN_ITEMS) return [];
    return [
        createPairs(
            {
                question: 'Match the start of each sentence to its ending.',
                lines: [first, ...rest],
                merit: 6,
            },
            selected.map(({ head, link, tail }) => [`${head} ${link}…`, `…${tail}`])
        ),
    ];
};

type StoryEvent = { line: Line; text: string; year?: number };

const orderEvents = (events: StoryEvent[]) => {
    const selected = events
        .filter(
            ({ text }) =>
                wordCount(text) >= 4 &&
                wordCount(text) <= MAX_EVENT_WORDS &&
                !/\d{3}|["“]/.test(text)
        )
        .slice(0, MAX_ITEMS);
    const [first, ...rest] = selected.map(({ line }) => line);
    if (!first) return [];
    return createOrdering(
        'Put these events in order, the earliest first.',
        {
            members: selected.map(({ text }) => capitalised(withoutStop(text))),
            lines: [first, ...rest],
        },
        8
    );
};

const YEAR_PHRASE =
    /^In (?:[A-Z][a-z]+ )?(\d{3,4})(?: CE| AD)?,? (?![A-Z]{2})|,? in (?:[A-Z][a-z]+ )?(\d{3,4})(?: CE| AD)?(?=[.,]| (?:and|by|in|to|at|when) )/;

const listDatedEvents = (statements: Statement[]) => {
    const events = statements.flatMap(({ line, text, words, verb }) => {
        const match = YEAR_PHRASE.exec(text);
        if (!match || !isPast(words[verb]!)) return [];
        // A year in a relative clause dates that clause, not the main event.
        if (
            /\b(?:who|which|that|where|after|before|until)\b/i.test(
                text.slice(0, match.index)
            )
        )
            return [];
        return {
            line,
            text: text.replace(YEAR_PHRASE, ''),
            year: Number(match[1] ?? match[2]),
        };
    });
    // Only ascending years are kept, so the order holds whatever their era.
    return events.filter(({ year }, index) =>
        events.slice(0, index).every((earlier) => earlier.year < year)
    );
};

const TIME_MARKER =
    /^(?:In (\d{3,4})|First|One day|Then|Next|Later|Soon|After that|The next (?:day|morning)|At last|Finally|Eventually|In the end),? (?!after|that|in |on|to |[A-Z]{2})/;
const PAST_VERB =
    /^(?:\S+ ){1,5}?(?:\w+ed|was|were|went|came|took|found|saw|left|bought|gave|ran|made|became|told|met|fell|began|built|wrote)\b/;

/** The sentences of one narrative that state their own order, with "then", "later" or a year. */
const listNarratedEvents = (lines: Line[]): StoryEvent[] => {
    const allowsPronouns = hasOneGender(lines);
    const events = lines.flatMap((line) => {
        const [marker, year] = TIME_MARKER.exec(line.text) ?? [];
        const text = line.text.slice(marker?.length);
        const isEvent =
            marker &&
            PAST_VERB.test(text) &&
            !/\bhad\b|^(?:it|this|that|these)\b/.test(text);
        const isClear = allowsPronouns || !/^(?:he|she|they) /.test(text);
        return isEvent && isClear
            ? { line, text, year: year ? Number(year) : undefined }
            : [];
    });
    const years = events.flatMap(({ year }) => year ?? []);
    const isChronological =
        years.every((year, index) => index === 0 || year > years[index - 1]!) &&
        !events
            .slice(1)
            .some(
                ({ line }, index) => line.text.startsWith('First') && !events[index]!.year
            );
    return isChronological ? events : [];
};

const orderNarrative = ({ excerpt, statements }: ExcerptFacts) => {
    // Years before the common era count down, and a handout may state the era only once.
    if (excerpt.some(({ text }) => /\b(?:BCE?|B\.C|AH)\b/.test(text))) return [];
    return [
        listDatedEvents(statements),
        ...groupsOf(excerpt, ({ section }) => section).map(listNarratedEvents),
    ].flatMap(orderEvents);
};

const isRepeatOf = (candidate: Candidate, other: Candidate) =>
    candidate.body.interaction_type === other.body.interaction_type &&
    candidate.lines.filter((line) => other.lines.includes(line)).length > 1;

/** Questions on all of a lesson's excerpts together, which repeat none of `asked`. */
export const createSummaryCandidates = (
    excerpts: ExcerptFacts[],
    asked: Candidate[],
    knowledge: Knowledge
) => {
    const facts: ExcerptFacts = {
        excerpt: excerpts.flatMap(({ excerpt }) => excerpt),
        statements: excerpts.flatMap(({ statements }) => statements),
        meanings: excerpts.flatMap(({ meanings }) => meanings),
        series: excerpts.flatMap(({ series }) => series),
    };
    const askable = {
        ...facts,
        excerpt: facts.excerpt.filter(({ quoteOnly }) => !quoteOnly),
    };
    return [
        createSortings(facts, knowledge),
        [...matchTerms(askable, knowledge), ...createWordBank(facts, asked, knowledge)],
        orderNarrative(askable),
        knowledge.usage.isShortMaterial ? matchHalves(askable) : [],
    ].flatMap(
        (candidates) =>
            candidates.find(
                (candidate) => !asked.some((other) => isRepeatOf(candidate, other))
            ) ?? []
    );
};
