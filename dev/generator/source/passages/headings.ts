import type { SourceMaterial } from '@/backend/services/generator';
import type { Block } from '@/types/material';
import { isEveryday, isInDictionary } from '../english/familiar';
import { LETTERS } from '../english/misspellings';
import { isTopical, listSubjectWords } from '../titles';
import { isApparatus, isFitHeading } from './debris';
import { isQuizHeading } from './quizzes';
import { capitalised, isSmallWord, tidy, withoutStop, wordSet } from '../text';

const NUMBERING =
    /^(?:(?:\d{1,2}(?:\.\d+)*[.)]|\d+(?:\.\d+)+(?: \d\.)?|\d\uFE0F?\u20E3|\d{1,2} [·|–-]|[IVXivx]+[.):]|[A-Za-z\d][.):]|Qn?\.|\(\w{1,3}\)|[^\p{L}\d"“'‘(]+) ){1,3}/u;
/** A section number that a PDF spaced out, or joined to the first word. */
const MISSPACED_NUMBERING = /^\d(?: \d)? \. \d |^\d{1,2}\.[\d.]*(?=\p{Lu}\p{L})/u;

const STRAY_MARKS = /^\.(?=\p{Lu}\p{Ll})| ?[.…]{2,40}$| ?:?-$| (?=\?$)/gu;
const SECTION_PREFIX =
    /^(?:section|module|unit|chapter|part|lesson|topic|theme|week|session|lecture) (?:[\d.]+|[A-Z]|[IVX]+) ?[:.·–—-] |^(?:engage|explore|explain|elaborate) [–—-] /i;
const CLASS_PREFIX =
    /^(?:(?:year|class|grade|level|key stage) \d+\w?(?: [\w&]+){0,3}|science|maths?|history|geography|islamic studies|(?:sub-? ?)?topic|theme)(?::| [–—-]) /i;
/** What is left when a heading's second line was read as text. A question may end that way. */
const DANGLING_PREPOSITION = /^(?!wh|how )(.+) (?:of|with|into)$/i;
/** A word in the mixed case that a PDF's small capitals leave: "riVeRs". */
const SMALL_CAPITALS = /\b(?:[a-z]{2,}[A-Z]|[A-Za-z]*[a-z][A-Z][a-z][A-Z])[A-Za-z]*/g;
const NAME_PARTICLE = /^(?:IBN|BIN|ABU|UMM|AL|ALI|EID|NUH|ISA|DUA)$/;
const LETTERHEAD =
    /::|\b(?:school|academy|college|university|institute|madrasah?|consultants?|publishers?|ltd)(?:$|,| [|–—-] )|^department of/i;
const FORM_NAME =
    /[ :|–-]{1,4}(?:teacher.?s.? notes|worksheet|handout|fact ?sheet|(?:complete|main|revision|guided) notes?)$|^(?:worksheet|handout)(?: \d+)?[ :|–-]+|^(?:lecture )?notes on /i;

const toTitleCase = (word: string) => {
    const lowerCase = word.toLowerCase();
    if (isSmallWord(word)) return lowerCase;
    const isAcronym =
        (word.length <= 3 || !/[AEIOU]/.test(word)) &&
        !isInDictionary(lowerCase) &&
        !NAME_PARTICLE.test(word);
    return isAcronym ? word : capitalised(lowerCase);
};

/** An upper-case heading does not show which words are names, so it gets title case. */
const normalizeCase = (heading: string) =>
    /\p{Ll}/u.test(heading)
        ? heading.replace(SMALL_CAPITALS, (word) => word[0] + word.slice(1).toLowerCase())
        : heading.replace(/\p{L}+/gu, toTitleCase);

/** Rejoins a word that a PDF split at a kerning pair or a large initial: "PL ANTS". */
export const joinSplitWords = (text: string) =>
    text.replace(
        /\b([A-Za-z]+) (?=([A-Za-z]+)\b)/g,
        (match, first: string, second: string) => {
            const isSplit =
                isInDictionary((first + second).toLowerCase()) &&
                ![first, second].every(
                    (part) => isSmallWord(part) || isInDictionary(part.toLowerCase())
                ) &&
                /^(?:[A-Z]{5,}|[A-Z]?[a-z]{4,})$/.test(first + second);
            return isSplit ? first : match;
        }
    );

/** Without its number, its footnote mark and its capitals if it is all capitals. */
export const tidyHeading = (heading: string) =>
    normalizeCase(
        withoutStop(
            joinSplitWords(tidy(heading))
                .replace(STRAY_MARKS, '')
                .replace(MISSPACED_NUMBERING, '')
                .replace(NUMBERING, '')
                .replace(CLASS_PREFIX, '')
                .replace(SECTION_PREFIX, '')
                .replace(DANGLING_PREPOSITION, '$1')
                .replace(/^\*{1,3}|(?:[¹²³]|\*{1,3}|\[\d+\])$/g, '')
        ).trim()
    );

/** Whether `heading` is a word without its initial, which a PDF printed as a picture. */
export const lacksInitial = (heading: string) =>
    /^[a-z]+$/.test(heading) &&
    !isInDictionary(heading) &&
    LETTERS.some((letter) => isEveryday(letter + heading));

const UNFINISHED_HEADING =
    / (?:and|or|the|(?<=[Nn]otes )on|(?<=Introduction )to|AND|OR|THE|OF|IN|TO|FOR|WITH)$/;
const HEADING_CONTINUATION = /^(?:and|of|to|AND|OF) /;

/** Joins the two blocks of a heading that wraps at a conjunction or a preposition. */
const joinWrappedHeadings = (blocks: Block[]) => {
    const joined: Block[] = [];
    for (const block of blocks) {
        const previous = joined.at(-1);
        const isContinuation =
            block.kind === 'heading' &&
            previous?.kind === 'heading' &&
            previous.page === block.page &&
            (UNFINISHED_HEADING.test(previous.text) ||
                HEADING_CONTINUATION.test(block.text));
        if (isContinuation) previous.text += ` ${block.text}`;
        else joined.push({ ...block });
    }
    return joined;
};

const OPENING_BLOCK_COUNT = 5;
const MAX_TITLE_SLIDE = 2;
const MAX_CHAPTER_TITLE_PAGE = 3;
const INVOCATION = /^(?:bismillah|(?:in|with) the name of (?:allah|god))/i;
const CHAPTER_LABEL = /^chapter[ -]\d+$/i;
/** A file name such as "scan0042" or "IMG 2031". */
const SERIAL_NAME = /^(?:[a-z]{0,4}|(?:img|scan|doc) )\d{3}[\d ]*$/i;

/** The headings that follow a label such as "Chapter 4". A table of contents may precede them. */
const listChapterTitles = (blocks: Block[]) =>
    blocks.filter(
        ({ kind, page }, index) =>
            kind === 'heading' &&
            page <= MAX_CHAPTER_TITLE_PAGE &&
            CHAPTER_LABEL.test(blocks[index - 1]?.text ?? '')
    );

/** The 7 of "7 Rivers" is a chapter number only if the material has a section 7.1. */
const stripChapterNumber = (title: string, blocks: Block[]) =>
    title.replace(/^(\d{1,2}) /, (prefix, chapter: string) =>
        blocks.some(({ text }) => text.startsWith(`${chapter}.1 `)) ? '' : prefix
    );

const SCHOOL_SUBJECT_WORDS = wordSet(
    'science biology chemistry physic math mathematic history geography english literacy',
    'primary secondary year grade form'
);

/** A longer material may be a whole course, of which the first topic is only a part. */
const MAX_SINGLE_TOPIC_BLOCKS = 400;

/** Lowest is best: a topic, then the name of a course, then the name of a school. */
const getTitleRank = (heading: string, blocks: Block[]) => {
    if (LETTERHEAD.test(heading)) return 2;
    const isCourseName = listSubjectWords(heading).every(
        (word) => SCHOOL_SUBJECT_WORDS.has(word) || /\d/.test(word)
    );
    return isCourseName && blocks.length <= MAX_SINGLE_TOPIC_BLOCKS ? 1 : 0;
};

/** The heading that opens a material or its chapter or, failing that, its tidied file name. */
export const titleOf = ({ blocks, filename, unit }: SourceMaterial) => {
    const content = joinWrappedHeadings(blocks.filter(({ kind }) => kind !== 'debris'));
    const openingBlocks = content
        .slice(0, OPENING_BLOCK_COUNT)
        .filter(({ page }) => unit !== 'slide' || page <= MAX_TITLE_SLIDE)
        .filter(
            ({ kind, text }, index) =>
                kind === 'heading' ||
                (index === 0 && kind === 'prose' && !/[.:(]/.test(text))
        );
    const title = [...openingBlocks, ...listChapterTitles(content)]
        .map(({ text }) => tidyHeading(text))
        .sort((a, b) => getTitleRank(a, content) - getTitleRank(b, content))
        .map((text) => text.replace(FORM_NAME, ''))
        .find(
            (text) =>
                text.length > 2 &&
                isFitHeading(text) &&
                isTopical(text) &&
                !INVOCATION.test(text) &&
                !isApparatus(text) &&
                !isQuizHeading(text)
        );
    if (title) return capitalised(stripChapterNumber(title, content));
    const name = tidy(
        filename
            .replace(/\.\w{3,4}$|\(\d+\)/g, '')
            .replace(/[_.-]|(?<=[a-z])(?=[A-Z][a-z])/g, ' ')
    );
    return !name || SERIAL_NAME.test(name)
        ? 'Class material'
        : capitalised(normalizeCase(name)).slice(0, 100);
};
