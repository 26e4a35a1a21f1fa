import type { Line } from './lines';
import { escapeMarkdown, groupsOf, sharedStems, tidy } from '../text';
import type { Passage } from '../types';

const tableRow = (cells: string[]) => `| ${cells.join(' | ')} |`;

const markdownOfBlock = (lines: [Line, ...Line[]]) => {
    const { block } = lines[0];
    if (block.kind === 'table') {
        const places = new Set([0, ...lines.map(({ place }) => place)]);
        const [head = [], ...body] = [...places].map((place) =>
            (block.rows[place] ?? []).map((cell) => escapeMarkdown(tidy(cell)))
        );
        return [head, head.map(() => '---'), ...body].map(tableRow).join('\n');
    }
    if (block.kind === 'list') {
        // Text between numbered items splits their list, and each part would restart at 1.
        const isNumbered = block.ordered && block.items.length > 1;
        return lines
            .map(
                ({ text, place }) =>
                    `${isNumbered ? `${place + 1}.` : '-'} ${escapeMarkdown(text)}`
            )
            .join('\n');
    }
    return escapeMarkdown(lines.map(({ text }) => text).join(' '));
};

const textOfBlock = (lines: [Line, ...Line[]]) =>
    lines.map(({ text }) => text).join(lines[0].kind === 'sentence' ? ' ' : '\n');

/** Headings in a PDF can be missed, so one that is pages away must show in the text. */
export const headingOver = (lines: Line[]) => {
    const [first] = lines;
    const heading = first?.section.heading;
    if (!heading || lines.some(({ section }) => section.heading !== heading))
        return undefined;
    const isNear = first.block.page - first.section.page <= 1;
    return isNear || lines.some(({ text }) => sharedStems(heading, text))
        ? heading
        : undefined;
};

export const getStart = ([first]: Line[]): Passage['start'] => {
    if (first?.place !== 0) return 'mid-paragraph';
    return first.block === first.section.blocks[0] ? 'section' : 'paragraph';
};

/** An excerpt as plain text and as Markdown. One that spans headings has them inside it. */
export const render = (excerpt: Line[]) => {
    const sections = groupsOf(excerpt, ({ section }) => section.heading);
    const parts = sections.flatMap((lines) => {
        const { heading } = lines[0].section;
        return [
            ...(heading && sections.length > 1
                ? [
                      {
                          text: heading,
                          markdown: `**${escapeMarkdown(heading)}**`,
                      },
                  ]
                : []),
            ...groupsOf(lines, ({ block }) => block).map((own) => ({
                text: textOfBlock(own),
                markdown: markdownOfBlock(own),
            })),
        ];
    });
    return {
        start: getStart(excerpt),
        heading: headingOver(excerpt),
        headings: sections.flatMap((lines) => headingOver(lines) ?? []),
        text: parts.map(({ text }) => text).join('\n'),
        markdown: parts.map(({ markdown }) => markdown).join('\n\n'),
    };
};
