import { matchAny, REMOVE_VERB } from './vocabulary';

export type ScaleChange = 'simplify' | 'harden' | 'shorten' | 'lengthen';

export const OPPOSITES: Record<ScaleChange, ScaleChange> = {
    simplify: 'harden',
    harden: 'simplify',
    shorten: 'lengthen',
    lengthen: 'shorten',
};

const NOT = "(?:not|never|cannot|\\w{2,6}n'?t)";

const TOO =
    "(?<!not |n't |isnt )(?:too|^(?:very|really|so)(?: very)?(?! \\w+ (?:words|english|language)))";

/** Complaints, which ask for the change even though many hold a negation. */
const COMPLAINTS: Record<ScaleChange, RegExp> = {
    simplify: matchAny(
        `(?:${NOT}|no one|nobody|none of them) (?:\\w+ ){0,3}(?:get(?! through| the mark| a mark)|understand|understanding|understood|follow|grasp|cope|manage)s?`,
        `${TOO} (?:hard|difficult|tough|tricky|advanced|complex|complicated)|^(?:hard|difficult|tough|complicated|dense|technical|abstract)(?:$| for)|above them|for grown[ -]?ups|need a dictionary|not age[ -]appropriate|so (?:\\w+ ){1,5}(?:understands?|can follow)|legalese|(?:vocab\\w*|language|english) is too much`,
        `stumped|baffled|impossible|no understand|(?:couldn'?t|can'?t|cannot) (?:do|answer|solve)|(?:no one|nobody) (?:knew|knows|will know)|failed|(?<!text.)heavy|too (?:high|advance|grown[ -]up|mature|deep|scientific|theoretical|sophisticated|intense|fancy|adult)|(?:for|like an?) adults?|(?:university|college|adult|phd|gcse|degree|is a)[ -](?:level|textbook|stuff|language)|not suitable for`,
        `confus\\w+|unclear|struggl\\w+|(?:are|be|get|got) (?:lost|stuck)|(?:over|above) (?:\\S+ ){1,3}(?:heads?|level)|overwhelm\\w+|no idea|(?:barely|hardly|can.?t|cannot) read|pitch\\w* (?:it )?(?:lower|too high)|gentler|hard time|trouble with|a bit much|beyond them|jargon`,
        `(?:big|long|fancy|^hard|^difficult) words|(?:${NOT} make|makes no) sense|(?:hard|difficult) to (?:read|follow|understand|digest|grasp|take in|process|absorb|remember|comprehend)|g[eo]t(?:ting)? (?:it|this) wrong|(?:no one|nobody) (?:got|could|can)|too much for(?! (?:one|a) (?:screen|page|step|slide))`
    ),
    harden: matchAny(
        '(?<!not )obvious(?:ly wrong)?|babyish|childish|trivial|giveaway|already know|(?:can|could|will|just|to) guess|breeze|pitch\\w* (?:it )?(?:higher|too low)|too young|ramp|piece of cake|no[ -]brainer|gives? (?:it|the answer) away|gives? away|no challenge|below their level|(?:everyone|everybody|they all) (?:got|gets|knew|knows)',
        '(?:stands?|sticks?|jumps?) out|guessable|less (?:of a guess|guess\\w+)|predictable|patroni[sz]ing|spoon[ -]?fe\\w+|beneath them|walk in the park',
        `${TOO} (?:easy|simple|basic)|not (?:much of |really )?a challenge|(?:not much|no|not enough) (?:stretch|challenge)|no thinking`,
        "easy peasy|instantly|know (?:this|it) already|(?<!over )too (?:quick(?:ly)?|fast|low)$|in (?:\\w+ )?seconds|(?:anyone|anybody|(?:year[ -]old|baby|toddler)s?) (?:can|could) (?:get|do|answer)|(?:is|it'?s) (?:kindergarten|nursery|baby)|(?:only|just) (?:tests? )?(?:recall|memory)"
    ),
    shorten: matchAny(
        'wordy|verbose|lengthy|long[ -]winded|rambl\\w+|waffle|wall of text|drags|goes on',
        `overlong|fluff|padding|(?:unnecessary|extra) (?:words|text)|unnecessary \\w+s|(?<!(?:vocab\\w*|language|english) is )too much$|${TOO} long|^long(?! answer)|text[ -]heavy|is (?:huge|massive|endless)|too much (?:for|on) (?:one|a) (?:screen|page|step|slide)|${NOT} fit (?:on )?(?:\\w+ )?(?:screen|phone|page)|(?:too|very) big(?! words)|(?:it'?s|is|like) an essay`,
        `(?:too (?:much|many)|so (?:much|many)|a lot(?: of)?) (?:text|words|reading|to read|writing|information|info|details?|sentences|lines|scrolling)|(?:${NOT}|no one|nobody) (?:\\w+ ){0,3}(?:read|get through) (?:all|th[ia][st] much|so|it all)`
    ),
    lengthen: matchAny(
        `too (?:thin|sparse|little|shallow|general)|vague|superficial|rushed|abrupt(?:ly)?|incomplete|is that (?:all|it)|^not enough$|more (?:meat|substance)|(?:${NOT} (?:\\w+ )?enough|lacks) (?:details?|information|info|text|content|depth)`
    ),
};

/** Direct requests, which a negation cancels. */
const REQUESTS: Record<ScaleChange, RegExp> = {
    simplify: matchAny(
        'simpler|simplif\\w+|simply|easier|clearer|clarify|plainer|plainly|(?:dumb|tone|water|break) (?:\\w+ )?down|ease (?:it|up)|scaffold\\w*',
        '(?:lower|reduce|decrease) (?:the )?(?:reading )?(?:level|difficulty)',
        '(?:kid|child)[ -]friendly|age[ -]appropriate|explain (?:\\w+ )?better|what (?:this|it) means|down a (?:notch|level)|(?:are|re|i?m) (?:five|six|seven|eight|nine|ten|[5-9]|10)$|eli5',
        '(?:everyday|kids?|normal|common|small(?:er)?|little) (?:words|language|english)|(?:like|as if) they(?:.ve|.d| have| had)? never|words (?:\\w+ ){1,3}knows?|layman\\S*|digestible|lighte[nr]|sen|dyslexi\\w+|special needs|(?:difficulty|level) down|bring (?:\\w+ ){1,2}down|(?:are|re) only (?:[5-9]|10|six|seven|eight|nine|ten)|not their first language'
    ),
    harden: matchAny(
        'harder|tougher|trickier|challenge|stretch|push(?: them| their \\w+| it|ed)|softball|(?:raise|increase|up) (?:the )?(?:level|difficulty|bar)|(?:step|level) (?:it )?up|up a (?:notch|level)',
        'think (?:more|deeper|harder)|them (?:\\w+ )?think|(?:higher[ -]order|critical|more|depth of) thinking|rigou?r(?:ous)?|sophisticated',
        'hardest|toughen|up the ante|crank|twist|work for it|higher level|difficulty up|(?:add|increase|more) (?:difficulty|complexity)|extension|(?:are|re) 1[4-8]'
    ),
    shorten: matchAny(
        '^(?:cut|reduce|less)(?: it| this)?$|^the (?:gist|essentials|basics|(?:main|key) \\w+)$|compact|bite[ -]?sized?|cut (?:a few|some|a couple of) (?:sentences|lines|words)|cut a (?:sentence|line)(?: or two)?$|compress|shrink|chop|minimi[sz]e|(?:boil|pare|strip) (?:\\w+ )?(?:down|back)|needs cutting|(?:by half|half (?:the|as|this|its) (?:length|size|long))|cut (?:it |this )?to the|(?:make|keep) (?:it |this )?(?:small(?:er)?|quick(?:er)?)$|quick(?:er)? read',
        'shorter(?! than)|shorten\\w*|briefer|trim(?:ming|med)?|condense|tighten|halve|in half|cut (?:\\w+ ){0,2}(?:down|back)|cut (?:it|this|some)|to the point|(?:just|only|keep|stick to) (?:keep )?(?:the )?(?:most )?(?:key|main|essential|important|basics|gist)\\w*|slim|tl;?dr|summari[sz]e',
        '(?:less|fewer|reduce(?: the)?(?: amount of)?|remove some(?: of the)?) (?:text|words|wording|reading|length|details?|sentences|lines|writing|talking|word count)'
    ),
    lengthen: matchAny(
        '^(?:needs? |tell me )?(?:a (?:bit|little) )?more$|^add to (?:it|this)$|more (?:fully|explaining)|go further|go into (?:it|this|that) more|double the length|full paragraph|develop|build on|unpack|(?:bulk|beef|pad|fill|build) (?:it |this )?(?:up|out)|(?:make|be) (?:it |this )?bigger$|increase (?:the )?length|fuller|thorough',
        '^(?:(?:i )?(?:needs?|want) )?(?:a (?:bit|little) |some )?more (?:about|on)|more (?:from|of) (?:the|my) (?:handout|slides|material|notes|reading|text)',
        'add (?:\\w+ ){0,3}(?:lines|sentences|paragraphs?)$|(?:in|into) detail',
        'longer(?! than)|lengthen|expand(?:ing|ed)?|extend|elaborate|flesh|deeper|in[ -]depth|(?:say|talk|explain|write|teach|cover|tell (?:them|me|us)|add) (?:\\w+ ){0,3}(?:more|further)(?= about| on|$)',
        '(?:more|extra|greater|further|add|add some) (?:details?|informations?|infos?|text|contents?|depth(?! of thinking)|context|background|facts)|(?:more|another|extra) (?:sentence|paragraph)s?'
    ),
};

/** Adjectives, whose direction depends on their modifier: "more basic" but "too basic". */
const ADJECTIVES: Record<ScaleChange, RegExp> = {
    simplify: matchAny(
        'easy(?! to guess)|simple|basic|plain|clear|clearly|accessible|understandable|straightforward'
    ),
    harden: matchAny(
        'hard(?! to | on | day| words?)|difficult|tough|tricky|challenging|advanced|complex|complicated|technical|abstract|demanding|academic|formal|dense'
    ),
    shorten: matchAny(
        'short(?![ -](?:answer|response|o[fn] |and sweet))|brief|concise|succinct|snappy|crisp'
    ),
    lengthen: matchAny('(?<!how )long(?! words| answer| time)|detailed'),
};

export const NEGATION = matchAny(
    "don'?t|do not|not|no|never|without|stop|shouldn'?t|doesn'?t need"
);
const EXCESS =
    /(?:^very|^really) $|\b(?:too?|so|less|overly|as|that|way|(?<=^|\ba )bit|little|tad|touch|slightly|somewhat|quite|rather|pretty|kinda|kind of) $/i;
const REASSURANCE = /(?:\b(?:is|it'?s|are) not|isn'?t|aren'?t) too $/;
const DESIRE = matchAny(
    'make|keep|be|use|put|more|needs?|want|like|give|ask|in|something|prefer|go'
);
const DESCRIPTION = matchAny(
    "is|are|was|it'?s|seems?|feels?|looks?|f(?:ind|ound)|too many|fewer"
);

/** Whether the words before an adjective say that the step has too much of that quality. */
const isExcessive = (prefix: string, suffix: string) => {
    if (
        /^ (?:enough|as (?:possible|you can))/.test(suffix) ||
        /\b(?:more|in|into) $/.test(prefix)
    )
        return false;
    if (
        /^(?:set|change|switch) .*to $|^make (?:\w+ ){0,3}(?:little|bit|slightly) $/.test(
            prefix
        )
    )
        return false;
    if (
        EXCESS.test(prefix) ||
        matchAny(REMOVE_VERB, 'replace|swap|ton\\w+ down|avoid|so many').test(prefix)
    )
        return true;
    const isNegated = matchAny(NOT, 'no|avoid|without').test(
        prefix.replace(/\bwant\b/g, '')
    );
    // Without a verb of request, "really long" describes the step as it is.
    const isDescription = DESCRIPTION.test(prefix) || (prefix !== '' && suffix === '');
    if (isDescription && !DESIRE.test(prefix)) return !isNegated;
    return isNegated && !/^not (?:very )?$/.test(prefix);
};

/** The changes of difficulty and length that a lower-case phrase asks for. */
export const findScaleChanges = (phrase: string) =>
    (Object.keys(OPPOSITES) as ScaleChange[]).flatMap((change) => {
        if (COMPLAINTS[change].test(phrase)) return change;
        if (COMPLAINTS[OPPOSITES[change]].test(phrase)) return [];
        const request = REQUESTS[change].exec(phrase);
        if (request) return NEGATION.test(phrase.slice(0, request.index)) ? [] : change;
        const adjective = ADJECTIVES[change].exec(phrase);
        if (!adjective) return [];
        const prefix = phrase.slice(0, adjective.index);
        const suffix = phrase.slice(adjective.index + adjective[0].length);
        if (REASSURANCE.test(prefix)) return [];
        if (adjective[0].startsWith('clear')) return change;
        return isExcessive(prefix, suffix) ? OPPOSITES[change] : change;
    });
