import { isPast, type Tagger } from '../english/words';
import type { Line } from '../passages/lines';
import { isWithin, stemsOf, withoutStop, withStop } from '../text';
import { GAP, withGap, type Meaning, type Statement } from './fact';
import { fitsOnePerson, type Names } from './names';
import { byNaming, byNextSentence, familyOf, isAskable } from './namings';
import {
    isDefiningComplement,
    isFunctionPredicate,
    isPlainPredicate,
    PRAISE,
    SELECTING_MODIFIER,
} from './predicates';
import { isTechnical, termKey } from './terms';

const DEFINING =
    /^(?:(?:is|are|can be) (?:simply )?defined as|refers? to|means(?! of )|(?:happens|occurs)(?= when )|(?:is|are|was|were)(?: simply| just)?(?= (?:an?|the|any|when|how|some(?:one|thing)|anything) )) /;
const RESTRICTION =
    /^ (?:(?:of|in) (?:\S+ ){1,3})?(?:that|which|who|where|used|made|found|with|\w+ed by) /;
/** The bearer of a property that is being defined: "of a wave" in "the period of a wave is the …". */
const OWNER =
    /^ of (?:an? )?(?:(?!the )[a-z-]+ ){0,2}[a-z]+(?= (?:is (?:the|how|a measure|defined as)|refers to) )/;
/** Introduces an author, a character or a firm. Such a name is no term. */
const BIOGRAPHY =
    /^(?:(?!that |which |for )\S+ ){1,7}(?:who|author(?:ity)?|consultant|expert|researcher|speaker|member|executive|director|manager|professor|lecturer|engineer|scientist|founder|company|firm|charity)\b/;
const ALIAS = /^, (?:or|also called|also known as) ([^,]{1,50}),/;
const BRACKETED_ALIAS =
    /^ \((?:or |also called |also known as )?(\p{L}[\p{L}\d -]{1,40})\)/u;

const SECOND_CLAUSE_START = /(?:,? (?:and|or|but)|,? while|,? whereas) (?:an? |the )?$/;

const TRAILING_ASIDE = /, (?:(?:which|meaning) [^,]+$|but )/;

/** The offset at which a second main clause or an aside is joined on, or the length of the text. */
const findClauseEnd = ({ text, words, phrases, verb }: Statement) => {
    const subjects = [
        ...phrases.filter(({ next }) => {
            const word = words[next];
            return (
                word?.pos === 'AUX' || (word?.pos === 'VERB' && word.word.endsWith('s'))
            );
        }),
        ...words.filter(({ word }) => word === 'it' || word === 'they'),
    ];
    const offsets = subjects
        .filter(({ start }) => start > words[verb]!.end)
        .flatMap(
            ({ start }) => SECOND_CLAUSE_START.exec(text.slice(0, start))?.index ?? []
        )
        // Inside a subordinate clause, the conjunction joins two parts of that clause.
        .filter(
            (offset) => !/\b(?:which|when|where|that|how)\b/.test(text.slice(0, offset))
        );
    const asideOffset = text.search(TRAILING_ASIDE);
    return Math.min(
        asideOffset > words[verb]!.end ? asideOffset : text.length,
        ...offsets
    );
};

/** The other name in "random access memory (RAM)". Statements omit parentheses, so it is read from the line. */
const findBracketedAlias = ({ term, lines }: Meaning) => {
    const { text } = lines.at(-1)!;
    const index = text.toLowerCase().indexOf(`${term.toLowerCase()} (`);
    const alias = BRACKETED_ALIAS.exec(text.slice(index + term.length))?.[1];
    return index >= 0 && alias ? [alias] : [];
};

/** What follows the verb of `predicate`, if that verb can introduce a definition. */
const findComplement = (
    { text, words, verb, phrases, subject }: Statement,
    predicate: string
) => {
    const genus = phrases.find(({ start }) => start === words[verb + 1]?.start);
    const isBareGenus =
        /^(?:is|are) /.test(predicate) &&
        !!genus &&
        genus.plural === subject?.plural &&
        RESTRICTION.test(text.slice(genus.end));
    const complement = predicate.replace(isBareGenus ? /^\w+ / : DEFINING, '');
    return complement === predicate ? undefined : complement;
};

/** "Magma is melted rock under the ground", or "Roots take in water from the soil". */
const bySubject = (statement: Statement, names: Names): Meaning[] => {
    const { subject, words, verb, line } = statement;
    if (!subject || subject.start > 5 || verb < subject.next) return [];
    const { term, article } = subject;
    const heading = line.section.heading ?? '';
    const isGeneric = /^an?$/.test(article);
    // An everyday word such as "front" is a term where a heading introduces it.
    if (!isAskable(subject) && !(isGeneric && isWithin(term, heading))) return [];
    const isHeadword = line.place === 0 && termKey(term) === termKey(heading);

    const text = withStop(statement.text.slice(0, findClauseEnd(statement)));
    const [aside = '', alias] = ALIAS.exec(text.slice(subject.end)) ?? [];
    const owner = OWNER.exec(text.slice(subject.end))?.[0] ?? '';
    const start = subject.end + aside.length + owner.length + 1;
    const between = words.slice(0, verb).filter((word) => word.start >= start - 1);
    if (between.some(({ pos }) => pos !== 'ADV')) return [];
    const predicate = withoutStop(text.slice(start));
    const isAnnounced = /^(?:means|refers? to) | defined as /.test(predicate);
    const isTerm = isGeneric || isHeadword || isAnnounced;
    if (SELECTING_MODIFIER.test(term) && !isTerm) return [];

    const complement = findComplement(statement, predicate);
    const defines =
        !!complement && isDefiningComplement(complement, { isHeadword, isAnnounced });
    const said = defines ? complement : predicate;
    if (owner && !(defines && (isHeadword || /^ of an? /.test(owner)))) return [];
    if (said.toLowerCase().startsWith(`${term.toLowerCase()} `)) return [];
    const mayBeBrief =
        (defines || line.kind === 'item' || isHeadword) &&
        !/ of the \p{Ll}+$/u.test(said);
    if (stemsOf(said).length < (predicate.startsWith('means') ? 1 : mayBeBrief ? 2 : 3))
        return [];

    const family = familyOf(subject, names);
    if (!defines && !isPlainPredicate(said)) return [];
    if (subject.named && family === 'term' && BIOGRAPHY.test(said)) return [];
    const isDistinctive =
        family === 'person'
            ? fitsOnePerson(said)
            : defines || (isFunctionPredicate(said) && !isPast(words[verb]!));
    if (!isDistinctive) return [];
    return [
        {
            ...subject,
            kind: defines ? 'definition' : 'role',
            family,
            aliases: alias ? [alias] : [],
            said,
            portable: true,
            ask: `${family === 'person' ? 'Who' : 'Which of these'} ${predicate}?`,
            frame: withGap(text, {
                start: subject.start,
                end: subject.end + aside.length,
            }),
            lines: [line],
        },
    ];
};

/** "In osmosis, water crosses a membrane", under the heading "Osmosis". */
const bySetting = ({ text, phrases: [phrase], line }: Statement): Meaning[] => {
    const isTopic =
        phrase?.start === 3 &&
        text.startsWith(`In ${phrase.term}, `) &&
        !phrase.named &&
        isWithin(phrase.term, line.section.heading ?? '');
    if (!isTopic || !isAskable(phrase)) return [];
    const frame = withGap(text, phrase);
    return [
        {
            ...phrase,
            kind: 'role',
            family: 'term',
            aliases: [],
            said: text.slice(phrase.end),
            portable: false,
            ask: `What fills the gap? ${frame}`,
            frame,
            lines: [line],
        },
    ];
};

/** "… papyrus, a paper made from reeds", or "The top number is the numerator". */
const byPosition = ({ text, phrases, words, verb, line }: Statement): Meaning[] =>
    phrases.flatMap((phrase) => {
        if (phrase.named || !isTechnical(phrase.term) || phrase.term.includes(' '))
            return [];
        const [before, after] = [text.slice(0, phrase.start), text.slice(phrase.end)];
        const aside =
            /^, (an? (?:[^\s,]+ ){1,4}(?:that|which|who|made|used|for) [^,]+)[,.]/.exec(
                after
            )?.[1];
        const isEquated =
            after === '.' &&
            /^The /.test(text) &&
            before.slice(words[verb]!.start) === 'is the ';
        const said = isEquated ? `the${text.slice(3, words[verb]!.start - 1)}` : aside;
        if (
            !said ||
            before.includes(',') ||
            stemsOf(said).length < 2 ||
            PRAISE.test(said)
        )
            return [];
        const frame = withGap(text, phrase);
        return {
            ...phrase,
            kind: 'definition',
            family: 'term',
            aliases: [],
            said,
            portable: true,
            ask: `Which of these is ${said}?`,
            frame,
            lines: [line],
        };
    });

/** What an excerpt's sentences say of the terms that they define or are about. */
export const definitionsIn = (
    excerpt: Line[],
    statements: Statement[],
    tag: Tagger,
    names: Names
) =>
    statements
        .filter(({ isOpinion, text }) => !isOpinion && !text.includes(GAP))
        .flatMap((statement) => {
            const next = excerpt[excerpt.indexOf(statement.line) + 1];
            const naming = [
                ...byNextSentence(statement, next, tag, names),
                ...byNaming(statement, names),
                ...byPosition(statement),
            ];
            return naming.length > 0
                ? naming
                : [...bySubject(statement, names), ...bySetting(statement)];
        })
        .map((meaning) => ({
            ...meaning,
            aliases: [...meaning.aliases, ...findBracketedAlias(meaning)],
        }));
