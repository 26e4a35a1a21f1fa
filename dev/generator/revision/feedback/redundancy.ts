import type { Operation } from './operation';
import { OPPOSITES, type ScaleChange } from './scales';
import { USE_EDITOR } from './unsupported';

const REPEATABLE_KINDS = ['addOption', 'removeOption'];

/** For each operation, the more specific operations that make it redundant. */
const SUPERSEDED_BY: Partial<Record<Operation['kind'], Operation['kind'][]>> = {
    avoidTerm: [
        'replace',
        'remove',
        'removeOption',
        'define',
        'addExample',
        'addAnalogy',
        'improveHelp',
        'addText',
        'setHelp',
        'setQuestionText',
        'setContent',
    ],
    changeType: ['setType'],
    addSummary: ['addValue'],
    addFun: ['setType', 'swapQuestion'],
    removeOption: ['setType', 'setQuestionText'],
    addQuestion: ['setType', 'swapQuestion', 'simplify', 'harden'],
    reword: [
        'harden',
        'shorten',
        'relaxTone',
        'simplify',
        'simplifyWording',
        'replace',
        'setQuestionText',
    ],
    simplify: [
        'keepOnly',
        'remove',
        'setOptionCount',
        'simplifyWording',
        'replace',
        'define',
        'setQuestionText',
        'removeOption',
        'changeType',
    ],
    simplifyWording: ['replace', 'define'],
    improveOptions: ['hardenOptions', 'replace', 'removeOption', 'setOptions'],
    hardenOptions: ['replace', 'removeOption', 'setOptions'],
    harden: [
        'hardenOptions',
        'improveOptions',
        'addOption',
        'removeOption',
        'replace',
        'weakenHint',
    ],
    lengthen: ['addDetail', 'swapQuestion', 'changeType', 'setType'],
    swapQuestion: [
        'addFollowUp',
        'replace',
        'setKey',
        'setQuestionText',
        'remove',
        'improveOptions',
        'reword',
    ],
    shorten: ['limitWords', 'remove', 'shortenOptions'],
    splitParagraphs: ['formatList'],
    improveHelp: [
        'harden',
        'weakenHint',
        'hintFirstLetter',
        'setHelp',
        'appendHelp',
        'addStarter',
    ],
    setOptionCount: ['remove', 'removeOption', 'addOption'],
    keepOnly: ['remove'],
};

/** Whether another of `operations` repeats, reverses or supersedes the one at `index`. */
export const isRedundant = (
    operation: Operation,
    index: number,
    operations: Operation[]
) => {
    const kinds = operations.map(({ kind }) => kind);
    if (operation.kind === 'unsupported' && operation.reason.startsWith('Tell me')) {
        return kinds.some((kind) => ['setKey', 'replace', 'moveItem'].includes(kind));
    }
    // "Scrap this question and try again" asks for a swap.
    if (operation.kind === 'unsupported' && operation.reason === USE_EDITOR)
        return kinds.includes('swapQuestion');
    if (SUPERSEDED_BY[operation.kind]?.some((kind) => kinds.includes(kind))) return true;
    if (
        operation.kind === 'remove' &&
        operations.some(
            (other) => other.kind === 'replace' && other.target === operation.target
        )
    )
        return true;
    // In "a line about plants as signs of Allah", the topic belongs to the connection.
    if (operation.kind === 'addDetail' && operation.topic && kinds.includes('addValue'))
        return true;
    const hasOwnText = (other: Operation) => 'text' in other && other.text !== undefined;
    if (
        !hasOwnText(operation) &&
        operations.some((other) => other.kind === operation.kind && hasOwnText(other))
    )
        return true;
    const hasSentenceCount = (other: Operation) =>
        other.kind === 'shorten' && other.sentenceCount !== undefined;
    if (
        operation.kind === 'shorten' &&
        !operation.sentenceCount &&
        operations.some(hasSentenceCount)
    )
        return true;
    return operations
        .slice(0, index)
        .some(
            (earlier) =>
                earlier.kind === OPPOSITES[operation.kind as ScaleChange] ||
                (earlier.kind === operation.kind &&
                    ['addValue', 'addExample'].includes(operation.kind) &&
                    !hasOwnText(operation)) ||
                (!REPEATABLE_KINDS.includes(operation.kind) &&
                    JSON.stringify(earlier) === JSON.stringify(operation))
        );
};
