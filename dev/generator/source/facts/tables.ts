import { isInDictionary } from '../english/familiar';
import { isVague } from '../english/phrases';
import { isPlural, type Tagger } from '../english/words';
import { areOpposed, areSiblings } from '../passages/contrast';
import { isInstruction } from '../passages/instructions';
import { headerOf } from '../passages/layout';
import type { Line } from '../passages/lines';
import { anyOf, groupsOf, tidy, withoutStop, wordCount } from '../text';
import { CLASSROOM_TALK, isDescription } from './descriptions';
import { GAP, type Meaning } from './fact';
import { DATE, GLOSSARY, labelled, namesThing } from './labels';

/** Heads a first column whose rows are properties, and so not things to ask for. */
const PROPERTY_COLUMN =
    /^$|^(?:feature|aspect|basis|parameter|criteri|propert|characteristic|point|categor|factor|attribute|particular)/i;
/** Heads a column of a record, a timetable or a marking scheme. */
const RECORD_COLUMN = anyOf(
    '\\w*_\\w+|\\w*(?<![a-z])id|student|pupil|trial|sample|age|gender|sex|scores?|marks?|grades?|points|price|cost|salary|e-?mail|phone|address|(?:first |last |sur)name',
    '^[ivx]+$|week|session|lesson|activity|duration|minutes|status|notes?|links?|resources?|standards?|excellent|proficient'
);
const SAMPLE_CUE = anyOf(
    'data ?(?:sets?|bases?|frames?)?|records?|rows?|columns?|example|sample|suppose|imagine|consider|survey|results?|practice|exercise'
);
const STATISTIC = /^[\d,]*\d[.,]\d+ ?%?$|^\d+ ?%$|^[~$£€]|\d{3}/;
const MAX_VALUE_WORDS = 3;
const FRACTION = /^(?:\d{1,2}\/\d{1,3}|[¼-¾⅐-⅞])$/;
const SERIAL_COLUMN = /^(?:no|number|step number|s\/n)$/i;
/** Heads a column whose cell belongs to its own row, and to no other. */
const IDENTIFYING_COLUMN = anyOf(
    'functions?|purpose|role|job|uses?|used (?:for|to|in)|what (?:it|they) (?:does|do|is|are)|how it (?:works|forms)|formation|formed',
    'examples|location|found|where|habitat|sources?|made (?:of|from)|diet|food|home|young|sound|sense|shape|ore|unit|symbol|name',
    'capital|country|continent|mouth|inventor|author|known for'
);
/** A column head that cannot follow "its". */
const CLAUSE_COLUMN =
    /^(?:what|how|where|when|who|why|is|can|does|has)\b|(?:ed|\b(?:in|by|for|of|from|to))$|[?(/]/i;

/** A row's cells, without those that are empty or say nothing. */
export const cellsOf = ({ block, place }: Line) =>
    (block.kind === 'table' ? (block.rows[place] ?? []) : []).map((cell) =>
        /^(?:n\/a|[^\p{L}\d]*)$/iu.test(cell) ? '' : tidy(cell)
    );

/** Whether each column is a list of its own, so that the first names no row. */
export const isComparison = ([first = '', ...others]: string[]) =>
    others.every((other) => areOpposed(first, other) || areSiblings(first, other));

/** Whether the columns after the first are the things compared, and each row is a property. */
export const hasPropertyRows = ([first = '', ...others]: string[]) =>
    PROPERTY_COLUMN.test(first) ||
    (others.length > 1 && isComparison(others) && !others.some(isVague));

/**
 * Whether the table of `rows` holds facts to learn. Its cells are filled, and they either
 * describe their row in words or stand in a section that does not present sample data.
 */
export const isReferenceTable = (rows: [Line, ...Line[]]) => {
    const { block, section } = rows[0];
    const cells = rows
        .filter(({ place }) => place > 0)
        .flatMap((row) => cellsOf(row).slice(1));
    const isFilled = cells.filter(Boolean).length >= cells.length * 0.8;
    if (!isFilled || headerOf(block)?.some((column) => RECORD_COLUMN.test(column)))
        return false;
    const previous = section.blocks[section.blocks.indexOf(block) - 1];
    const isDescriptive = cells.filter(isDescription).length * 3 >= cells.length;
    return isDescriptive || !SAMPLE_CUE.test(`${section.heading} ${previous?.text}`);
};

/** A column head as a noun inside a sentence, if it is one. */
export const formatProperty = (column: string) =>
    CLAUSE_COLUMN.test(column)
        ? undefined
        : column.replace(/\p{Lu}\p{Ll}+|\p{Lu}{4,}/gu, (word) =>
              isInDictionary(word.toLowerCase()) ? word.toLowerCase() : word
          );

/** "has 8 legs" for the column "Number of legs". */
const describeCount = (column: string, value: string) => {
    const property = formatProperty(column) ?? '';
    const unit = property.replace(/^number of /, '');
    return isPlural(unit) && !isVague(unit) && /^\d\d?$/.test(value)
        ? `has ${value} ${unit}`
        : undefined;
};

const isAskableCell = (cell: string, column: string) =>
    wordCount(cell) <= 20 &&
    !/[(/]/.test(column) &&
    !/\?$|^[-•]|[=<>_;]|\. /.test(cell) &&
    (IDENTIFYING_COLUMN.test(column) || !!describeCount(column, cell)) &&
    !STATISTIC.test(cell) &&
    !CLASSROOM_TALK.test(cell) &&
    (wordCount(cell) <= MAX_VALUE_WORDS || !isInstruction(cell));

const parseRow = (line: Line, tag: Tagger): Meaning[] => {
    const allColumns = headerOf(line.block);
    const termIndex = SERIAL_COLUMN.test(allColumns?.[0] ?? '') ? 1 : 0;
    const header = allColumns?.slice(termIndex);
    const [term, ...cells] = cellsOf(line).slice(termIndex);
    if (!term || (header && line.place === 0)) return [];
    const isGlossary = GLOSSARY.test(header?.[1] ?? line.section.heading ?? '');
    if (
        isGlossary ||
        (DATE.test(term) && wordCount(cells[0] ?? '') > 2) ||
        (!header && cells.length === 1) ||
        /^(?:description|explanation)$/i.test(header?.[1] ?? '')
    ) {
        return cells[0]
            ? labelled(line, withoutStop(term), cells[0], isGlossary, tag)
            : [];
    }
    if (!header || isComparison(header) || hasPropertyRows(header)) return [];
    if (!FRACTION.test(term) && !namesThing(term, tag)) return [];
    const rowName = formatProperty(header[0] ?? '');
    const rowKind =
        rowName && !isPlural(rowName) && !isVague(rowName) ? rowName : 'of these';
    return cells.flatMap((cell, index) => {
        const column = header[index + 1];
        // A repeated first column starts a second table beside this one.
        const isInOwnTable = !header.slice(1, index + 2).includes(header[0]!);
        if (!cell || !column || !isInOwnTable || !isAskableCell(cell, column)) return [];
        const said = withoutStop(cell);
        const count = describeCount(column, said);
        if (!count && !/\p{Ll}/u.test(said)) return [];
        return {
            kind: 'cell',
            family: `${line.block.page} ${header.join()} ${index}`,
            term,
            article: '',
            plural: false,
            aliases: [],
            said,
            portable: true,
            column,
            ask: count
                ? `Which of these ${count}?`
                : `Which ${rowKind} fits? “${withoutStop(column)}: ${said}”`,
            // Only a count reads as a natural statement.
            frame: count && `“${GAP}” ${count}.`,
            lines: [line],
        };
    });
};

/** Whether a table only lays out single words, so that the cells of a row are unrelated. */
const isWordGrid = (rows: [Line, ...Line[]]) =>
    !headerOf(rows[0].block) &&
    rows
        .filter(({ place }) => place > 0)
        .flatMap(cellsOf)
        .every((cell) => wordCount(cell) <= 1);

/** The meanings in the rows of reference tables. */
export const findTableMeanings = (lines: Line[], tag: Tagger) =>
    groupsOf(
        lines.filter(({ kind }) => kind === 'row'),
        ({ block }) => block
    )
        .filter((rows) => isReferenceTable(rows) && !isWordGrid(rows))
        .flatMap((rows) => rows.flatMap((row) => parseRow(row, tag)));
