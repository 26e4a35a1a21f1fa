import { escapeMarkdown } from '../source/text';
import type { Extract } from '../topics/handouts';
import { paragraphs, ranked } from '../words';

const MAX_MERGED_WORDS = 95;

/** What one reading step shows: one passage, or several consecutive short ones. */
export type Reading = Extract & { parts: Extract[]; wordCount: number };

export const toReading = (extract: Extract): Reading => ({
    ...extract,
    parts: [extract],
    wordCount: extract.text.split(/\s+/).length,
});

/** "a.pdf, page 2" and "a.pdf, pages 3–4" give "a.pdf, pages 2–4". */
const mergeReferences = (first: string, second: string) => {
    const lastPage = /\d+$/.exec(second)?.[0];
    return first.replace(/s? (\d+)(?:–\d+)?$/, (range, firstPage) =>
        firstPage === lastPage ? range : `s ${firstPage}–${lastPage}`
    );
};

const renderWithHeading = ({ heading, markdown }: Extract) =>
    paragraphs(heading && `**${escapeMarkdown(heading)}**`, markdown);

/** Alternates between two lists, so that each one's best item stays near the front. */
export const interleave = <T>(first: T[], second: T[]) =>
    ranked([...first.entries(), ...second.entries()], ([index]) => -index).map(
        ([, item]) => item
    );

const mergePair = (first: Reading, second: Reading): Reading => {
    const continuesSection = second.heading === first.headings.at(-1);
    const sharesHeading = first.heading === second.heading;
    return {
        ...second,
        parts: [...first.parts, ...second.parts],
        wordCount: first.wordCount + second.wordCount,
        heading: sharesHeading ? first.heading : undefined,
        headings: [...first.headings, ...second.headings],
        text: `${first.text}\n${second.text}`,
        markdown: paragraphs(
            sharesHeading ? first.markdown : renderWithHeading(first),
            continuesSection ? second.markdown : renderWithHeading(second)
        ),
        reference: mergeReferences(first.reference, second.reference),
        start: first.start,
        centrality: Math.max(first.centrality, second.centrality),
        worth: Math.max(first.worth, second.worth),
        words: new Set([...first.words, ...second.words]),
        questions: interleave(first.questions, second.questions),
        openQuestion: first.openQuestion ?? second.openQuestion,
    };
};

/** Merges the shortest neighbours until `targetCount` readings are left or no pair fits a step. */
export const mergeReadings = (readings: Reading[], targetCount: number): Reading[] => {
    const pairs = readings
        .slice(1)
        .map((second, index) => ({ first: readings[index]!, second, index }))
        .map((pair) => ({
            ...pair,
            wordCount: pair.first.wordCount + pair.second.wordCount,
        }))
        .filter(
            ({ first, second, wordCount }) =>
                second.parts[0]!.place === first.place + 1 &&
                wordCount <= MAX_MERGED_WORDS
        );
    const [shortest] = ranked(pairs, ({ wordCount }) => -wordCount);
    if (!shortest || readings.length <= targetCount) return readings;
    const { first, second, index } = shortest;
    return mergeReadings(
        readings.toSpliced(index, 2, mergePair(first, second)),
        targetCount
    );
};
