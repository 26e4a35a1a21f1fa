import { isQuestion } from '@/backend/questions/registry';
import { capitalised } from '../../source/text';
import { hasCards } from '../answerFields';
import { hasAmbiguousText, isDescription, trimArgument } from './arguments';
import { LITERAL } from './literals';
import type { HelpField, Operation } from './operation';
import type { RequestParser, Scope } from './scope';
import { correctSpelling } from './spelling';
import { addressStudent } from './taskRequests';
import { NEEDS_QUOTES } from './unsupported';
import { NUMBER, OPTION_NOUN, ORDINAL, REMOVE_VERB, TEXT_UNIT } from './vocabulary';

type Rule = [patterns: string[], create: (first: string, second: string) => Operation];

const TARGET = '(.{1,300}?)';
const TEXT = '(.+?)';
const QUOTED = `(${LITERAL})`;
const THE = '(?:the |this |that |an? |my |its )?';
const CHANGE =
    '(?:change|replace|swap|switch|set(?! it up)|update|edit|rewrite|reword|rephrase|rename|correct|fix)';
const ADD =
    '(?:add|include|insert|put(?: in)?|append|(?:tack|stick) on|(?:pop|throw) in|give(?: them)?|write|use)';
const SHOULD = '(?:should|must|needs to|has to|ought to|is supposed to)';
const SAYING =
    '(?:that says|which says|that reads|saying|to say|telling them(?: that| to)?)';
const ANSWER = `${THE}(?:(?:correct |right |real |expected |model |accepted )?(?:answer(?: key)?|key)|(?:correct|right) (?:option|choice|one|order|word)|missing word|order)`;
const OPTION = `((?:${OPTION_NOUN} )?\\(?[a-h]\\)?|${OPTION_NOUN} (?:number |#)?(?:${NUMBER})|(?:the )?(?:${ORDINAL}) (?:${OPTION_NOUN}|one))`;
const NEW_OPTION = `(?:an? |the |another |one more |this )?(?:new |extra |${ORDINAL})? ?(?:(?:wrong |incorrect )?(?:option|choice|distractor|pair|item)|(?:wrong|incorrect) answer)`;
const SENTENCE = `${THE}(?:following|(?:\\w+ )?(?:sentence|line|text|note|reminder|paragraph|fact|words))`;
const AT_START = '(?:at|to|in) the (?:very )?(?:start|beginning|top)';
const AT_END = '(?:at|to|in) the (?:very )?(?:end|bottom)';

/** The ways to give a field its new text. */
const listFieldPatterns = (field: string) => [
    `${CHANGE} ${THE}${field} (?:to say|to read|to be|so it says|to|with|as)(?: this:|:)? ${TEXT}`,
    `${THE}${field} (?:${SHOULD}|could|can) (?:just )?(?:say|read)[:,]?(?: that)? ${TEXT}`,
    `(?:can|could|i(?:'d| would)? (?:prefer|rather|like|want)(?: that)?) ${THE}${field} (?:to |just )?(?:says?|said|reads?)[:,]?(?: that)? ${TEXT}`,
    `${THE}${field} (?:${SHOULD}|could|can) be:? ${QUOTED}`,
    `(?:for |as |${ADD} |${CHANGE} )?(?:this as )?${THE}(?:new |better )?${field}(?: instead)?(?::| [=–-]|,? (?:say|put|write|use):?) ${TEXT}`,
    `(?:${ADD}|make|have|i want) ${THE}${field} (?:${SAYING}|say|read):? ${TEXT}`,
    `(?:${ADD}|make) ${THE}${field}(?: like)? ${QUOTED}`,
    `${ADD} ${QUOTED} (?:as|for) ${THE}${field}`,
];

const createHelpRule = (field: HelpField, noun: string): Rule => [
    listFieldPatterns(noun),
    (text) => ({ kind: 'setHelp', field, text }),
];

/** Requests that carry the teacher's own words. The first match wins. */
const RULES: Rule[] = [
    ...(['hint', 'explanation'] as const).map((field): Rule => [
        [
            `${ADD} (?:to|in) ${THE}${field}(?::| that) ${TEXT}`,
            `(?:in ${THE}${field},? |${THE}${field} (?:${SHOULD}|could) |(?:can|could) ${THE}${field} )(?:also )?(?:add|mention|point out|note|make clear)(?::| that) ${TEXT}`,
            `(?:add|mention|say) that ${TEXT} (?:to|in) ${THE}${field}`,
        ],
        (text) => ({ kind: 'appendHelp', field, text }),
    ]),
    createHelpRule('hint', '(?:hint|clue)'),
    createHelpRule('explanation', '(?:explanation|feedback)'),
    [listFieldPatterns('(?:title|heading)'), (text) => ({ kind: 'setHeading', text })],
    [
        [
            ...listFieldPatterns('(?:question|statement)(?: text| wording)?'),
            `(?:instead,? )?ask(?: them| this)?(?: question)?(?: instead)?:? ${QUOTED}`,
        ],
        (text) => ({ kind: 'setQuestionText', text }),
    ],
    [
        [
            `${CHANGE} (?:it|this|everything|it all|${THE}(?:whole )?(?:text|content|step|paragraph|thing)) (?:to say|to read|to|with|as)(?: this)?:? ${QUOTED}`,
            `(?:it|this|the text) ${SHOULD} (?:just )?(?:say|read)[:,]? ${QUOTED}`,
            `re(?:write|word) (?:as|to):? ${QUOTED}`,
        ],
        (text) => ({ kind: 'setContent', text }),
    ],
    [
        [
            `(?:accept|allow):? (?!\\w+ to )${TEXT}(?: too| as well| also)?(?: as (?:an? )?(?:correct|right|(?:correct |valid )?answer))?(?: too| as well)?`,
            `${TARGET} (?:${SHOULD} (?:also be|be also)|is also)(?: marked| an?)? (?:accepted|acceptable|correct|right|ok|okay|fine|allowed|valid)(?: answer)?`,
            `${TARGET} (?:${SHOULD} be|is|are|would be)(?: marked| counted)?(?: as)? (?:accepted|acceptable|correct|right|ok|okay|fine|allowed|valid) (?:too|as well|also)`,
            `${TARGET} (?:also works|works (?:too|as well)|${SHOULD} (?:also )?work(?: too| as well)?)`,
            `${TARGET} ${SHOULD} (?:be accepted|(?:also )?count)(?: as (?:correct|right))?(?: too| as well)?`,
            `add ${TARGET} as (?:an|another) (?:accepted|acceptable|alternative|correct) (?:answer|spelling)`,
        ],
        (text) => ({ kind: 'acceptAnswer', text }),
    ],
    [
        [
            `${ANSWER} (?:is not|isn'?t|should not be|shouldn'?t be) .{1,100}? but ${TEXT}`,
            `${ANSWER}(?: here| to this| i(?:'?m after| want|'?m looking for))?(?: ${SHOULD}(?: actually| really)? (?:be|read|say):?| is actually| is:?|:| =) (?!(?:too|so|not|way|very|always|much|a bit|wrong|incorrect|obvious|unclear|confusing|given|in the question|the longest|less|more|shorter|longer|simpler|fine|ok|correct|right|missing|off|staring|literally|already|there|in the)\\b)${TEXT}(?:(?:,| and|,? but)? (?:instead of|rather than) .+|, not .+| not \\S+|,? because .+)?`,
            `${CHANGE} ${ANSWER} (?:from .{1,100}? )?(?:to be|to|as|with):? ${TEXT}`,
            `(?:make|mark|set) (?!it |this |sure |them |students )${TARGET} (?:as )?(?:(?:the )?(?:correct|right)(?: answer| one| option)?|the answer)`,
            `(?:mark|set|change|flip|switch) (?:it|this|this one) (?:as |to )?(true|false)`,
            `make ${ANSWER} (true|false|[a-h]|${LITERAL})`,
            `${TARGET} (?:is|${SHOULD} be) the (?:(?:correct|right) (?:answer|one|option)|answer)`,
            `${OPTION} (?:is|${SHOULD} be)(?: marked)? (?:correct|right)(?:,? not .+)?`,
            `${QUOTED} (?:is|${SHOULD} be)(?: marked)? (?:correct|right)`,
            `(?:(?:it |this |that |this one )?${SHOULD} be|it'?s|(?:it|this|that|th(?:is|e) statement) is)(?: actually|(?<=be) marked(?: as)?)? (true|false|(?:option )?[a-h]|the (?:${ORDINAL}) (?:option|one)|\\d+|${LITERAL})(?:,? not \\S+)?`,
        ],
        (text) => ({ kind: 'setKey', text }),
    ],
    [
        [
            `(?:${CHANGE} |use |make )?(?:the |these )?(?:wrong )?(?:options|choices|answers|distractors)(?::| to:?| with:?| ${SHOULD} be:?| are:?)? (${LITERAL}|(?!too |so |not |are |should )[^,]{1,200},[^,]{1,200}(?:,| and | or ).+)`,
            `(?:the )?(?:wrong (?:options|choices|answers)|distractors) ${SHOULD} be ((?:the|an?) \\S+ and (?:the|an?) \\S+)`,
            `make (?:it|this) .{1,30} with (?:the |these )?(?:options|choices):? ${TEXT}`,
        ],
        (text) => ({ kind: 'setOptions', text }),
    ],
    [
        [
            `${ADD} ${NEW_OPTION}(?: [a-h][:)])?(?: ${SAYING}| called| like| for)?[:,]? (?!to |so |that |and |which |in which |or |about |on |from |with )${TEXT}`,
            `add (.+ = .+)`,
            `${ADD} ${TARGET} (?:as ${NEW_OPTION}|to the (?:options|choices))`,
        ],
        (text) => ({ kind: 'addOption', text }),
    ],
    [
        [
            `${TARGET}(?<!\\b(?:what|which|which one)) (?:${SHOULD} (?:be|come|go)|comes|goes) ((?:${ORDINAL})|(?:before|after) .+)`,
            `(?:put|move) ${TARGET} ((?:${ORDINAL})|(?:before|after) .+)`,
            `${TARGET} (?:belongs?|goes|${SHOULD} (?:go|be|belong|be matched|match)) (?:in|into|under|with|to) ${TEXT}`,
            `move ${TARGET} (?:to|into|under) ${TEXT}`,
        ],
        (target, text) => ({ kind: 'moveItem', target, text }),
    ],
    [
        [
            `(?:use|say|write|put|(?:call|name) (?:it|him|her|them|the \\w+)|(?:it |this )?${SHOULD} (?:say|be(?! worth| \\w+er,? not \\w+er))) ${TARGET},? (?:instead of|rather than|in place of|and not|not) ${TEXT}`,
        ],
        (text, target) => ({ kind: 'replace', target, text }),
    ],
    [
        [
            `(?:replace|substitute) ${TARGET} (?:with|by):? ${TEXT}`,
            `${CHANGE}(?: out| from)? (?!(?:in)?to \\S+(?: \\S+){0,3} with )${TARGET} (?:to say|to read|to|into|with|→):? ${TEXT}`,
            `(?:${REMOVE_VERB}) ${TARGET} in favou?r of ${TEXT}`,
            `(?:change|replace|swap|switch|exchange)(?: out)? ${TARGET}(?: out)? for ${TEXT}`,
            `instead of ${TARGET},? (?:use|say|write|put) ${TEXT}`,
            `(?:don'?t|do not) (?:say|use) ${TARGET},? (?:use|say) ${TEXT}`,
            `${OPTION} ${SHOULD} (?:be|say|read):? (?!removed|deleted)${TEXT}`,
            `make ${OPTION} (?:say|read) ${TEXT}`,
            `${QUOTED} ${SHOULD} (?:be|say|read)(?: spelled| spelt)? ${TEXT}`,
            `(?:cut|shorten|simplify) ${TARGET} to ${QUOTED}`,
            `${TARGET} → ${TEXT}`,
        ],
        (target, text) => ({ kind: 'replace', target, text }),
    ],
    [
        [
            `for ${TARGET},? (?:use|say|put|write|(?:the \\w+|it) should (?:be|say)):? ${QUOTED}`,
        ],
        (term, text) => ({ kind: 'replace', target: `the description of ${term}`, text }),
    ],
    [
        [
            `(\\w+) (?:needs|should have) a capital(?: \\w+)?`,
            `capitali[sz]e (\\w+|${LITERAL})`,
        ],
        (target) => ({
            kind: 'replace',
            target: target.toLowerCase(),
            text: capitalised(target),
        }),
    ],
    [
        [
            `(?:only (?:keep|do|ask|show|cover|have|list|use)|(?:keep|do|ask|show|cover|leave|list) (?:only|just)|stick to) ${TEXT}`,
            `keep ${TARGET} only`,
        ],
        (target) => ({ kind: 'keepOnly', target }),
    ],
    [
        [`(?:start|begin)(?: it)? (?:from|at) ${TEXT}`],
        (target) => ({ kind: 'remove', target: `everything before ${target}` }),
    ],
    [
        [`(?:stop|end|finish)(?: it)? (?:at|after) ${TEXT}`],
        (target) => ({ kind: 'remove', target: `everything after ${target}` }),
    ],
    [
        [
            `(?:start|begin|open)(?: it)? (?:with|by saying)(?: ${SENTENCE}| this)?:? ${QUOTED}`,
            `(?:start|begin|open)(?: it)? with (bismillah|ass?alamu? ?alaikum)`,
            `${ADD}(?: ${SENTENCE}| this)? ${AT_START}(?::| ${SAYING}) ${TEXT}`,
            `${ADD}(?: ${SENTENCE})? (${LITERAL}|bismillah) ${AT_START}`,
            `${AT_START},? (?:add|say|put):? ${TEXT}`,
        ],
        (text) => ({ kind: 'addText', text, position: 'start' }),
    ],
    [
        [`(?:${ADD}|show|needs?) (?:\\w+ ){0,3}example(?::| ${SAYING})? ${QUOTED}`],
        (text) => ({ kind: 'addExample', text }),
    ],
    [
        [
            `(?:add|mention|say)(?: that)? (they (?:can|should|must|need to|may) .+)`,
            `add ((?:talk|discuss|ask|work|share|remember|think|check|write|read) (?:to|with|in|it|your|about) .+)`,
        ],
        (text) => ({ kind: 'addText', text: addressStudent(text), position: 'end' }),
    ],
    [
        [
            `(?:add|put|insert|write) (\\(.+\\)|\\S+(?: \\S+){0,3}?) (?:right |just )?after ${TARGET}`,
        ],
        (text, target) => ({ kind: 'insertText', text, target, isBefore: false }),
    ],
    [
        [
            `(?:${AT_END},? )?(?:${ADD}|say|mention|(?:end|finish|close)(?: it)? with)(?: ${SENTENCE}| this)?(?: ${AT_END})?:? ${QUOTED}(?: ${AT_END})?`,
            `(?:${ADD}|(?:end|finish|close) with) ${SENTENCE}(?: ${AT_END})? (?:${SAYING}(?: that)?|that(?! explains)|[–-]):? ${TEXT}`,
            `(?:(?:it |this )?(?:${SHOULD}|could) )?(?:also )?(?:add|mention|say|state|note|explain|point out|emphasi[sz]e|stress|clarify|specify|precise|make (?:it )?clear) that (?!in \\w+ (?:words|terms|english|detail|language)|(?:word|part|bit|differently|\\w+$)\\b)${TEXT}`,
        ],
        (text) =>
            /^(?:all|none) of (?:the above|these)$/i.test(text)
                ? { kind: 'addOption', text }
                : { kind: 'addText', text, position: 'end' },
    ],
    [
        [
            `(?:${REMOVE_VERB}) ${OPTION}(?:, .+)?`,
            `take ${OPTION} (?:out|away|off)`,
            `take the ${TARGET} (?:one|card|option|pair) (?:out|away|off)`,
            `${OPTION} ${SHOULD} (?:go|be removed|be deleted)`,
            `(?:${REMOVE_VERB}) (?:the )?${OPTION_NOUN} (?:about |${SAYING} )?${TEXT}`,
            `(?:${REMOVE_VERB}) (?:the )?(?!an? |one |wrong )${TARGET} (?:option|choice|pair|item|from the (?:options|choices|list))`,
        ],
        (target) => ({ kind: 'removeOption', target }),
    ],
    [
        [
            `(?:${REMOVE_VERB}):? ${TEXT}`,
            `take ${TARGET} (?:out|off|away)(?: of .+)?`,
            `(?:i |we )?(?:don'?t need|do not need|no need for) (the .+)`,
            `(the (?:\\S+ ){0,3}(?:${TEXT_UNIT})s?(?: (?:about|on) .{1,40}?)?|step \\d) (?:(?:is|are)(?: not|n'?t) needed|(?:is|are) unnecessary|(?:can|${SHOULD}) (?:go|be (?:removed|deleted|dropped|cut|left out)))`,
        ],
        (target) => ({ kind: 'remove', target }),
    ],
    [
        [
            `(?:bold|highlight|underline) ${TEXT}`,
            `(?:make|put) ${TARGET} (?:in )?bold`,
            `${TARGET} ${SHOULD} be (?:in )?bold`,
        ],
        (target) => ({
            kind: 'emphasize',
            target: /\b(?:(?:key|important|main|new) ?(?:words?|terms?|points|ideas)|vocab|each \w+|^the (?:terms|names))/i.test(
                target
            )
                ? undefined
                : target,
        }),
    ],
    [
        [
            `(?:define|(?:${ADD}|needs?) (?:an? |the )?(?:\\S+ ){0,2}(?:definition|meaning)s? (?:of|for)|explain the (?:word|term|meaning of)) ${TEXT}`,
            `(?:explain|say|write|add|(?:tell|remind) them) what ${TARGET} (?:means?|is|are|stands for)(?: first| in .{1,30})?`,
            `(?:spell out|write out) ${TEXT}`,
            `what does (?!this|that|it )${TARGET} mean`,
        ],
        (target) => ({ kind: 'define', target }),
    ],
];

const COMPILED_RULES = RULES.flatMap(([patterns, create]) =>
    patterns.map((pattern) => ({
        pattern: new RegExp(`^${pattern}(?: instead| everywhere| throughout)?$`, 'id'),
        create,
    }))
);

/** Many remarks have the form "X goes with Y" or "it is X". They correct only what the step has. */
const fitsStep = (operation: Operation, { steps, isInStep }: Scope) => {
    if (operation.kind === 'insertText')
        return (
            isInStep(operation.target) &&
            !/^(?:an?|some|one|another) /i.test(operation.text)
        );
    if (steps.length === 0) return true;
    const questions = steps.filter(isQuestion);
    if (operation.kind === 'addOption') return questions.length > 0;
    if (operation.kind === 'moveItem') return questions.some(hasCards);
    return operation.kind !== 'setKey' || questions.length > 0;
};

/**
 * The operation of the first rule that matches `request`. Rules match the corrected spelling,
 * but their arguments are cut from `request` by word index, so they stay as typed.
 */
export const parseLiteralRequest: RequestParser = (request, scope) => {
    const corrected = correctSpelling(request.replaceAll('’', "'"));
    const countWords = (end: number) => corrected.slice(0, end).split(' ').length;
    for (const { pattern, create } of COMPILED_RULES) {
        const ranges = pattern.exec(corrected)?.indices?.slice(1);
        if (!ranges) continue;
        const [first = '', second = ''] = ranges.map(([start, end] = [0, 0]) => {
            const words = request
                .split(' ')
                .slice(countWords(start) - 1, countWords(end));
            return trimArgument(words.join(' ').replace(/,$/, ''));
        });
        const masked = create(first, second);
        if (!fitsStep(masked, scope)) continue;
        if (isDescription(masked)) return undefined;
        if (hasAmbiguousText(masked, scope))
            return [{ kind: 'unsupported', reason: NEEDS_QUOTES }];
        return [create(scope.restoreLiterals(first), scope.restoreLiterals(second))];
    }
    return undefined;
};
