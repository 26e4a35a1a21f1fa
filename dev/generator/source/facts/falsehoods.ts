import type { Block } from '@/types/material';
import type { Line } from '../passages/lines';
import type { Section } from '../passages/sections';
import { anyOf } from '../text';

/** "Greek myths" and "Syntax errors" are topics, so those nouns count only in a warning's wording. */
const WARNING = anyOf(
    '(?:wrong|incorrect|false|mistaken) (?:answer|response|idea|statement|belief|definition)s?',
    'misconceptions?|misunderstandings?',
    '(?:common|frequent|typical|spot the|find the) (?:myth|mistake|error)s?',
    '^(?:myth|mistake)s?(?= ?[\\d:#]|$| (?:about|to avoid|or|vs|versus|and facts))'
);
/** A longer block mentions a mistake, and does not head a list of them. */
const MAX_LEAD_IN_LENGTH = 40;

const isWarningLeadIn = ({ text }: Block) =>
    text.length <= MAX_LEAD_IN_LENGTH && !text.endsWith('.') && WARNING.test(text);

const listFalseBlocks = ({ heading = '', blocks }: Section) =>
    WARNING.test(heading)
        ? blocks
        : blocks.filter((_, index) => index > 0 && isWarningLeadIn(blocks[index - 1]!));

/** The blocks of `lines` that the material presents as wrong, under a heading or a lead-in. */
export const findFalseBlocks = (lines: Line[]) =>
    new Set([...new Set(lines.map(({ section }) => section))].flatMap(listFalseBlocks));
