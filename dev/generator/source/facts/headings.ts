import { isInDictionary } from '../english/familiar';
import { isVague, verbAfter } from '../english/phrases';
import { isPlural, type Tagger } from '../english/words';
import { isInstruction } from '../passages/instructions';
import type { Line } from '../passages/lines';
import {
    capitalised,
    groupsOf,
    hasStop,
    isSmallWord,
    isWithin,
    sentencesOf,
    withoutStop,
    wordCount,
} from '../text';
import { isTopical } from '../titles';
import {
    countPlainWords,
    isDefiningPhrase,
    isDescription,
    isPredicate,
} from './descriptions';
import { askByDescription, defineTerm, type Meaning } from './fact';
import { cleanSentence, removeTail } from './sentences';
import { DIVISION } from './series';

const MIN_SIBLING_SECTIONS = 3;
const MAX_SECTION_LINES = 3;
const DESCRIPTION_WORDS = { min: 7, max: 28 };
const MAX_GLOSS_WORDS = 4;
const TERM_HEADING = /^\p{Lu}[\p{L}'’-]+(?: [\p{L}'’-]+){0,2}$/u;
const MIN_PREDICATE_WORDS = 3;

export const isTermHeading = (heading: string) =>
    TERM_HEADING.test(heading) &&
    isTopical(heading) &&
    !heading
        .replace(/^The | of(?= )/, '')
        .split(' ')
        .some(isSmallWord) &&
    !DIVISION.test(heading) &&
    !isInstruction(heading) &&
    !isVague(heading.split(' ').at(-1)!);

const PRONOUN_DEFINITION =
    /^(?:This|It)(?= (?:is (?:an?|the)|refers to) )(?!.* (?:called|known as) | is the \w+ time\b)/;

/** A line's text. If it opens its section with "This is the …", the heading becomes its subject. */
export const resolveHeadingPronoun = ({ text, block, place, section }: Line) => {
    const { heading = '', blocks } = section;
    const isHeadingSubject =
        place === 0 &&
        block === blocks[0] &&
        PRONOUN_DEFINITION.test(text) &&
        isTermHeading(heading) &&
        !isPlural(heading) &&
        hasStop(text) &&
        !isWithin(heading, text);
    if (!isHeadingSubject) return text;
    const subject = heading.replace(/ \p{Lu}\p{Ll}+$/u, (word) =>
        isInDictionary(word.trim().toLowerCase()) ? word.toLowerCase() : word
    );
    return text.replace(PRONOUN_DEFINITION, subject);
};

const DEFINITION_HEADING =
    /^(?:what (?:is|are)|definition of) (?:an? |the )?([^?]+)\??$/i;

/** The term that a heading consists of, or asks about, and its short form. */
const parseHeading = (heading = '') => {
    const question = DEFINITION_HEADING.exec(heading)?.[1];
    const [, term = '', alias] =
        /^(.*?)(?: \(([^()]+)\))?$/.exec(question ?? heading) ?? [];
    return isTermHeading(capitalised(term))
        ? { term, aliases: alias ? [alias] : [], isQuestion: !!question }
        : undefined;
};

/** The first line of a section as a meaning of its heading, if that line describes the heading. */
const parseSection = (
    [line, ...rest]: [Line, ...Line[]],
    tag: Tagger
): Meaning | undefined => {
    const { section, block, place, kind } = line;
    const heading = parseHeading(section.heading);
    if (
        !heading ||
        block !== section.blocks[0] ||
        place > 0 ||
        kind === 'row' ||
        line.leans
    )
        return undefined;
    const { term, aliases, isQuestion } = heading;
    const sentence = sentencesOf(line.text)[0] ?? '';
    const said = withoutStop(removeTail(cleanSentence(sentence))).replace(
        /^(?:Defined as|Refers to|Is|Was) /,
        ''
    );
    const isDescriptive =
        isDescription(said) &&
        wordCount(said) <= DESCRIPTION_WORDS.max &&
        !/[?=:…]/.test(sentence) &&
        !/ [–—-] /.test(said);
    if (!isDescriptive) return undefined;
    const common = {
        term,
        aliases,
        said,
        article: '',
        portable: true,
        lines: [line] as [Line],
    };
    // Under a plural heading, a singular phrase is the first of several examples.
    const agrees = !isPlural(term) || !/^(?:an?|the) /i.test(said);
    if (agrees && isDefiningPhrase(said, tag) && (isQuestion || block.page > 1))
        return { ...common, ...defineTerm(term, said) };
    // A slide's first bullet glosses its title if the bullets after it are whole sentences.
    const isGloss =
        kind === 'item' &&
        /^An? /.test(said) &&
        line.words <= MAX_GLOSS_WORDS &&
        rest.length > 0 &&
        rest.every(({ words }) => words > MAX_GLOSS_WORDS);
    const hasHeadingAsSubject =
        (/^(?:It|They) /.test(said) || isPredicate(said, tag)) &&
        countPlainWords(said) >= MIN_PREDICATE_WORDS;
    const isOnlyParagraph =
        rest.length < MAX_SECTION_LINES &&
        hasStop(line.text) &&
        line.words >= DESCRIPTION_WORDS.min;
    return !isQuestion &&
        !isWithin(term, said) &&
        (isGloss || hasHeadingAsSubject || isOnlyParagraph)
        ? {
              ...common,
              kind: 'label',
              isSentence:
                  !isGloss && !hasHeadingAsSubject && verbAfter(tag(said), 0) >= 0,
              family: section,
              plural: false,
              ask: askByDescription(said),
          }
        : undefined;
};

/** Reads sections headed by one term as `term: meaning` lines. Consecutive ones are a family. */
export const findHeadingMeanings = (lines: Line[], tag: Tagger) => {
    const runs: Meaning[][] = [[]];
    for (const sectionLines of groupsOf(lines, ({ section }) => section)) {
        const meaning = parseSection(sectionLines, tag);
        if (meaning) runs.at(-1)!.push(meaning);
        else runs.push([]);
    }
    return runs.flatMap((run) =>
        run.flatMap((meaning) => {
            if (meaning.kind === 'definition') return meaning;
            return run.length >= MIN_SIBLING_SECTIONS ? { ...meaning, family: run } : [];
        })
    );
};
