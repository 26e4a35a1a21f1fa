import { anyOf, isBalanced, opensWith, wordCount } from '../text';

const SMALL_PRINT = anyOf(
    'all rights reserved|creative commons|cc[ -]by|sharealike|international licen[cs]e|licen[cs]ed under|copyright (?:\\(c\\) )?\\d{4}',
    'this work is|isbn|doi:|retrieved from|accessed:|last updated|page \\d+ of \\d+|et al',
    '(?:photo|image|picture|icon|illustration)s? (?:by|credits?|courtesy|source)|adapted from',
    'lorem ipsum|click to (?:add|edit)|funded by|award no|trademarks? of'
);
const LINK = /https?:|www\.|\w@\w|[a-z]\.(?:com|org|net|edu|gov|io|ms|co\.uk|ly)\b|©/i;
const CODE =
    /[{}]|=>|==|\w::\w|^(?:\/\/|#) |\w\([)"]|[a-z]_[a-z]|<\/?[a-z]+>|\w\.\w{1,30}\(|\w\.(?:py|js|csv|pdf|docx?|pptx?|png|jpg|sb3|ipynb)\b|^(?:import|def|pip|npm|print\(|\$|>>>) ?[a-z]/;
const WORKSHEET =
    /^Qn[.:] |_{3}|\.{5}|…{2}|(?:\. ){4}|[☐□\uFFFD]|[([]\d+ (?:marks?|points?|pts)[)\]]|\| \d+ (?:marks?|points?|pts)$/;
/** A slot that the teacher was meant to fill in, such as "[School name]". */
const PLACEHOLDER =
    /\[(?:(?:insert|enter|your) [^[\]]{1,40}|(?:[^[\]]{1,25} )?name(?: here)?)\]|^insert (?:image|picture|photo|video)\b|^(?:image|picture|photo|video) to insert\b/i;
const ON_SCREEN = anyOf(
    'click(?:ing)?|double-click|right-click|log ?(?:in|on)(?:to)?|sign (?:in|up)|scroll (?:up|down)',
    'drop-?down|user ?names?|screenshots?|web browser|(?:press|tap|select) the \\S+ (?:button|key)',
    '["”] (?:button|tab|menu|link|block)|green flag|drag(?:ging)? and drop\\w*|firefox|internet explorer|qr code|feel free'
);
/** Safety advice and definitions use the words of ON_SCREEN to teach, not to operate a program. */
const COMPUTING_LESSON = anyOf(
    'never|(?:un)?safe(?:ly)?|strangers?|strange|suspicious|unknown|private|secret|scams?|phishing|virus(?:es)?|steal',
    "(?:do not|don['’]t|before you) (?:click|share)|take a screenshot|^an? (?:[\\w-]+ ){1,2}is (?:an?|the)"
);
const LOGISTICS = anyOf(
    '(?:students?|pupils?|learners?|participants|attendees|groups) (?:will|should|can|could|may|might|need|must|are asked)',
    '(?:your|the|have|ask|tell|let|help|helps|give|get|some|encourage|remind|allow|guides|introduces|take|of|for) (?:students|pupils|attendees)',
    '(?:your|the whole|ask the) (?:class|classroom|audience)|^in pairs|in (?:pairs|small groups)(?=,)|with (?:a|your) partner',
    "(?:this|today['’]s|next|previous|last) (?:slide|section|worksheet|handout|workshop|session|lesson|activity|module|unit|chapter|guide|document|text|presentation|video|course|lecture|tutorial|project|page|article)",
    'another project|online course|group size|(?:back to|repeat) step \\d+|later (?:grade|chapter)s?',
    'worksheets?|teacher.?s.? notes|lesson plans?|class account|due (?:on|by|date)|hand (?:it )?in(?! hand)|office hours',
    'see (?:page|figure|fig|table|slide|section|chapter|also)|for more (?:information|details)|see:|(?:into|in) (?:small )?groups to|(?:next|previous) few slides'
);
/** What a formula or a figure was part of, and makes no sense without. */
const REMNANT =
    /\[formula\]|[=<>+] ?[,.]?$|^[=+]|^(?:hence|where|thus|therefore|and|or|but|from),?$|^fig(?:ure|\.) ?\d|\b(?:in|see|at) fig(?:ure|\.) ?\d|\bsee in the (?:picture|diagram|figure)|\b(?:diagram|figure|picture|graph|image|list|steps) (?:above|below|on the (?:left|right))|shown (?:above|below)/i;
/** Words that lost their spaces, or letters that a PDF font mapped to the wrong characters. */
const GARBLED =
    /\b[A-Za-z]{28}|[a-z]\\|[a-z]\[[a-z]|\b[a-z]+X[a-z]|[\u0200-\u0217]|\b[A-Z]+í[A-Z]\b|ë[a-z]+í| ó |\b\dX[a-z]|[a-z][À-Ö][a-z]/;
/** The code of a curriculum standard, such as "5-LS2-1" or "4.NF.A.1". */
const STANDARD_CODE =
    /\b(?:[K\d]|MS|HS|\d[AB])-[A-Z]{2,3}\d?-\d|\b(?:CCSS|NGSS|CSTA)\b|\b[A-Z]?\d{1,2}\.[A-Z]{1,4}\.(?:[A-Z]\.)?\d/;
const TIMING =
    /(?:[([]|· )\d+(?:\s?[-–]\s?\d+)? ?min|^\d+(?:\s?[-–]\s?\d+)? ?min(?:ute)?s?\b/i;
const LABEL =
    /^\W{0,4}(?:suggested \w+|(?:image|visual)(?: idea| prompt| suggestion)|name|date|l\.?[oi]\.?|walt|wilf|learning (?:objective|intention)|class|by|\w+ by|authors?|teacher|sources?|credits?|time|timing|duration|grade|level|subject|platform|website(?: link)?|account needed|homework|materials|resources|set ?up|answers?|myth(?: #?\w+)?|(?:common )?(?:misconception|mistake)|(?:false|wrong|incorrect)(?: answer| response)?) ?:/i;
const CAPTION =
    /^\W{0,4}(?:figure|fig\.?|table|diagram|chart|graph|map|image|picture|equation) (?:[\d.]+[a-z]?|[ivxl]+) ?[:–—-]/i;
const CLASS_LABEL =
    /^(?:(?:year|class|grade|level|key stage) \d+\w?|\d+\w\w grade)(?: [\w&]+){0,3}$/i;
/** A learning objective, which may be a numbered row of a table. */
const CAN_DO_STATEMENT =
    /^(?:\d+ \| )?I can (?:describe|explain|state|identify|define|calculate|compare|use)\b/;
const COURTESY = opensWith(
    'welcome|hello|hi|thanks?(?! to)|good luck|well done|congratulations|any questions|dear',
    '(?:written|prepared|presented|created|edited|abridged|compiled) by'
);

export const isLogistics = (text: string) => LOGISTICS.test(text);

/** Whether a sentence, item or row is about the handout or the room, not the subject. */
export const isDebris = (text: string) =>
    [
        LINK,
        LABEL,
        CAPTION,
        CLASS_LABEL,
        CODE,
        WORKSHEET,
        PLACEHOLDER,
        REMNANT,
        GARBLED,
        TIMING,
        STANDARD_CODE,
        CAN_DO_STATEMENT,
        COURTESY,
        LOGISTICS,
        SMALL_PRINT,
    ].some((pattern) => pattern.test(text)) ||
    (ON_SCREEN.test(text) && !COMPUTING_LESSON.test(text)) ||
    /^[^\p{L}\d]*$|^[\d. ]+\.$/u.test(text);

const APPARATUS = new RegExp(
    `^(?:${[
        "(?:table of )?contents|(?:today['’]s )?agenda|(?:class |course |weekly )?(?:schedule|timetable|syllabus)|outline|index|references?|bibliography",
        'foreword|preface|terms of use|(?:how to )?cite(?: as)?|acknowledge?ment of country|(?:class(?:room)? )?expectations',
        '(?:.* )?by the end of (?:this|the) (?:lesson|part|unit|session)|course specification.*|standards (?:bundle|addressed|alignment)',
        'works cited|sources|(?:image |photo )?credits|acknowledge?ments?|licen[cs]e|copyright',
        '(?:further|additional|more|useful|recommended) (?:reading|resources|links|information)',
        'resources|links|about (?:me|us|the authors?)|contact(?: us)?|thanks?(?: you)?.*',
        'notes? (?:to|for) (?:the )?(?:teacher|parent)s?|.* teks|pre-?requisites|preparation|set ?up|lesson resources|(?:required )?materials(?: needed)?|equipment|homework',
        '(?:what )?you(?: will|.ll)? need|next steps|q ?& ?a|housekeeping|\\w* ?standards',
        'difficulty(?: level)?|beginner|intermediate|advanced|advice|(?:target )?age group|target (?:group|audience|grade).*|(?:essential|guiding) questions?|time (?:estimate|needed|required)|duration|timings?|print-?outs|api keys',
        'troubleshooting|(?:potential|known) issues|help|differentiation|(?:marking )?rubric|success criteria|icebreaker.*',
        "(?:key |today['’]s )?(?:learning |lesson |class |course |workshop )?(?:objectives?|outcomes?|goals?|aims?)",
        '(?:today |in this lesson,? )?(?:we|you) (?:will|are going to|are) (?:be )?learn(?:ing)?(?: about| to)?|walt|wilf',
    ].join('|')})[:!?.…]{0,3}$`,
    'i'
);
/** Whether all that stands under a heading is about the handout, not the subject. */
export const isApparatus = (heading: string) => APPARATUS.test(heading);

/** Element symbols that a chemical equation leaves when its subscripts and signs are lost. */
const FORMULA_FRAGMENT = /\b(?:(?:CO|[CHNO]) ){2}[CHNO]\b|[A-Z)]\d \+ /;

/** The date of writing, as in "Year 9 - Monday 3rd June 2024". */
const DATELINE =
    /(?:^|day,? |[-–] )(?:\d{1,2}\w{0,2} )?(?:Jan|Feb|Mar|Apr|May|Jun|Jul|Aug|Sep|Oct|Nov|Dec)[a-z]{0,6}(?: \d{1,2}\w{0,2})?,? 20\d\d$/;

/** A hashtag, spaced-out letters, or a ligature that a PDF font mapped to a digit: "frac5on". */
const MISREAD_HEADING = /^#|(?:\b[A-Z] ){4}|\b[A-Za-z][a-z]{2,}\d[a-z]{2}/;

export const isFitHeading = (heading: string) =>
    wordCount(heading) <= 12 &&
    heading.length <= 100 &&
    /\p{L}{2}/u.test(heading) &&
    !/^(?:slide|page|untitled|part|section|chapter|issue) ?#?\d*$/i.test(heading) &&
    !DATELINE.test(heading) &&
    !FORMULA_FRAGMENT.test(heading) &&
    !/ (?:and|the)$/.test(heading) &&
    !MISREAD_HEADING.test(heading) &&
    isBalanced(heading) &&
    !isDebris(heading);
