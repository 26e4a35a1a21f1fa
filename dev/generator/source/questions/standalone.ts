import type { Proofreader } from '../facts/proofreading';
import { labelOf } from '../facts/sentences';
import type { Line } from '../passages/lines';
import { hasStop, isBalanced } from '../text';
import type { Candidate } from './candidate';

/** "Beaker B" names something only within one example. */
const EXAMPLE_LABEL =
    /\b(?:[Ss]pot|[Ss]ite|[Ll]ocation|[Ss]tation|[Pp]oint|[Ss]ample|[Bb]eaker|[Tt]ube|[Jj]ar|[Cc]up|[Pp]lant|[Oo]bject) [A-D]\b/;
const VAGUE_DESCRIPTION =
    /\b(?:same (?:idea|as above|as before)|something (?:related to|to do with))\b/i;
const FIGURE_REFERENCE =
    /\b(?:diagram|picture|graph|figure) (?:on the (?:left|right)|above|below)|\b(?:the|see) (?:above|below)\b/i;
/** A table cell that lists arbitrary examples: "red, green, …". */
const OPEN_ENDED_LIST = /, ?(?:\.{3}|…)/;

/** Refers to the colours of a picture, or to another part of the handout. */
const PAGE_REFERENCE =
    /\bthe (?:red|green|blue|purple|orange|yellow) (?:step|box|line|arrow|circle|dot|area)s?\b|\b(?:been|be) (?:discussed|covered|mentioned)\b/i;
const MIN_WRAPPED_WORDS = 8;

/** Whether the sentence of `line` goes on in the next item or block, as when a PDF's line wraps. */
const isCutOff = ({ text, words, block, place, section: { blocks } }: Line) => {
    if (hasStop(text) || words < MIN_WRAPPED_WORDS || block.kind === 'table')
        return false;
    const nextItem = block.kind === 'list' ? block.items[place + 1] : undefined;
    const nextText = nextItem ?? blocks[blocks.indexOf(block) + 1]?.text ?? '';
    return /^\p{Ll}/u.test(nextText) && !labelOf(nextText);
};

/** Whether the source lines of a candidate state facts that are clear without their context. */
export const isStandalone = ({ lines }: Candidate) =>
    !lines.some(isCutOff) &&
    lines.every(
        ({ kind, text }) =>
            !PAGE_REFERENCE.test(text) &&
            isBalanced(text) &&
            !EXAMPLE_LABEL.test(text) &&
            !VAGUE_DESCRIPTION.test(text) &&
            !FIGURE_REFERENCE.test(text) &&
            !(kind === 'row' && OPEN_ENDED_LIST.test(text))
    );

/** Letters, digits and the punctuation of prose. Anything else is a formula, code or a reading error. */
const PROSE = /^(?:[\p{L}\p{M}\p{N} .,;:!?'‘’"“”()%°&/$£€…→‐–—-]|____)*$/u;

/** Whether all that a candidate shows is clean prose. */
export const isCleanText = ({ body }: Candidate, proofreader: Proofreader) =>
    Object.entries(body)
        .flatMap<unknown>(([field, value]) => (field === 'interaction_type' ? [] : value))
        .every(
            (text) =>
                typeof text !== 'string' ||
                (PROSE.test(text) &&
                    isBalanced(text) &&
                    !proofreader.hasMisspelling(text))
        );
