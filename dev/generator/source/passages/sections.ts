import type { SourceMaterial } from '@/backend/services/generator';
import type { Block } from '@/types/material';
import { capitalised } from '../text';
import { isApparatus, isDebris, isFitHeading } from './debris';
import { isDeck, normalizeSlides } from './decks';
import { removeFrontMatter } from './frontMatter';
import { getGuidanceShare, removeDirectingNotes } from './guidance';
import { lacksInitial, tidyHeading } from './headings';
import { asRead } from './layout';
import { beforeQuiz, isQuizHeading } from './quizzes';

/** What stands under one heading, or on one slide. */
export type Section = {
    /** Its heading, if that is fit to show. */
    heading?: string;
    page: number;
    blocks: Block[];
    /** From 0 to 1: how much of it is about running a class, not about the subject. */
    guidanceShare: number;
};

const isLeftOut = (heading: string) => isApparatus(heading) || isQuizHeading(heading);

/** A line such as "You will need:" does a heading's work for the block after it. */
const announcesDebris = (block?: Block) =>
    block?.kind === 'prose' &&
    block.text.length < 40 &&
    !block.text.endsWith('.') &&
    isLeftOut(tidyHeading(block.text));

/** The few steps that remain of a list of on-screen instructions make no sense alone. */
const isDebrisList = (block: Block) =>
    block.kind === 'list' &&
    block.ordered &&
    block.items.filter(isDebris).length > block.items.length / 2;

const BARE_NUMBER = /^(\d{1,2}) (?=\p{Lu})/u;

/** The 2 of "2 Deltas" is a section number only if another heading has the number next to it. */
const stripSectionNumbers = (blocks: Block[]) => {
    const getNumber = ({ kind, text }: Block) =>
        kind === 'heading' ? Number(BARE_NUMBER.exec(text)?.[1]) : NaN;
    const numbers = new Set(blocks.map(getNumber).filter(Number.isInteger));
    return blocks.map((block) => {
        const number = getNumber(block);
        const isNumbered =
            numbers.has(1) && (numbers.has(number - 1) || numbers.has(number + 1));
        return isNumbered
            ? { ...block, text: block.text.replace(BARE_NUMBER, '') }
            : block;
    });
};

/** A heading that was pasted into a document as Markdown. */
const MARKDOWN_HEADING = /^#{2,4} [^.]{3,80}$/;

const promoteMarkdownHeading = (block: Block): Block =>
    block.kind === 'prose' && MARKDOWN_HEADING.test(block.text)
        ? { ...block, kind: 'heading' }
        : block;

/** A symbol font can store a bullet as a letter, so that a list is read as a table of two columns. */
const convertBulletTable = (block: Block): Block => {
    if (block.kind !== 'table') return block;
    const { rows, page } = block;
    const bullet = rows[0]?.[0];
    const isList =
        bullet?.length === 1 &&
        rows.length > 1 &&
        rows.every((row) => row.length === 2 && row[0] === bullet);
    if (!isList) return block;
    const items = rows.map((row) => row[1]!);
    return { kind: 'list', items, ordered: false, text: items.join('\n'), page };
};

/** The sections that teach. Apparatus is left out, and so are quizzes, which hold falsehoods. */
export const sectionsOf = (material: SourceMaterial): Section[] => {
    const hasSlides = isDeck(material);
    const all: { title: string; page: number; blocks: Block[] }[] = [];
    const content = stripSectionNumbers(
        asRead(
            removeDirectingNotes(removeFrontMatter(material))
                .map(promoteMarkdownHeading)
                .map(convertBulletTable)
        )
    );
    for (const block of hasSlides ? normalizeSlides(content) : content) {
        const { kind, page, text } = block;
        const open = all.at(-1);
        if (kind === 'heading') all.push({ title: tidyHeading(text), page, blocks: [] });
        else if (open && (!hasSlides || open.page === page)) open.blocks.push(block);
        else all.push({ title: '', page, blocks: [block] });
    }
    let inQuiz = false;
    return all.flatMap(({ title, page, blocks: own }) => {
        inQuiz = isQuizHeading(title) || (inQuiz && /^$|[?…_]$|^answer/i.test(title));
        if (inQuiz || isApparatus(title)) return [];
        const blocks = beforeQuiz(own, title, hasSlides);
        return {
            heading:
                isFitHeading(title) && !lacksInitial(title)
                    ? capitalised(title)
                    : undefined,
            page,
            guidanceShare: getGuidanceShare(blocks, title),
            blocks: blocks.filter(
                (block, index, kept) =>
                    !isDebrisList(block) &&
                    !announcesDebris(block) &&
                    !announcesDebris(kept[index - 1])
            ),
        };
    });
};
