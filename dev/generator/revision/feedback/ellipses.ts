const EXPANSIONS: [pattern: RegExp, replacement: string][] = [
    [/ ?(?:->|=>|→) ?/g, ' → '],
    [/,? as (?:per|in) (?:my|our|the) [^.]*/gi, ''],
    [
        /\ba couple(?: of)?(?= (?:\w+ ){0,2}(?:option|choice|card|item|pair|example)s)/gi,
        'two',
    ],
    [/\ba few(?= (?:\w+ ){0,2}(?:option|choice|card|item|pair|example)s)/gi, 'three'],
    [
        /\b(?:\w+ \w+ (?:is|are) )?too many\b.{0,40}?\b(two|three|four|five|\d) (?:is|would be) (?:plenty|enough)/i,
        '. only $1 options',
    ],
    [
        /\b(?:don['’]?t|do not) have (\S+(?: \S+)?), (\S+(?: \S+)?) will do\b/i,
        '. replace $1 with $2',
    ],
    [
        /\bi(?:['’]d| would) also (?:take|accept|allow) (.{1,40}?)(?: here)?$/i,
        'accept $1',
    ],
    [
        /(?<=\b(?:say|call it|use) ([^\s,]{1,40})[ ,][^.]{0,60}\b(?:use|put|say) )(?:that|this)(?= instead| rather| in place)/i,
        '$1',
    ],
    [
        /(?:,? so )?\bif they (?:write|type|put|say) (\S{1,40}(?: \S{1,40})?),? (?:that|it) (?:should|must|needs to) (?=count|be (?:right|correct|accepted))[^.]*/i,
        '. accept $1',
    ],
    [/(?<=\banswer\b.{1,60})\bkeep (?=\S{1,40} (?:as well|too)\b)/i, 'accept '],
    [/\bdeeper,? (?=(?:\w+ ){0,2}question)/i, 'harder '],
    [
        /(?<=\b(?:rather than|instead of) \S{1,40}),? and (?=\S{1,40} (?:rather than|instead of) )/gi,
        '. use ',
    ],
    [/\bjust (keep|ask|do|show) (?=the )/i, '$1 only '],
    [/(?<=\b(?:an|another|more) )eg\b/i, 'example'],
    [/\banswer['’]s /i, 'answer is '],
    [/ w\/ |(?<=\breplace \S{1,40}) w /gi, ' with '],
    [
        /\b(too \w+(?:,| and| &)) (?=(?:hard|difficult|tough|tricky|advanced|complex|complicated|technical|abstract|academic|dense|easy|simple|basic|long|detailed|short|brief)\b(?! (?:words|english|language|it|answer|question|one)))/gi,
        '$1 too ',
    ],
    [
        /^(?:there are |it has |why )?(?:only|just) \w+ (pair|option|choice|card|item)s[?!.,]+ (?:please |can you )?add (another|(?:\w+ )?more)(?: one\b| \1s?)?/i,
        'add $2 $1',
    ],
    [/(?<=\b(?:example|question|one)),(?: maybe| perhaps| something)? (?=about )/i, ' '],
    [
        /\b(?:where(?:ver)? it says|(?:know|understand|like) the word|remove|take out) ([^\s,]{1,40})(?<![.!?;])(?:,? and|,)? (?:put|use|say|write) (?:in )?(?!an? |the |it |more |in )/i,
        '. replace $1 with ',
    ],
    [
        /\b(?:(?:answer|key) is (?:wrong|incorrect)|wrong (?:answer|key))[,.!;:]?(?: [–—-])? (?:(?:it )?should be|correct is|it['’]?s|it is|change it to) /i,
        'answer should be ',
    ],
    [
        /\b(remove|delete|drop) (?:options? |choices? )?([a-h\d]),? (?:and|&) ([a-h\d])\b/i,
        '$1 option $2, $1 option $3',
    ],
    [
        /(?<=\b(change|replace|rename|swap) \S{1,40} (?:to|with|for) \S{1,40}(?:, \S{1,40} (?:to|with|for) \S{1,40}){0,5})(?:,? and|,) (?=\S{1,40} (?:to|with|for) )/gi,
        ', $1 ',
    ],
];

/** Spells out elliptical requests, so that each clause can be read alone. */
export const expandEllipses = (masked: string) =>
    EXPANSIONS.reduce((text, expansion) => text.replace(...expansion), masked);
