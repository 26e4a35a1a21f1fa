import type { Block } from '@/types/material';
import { groupsOf, hasStop, isWithin, tidy, wordCount } from '../text';
import { isApparatus, isDebris } from './debris';
import { joinSplitWords } from './headings';

const CELL_WORDS = 30;
const ROW_WORDS = 45;
const MOST_COLUMNS = 6;
/** A paragraph that repeats the line above it this early has that line as its subject. */
const SUBJECT_CHARACTERS = 30;

const lengthOf = (text: string) => wordCount(tidy(text));

/** A table's first row, if it names the columns. */
export const headerOf = (block: Block) => {
    const first = block.kind === 'table' ? block.rows[0]?.map(tidy) : undefined;
    const names = (cell: string, index: number) =>
        cell
            ? wordCount(cell) <= 4 &&
              /^\p{L}[^.]*$/u.test(cell) &&
              !/^(?:an?|to) /i.test(cell)
            : index === 0;
    return first?.every(names) ? first : undefined;
};

const paragraphsOf = (text: string, page: number) =>
    text
        .split(/\n| • /)
        .map((paragraph): Block => ({ kind: 'prose', text: paragraph, page }));

/** A table that only lays out a page is read as the headings and paragraphs in its cells. */
const unpackTable = (block: Block & { kind: 'table' }): Block[] => {
    const { rows, page } = block;
    if (
        rows[0]?.some((cell) =>
            /^(?:myths?|misconceptions?|statements?|true|false|incorrect|wrong)\b/i.test(
                cell
            )
        )
    )
        return [];
    const isData =
        rows.length > 1 &&
        rows.slice(1).some((row) => row.filter((cell) => cell.trim()).length > 1) &&
        rows.every(
            (row) =>
                row.every((cell) => lengthOf(cell) <= CELL_WORDS) &&
                lengthOf(row.join(' ')) <= ROW_WORDS &&
                !isApparatus(tidy(row[0] ?? ''))
        );
    if (isData)
        return rows.every((row) => row.length <= MOST_COLUMNS)
            ? [{ ...block, rows: rows.map((row) => row.map(joinSplitWords)) }]
            : [];
    return rows.flatMap((row) =>
        row.flatMap((cell, index): Block[] => {
            if (!cell.trim()) return [];
            return index === 0 && lengthOf(cell) <= 5 && !hasStop(cell)
                ? [{ kind: 'heading', text: cell, page }]
                : paragraphsOf(cell, page);
        })
    );
};

const isFragment = (block?: Block) =>
    block?.kind === 'prose' &&
    block.text.length < 160 &&
    !/[:;]$|[a-z]{3}\. [A-Z]/.test(block.text) &&
    !hasStop(block.text.trim());

/** A few words on a line of their own, after a finished thought and before a new one. */
const isUnmarkedHeading = (block: Block, before?: Block, after?: Block) =>
    (isFragment(block) || (block.kind === 'list' && block.items.length === 1)) &&
    /^\p{Lu}[\p{L}\d '’&-]{2,45}$/u.test(block.text) &&
    lengthOf(block.text) <= 4 &&
    (isWithin(block.text, after?.text.slice(0, SUBJECT_CHARACTERS) ?? '') ||
        ((before?.kind !== 'heading' || block.kind === 'list') && !isFragment(before))) &&
    !before?.text.endsWith(':') &&
    after?.page === block.page &&
    (after.kind === 'list' ||
        after.kind === 'table' ||
        (after.kind === 'prose' && !isFragment(after)));

/** Fragments after a colon are a list whose bullets were lost. */
const withUnmarkedLists = (blocks: Block[]) => {
    const read: Block[] = [];
    let open: string[] | undefined;
    blocks.forEach((block, index) => {
        const isItem = isFragment(block) && block.page === read.at(-1)?.page;
        if (
            isItem &&
            !open &&
            read.at(-1)?.text.endsWith(':') &&
            !isDebris(read.at(-1)!.text) &&
            isFragment(blocks[index + 1])
        ) {
            read.push({
                kind: 'list',
                ordered: false,
                items: (open = []),
                text: '',
                page: block.page,
            });
        }
        if (isItem && open) {
            open.push(block.text);
            read.at(-1)!.text += `${block.text}\n`;
        } else {
            open = undefined;
            read.push(block);
        }
    });
    return read;
};

const MAX_LABEL_CHARACTERS = 30;
const MIN_LABEL_REPEATS = 3;

/** Removes a fragment that labels many pages, such as "KEY WORDS" on each vocabulary slide. */
const removeRunningLabels = (blocks: Block[]) => {
    const candidates = blocks.filter(
        (block) =>
            isFragment(block) &&
            block.text.length <= MAX_LABEL_CHARACTERS &&
            block.text.includes(' ')
    );
    const labels = new Set(
        groupsOf(candidates, ({ text }) => text)
            .filter(
                (group) =>
                    new Set(group.map(({ page }) => page)).size >= MIN_LABEL_REPEATS
            )
            .flat()
    );
    return blocks.filter((block) => !labels.has(block));
};

const isUpperCase = (text: string) => /^[A-Z]{2}/.test(text) && !/\p{Ll}/u.test(text);

/** An upper-case line amid ordinary text starts a section, even if it ends with a full stop. */
const isUpperCaseHeading = (block: Block, before?: Block, after?: Block) =>
    block.kind === 'prose' &&
    isUpperCase(block.text) &&
    lengthOf(block.text) > 3 &&
    [before, after].every(
        (other) => other && other.kind !== 'heading' && /\p{Ll}/u.test(other.text)
    );

const isTerm = (block?: Block) =>
    block?.kind === 'prose' && /^\p{L}[\p{L}-]{2,}(?: [\p{L}-]+){0,2}$/u.test(block.text);

/** A term above the sentence that explains it, as on a vocabulary card. */
const opensCard = (blocks: Block[], index: number) => {
    const [term, body] = [blocks[index], blocks[index + 1]];
    return (
        isTerm(term) &&
        body?.kind === 'prose' &&
        body.page === term?.page &&
        /^\p{Lu}/u.test(body.text) &&
        lengthOf(body.text) > 3
    );
};

const ICON_TITLE =
    /^\p{Extended_Pictographic}\uFE0F? \p{Lu}[\p{L}-]+(?: [\p{L}-]+){0,2}$/u;

const NUMBERED_TITLE =
    /^\d{1,2}(?:\.\d{1,2})+\.? (?:\d\. )?\p{Lu}\p{Ll}{2}[\p{L} ,’'-]{2,60}$/u;

/** Whether a block that the file does not mark as a heading reads as one. */
const readsAsHeading = (blocks: Block[], index: number) => {
    const [before, block, after] = [blocks[index - 1], blocks[index]!, blocks[index + 1]];
    const isInCardRow =
        opensCard(blocks, index) &&
        (opensCard(blocks, index - 2) || opensCard(blocks, index + 2));
    const isIconTitle =
        block.kind === 'prose' &&
        ICON_TITLE.test(block.text) &&
        after?.kind === 'prose' &&
        /^\p{Lu}/u.test(after.text);
    return (
        isInCardRow ||
        isIconTitle ||
        (block.kind === 'prose' && NUMBERED_TITLE.test(block.text)) ||
        isUnmarkedHeading(block, before, after) ||
        isUpperCaseHeading(block, before, after)
    );
};

/** The blocks as a reader takes them, whatever the file made of them. */
export const asRead = (blocks: Block[]) =>
    withUnmarkedLists(
        removeRunningLabels(blocks)
            .filter(({ kind, unreliable }) => kind !== 'debris' && !unreliable)
            .flatMap((block) =>
                block.kind === 'table'
                    ? unpackTable(block)
                    : block.kind === 'prose' && block.text.includes(' • ')
                      ? paragraphsOf(block.text, block.page)
                      : [block]
            )
            .map((block, index, all): Block =>
                readsAsHeading(all, index)
                    ? { kind: 'heading', text: block.text, page: block.page }
                    : block
            )
    );
