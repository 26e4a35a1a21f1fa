import { isVague, phrasesIn, type Phrase } from '../english/phrases';
import type { Tagger } from '../english/words';
import type { Line } from '../passages/lines';
import { stemsOf, withoutStop, wordCount } from '../text';
import { withGap, type Meaning, type Statement } from './fact';
import type { Names } from './names';

const NAMED_BY =
    /(?:,? (?:which |that )?(?:(?:is|are|was|were) )?(?:called|known as|termed|referred to as)|,? (?:which |that )?we call) (?:an? |the )?["“‘']?$/;
const CODE_IDENTIFIER = /^(?:[A-Z][a-z]+){2,}$/;

export const isAskable = ({ term }: Phrase) =>
    !isVague(term) &&
    !/^(?:less|more|high|low|typical|usual|normal|average|main|only|best|next|significant|major|key|oldest|largest|greatest) /.test(
        term
    ) &&
    !/^[ivx]+$/i.test(term) &&
    !CODE_IDENTIFIER.test(term) &&
    wordCount(term) <= 5 &&
    /\p{L}{3}|\p{Lu}{2}/u.test(term);

export const familyOf = ({ named: isName, term }: Phrase, names: Names) =>
    isName && names.kindOf(term) !== 'name' ? names.kindOf(term) : 'term';

const namedIn = (text: string, phrases: Phrase[]) =>
    phrases.find(
        (phrase) =>
            NAMED_BY.test(text.slice(0, phrase.start)) &&
            !/(?:also|so|sometimes|often)[ -](?:called|known|referred)|(?:came to be|became) known/.test(
                text
            ) &&
            !/^["”’']?(?:(?:, \p{L}+)*,? (?:or|and) (?!it|they|is|are)| of | \(| [a-z][,.]|['’]s|(?<=['’]) \p{Ll}+["”]| ?[-–]| \p{L}{1,2} \p{Lu}\p{L}+\.$)/u.test(
                text.slice(phrase.end)
            ) &&
            isAskable(phrase)
    );

const named = (phrase: Phrase, names: Names) => ({
    ...phrase,
    kind: 'definition' as const,
    family: familyOf(phrase, names),
    aliases: [],
});

/** "Melted rock under the ground is called magma", or "… through holes called stomata". */
export const byNaming = (
    { text, phrases, words, verb, line, subject }: Statement,
    names: Names
): Meaning[] => {
    const phrase = namedIn(text, phrases);
    if (!phrase) return [];
    const before = text.slice(0, phrase.start);
    const said = before.replace(NAMED_BY, '');
    // A plural subject before "is" shows that the start of the sentence was lost.
    const isFragment =
        subject?.plural && subject.next === verb && words[verb]!.word === 'is';
    // "A lorry is known as a truck" gives a synonym, which would be a second right option.
    const isSynonym =
        stemsOf(said).length < 2 ||
        (said.length === subject?.end &&
            subject.next === verb &&
            wordCount(subject.term) <= 2);
    const isPartOfName = /^(?:ADJ|NOUN|PROPN|NUM)$/.test(words[phrase.next]?.pos ?? '');
    const isRunOn =
        /^ (?:includes|contains|has|is|are) /.test(text.slice(phrase.end)) ||
        / and (?:\S+ )+(?:is|are) (?:called|known as) /.test(
            before.slice(words[verb]!.start)
        );
    if (
        isPartOfName ||
        isRunOn ||
        /^(?:The resulting|One) | (?:town|city|village|company|variable|file)$/.test(said)
    )
        return [];
    if (isFragment || isSynonym || /\bnot\b/.test(text.slice(phrase.end))) return [];
    const isWhole =
        /^ (?:is|are|was|were) /.test(before.slice(said.length)) &&
        words[verb]!.start === said.length + 1 &&
        (text.startsWith('The ') || (subject?.start ?? 9) <= 3);
    // "Fibres are thread like called strands" lacks the noun that is being named.
    if (/ (?:like|of|with|in|by|what)$/.test(said)) return [];
    const portable =
        isWhole && text.length - phrase.end <= 2 && stemsOf(said).length >= 2;
    const canStop =
        wordCount(text) > 18 &&
        words[verb]!.start < phrase.start &&
        /^,? (?:which|when|where|and|but|in which|within|because) /.test(
            text.slice(phrase.end)
        );
    const frame = withGap(canStop ? `${text.slice(0, phrase.end)}.` : text, phrase);
    const described = `${words[0]!.word}${said.slice(words[0]!.end)}`;
    const ask = portable
        ? `What is the name for ${described}?`
        : `What fills the gap? ${frame}`;
    return [{ ...named(phrase, names), said, portable, ask, frame, lines: [line] }];
};

/** "Warm water turns into vapour. This is called evaporation." */
export const byNextSentence = (
    statement: Statement,
    next: Line | undefined,
    tag: Tagger,
    names: Names
): Meaning[] => {
    if (!next || next.quoteOnly || next.words > 10) return [];
    const isWholeLine = wordCount(statement.text) >= statement.line.words - 2;
    if (!isWholeLine || stemsOf(statement.text).length < 4) return [];
    const text = next.text.replace(/^We call this( process)?/, 'This$1 is called');
    const [, pointer, copula] =
        /^(This(?: \w+){0,2}|These(?: \w+){1,2}) (is|are) (?:called|known as) /.exec(
            text
        ) ?? [];
    const phrase = pointer && namedIn(text, phrasesIn(tag(text)));
    if (!phrase || text.length - phrase.end > 2) return [];
    return [
        {
            ...named(phrase, names),
            said: withoutStop(statement.text),
            portable: /^This(?: process)?$/.test(pointer),
            ask: `${statement.text} What ${copula} ${pointer.toLowerCase()} called?`,
            frame: `${statement.text} ${withGap(text, phrase)}`,
            lines: [statement.line, next],
        },
    ];
};
