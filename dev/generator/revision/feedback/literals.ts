import { matchAny } from './vocabulary';

/** A literal is quoted text, masked by one private-use character so that no rule reads it. */
export const LITERAL = '[\\uE000-\\uF8FF]';
const FIRST_LITERAL_CODE = 0xe000;
export const LITERALS = new RegExp(LITERAL, 'g');

const QUOTED =
    /["“«]([^"“”«»]+)["”»]|(?<![\p{L}\p{N}])['‘]((?:[^'‘’\n]|(?<=\p{L})['’](?=\p{L})){1,500})['’](?!\p{L})/gu;

const INTRODUCES_LITERAL = matchAny(
    'add|says?|reads?|write|put|include|append|insert|ask|use|mention|remove|delete|try|with|to|be|as|instead',
    'hint|clue|explanation|question|text|title|heading|options|choices|answer|example|sentence'
);
const INTRODUCES_CORRECTION =
    /\b(?:spellings?|typos?|mistakes?|things|changes|fixes)(?: here)?$/i;

/** The text after the colon in "Hint: too obvious". */
const COMPLAINT = /^(?:too|make it|not very) \w+\W{0,3}$/i;

export const listLiterals = (masked: string): string[] => masked.match(LITERALS) ?? [];

export const hasLiteral = (masked: string) => listLiterals(masked).length > 0;

/** Single spaces and single line breaks, without private-use characters. */
export const normalizeSpacing = (text: string) =>
    text
        .replace(LITERALS, ' ')
        .replace(/\s+/g, (spacing) => (spacing.includes('\n') ? '\n' : ' '))
        .trim();

/** Masks quotations, and the text after a colon as in "Add this: ...". */
export const maskLiterals = (text: string) => {
    const literals: string[] = [];
    const getLiteral = (mask: string) =>
        literals[mask.charCodeAt(0) - FIRST_LITERAL_CODE] ?? '';
    const addLiteral = (literal: string) =>
        String.fromCharCode(FIRST_LITERAL_CODE + literals.push(literal.trim()) - 1);
    /** A literal alone loses its quotation marks. One inside a longer text keeps them. */
    const restoreLiterals = (masked: string) =>
        new RegExp(`^${LITERAL}[.!?,]?$`).test(masked)
            ? getLiteral(masked)
            : masked.replace(LITERALS, (mask) => `“${getLiteral(mask)}”`);

    /** American usage puts the sentence's own comma or full stop inside the quotation marks. */
    const maskQuotation = (quoted: string, rest: string) => {
        const [, words = '', mark = ''] = /^([^]+?)((?<!\.)[.,])?$/.exec(quoted)!;
        const endsSentence = !mark && /[?!.]$/.test(words) && /^ \p{Lu}/u.test(rest);
        const continuesSentence = mark === '.' && /^ \p{Ll}/u.test(rest);
        return addLiteral(words) + (endsSentence ? '.' : continuesSentence ? '' : mark);
    };
    const maskAfterColon = (rest: string, leadIn: string) => {
        const isLiteral =
            !COMPLAINT.test(rest) &&
            INTRODUCES_LITERAL.test(leadIn) &&
            !INTRODUCES_CORRECTION.test(leadIn) &&
            !new RegExp(`^${LITERAL}(?:$|[.,\\n]| and | [=–-] )`).test(rest);
        return isLiteral ? addLiteral(restoreLiterals(rest)) : rest;
    };

    const masked = text
        .replace(QUOTED, (match: string, double, single, index: number) =>
            maskQuotation(double ?? single, text.slice(index + match.length))
        )
        .replace(
            /:(?!\d|\/)(\n[^]+|.+)/g,
            (_match, rest: string, index: number, whole: string) => {
                const leadIn = whole.slice(Math.max(index - 60, 0), index);
                return `: ${maskAfterColon(rest.trim(), leadIn.split(/[.!?] /).at(-1)!)}`;
            }
        );
    return { masked, restoreLiterals };
};
