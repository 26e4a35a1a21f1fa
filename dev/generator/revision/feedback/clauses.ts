import { LITERAL } from './literals';
import { getMood, REQUEST_FRAME, stripCourtesy } from './mood';
import { PUPILS, REQUEST_VERB } from './vocabulary';

/** `separator` is the text that precedes the clause. */
export type Clause = { text: string; separator: string };

const SENTENCE_BOUNDARY = /(\n|(?<=[.!?;])(?<!\b(?:e\.g|i\.e|vs|mrs?|dr)\.) )/i;
const CONJUNCTION = '(?:and|but|then|also|so|plus|[&+])(?: also| then)?';
const JOINT = new RegExp(
    `((?:,| [–—-]|(?<=typo|spelling|here):) (?:${CONJUNCTION} )?|(?<!drag) ${CONJUNCTION} |(?<=\\w(?<!\\b(?:so|and|but|then|you)) (?:pls|plz|please|lol)) | (?=because |bec |bc |co[sz] |since |otherwise |as |(?:take|leave) (?:it|that|them) out))`,
    'i'
);

const REQUEST_START = new RegExp(
    `^(?:(?:just|simply|only|maybe|perhaps|do|instead) )?(?:(?:${REQUEST_VERB})(?: |[.!]?$)|(?:please|pls|plz|kindly|${REQUEST_FRAME}) \\S|(?:can|could) (?:it|this|the|they) (?!be one\\b)|don['’]?t |it should|should be|needs? |it['’]?s |(?:the )?(?:correct |right )?(?:answer|hint|explanation)(?: is| should|:))`,
    'i'
);
const SUBJECT = `(?:we|i|they|it|that|there)(?:['’]?(?:s|re|ll|ve|d|m))?|my|our|your|this|these|those|(?:the )?(?:${PUPILS})|nobody|no one|(?:most|many|some|half|all|none) of`;
const REASON_START = new RegExp(
    `^(?:because|bec|bc|co[sz]|since(?! \\d)|otherwise|as (?!well)(?:${SUBJECT}))\\b(?! is\\W*$)`,
    'i'
);
const REMARK_START = new RegExp(
    `^(?:(?:${SUBJECT}|too|not (?:suitable|appropriate|needed|relevant))\\b(?!:)|(?!not |which |in which |such as |like )(?:\\S+ ){1,5}(?:is|are|was|were|has|have|will|says?|\\w+n['’]t) )`,
    'i'
);
const PURPOSE_START = new RegExp(`^(?:that )?(?:${SUBJECT})\\b(?! (?:says|reads))`, 'i');
/** A request that still lacks its text: "change it to", "the hint should say". */
const OPEN_ENDING =
    /\b(?:be|should|must|(?<!what .{1,30})is|to|with|says?|reads?|saying|(?<!stands )for|you|accept|(?<!(?:look|sound|feel)s? )like|such|as|ask)$/i;

/** Whether `joint` separates two clauses, and not two parts of one. */
const isBoundary = (left: string, joint: string, right: string) => {
    const isInBrackets = left.lastIndexOf('(') > left.lastIndexOf(')');
    if (isInBrackets || OPEN_ENDING.test(left) || !stripCourtesy(`${left},`))
        return false;
    if (/^(?:at|in|for|on|after|before|instead of|if) /i.test(left) && /^, $/.test(joint))
        return false;
    if (/\b(?:typo|spelling(?: here)?|pls|plz|please)$/i.test(left)) return true;
    if (
        /\bso $/i.test(joint) &&
        /^(?:that )?(?:the answer is|it is|it['’]?s) /i.test(right)
    )
        return !/\b(?:true|false|answer)\b/i.test(right);
    if (
        /\bso $/i.test(joint) &&
        /^(?:that )?it (?:says|reads|becomes|comes out)/i.test(right)
    )
        return false;
    if (REASON_START.test(right) || (/\bso $/i.test(joint) && PURPOSE_START.test(right)))
        return true;
    // In "they read and write slowly", the second verb shares the subject of the first.
    const continuesComment =
        joint === ' and ' &&
        getMood(left) === 'comment' &&
        new RegExp(`\\b(?:they|we|i|${PUPILS})\\b`, 'i').test(left) &&
        !/^(?:please|i )/i.test(right);
    if (REQUEST_START.test(right)) return !continuesComment;
    const isPause = /^,|[–—-]|but|so/.test(joint);
    const isSecondCorrection = new RegExp(`^(?:${LITERAL}|\\S+) (?:should be|needs) `);
    return (isPause && REMARK_START.test(right)) || isSecondCorrection.test(right);
};

const splitSentence = (sentence: string, separator: string) => {
    const [first = '', ...rest] = sentence.split(JOINT);
    const clauses: Clause[] = [{ text: first, separator }];
    for (let index = 0; index < rest.length; index += 2) {
        const [joint = '', text = ''] = rest.slice(index, index + 2);
        const current = clauses.at(-1)!;
        if (isBoundary(current.text, joint, text))
            clauses.push({ text, separator: joint });
        else current.text += joint + text;
    }
    return clauses;
};

/** Splits masked feedback at sentence ends, and between a request and a remark or another request. */
export const splitClauses = (masked: string) => {
    const pieces = masked.split(SENTENCE_BOUNDARY);
    return pieces.flatMap((sentence, index) =>
        index % 2 === 0 ? splitSentence(sentence, pieces[index - 1] ?? '') : []
    );
};
