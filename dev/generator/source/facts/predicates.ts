import { anyOf, stemsOf, wordCount } from '../text';

export const PRAISE =
    /^(?:an? |the )?(?:(?!of |or |that )\S+ ){0,2}?(?:distinctive|fascinating|wonderful|beautiful|building blocks|significant|diverse|wide|broad|critical|valuable|important|good|great|key|major|useful|powerful|common|popular|essential|necessary|vital|crucial|big|fun|exciting|amazing|very|serious|famous|examples?|part|integral|interesting|excellent|result|reason|second|best|question|requirement|basis|sign|threat|same|cause|source|need|problem for|little|bit|symbol|cornerstone|pillar(?! of (?:Islam|faith))|backbone|prerequisite|gift|blessing|widely|initial|component|complex|fundamental|ingenious|\d+-year-old)\b/;
/** "The resulting mixture" points back to earlier text. "The largest planet" stands alone. */
const BACK_REFERENCE = /^the (?!\w+est |only |first |\p{Lu})\S+ \S+$/u;
const NARROWING = anyOf(
    'that|which|who|where|when|how|whose|with|of|for|to|by|from|in|\\w+(?:ed|ing)'
);
const HEDGE = anyOf(
    "not|never|no|\\w+n['’]t|cannot|may|could|should|must|sometimes|often|now|still|many|various|important",
    'roles?|essential|fundamental|crucial|critical|vital|key|(?:in)?valuable|useful|insights?|can help|includes?|for you',
    '(?:begin|start|continue)s? to'
);
const COMMA_SPLICE = /, (?:it|they|the \w+er|[A-Z]+ is) /;
const COMMENT =
    /^(?:that|many|different|an? (?:much|more|less))\b|\b(?:importance|because|since)\b|, (?:meaning|but) | word for |['’]s way of /;
/** A short "the … of …" defines only an action, a measure or a record: not "the future of farming". */
const SHORT_DEFINITION =
    /^the (?:(?:most|first|only|\w+est),? |(?:\S+ )?(?:\w+(?:ion|ing|ment|ity|[ae]nce|ness|val)|study|science|process|amount|number|rate|measure|unit|sum|ratio|mass|force|flow|change|use|loss|lack|part|place|point|line|degree|cent(?:re|er)|capital) (?:of|for|in|to|from|away|up|down) )| (?:that|which|who|where|between) /;
const MIN_FULL_DEFINITION_STEMS = 5;
const MAX_ROLE_WORDS = 15;
/** What a thing does, has or is made of. "Is" with an adjective is true of too many things. */
const FUNCTION_PREDICATE =
    /^(?:(?:is|are) (?:\w+ly )?(?:responsible for|(?:used|made|found|built|\w+ed) (?:to|in|on|at|by|for|from|of|up|when))|(?!(?:is|are|can|will|\w+ly|already|seems?|ensures?|enables?|offers?|improves?|\w+ \w+ly)\b|ha(?:s|ve) (?:\w+(?:ed|en)|two|three|four|five|\d+)\b)\w+) /;
/** A modifier that picks out some cases, and so makes no term: "damaged tiles". */
export const SELECTING_MODIFIER =
    /^(?:\w{4,}(?<!supervis|balanc|saturat)ed|several|different|certain|various|famous|new|good|same|big|\w+est) /;

const FINAL_COUNT = /\b(?:two|three|four|five) (?:\w+ )?\w+s$/;

const isOneClause = (text: string) =>
    !BACK_REFERENCE.test(text) && !COMMA_SPLICE.test(text);

/**
 * Whether `complement`, which follows "X is", says what X is. It needs fewer words if X heads
 * the section (`isHeadword`), or if the verb is one such as "means" (`isAnnounced`).
 */
export const isDefiningComplement = (
    complement: string,
    { isHeadword = false, isAnnounced = false } = {}
) => {
    if (PRAISE.test(complement) || COMMENT.test(complement) || !isOneClause(complement))
        return false;
    if (complement.startsWith('the '))
        return (
            isAnnounced ||
            stemsOf(complement).length >= MIN_FULL_DEFINITION_STEMS ||
            SHORT_DEFINITION.test(complement)
        );
    if (!/^an? /.test(complement)) return true;
    const detail = complement.replace(
        /^an? (?:\w+ )?(?:type|kind|form|sort|branch) of /,
        ''
    );
    const stemCount = stemsOf(detail).length;
    const isNarrowed = NARROWING.test(detail.replace(/\S+-\S+/g, ''));
    // "A form of natural selection" is as true of the other forms.
    return (
        (isHeadword && detail === complement && stemCount >= 2) ||
        (isNarrowed && stemCount >= 3)
    );
};

/** Whether `predicate` is short and definite enough to ask for its subject. */
export const isPlainPredicate = (predicate: string) =>
    wordCount(predicate) <= MAX_ROLE_WORDS &&
    !HEDGE.test(predicate) &&
    isOneClause(predicate);

export const isFunctionPredicate = (predicate: string) =>
    FUNCTION_PREDICATE.test(predicate) && !FINAL_COUNT.test(predicate);
