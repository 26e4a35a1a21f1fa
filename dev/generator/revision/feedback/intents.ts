import type { IntentParser, Operation } from './operation';
import { parseHelp, parseOptions, parseType, parseXp } from './questionIntents';
import { findScaleChanges, NEGATION } from './scales';
import { parseUnsupported } from './unsupported';
import { FUN_KEYWORD, matchAny, NUMBER, parseNumber } from './vocabulary';

const APPROVAL =
    /\b(?:keep|leave|(?:don'?t|do not|without) (?:chang|touch)\w+) (?:the|my|this)\b|\b(?:is|are) (?:fine|good|great|ok|okay|perfect)$|^i (?:like|love) /;

/** The subject after "about", unless it only points at the step or at daily life. */
export const findTopic = (phrase: string) => {
    const topic =
        /\b(?:(?<!^(?:what|how) )about|on|involving|related to|to do with|(?<=examples? )(?:with|from|using|of|for(?! (?:the )?(?:them|th[ia][st]|th[eo]se|my|our|class|kids|children|students|pupils|young\w*|each|clarity|grade|year)\b))) (.{2,80}?)(?: instead)?(?:[.,]|$)/.exec(
            phrase
        )?.[1];
    const isGeneric = matchAny(
        '^(?:its?|both|this|that|here|how (?:it|this))|same|topic|something|each|real|everyday|daily|li(?:fe|ves)|home|school'
    );
    return topic && !isGeneric.test(topic) ? topic : undefined;
};

const findCount = (phrase: string, noun: string) => {
    const number = new RegExp(`\\b(${NUMBER}) (?:\\S+ ){0,2}${noun}`).exec(phrase)?.[1];
    return number ? parseNumber(number) : undefined;
};

const parseWordCount: IntentParser = (phrase) => {
    const wordCount = Number(/\b(\d{2,3}) words\b/.exec(phrase)?.[1]);
    const isLimit = matchAny(
        'under|max\\w*|less|fewer|only|within|no more than|at most|limit|cut|shorten|reduce'
    ).test(phrase);
    return wordCount && isLimit && !/hint|explanation|option/.test(phrase)
        ? [{ kind: 'limitWords', count: wordCount }]
        : undefined;
};

const parseSentenceCount: IntentParser = (phrase) => {
    const number = new RegExp(
        `\\b(${NUMBER}) (?:short )?(?:sentence|line|bullet)s?\\b`
    ).exec(phrase)?.[1];
    if (
        !number &&
        /\b(?:shorter|short) sentences|sentences? (?:is|are) too long|(?:split|break) .*sentence/.test(
            phrase
        )
    )
        return [{ kind: 'simplifyWording' }];
    return number &&
        !matchAny(
            'add|another|extra|first|last|at the end|minimum|about|on|won.?t|can.?t|finish with|end with|more(?! than)|longer|at least|expand|(?:not|isn.?t) enough|here|each|^(?:one|1) \\w+$'
        ).test(phrase)
        ? [{ kind: 'shorten', sentenceCount: parseNumber(number) }]
        : undefined;
};

const EXAMPLE = matchAny(
    'examples?|for[ -]instance|everyday (?:situation|case)|illustrat\\w+|concrete|real[ -](?:life|world)|relatable|(?:everyday|daily|their|their own) li(?:fe|ves)',
    'e\\.?g$|^(?:like what|such as)$|an instance|a sample|a scenario|(?:practical|real|use) (?:case|situation|application)s?|can relate to|^show (?:them )?(?:an?|one|some|how|what|me)|(?:actual|real) numbers'
);
const VALUE = matchAny(
    "islam\\w*|muslims?|qur'?aa?n\\w*|koran|ayah?|ayaa?t|verse|surah?|deeni?|faith|religio\\w+|allah|spiritual|sunnah|prophet\\w*|seerah|akhlaa?q|adab|amanah?|morals?|(?<!(?:rgb|pixel|colou?r|number|input) )values",
    'shura|niyyah|khalifah?|sidq|tabayyun|israa?f|tarbiy+ah?|ee?maa?n|imaa?n|taqwa|shukr|sabr|ihsaa?n|tawh(?:i|ee)d|halal|haram|secular|god|(?:the|their) (?:creator|lord)|akhirah|hereafter|ummah|sahabah?|rasul\\w*|ibadah|tawakkul|tafakkur|rahmah|zakat|sadaqah|our beliefs'
);
const DISLIKE = matchAny(
    "(?:don'?t|do not) (?:like|want) (?:it|this|that|the question)|hate this|not (?:a fan|keen|happy with)|dislike|(?:doesn'?t|does not) (?:fit(?! .*(?:screen|phone|page))|belong)|off[ -]topic|(?:bad|poor|terrible|silly|weak) question|already (?:asked|had|did|done|seen|used)|(?:did|done|had|seen|asked) (?:\\w+ ){1,2}(?:already|before)|^not this|same (?:question |one )?as|duplicate|repeat(?:s|ed)?|repetitive|(?:haven'?t|didn'?t|not|never) (?:cover|teach|taught|learn)\\w*|irrelevant|not relevant",
    'pointless|useless|meaningless|rubbish|nonsense|who cares|(?:question|this|one) is (?:\\w+ )?(?:bad|poor|terrible|awful|silly|weak|stupid|unfair|no good|not good)|not a (?:good|fair|useful) question|nothing to do with',
    "(?:don'?t|do not) like$|too similar to|(?:wasn'?t|isn'?t|not) in (?:the|my|our) (?:reading|text|handout|lesson|syllabus|material)|question (?:doesn'?t|does not) work|(?:not |in)appropriate|not a great question"
);
const SWAP = matchAny(
    '(?:another|different|new|other|fresh|better|alternative) (?:(?:\\w+ )?questions?|statement|one|thing)|(?:something|what) (?:else|different)|(?:change|replace|swap|switch|redo)(?: out)? (?:the |this |that )?(?:question|one|it|this)(?: out)?$|regenerate|try again|^redo$|(?:an|me )other$|(?:ask|question|quiz|test)(?: them| to be| something \\w+)? (?:about|on)',
    '^(?:next|change|replace|swap|new|different)$|(?:anything|something) (?:better|new)|an alternative$|(?:generate|do it) again|one more try|change the question (?:entirely|completely)'
);
const FACTS = matchAny('details?|informations?|infos?|facts');
const BOREDOM = matchAny(
    "boring|bored|dull|dry|bland|too serious|(?:not|isn'?t) (?:very )?(?:fun|engaging|interesting|exciting)"
);

const KEYWORD_OPERATIONS: [RegExp, Operation][] = [
    [matchAny('analog(?:y|ies)|metaphor|comparison|compare it'), { kind: 'addAnalogy' }],
    [matchAny(FUN_KEYWORD), { kind: 'addFun' }],
    [
        /^no (?:need for (?:an? |the )?)?(?:heading|title)$/,
        { kind: 'remove', target: 'the heading' },
    ],
    [/\b(?:add|give it|needs|put) an? (?:title|heading)$/, { kind: 'setHeading' }],
    [
        matchAny(
            '(?<!the |this )(?:summary|recap)|takeaway|sum (?:it |this )?up .*at the end'
        ),
        { kind: 'addSummary' },
    ],
    [matchAny('hands[ -]on|an activity'), { kind: 'addActivity' }],
    [
        matchAny(
            're-?word|rephrase|paraphrase|restate|(?:word|say|put|explain|phrase|ask|write) (?:\\w+ ){0,3}(?:differently|(?:another|other|different|better) (?:way|words))|word(?:ing|ed)|phras(?:ing|ed)|word it better|different words|awkward|clunky|ambiguous|(?:reads|sounds) (?:odd|weird|strange|bad)(?:ly)?|re-?write(?: it| this| (?:the|this) (?:question|text|step))?$'
        ),
        { kind: 'reword' },
    ],
    [
        matchAny(
            '(?:add|into|it|this|with|ask) an? (?:\\w+ )?(?:question(?! mark)|quiz)|quick check|interactive|check (?:their |for )?understanding'
        ),
        { kind: 'addQuestion' },
    ],
];

const parseLayout: IntentParser = (phrase) => {
    if (
        /\b(?:this|that|\d(?:st|nd|rd|th)|first|second|third|last) bullet\b|bullets (?:is|would|max)/.test(
            phrase
        )
    )
        return undefined;
    const isNumbered = matchAny(
        'numbered|^number (?:the|them|it)|(?:as|into) steps|step[ -]by[ -]step list'
    ).test(phrase);
    const isList = matchAny(
        'bullets?|bulleted|bulletpoints?|dot points|point form|(?:as|into|in|it) (?:a list|points)',
        '(?:in|on|per) (?:each|its own|their own|separate|a new|a separate) lines?|one per line'
    ).test(phrase);
    if (isNumbered || isList) return [{ kind: 'formatList', isNumbered }];
    const isSplit = matchAny(
        '(?:break|split|divide|separate|broken|chunk|space) (?:\\w+ ){0,5}(?:up|out|paragraphs|chunks|parts|smaller|in (?:two|half))',
        '(?:smaller|shorter|short|two|three|[23]) (?:paragraphs|chunks)|(?:line|paragraph) breaks?'
    ).test(phrase);
    return isSplit &&
        !/\b(?:add|up to) .*paragraphs|sentence|too (?:many|few)/.test(phrase)
        ? [
              {
                  kind: 'splitParagraphs',
                  count: findCount(phrase, '(?:paragraphs|chunks|parts|smaller)'),
              },
          ]
        : undefined;
};

const parseSpelling: IntentParser = (phrase) => {
    const dialect =
        /\b(?:(uk|british|australian|canadian)|us|american) (?:spellings?|english)\b/.exec(
            phrase
        );
    return dialect
        ? [{ kind: 'convertSpelling', dialect: dialect[1] ? 'british' : 'american' }]
        : undefined;
};

const parseFollowUp: IntentParser = (phrase) =>
    matchAny(
        '(?:another|second|extra|more) (?:\\w+ )?questions? .*(?:after|to follow|as well|too$|like (?:it|this))',
        '(?:one more|another(?: one)?) like|one more (?:\\w+ )?(?:question|on|for practice)|(?:extra|additional|follow[ -]up|further) question',
        '^(?:add|give (?:me|them)) a second (?:\\w+ )?question|^add another (?:\\w+ )?question'
    ).test(phrase)
        ? [
              {
                  kind: 'addFollowUp',
                  topic: findTopic(phrase.replace(/ (?:to follow|for) .*/, '')),
              },
          ]
        : undefined;

const parseQuestionRemoval: IntentParser = (phrase) =>
    /^(?:remove|delete|drop) the question$|\b(?:just|into|it) (?:a )?reading$/.test(
        phrase
    )
        ? [{ kind: 'removeQuestion' }]
        : undefined;

const INFORMALITY = matchAny(
    '(?:less|too|so|very|bit) (?:formal|stiff|cold|robotic)|stuffy|like a (?:textbook|robot|manual)',
    '(?<!(?:too|less|so) )(?:informal|casual|chatty|conversational|relaxed)|friendlier|warmer|(?:more|it|be|sound) friendly|friendly tone'
);

const parseTone: IntentParser = (phrase) =>
    INFORMALITY.test(phrase) ? [{ kind: 'relaxTone' }] : undefined;

const parseExampleSwap: IntentParser = (phrase) =>
    /\b(?:change|replace|swap) (?:the|this|that) example\b/.test(phrase)
        ? [{ kind: 'swapExample', topic: /\babout (.+)/.exec(phrase)?.[1] }]
        : undefined;

const parseDetail: IntentParser = (phrase) => {
    if (/\b(?:fun|interesting|cool) fact\b|\bdid you know\b/.test(phrase))
        return [{ kind: 'addFact' }];
    const topic =
        /^(?:mention|talk about|(?:add|include|say|write) (?:an? (?:sentence|line|paragraph|bit|note)|something) (?:about|on)) (.{2,80})/.exec(
            phrase
        )?.[1];
    return topic && !VALUE.test(topic) && !/^(?:here )?that /.test(topic)
        ? [{ kind: 'addDetail', topic }]
        : undefined;
};

const parseKeywords = (phrase: string): Operation[] => {
    const isRequested = (pattern: RegExp) => {
        const match = pattern.exec(phrase);
        if (!match) return false;
        const prefix = phrase.slice(0, match.index);
        const isMissing =
            /\b(?:there(?:'s| is| are)|has|have|see|why) no\b|\bnot enough\b|\bwhy not\b|\bdon'?t see\b/.test(
                prefix
            ) ||
            /^no (?:\w+ )?(?:examples?|content)$|^no .* (?:here|at all|given)$|\bwithout an? |\bnever\b|no (?:mention|word) of/.test(
                phrase
            );
        return isMissing || !NEGATION.test(prefix);
    };
    const topic = findTopic(phrase);
    const additions = KEYWORD_OPERATIONS.filter(([pattern]) => isRequested(pattern)).map(
        ([, operation]) => operation
    );
    if (isRequested(VALUE) && !(topic && SWAP.test(phrase)))
        additions.push({ kind: 'addValue' });
    else if (
        isRequested(EXAMPLE) &&
        !/^(?:change|replace|swap) the question\b/.test(phrase)
    )
        additions.push({
            kind: 'addExample',
            topic: topic ?? /^show (?:them |me )?(?!.*example)(.+)/.exec(phrase)?.[1],
            repeatCount: findCount(phrase, 'examples'),
        });
    if (BOREDOM.test(phrase)) additions.push({ kind: 'addFun' });

    // In "add a simple example" the adjective describes the addition, not the step.
    const describesAddition =
        additions.some(({ kind }) => kind !== 'addQuestion') &&
        /\b(?:an?|one|some) (?!bit|little|lot)/.test(phrase) &&
        !/\b(?:with|by)\b/.test(phrase);
    const changes = (describesAddition ? [] : findScaleChanges(phrase)).map(
        (kind): Operation =>
            kind === 'lengthen' && (topic || FACTS.test(phrase))
                ? { kind: 'addDetail', topic }
                : { kind }
    );
    const isAboutWording = matchAny(
        'words|word(?:ing|ed)|phras(?:ing|ed)|language|vocab\\w*|english|re-?word|rephrase|clearer|clarify'
    ).test(phrase);
    if (isAboutWording && changes.some(({ kind }) => kind === 'simplify')) {
        return [{ kind: 'simplifyWording' }, ...additions];
    }
    const swap: Operation[] =
        DISLIKE.test(phrase) || isRequested(SWAP)
            ? [{ kind: 'swapQuestion', topic: DISLIKE.test(phrase) ? undefined : topic }]
            : [];
    return [...swap, ...changes, ...additions];
};

export const PRAISE =
    /^(?:(?:i |they |the kids |the students )?(?:love|loved|liked|enjoyed) th|(?:great|good|nice|lovely|excellent|perfect)(?: \w+)?$|(?:this is|it'?s) (?:very )?clear$)/;

const parseApproval: IntentParser = (phrase) => {
    if (PRAISE.test(phrase) || phrase.startsWith('nice and ')) return [];
    if (/\bsame question\b/.test(phrase) && !/\b(?:as|again|twice)\b/.test(phrase))
        return [{ kind: 'keepQuestion' }, ...parseKeywords(phrase)];
    if (!APPROVAL.test(phrase) || findScaleChanges(phrase).length > 0) return undefined;
    return /\b(?:question|answer|meaning|matching|cards|options)/.test(phrase)
        ? [{ kind: 'keepQuestion' }]
        : [];
};

const PARSERS = [
    parseWordCount,
    parseApproval,
    parseQuestionRemoval,
    parseFollowUp,
    parseSpelling,
    parseUnsupported,
    parseXp,
    parseHelp,
    parseType,
    parseOptions,
    parseLayout,
    parseSentenceCount,
    parseTone,
    parseExampleSwap,
    parseDetail,
    parseKeywords,
];

const PHRASE_BOUNDARY =
    /[,;] | [–—-] |(?<!drag|true|nice) (?:and|&) | (?:but|because|so that|then) | (?=without )/;

const parsePhrase = (phrase: string) => {
    for (const parse of PARSERS) {
        const operations = parse(phrase);
        if (operations) return operations;
    }
    return [];
};

/** The operations that the keywords of a lower-case, correctly spelled clause ask for. */
export const parseIntents = (clause: string) =>
    clause
        .split(PHRASE_BOUNDARY)
        // In "an example, like a long one", the second phrase describes the first.
        .filter((phrase, index) => index === 0 || !/^like an? /.test(phrase))
        .flatMap(parsePhrase);
