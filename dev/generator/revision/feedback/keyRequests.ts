import type { Step } from '@/types/questions/step';
import { isTypable } from '../../steps/blanks';
import { findOption, parseVerdict } from '../quiz/findOption';
import { describesText, isRemark, stripTrailingRemark } from './arguments';
import { hasLiteral } from './literals';
import type { RequestParser } from './scope';

const WORDS = '[^\\s,]+(?:,\\d+)*(?: [^\\s,]+){0,3}?';
const TEXT = `(?:(?:\\w+ly|just) )?(?:an? )?(${WORDS})`;
const KEY =
    "(?:answer(?: i(?: want|['’]?m after| am after))?(?: here)?|ans|key|solution|(?:correct|right|expected) (?:response|choice|option|one))";
const THE_KEY = `(?:the )?(?:\\w+ ){0,2}?${KEY}`;
const IS =
    "(?:is|['’]s|(?:should|must|would|has to|ought to|needs to|(?:is )?supposed to|to) (?:just |only )?be|be(?: changed to)?|needs changing to)";

const KEY_PATTERNS = [
    `(?:the )?(?:correct|right)(?: answer| one)?(?: is|['’]s|:| =)? ${TEXT}`,
    `(?!.*\\bso (?:that )?the answer)(?:.* )?${KEY}(?::| =| ?${IS}:?) ${TEXT}`,
    `(?:should(?:n['’]?t)? )?(?:the )?answer (?!key )${TEXT}`,
    `(?:.* )?(?:want|go with|mark|flag|select|set|take|use|put|record|treat|show|give|meant|have|grade|score|accept) ${TEXT} (?:to be|as|for) (?:${THE_KEY}|correct|right)`,
    `(?:(?:it |this )?(?:should|must|has to) be|it(?:['’]?s| is)|isn['’]?t it|shouldn['’]?t it be) ${TEXT}`,
    `(?:surely |i believe |i['’]?m (?:\\w+ )?sure )?${TEXT} (?:is|needs to be|should be) (?:correct|right|the (?:\\w+ ){0,2}${KEY})(?: i.+| and .+)?`,
    `isn['’]?t ${TEXT} ${THE_KEY}`,
].map(
    (pattern) => new RegExp(`^${pattern}(?:,? (?:not|rather than|instead of) .+)?$`, 'i')
);

const canBeKey = (step: Step, text: string, isQuoted: boolean) => {
    if ('options' in step)
        return isQuoted || findOption(step.options, text) !== undefined;
    if ('blank_answers' in step)
        return isQuoted || (isTypable(text) && !describesText(text));
    if (step.interaction_type === 'short_answer') return isQuoted;
    return step.interaction_type === 'true_false' && parseVerdict(text) !== undefined;
};

/** Loose ways to name a new key. Each counts only if its words could be the key of a step under review. */
export const parseKeyRequest: RequestParser = (
    clause,
    { steps, restoreLiterals, offers, subject }
) => {
    const namesKey = new RegExp(`\\b(?:${KEY}|correct)\\b`, 'i').test(clause);
    // "Also mark X right" keeps the present key.
    if (/\b(?:also|be accepted)\b/i.test(clause)) return undefined;
    // After "the hint is poor", "it should be X" is about the hint.
    if (!namesKey && (subject.field || subject.part || subject.isQuoted))
        return undefined;
    // Any word can fill a blank, so "it's awful" must not become its key.
    const isStatement = /^it(?:['’]?s| is) (?!.*\bnot )/i.test(clause);
    const questions = steps.filter((step) => !(isStatement && 'blank_answers' in step));
    const candidates = KEY_PATTERNS.flatMap(
        (pattern) => pattern.exec(stripTrailingRemark(clause))?.[1] ?? []
    );
    const refersBack =
        namesKey && candidates.some((text) => /^(?:that|this)$/i.test(text));
    const key = [
        ...candidates.filter(
            (text) => !isRemark(text) && (text.length === 1 || !hasLiteral(text))
        ),
        ...(refersBack && offers.length === 1 ? offers : []),
    ].find((text) =>
        questions.some((step) =>
            canBeKey(step, restoreLiterals(text), namesKey && hasLiteral(text))
        )
    );
    return key ? [{ kind: 'setKey', text: restoreLiterals(key) }] : undefined;
};
