import { wordCount } from '../../source/text';
import { correctSpelling } from './spelling';
import { matchAny, PUPILS, REQUEST_VERB } from './vocabulary';

/** "Cut it" is a command, "it needs to be shorter" a wish, and "it is long" a comment. */
export type Mood = 'command' | 'wish' | 'comment';

const OPENING_COURTESY =
    /^(?:(?:please|pls|plz|kindly|hi|hello|salaa?m|ass?alamu? ?alaikum|thanks|thank you|ok(?:ay)?|(?:i am |i['’]?m )?sorry|hmm+|actually|maybe|perhaps|just|simply|also|and|but|then|now|so|therefore|no(?=,| it| its| the answer)|nope|oops|well|hey|sir|madam|(?:can|could|would|will|may|might|shall) (?:you|we|u)(?: mind| possibly| be able to| be so kind as to)?|i think|i feel(?: that)?|i(?:['’]m| am) afraid(?: that)?|i(?:['’]d| would) (?:like|love) (?:you )?to|i (?:want|need) (?:you )?to|(?:is it|would it be) possible to|let['’]?s|(?:you|we) should|try to|help me(?: to)?)[,!. ]+){1,8}/i;
const CLOSING_COURTESY =
    /(?:,? (?:(?:and|many) thanks|please|pls|plz|thanks(?: a lot)?|thank you(?: (?:so|very) much)?|thx|tq|ta|cheers|if (?:you (?:can|could|would(?: be so kind)?|don['’]?t mind)|possible)|jazak ?allahu?(?: khair\w{0,3})?|jzk|in ?sha ?allah)[.!?]{0,3}){1,3}$/i;

export const stripCourtesy = (text: string) =>
    text.trim().replace(OPENING_COURTESY, '').replace(CLOSING_COURTESY, '');

/** Openings that make a command of the verb after them. */
export const REQUEST_FRAME = [
    '(?:can|could|would|will|may|might|shall) (?:you|we|u|i)',
    "(?:i |we )?(?:i['’]?d|would) (?:really )?(?:like|love|prefer|appreciate|rather|be \\w+)(?: it)?(?: if| that| for)?(?: you| we)?(?: to| could)?",
    '(?:i|we) (?:want|need|prefer|suggest|wish)(?: that)?(?: you| we)?(?: to| could)?',
    '(?:it |this )?(?:would|might|will) (?:be (?:\\w+ ){1,3}|help )(?:to|if(?: you| we)?(?: could)?)',
    '(?:you|we) (?:may|can|could|must|need to)',
    'any chance(?: of| you could)?|is there a way to|(?:how|what) about|why not|feel free to',
].join('|');
const LEAD_IN = new RegExp(
    `^(?:${REQUEST_FRAME}|can|better(?: to)?|rather|instead,?|need to|only(?= make| change| replace)|do(?= keep))[ ]`,
    'i'
);

const IRREGULAR_VERBS: Record<string, string> = {
    left: 'leave',
    took: 'take',
    gave: 'give',
    made: 'make',
    said: 'say',
    wrote: 'write',
    kept: 'keep',
    got: 'get',
    broke: 'break',
};
const COMMAND = new RegExp(`^(?:only )?(?:${REQUEST_VERB})(?![\\w'’-])`, 'i');
/** Many of the verbs are also nouns or auxiliaries: "List is long", "Do they know it?" */
const NON_COMMAND =
    /^\w+ (?:is|are|was|were)\b|^(?:do|have) (?:you|we|they|not|no)\b|^(?:open[ -]ended|drop zone)/i;

const isCommand = (text: string) =>
    COMMAND.test(correctSpelling(text)) && !NON_COMMAND.test(text);

/** "Set it" from "setting it", and "leave it out" from "left it out". */
const uninflectVerb = (text: string) =>
    text.replace(/^\w+/, (word) => {
        const stem = word.toLowerCase().replace(/(?:ing|ed)$/, '');
        const forms = [
            word,
            stem,
            `${stem}e`,
            stem.slice(0, -1),
            stem.replace(/i$/, 'y'),
        ];
        return IRREGULAR_VERBS[word] ?? forms.find(isCommand) ?? word;
    });

const trimClause = (clause: string) =>
    stripCourtesy(stripCourtesy(clause).replace(/(?<![.!?;,])[.!?;,]+$/, ''));

/** The clause without its courtesies and end mark, as an imperative if it asks for an action. */
export const toRequest = (clause: string) => {
    const text = trimClause(clause);
    const unframed = stripCourtesy(text.replace(LEAD_IN, ''));
    const isFramed = unframed !== text || /\bmind \w+ing\b/i.test(clause);
    const command = isFramed ? uninflectVerb(unframed) : text;
    return isCommand(command) ? command : text;
};

const WISH = matchAny(
    `^(?:${REQUEST_FRAME})|^(?:can|could) \\w+|^is there an?|^(?:do|have) you|please|pls|plz|kindly|instead$|max$`,
    "should(?:n'?t)?|must|needs?|ought|has to|could (?:be|do with|use)|can (?:it|this) be|can (?:go|be)|would (?:be|work|help|suit)",
    "i(?:'?d| would)? (?:want|prefer|rather)|i(?:'?d| would) (?:like|love|appreciate)"
);
const STATEMENT_ON_CLASS = new RegExp(
    `^(?!can |could )(?:\\w+ ){0,2}(?:${PUPILS}|they) (?!.*(?:please|pls)$)|^an? \\w+ should be `,
    'i'
);
const COMPLAINT = matchAny(
    "is|are|was|were|has|have|will|seems?|feels?|sounds?|makes|(?:good|nice|great|lovely) \\w+ but|looks?|reads|means|\\w+'(?:s|re|ll|ve|t)|its|thats|theres|i|we|they",
    'too|very|so|quite|really|rather|way|bit|wall|not (?:much|enough|for|this|\\w+ enough)'
);
const STATEMENT_OPENING =
    /^(?:it|the|this|that|these|those|my|our|(?:some|most|many|half|all|none) of|\w+er to) /i;
const MAX_FRAGMENT_WORDS = 9;

const COMPARATIVE = matchAny(
    'more|less|fewer|\\w+ier|(?:short|long|simpl|hard|tough|clear|plain)er'
);

/** "Fun story" or "long opening": before a request, such a fragment describes the step. */
export const isDescriptiveFragment = (clause: string) =>
    /^(?:only|very|a bit|fun|long|short|hard|easy|awkward|simple|interesting|engaging|detailed|tough) \w/i.test(
        clause
    ) &&
    !WISH.test(clause) &&
    !COMPARATIVE.test(clause) &&
    !isCommand(clause);

export const getMood = (clause: string): Mood => {
    const request = toRequest(clause);
    if (isCommand(request) || /^(?:don['’]?t|do not|no need)\b/i.test(request))
        return 'command';
    const text = clause.replaceAll('’', "'").replace(/[.!?]$/, '');
    const isFragment =
        wordCount(request) <= MAX_FRAGMENT_WORDS &&
        !COMPLAINT.test(text) &&
        !STATEMENT_OPENING.test(request) &&
        !/^(?:only|just) .*\?$|\?[?!]$/i.test(clause);
    return isFragment || (WISH.test(text) && !STATEMENT_ON_CLASS.test(text))
        ? 'wish'
        : 'comment';
};
