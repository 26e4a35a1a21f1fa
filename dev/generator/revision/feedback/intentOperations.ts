import type { QuestionType } from '@/types/questions/registry';
import { findConnections } from '../../bank/connections';
import { rankVariants } from './classifier';
import { extractKeyChange, extractRespelling } from './corrections';
import { findTopic } from './intents';
import { listLiterals } from './literals';
import type { Operation } from './operation';
import type { Scope } from './scope';
import { NEEDS_KEY, RELIGIOUS_TEXT } from './unsupported';
import { findTypeMentions, matchAny } from './vocabulary';

type Kind = Operation['kind'];
export type Feedback = { text: string; masked: string; scope: Scope };

export type Intent = {
    /** The operations that carry the intent out. */
    kinds: Kind[];
    /** Other operations that can serve it, as a definition serves "too hard". */
    relatedKinds?: Kind[];
    /** Its operation, for feedback in which no rule found one. */
    createOperation: (feedback: Feedback) => Operation | undefined;
};

const decline = (reason: string): Operation => ({ kind: 'unsupported', reason });

const WORDING = matchAny('words?|wording|language|vocab\\w*|jargon');

const createTypeChange = ({ text, scope: { steps } }: Feedback): Operation => {
    const isNew = (type: string) => type !== steps[0]?.interaction_type;
    const mentioned = findTypeMentions(text).findLast(
        ({ type, isRejected }) => isNew(type) && !isRejected
    );
    const type = mentioned?.type ?? rankVariants('set-type', text).find(isNew);
    return { kind: 'setType', type: type as QuestionType };
};

/** Selects among `operations` by the variant of `intent` that the feedback resembles most. */
const createVariantSelector =
    (intent: string, operations: Record<string, Operation>) =>
    ({ text }: Feedback) =>
        operations[rankVariants(intent, text)[0] ?? ''];

/** Keyed by the names of the bank's files of example feedback. */
export const INTENTS: Record<string, Intent> = {
    simplify: {
        kinds: ['simplify', 'simplifyWording', 'simplifyExplanation'],
        relatedKinds: ['avoidTerm', 'define', 'setOptionCount', 'removeOption'],
        createOperation: ({ masked }) => ({
            kind: WORDING.test(masked) ? 'simplifyWording' : 'simplify',
        }),
    },
    harden: {
        kinds: ['harden'],
        relatedKinds: ['hardenOptions', 'improveOptions', 'weakenHint', 'addOption'],
        createOperation: () => ({ kind: 'harden' }),
    },
    shorten: {
        kinds: ['shorten', 'limitWords', 'shortenHelp', 'shortenOptions'],
        relatedKinds: ['keepOnly', 'remove'],
        createOperation: () => ({ kind: 'shorten' }),
    },
    lengthen: {
        kinds: ['lengthen', 'addDetail'],
        relatedKinds: ['improveHelp'],
        createOperation: () => ({ kind: 'lengthen' }),
    },
    'add-example': {
        kinds: ['addExample', 'swapExample', 'addAnalogy'],
        relatedKinds: ['addStarter'],
        createOperation: () => ({ kind: 'addExample' }),
    },
    'add-value': {
        kinds: ['addValue'],
        // A request for a hadith gets a verse's theme only if it names a subject.
        createOperation: ({ text }) =>
            RELIGIOUS_TEXT.test(text.toLowerCase()) && findConnections(text).length === 0
                ? undefined
                : { kind: 'addValue' },
    },
    'swap-question': {
        kinds: ['swapQuestion', 'setQuestionText', 'addFollowUp', 'addQuestion'],
        relatedKinds: ['avoidTerm', 'changeType', 'extendQuestion', 'addText'],
        createOperation: ({ text }) => ({ kind: 'swapQuestion', topic: findTopic(text) }),
    },
    'set-type': {
        kinds: ['setType', 'changeType'],
        relatedKinds: ['setOptionCount', 'setOptions'],
        createOperation: createTypeChange,
    },
    'set-key': {
        kinds: ['setKey', 'acceptAnswer', 'moveItem', 'swapStatement'],
        createOperation: ({ masked, scope }) =>
            extractKeyChange(masked, scope) ?? decline(NEEDS_KEY),
    },
    replace: {
        kinds: ['replace', 'convertSpelling', 'setContent'],
        relatedKinds: ['setHeading', 'setQuestionText'],
        createOperation: ({ masked, scope }) =>
            extractRespelling(masked, scope) ??
            decline('Tell me which words to change, as in “replace torch with lamp”.'),
    },
    'edit-options': {
        kinds: [
            'addOption',
            'removeOption',
            'improveOptions',
            'hardenOptions',
            'setOptions',
            'setOptionCount',
        ],
        relatedKinds: ['replace', 'remove', 'shortenOptions'],
        createOperation: createVariantSelector('edit-options', {
            add: { kind: 'addOption' },
            fewer: { kind: 'removeOption' },
            improve: { kind: 'improveOptions' },
            named: decline(
                'Name the option, as in “add the option Silk” or “remove option C”.'
            ),
        }),
    },
    'edit-hint': {
        kinds: [
            'improveHelp',
            'setHelp',
            'appendHelp',
            'removeHelp',
            'weakenHint',
            'hintFirstLetter',
            'addStarter',
        ],
        relatedKinds: ['shortenHelp'],
        createOperation: createVariantSelector('edit-hint', {
            improve: { kind: 'improveHelp', field: 'hint' },
            weaken: { kind: 'weakenHint' },
            remove: { kind: 'removeHelp', field: 'hint' },
            starter: { kind: 'addStarter' },
            own: decline('Give me the hint’s words, as in “hint: Think of flowers.”'),
        }),
    },
    define: {
        kinds: ['define', 'avoidTerm'],
        createOperation: ({ masked, scope }) => ({
            kind: 'define',
            target:
                listLiterals(masked).map(scope.restoreLiterals)[0] ??
                scope.subject.phrase,
        }),
    },
    'add-text': {
        kinds: ['addText', 'insertText', 'addListItem', 'extendQuestion', 'addSummary'],
        relatedKinds: ['appendHelp', 'addDetail'],
        createOperation: () =>
            decline('Give me the words, as in “add: We visit the farm on Friday.”'),
    },
    remove: {
        kinds: ['remove', 'keepOnly', 'removeQuestion'],
        relatedKinds: ['avoidTerm', 'removeOption', 'removeHelp'],
        createOperation: () =>
            decline('Tell me what can go, as in “remove the last sentence”.'),
    },
    format: {
        kinds: ['formatList', 'splitParagraphs', 'emphasize', 'setHeading'],
        createOperation: createVariantSelector('format', {
            bullets: { kind: 'formatList', isNumbered: false },
            numbers: { kind: 'formatList', isNumbered: true },
            paragraphs: { kind: 'splitParagraphs' },
            bold: { kind: 'emphasize' },
            heading: { kind: 'setHeading' },
        }),
    },
    reword: {
        kinds: ['reword', 'relaxTone'],
        relatedKinds: ['simplifyWording', 'avoidTerm'],
        createOperation: () => ({ kind: 'reword' }),
    },
    'add-fun': {
        kinds: ['addFun', 'addFact', 'addActivity'],
        relatedKinds: ['relaxTone'],
        createOperation: () => ({ kind: 'addFun' }),
    },
    'set-xp': {
        kinds: ['setXp', 'addXp', 'scaleXp'],
        createOperation: () =>
            decline('Give me the number, as in “make it worth 20 XP”.'),
    },
    'no-change': { kinds: [], createOperation: () => undefined },
    unsupported: { kinds: ['unsupported'], createOperation: () => undefined },
};
