import { phraseAt } from './phrases';
import { isNoun, isPast, isPlural, type Word } from './words';

/** Misplaced spaces and marks, which show that a sentence was mistyped or misread. */
const TYPING_ERROR =
    / [.,:]| (?:the \w+ of|an?|the|and|against|between|ie|eg|includes?|namely|(?:which|these) are)\.+$|[%$,]\p{L}|\be\.g(?: |\.?$)|\bi\.e\b|\bwas it['’]s\b| \p{M}| [–-]\p{L}|[‟‖―]|\p{Ll}\.\p{Lu}\p{Ll}|\p{Ll} (?:The|This|These|It) \p{Ll}|\b(?:that (?:where|which)|which when|of as|(\p{L}+) \1)\b/u;
/** A missing apostrophe or article, or two words that cannot be adjacent. */
const USAGE_ERROR =
    /\b(?:[Ii]ts (?:an?|the|not|also|because|used|\w+some)|due (?:since|because|of|the)|(?:to|of|in|on|for|from) ones (?!that|which|with|in)\w+|an? (?:an|the)|the an?|in ?form of|an? (?:small|larg|bigg|high|low)est|through out|from the same(?=\.|$)|(?:could|should|would) of|more (?:better|easier|faster|bigger|larger|higher)|is (?:long way|lot of)|when (?:is|are) \w+ed when|is an? \w+ is (?:an?|the))\b/;

/** A full stop inside a sentence, other than in an abbreviation, a domain or a file name. */
const STRAY_STOP = /\b(?!etc|approx|www)\p{Ll}{3,}\.(?: \p{Ll}|(?:or|and|it|is|the)\b)/u;
/** A dash, slash or colon that joins nothing, or a prefix that has lost its word. */
const LOOSE_PART = /[ :][–—-]\.?$|\p{Ll} \/ ?\p{Ll}|\b(?:[Uu]n|[Nn]on|dis|pre) \p{Ll}/u;
/** One word typed in place of another: "from a gas into a gas", "salt, sand and salt". */
const REPEATED_WORD =
    /\b(\p{L}{4,})(?: \1\b|(?: (?:into|around) (?:an?|the)|, \p{L}+,? and) \1(?=[.,]|$))/iu;
/** Two finite verbs in a row: "is can be", "are is". */
const DOUBLED_VERB =
    /\b(?:is|are|was|were) (?:is|are|was|were|(?:can|could|may|must|should|will|would) be)\b/;
/** A worksheet's gap that was drawn, and so left no text: "the number of in a cell". */
const MISSING_OBJECT = /\bof (?:in|and|or|is|are|on|with) /;

const ERROR_PATTERNS = [
    MISSING_OBJECT,
    TYPING_ERROR,
    USAGE_ERROR,
    STRAY_STOP,
    LOOSE_PART,
    REPEATED_WORD,
    DOUBLED_VERB,
];

export const hasWritingError = (text: string) =>
    ERROR_PATTERNS.some((pattern) => pattern.test(text));

/** Tests for one kind of error that starts at `words[index]`. */
type GrammarRule = (words: Word[], index: number) => boolean;

const INVARIANT_NOUN = /(?:series|species|means|news)$/;

/** "a bricks" */
const hasPluralAfterArticle: GrammarRule = (words, index) => {
    const [article, noun, next] = words.slice(index, index + 3);
    return (
        /^an?$/.test(article!.word) &&
        noun?.pos === 'NOUN' &&
        isPlural(noun.word) &&
        !INVARIANT_NOUN.test(noun.word) &&
        !/^(?:NOUN|PROPN|ADJ|VERB|PART)$/.test(next?.pos ?? '')
    );
};

/** "firing is slow processes" */
const hasPluralComplement: GrammarRule = (words, index) => {
    if (words[index]!.word !== 'is' || words[index + 1]?.pos !== 'ADJ') return false;
    const complement = phraseAt(words, index + 1);
    return !!complement?.plural && !INVARIANT_NOUN.test(complement.term);
};

/** "the chemical of clay" lacks a noun, and "the something" has an article too many. */
const lacksNoun: GrammarRule = (words, index) => {
    const [article, head, next] = words.slice(index, index + 3);
    if (article!.word !== 'the' || !head) return false;
    return (
        /^some(?:thing|one)$/.test(head.word) ||
        (head.pos === 'ADJ' && /(?:ical|ous|ful)$/.test(head.word) && next?.word === 'of')
    );
};

/** "the act baking clay", "a lot clay" */
const lacksOf: GrammarRule = (words, index) => {
    const [article, noun, next] = words.slice(index, index + 3);
    const phrase = `${article!.word} ${noun?.word}`;
    if (phrase === 'a lot') return isNoun(next);
    return (
        /^the (?:act|process|practice)$/.test(phrase) &&
        /(?<!dur|involv|us)ing$/.test(next?.word ?? '')
    );
};

/** "A pot with a lid it is called …" */
const hasSecondSubject: GrammarRule = (words, index) =>
    /^(?:it|they)$/.test(words[index]!.word) &&
    words[index + 1]?.pos === 'AUX' &&
    isNoun(words[index - 1]) &&
    /^an?$/.test(words[0]!.word) &&
    !words.slice(0, index).some(({ pos }) => /^(?:AUX|SCONJ|PRON)$/.test(pos));

/** "a tool that shape clay" */
const lacksVerbEnding: GrammarRule = (words, index) => {
    if (!/^(?:that|which|who)$/.test(words[index]!.word)) return false;
    const [noun, verb] = [words[index - 1], words[index + 1]];
    return (
        noun?.pos === 'NOUN' &&
        verb?.pos === 'VERB' &&
        // Many verbs that end in "t" or "ead" have the same form in the past.
        !/(?:s|ing|t|ead)$/.test(verb.word) &&
        !isPast(verb) &&
        words
            .slice(0, index)
            .every(({ word }) => !isPlural(word) && !/^(?:and|or|of|data)$/.test(word))
    );
};

const GRAMMAR_RULES = [
    lacksVerbEnding,
    hasPluralAfterArticle,
    hasPluralComplement,
    lacksNoun,
    lacksOf,
    hasSecondSubject,
];

export const hasGrammarError = (words: Word[]) =>
    words.some((_, index) => GRAMMAR_RULES.some((rule) => rule(words, index)));

const RATE_UNIT = /^(?:second|minute|hour|day|night|week|month|year|size)$/;

/** "A map is a drawing an area" has lost its "of". `verb` is the index of the main verb. */
export const lacksPreposition = (words: Word[], verb: number) => {
    const complement = words.slice(verb + 1);
    // The tagger takes some nouns before "of" for verbs.
    const hasClause = complement.some(
        ({ pos }, index) =>
            pos === 'AUX' || (pos === 'VERB' && complement[index + 1]?.word !== 'of')
    );
    return (
        /^(?:is|are)$/.test(words[verb]!.word) &&
        !hasClause &&
        complement.some(
            ({ word }, index) =>
                /^(?:an?|the)$/.test(word) &&
                complement[index - 1]?.pos === 'NOUN' &&
                !RATE_UNIT.test(complement[index + 1]?.word ?? '')
        )
    );
};
