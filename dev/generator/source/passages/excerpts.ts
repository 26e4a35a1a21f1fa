import { hasStop } from '../text';
import { areOpposed } from './contrast';
import { linesOf, PASSAGE_WORDS, SHORT_HANDOUT, wordsIn, type Line } from './lines';
import type { Section } from './sections';
import { getMeanWorth, LEAST_WORTH } from './worth';

const isLeadIn = ({ kind, text }: Line) =>
    kind === 'sentence' &&
    (/[:;]/.test(text.slice(-1)) || text.startsWith('The following '));

/** Starting inside a paragraph is a small harm, and inside a list or table a greater. */
const openingCost = ({ place, kind }: Line, before?: Line) => {
    if (before?.text.endsWith(':')) return 8;
    if (place === 0) return 0;
    return kind === 'sentence' ? 2 : 4;
};

const lengthCost = (words: number) =>
    words < PASSAGE_WORDS.least
        ? 9 + words / 2
        : ((words - PASSAGE_WORDS.ideal) / 25) ** 2;

const isQuestion = ({ text, quoteOnly }: Line) => !quoteOnly && text.endsWith('?');

/** The cost of ending on a question, which belongs with the answer after it. */
const CLOSING_QUESTION_COST = 6;

/** Cuts a section where it does least harm. Lines that fit no excerpt are left out. */
const cut = (lines: Line[]) => {
    const plans = Array.from({ length: lines.length + 1 }, () => ({ cost: 0, take: 0 }));
    for (let start = lines.length - 1; start >= 0; start--) {
        const first = lines[start]!;
        let best = { cost: 18 + first.words + plans[start + 1]!.cost, take: 0 };
        const opening = openingCost(first, lines[start - 1]);
        for (let end = start, words = 0; !first.leans && end < lines.length; end++) {
            const last = lines[end]!;
            words += last.words;
            if (words > PASSAGE_WORDS.most) break;
            if (isLeadIn(last)) continue;
            const closing =
                isQuestion(last) && end + 1 < lines.length ? CLOSING_QUESTION_COST : 0;
            const cost = opening + closing + lengthCost(words) + plans[end + 1]!.cost;
            if (cost < best.cost) best = { cost, take: end + 1 - start };
        }
        plans[start] = best;
    }
    const excerpts: Line[][] = [];
    for (let start = 0; start < lines.length;) {
        const { take } = plans[start]!;
        if (take > 0) excerpts.push(lines.slice(start, start + take));
        start += take || 1;
    }
    return excerpts;
};

/** Words that were scattered over a diagram or a title page. */
const isScrap = ({ kind, words, text, quoteOnly }: Line) => {
    if (kind !== 'sentence' || quoteOnly || hasStop(text)) return false;
    const isBanner = words <= 4 && /^[A-Z][A-Z :-]+$/.test(text) && !text.endsWith(':');
    return isBanner || (words <= 3 && !/[:=–-](?: |$)/.test(text));
};

/** The caption of a missing picture, or a heading that was read as text: "Parts of a leaf." */
const STRAY_LABEL =
    /^(?:The |An? )?(?:structure|diagram|illustration|drawing|picture|parts|types|examples) (?:of|showing)(?: (?!is|are|include)[\w-]+){1,5}\.?$/i;

const isLooseEnd = (line: Line) =>
    isQuestion(line) ||
    STRAY_LABEL.test(line.text) ||
    (!line.quoteOnly && line.text.endsWith(':')) ||
    (line.kind === 'item' && line.place === 0 && /^[A-Z ]+$/.test(line.text));

/** Removes closing lines that point to text outside `excerpt`, unless they are its main content. */
const trimLooseEnds = (excerpt: Line[]) => {
    const looseCount = excerpt.filter(isLooseEnd).length;
    const trimmed = excerpt.slice(
        0,
        excerpt.findLastIndex((line) => !isLooseEnd(line)) + 1
    );
    return looseCount * 2 >= excerpt.length ? excerpt : trimmed;
};

const isShort = (excerpt: Line[]) => wordsIn(excerpt) < PASSAGE_WORDS.least;

const getHeading = (excerpt: Line[] = []) => excerpt[0]?.section.heading ?? '';

const isTeaching = (excerpt: Line[]) => getMeanWorth(excerpt) >= LEAST_WORTH;

/** Neighbours go together if both are brief and alike, or if they are the two sides of a contrast. */
const belongTogether = (excerpt: Line[], next: Line[]) => {
    const [last, first] = [excerpt.at(-1)!, next[0]!];
    const tail = excerpt.filter(({ section }) => section === last.section);
    if (
        wordsIn(excerpt) + wordsIn(next) > PASSAGE_WORDS.most - 15 ||
        first.block.page - last.block.page > 1
    )
        return false;
    if (areOpposed(last.section.heading ?? '', first.section.heading ?? '')) return true;
    return (
        last.kind === first.kind &&
        (last.section === first.section || isTeaching(excerpt) === isTeaching(next)) &&
        (isShort(tail) || isShort(next)) &&
        (isShort(excerpt) || isShort(next)) &&
        Math.max(wordsIn(tail), wordsIn(next)) < 35
    );
};

/** The lines of each passage, in reading order. Short ones are kept only if there is little else. */
export const excerptsOf = (sections: Section[]) => {
    const seen = new Set<string>();
    const all = sections.map((section) => linesOf(section, seen));
    const excerpts: Line[][] = [];
    const parts = all.flatMap((lines) => cut(lines.filter((line) => !isScrap(line))));
    for (const [index, next] of parts.entries()) {
        const last = excerpts.at(-1);
        const opensContrast = areOpposed(getHeading(next), getHeading(parts[index + 1]));
        if (last && !opensContrast && belongTogether(last, next)) last.push(...next);
        else excerpts.push(next);
    }
    const minWords =
        wordsIn(excerpts.flat()) <= SHORT_HANDOUT.words
            ? SHORT_HANDOUT.minExcerptWords
            : PASSAGE_WORDS.least;
    const full = excerpts
        .map(trimLooseEnds)
        .filter((excerpt) => wordsIn(excerpt) >= minWords);
    if (full.length > 1) return full;
    return excerpts.length > 0 ? excerpts : all.flatMap(cut).slice(0, 1);
};
