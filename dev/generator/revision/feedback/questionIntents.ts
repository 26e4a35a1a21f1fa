import type { HelpField, IntentParser, Operation } from './operation';
import { findScaleChanges } from './scales';
import {
    findTypeMentions,
    matchAny,
    NUMBER,
    ORDINAL,
    parseNumber,
    REMOVE_VERB,
} from './vocabulary';

const REMOVAL = matchAny(REMOVE_VERB, "^no|without|don'?t (?:need|want|give|show)");

export const parseXp: IntentParser = (phrase) => {
    if (
        !/(?:\b|\d)(?:xp|(?<!bullet |key |main |dot |these |those )points|pts|marks)\b|\bworth (?:\d|more|less)/.test(
            phrase
        )
    )
        return undefined;
    const request = phrase.replace(/\b(?:instead of|not|from|rather than) \d+/, '');
    const number = new RegExp(`\\b(?<!this )(${NUMBER})(?:xp|pts)?\\b`).exec(
        request
    )?.[1];
    const isDecrease = matchAny(
        'less|fewer|lower|reduce|decrease|halve|half|too (?:many|much|high)'
    ).test(phrase);
    if (number && !/\btoo\b|enough/.test(phrase)) {
        const amount = parseNumber(number);
        return matchAny('by|more|extra|less|fewer|add').test(phrase)
            ? [{ kind: 'addXp', amount: isDecrease ? -amount : amount }]
            : [{ kind: 'setXp', amount }];
    }
    if (isDecrease) return [{ kind: 'scaleXp', amount: 0.5 }];
    if (REMOVAL.test(phrase)) return [{ kind: 'setXp', amount: 0 }];
    if (/\b(?:double|twice)\b/.test(phrase)) return [{ kind: 'scaleXp', amount: 2 }];
    return matchAny(
        'more|increase|raise|higher|extra|bonus|bump|boost|give|add|enough|too (?:few|low|little)'
    ).test(phrase)
        ? [{ kind: 'scaleXp', amount: 1.5 }]
        : undefined;
};

export const parseHelp: IntentParser = (phrase) => {
    if (
        matchAny('first letters?|(?:starts?|begins?) with (?:the letter )?[a-z]$').test(
            phrase
        )
    )
        return [{ kind: 'hintFirstLetter' }];
    const isHint = matchAny(
        "hints?|(?<!(?:have|got|n'?t) a |no )clue|(?:some|more|add|give them) clues|nudge"
    ).test(phrase);
    if (
        !isHint &&
        matchAny('(?:sentence|writing) (?:starter|stem|frame|opener)s?').test(phrase)
    )
        return [{ kind: 'addStarter' }];
    if (
        !isHint &&
        !matchAny(
            '(?<!(?:an?|more|fuller|longer|proper|further|some|no) )explanations?(?! of)|an explanation (?:for|after)|add an explanation$|(?<!them |to )(?:explain|say|tell them) why|explain the answer'
        ).test(phrase)
    )
        return undefined;
    const field: HelpField = isHint ? 'hint' : 'explanation';
    const changes = findScaleChanges(phrase);
    if (
        isHint &&
        (changes.includes('harden') ||
            /\bgiv\w+ .{0,20}(?:away|answer)|reveal|subtle|too much/.test(phrase))
    ) {
        return [{ kind: 'weakenHint' }];
    }
    if (changes.includes('shorten')) return [{ kind: 'shortenHelp', field }];
    if (!isHint && changes.includes('simplify') && !/clear/.test(phrase))
        return [{ kind: 'simplifyExplanation' }];
    return [{ kind: REMOVAL.test(phrase) ? 'removeHelp' : 'improveHelp', field }];
};

const OPTIONS =
    '(?:options?|(?<!multiple.|multi.)choices?|distractors?|(?<!written )answers|(?:wrong|incorrect) (?:answer|ones?)|alternatives|pairs?|items?|cards|(?<=more |another |extra )(?:row|card|match(?:es)?)|things to (?:sort|match)|(?<=the )steps(?= shorter)|definitions(?= are))';

const OPTION_REFERENCE = matchAny(
    '(?:option|choice) [a-h\\d]',
    `the (?:${ORDINAL}) (?:option|choice)`
);

export const parseOptions: IntentParser = (phrase) => {
    if (/\bword bank\b/.test(phrase))
        return [{ kind: 'setType', type: 'multiple_choice' }];
    if (/\b(?:answer|one|option) is (?:always )?the longest/.test(phrase))
        return [{ kind: 'improveOptions' }];
    if (!matchAny(OPTIONS).test(phrase)) return undefined;
    const number = new RegExp(`\\b(${NUMBER}) (?:\\w+ ){0,2}${OPTIONS}`).exec(
        phrase
    )?.[1];
    const count = number ? parseNumber(number) : 1;
    if (/\b(?:option|choice|answer) about\b/.test(phrase))
        return [
            {
                kind: 'unsupported',
                reason: 'Give me the option’s words, as in “add the option Robots”.',
            },
        ];
    const isTotal = number && matchAny(`(?:to|only|just) ${number}`).test(phrase);
    if (isTotal) return [{ kind: 'setOptionCount', count }];
    if (
        matchAny(REMOVE_VERB, `fewer|less ${OPTIONS}|too many|reduce`).test(
            phrase.replace(/easy to \w+/, '')
        )
    )
        return [
            {
                kind: 'removeOption',
                repeatCount: /(?:is|are) too many/.test(phrase) ? 1 : count,
            },
        ];
    if (
        matchAny(
            `add|another|extra|(?:an?|needs?) (?:4th|5th|fourth|fifth)|more (?:wrong |answer )?${OPTIONS}|not enough|too few`
        ).test(phrase)
    )
        return [{ kind: 'addOption', repeatCount: count }];
    if (number && !/\b(?:are|is)\b(?! enough| plenty)/.test(phrase))
        return [{ kind: 'setOptionCount', count }];
    if (
        /\b(?:give|provide|offer|put) (?:\w+ ){0,2}(?:options|choices)\b/.test(phrase) &&
        !/better|new|different|harder/.test(phrase)
    ) {
        return [{ kind: 'setType', type: 'multiple_choice' }];
    }
    if (findScaleChanges(phrase).includes('shorten')) return [{ kind: 'shortenOptions' }];
    if (matchAny('too (?:similar|close|alike)').test(phrase))
        return [{ kind: 'removeOption' }];
    const isPoor = matchAny(
        'better|improve|plausible|believable|realistic|convincing|tempting|silly|weak|bad|poor|ridiculous|different|new|change|replace|closer|similar',
        'joke|nonsense|sense|random|stupid|unrelated|(?:no one|nobody) (?:would|will)'
    );
    const target = OPTION_REFERENCE.exec(phrase)?.[0];
    const isTooEasy = findScaleChanges(phrase).includes('harden');
    if (isTooEasy && !target) return [{ kind: 'hardenOptions' }];
    return isTooEasy || isPoor.test(phrase)
        ? [{ kind: 'improveOptions', target }]
        : undefined;
};

const TYPE_COMPLAINT = matchAny(
    "(?:is|are) (?:\\w+ ){0,2}(?:fiddly|hard|difficult|easy|boring|confusing|awkward|slow|tricky)|(?:doesn'?t|does not|won'?t) work"
);

export const parseType: IntentParser = (phrase) => {
    const mentions = findTypeMentions(phrase);
    const verdict =
        /\b(?:statement|so (?:that )?(?:the answer is|it is|it'?s|it becomes|it comes out)) (true|false)$|\ban? (true|false) statement/.exec(
            phrase
        );
    if (verdict && mentions.length === 0)
        return [{ kind: 'swapStatement', isTrue: verdict[0].includes('true') }];
    const requested = mentions.findLast(({ isRejected }) => !isRejected);
    if (requested) {
        const isDescription =
            /^(?:it'?s|this is|reads like) an $|\bbefore the $/.test(requested.prefix) ||
            (/\b(?:this|the) $/.test(requested.prefix) &&
                /\b(?:is|are|easier|harder|simpler|shorter)\b/.test(phrase));
        if (isDescription) return undefined;
        if (!requested.prefix && TYPE_COMPLAINT.test(phrase))
            return [{ kind: 'changeType', from: requested.type }];
        const swap: Operation[] = /\b(?:another|different|new) $/.test(requested.prefix)
            ? [{ kind: 'swapQuestion' }]
            : [];
        const counts =
            parseOptions(phrase)?.filter(({ kind }) => kind === 'setOptionCount') ?? [];
        return [
            ...swap,
            {
                kind: 'setType',
                type: requested.type,
                from: mentions.find((mention) => mention !== requested)?.type,
            },
            ...counts,
        ];
    }
    if (
        mentions[0]?.type !== 'multiple_choice' &&
        /\b(?:options|choices)\b/.test(mentions[0]?.prefix ?? '')
    )
        return [{ kind: 'setType', type: 'multiple_choice' }];
    const wantsOtherType = matchAny(
        '(?:different|another|other|change the) (?:question )?(?:type|kind|format)|an? (?:proper|real|marked) question'
    );
    return mentions.length > 0 || wantsOtherType.test(phrase)
        ? [{ kind: 'changeType', from: mentions[0]?.type }]
        : undefined;
};
