import { hasWritingError } from '../english/grammar';
import { verbAfter } from '../english/phrases';
import { canBeVerb, type Tagger } from '../english/words';
import { isInstruction } from '../passages/instructions';
import { isSmallWord, stemsOf } from '../text';

/** The writer, the class or the lesson, which are no subject matter. */
export const CLASSROOM_TALK =
    /(?<!["“])\b(?:I|[Mm]y|[Ww]e(?:['’]\w+| will| have| are| want)|[Yy]ou(?:['’]ll| will| should| may| need| must)|[Ll]et['’]s|[Ss]tudents?|[Pp]upils|[Ll]earners|[Tt]eachers|[Ee]ducators|[Pp]articipants will|[Ll]essons?|[Ww]orksheets?|[Cc]urriculum)\b|^(?:We|Our|You) /;
const PARTICIPLE_START =
    /^(?:\w+ed|made|found|built|known|shown|seen|worn|grown|given) (?:to|in|on|at|by|for|from|of|as|with|when)\b/i;
const RESTRICTED_NOUN =
    /^(?!when |\w+ that (?:an?|the|we|you|it|there|all|each|this) |(?:recall|note|notice|remember) )(?:(?:an?|the|any) )?(?:[\p{L}-]+,? ){1,4}(?:of (?:[\p{L}-]+ ){1,3})?(?:that|which|who|where|(?:in|by) which|used|designed) /iu;
const DEFINING_NOUN =
    /^(?:(?:an?|the) )?(?:\w+ )?(?:process|ability|attempt|class|study|science|act|practice|measure|amount|rate|type|kind|form|branch|subset|field|set|group|collection|sequence|method|technique|way) (?:of|to|for) /i;
const DEFINING_CASE = /^when (?:someone|a person) /i;
/** A main verb that the tagger often takes for a noun. */
const HIDDEN_MAIN_VERB =
    /^(?:(?!that |which |who |where |when |and )\S+ ){3,}(?:causes|results in|leads to|states that) (?!of )/i;
const MIN_DEFINITION_STEMS = 4;

/** The content words of `text` that are no names, numbers or code. */
export const countPlainWords = (text: string) =>
    text
        .replace(/^\p{Lu}(?=\p{Ll}+,? \p{Ll})/u, (letter) => letter.toLowerCase())
        .split(/,? /)
        .filter((word) => /^[\p{Ll}'’-]{2,}$/u.test(word) && !isSmallWord(word)).length;

/** Whether `text` is a verb phrase whose subject is left out: "Stores water in its stem". */
export const isPredicate = (text: string, tag: Tagger) => {
    if (PARTICIPLE_START.test(text)) return true;
    const [first, second] = tag(text);
    return (
        !!first &&
        /^[a-z]+[^s]s$/.test(first.word) &&
        canBeVerb(first.word) &&
        !/^(?:VERB|AUX|PUNCT|CCONJ)$/.test(second?.pos ?? 'PUNCT') &&
        !/^(?:of|that|which|like|such)$/.test(second!.word) &&
        (first.pos === 'VERB' || verbAfter(tag(text), 0) < 0)
    );
};

/** Whether `text` has a subject and a main verb of its own, before any aside or relative clause. */
export const hasOwnSubject = (text: string, tag: Tagger) =>
    !/^(?:it|they|when|for|to|\w+ing) /i.test(text) &&
    !isPredicate(text, tag) &&
    (HIDDEN_MAIN_VERB.test(text) ||
        verbAfter(tag(/^an? /i.test(text) ? text.split(', ')[0]! : text), 0) >= 0);

/** Whether `text` is a "When …, …" sentence with a main clause, which reports an event. */
export const isNarrative = (text: string, tag: Tagger) => {
    const clause = /^when .+, (.+)/i.exec(text)?.[1];
    if (!clause) return false;
    return (
        /^(?:it|they|you|we|he|she|the|this) /.test(clause) || hasOwnSubject(clause, tag)
    );
};

/** Whether `text` names a kind and then narrows it: "A chamber that bakes clay". */
export const isDefiningPhrase = (text: string, tag: Tagger) =>
    [RESTRICTED_NOUN, DEFINING_NOUN, DEFINING_CASE].some((pattern) =>
        pattern.test(text)
    ) &&
    stemsOf(text).length >= MIN_DEFINITION_STEMS &&
    !/^(?:it|they|for|to|\w+ing) /i.test(text) &&
    !isPredicate(text, tag) &&
    !isNarrative(text, tag) &&
    !hasOwnSubject(text, tag);

/** Whether `text` describes something in words, and is no quotation or direction to the class. */
export const isDescription = (text: string) =>
    countPlainWords(text) >= 2 &&
    !/^["“]/.test(text) &&
    !CLASSROOM_TALK.test(text) &&
    !isInstruction(text) &&
    !hasWritingError(text);
