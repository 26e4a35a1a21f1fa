import { loosely } from '@/backend/questions/texts';
import type { QuestionType } from '@/types/questions/registry';
import type { Question, Step } from '@/types/questions/step';
import { listDistractorEntries } from '../bank/glossary';
import { capitalised, distinctBy, isSmallWord, sentencesOf } from '../source/text';
import { areConfusable, isFromGlossary, PAIR_COUNT } from '../steps/keyWords';
import { mentions, wordsOf } from '../words';
import {
    createMatchingFields,
    createSortingFields,
    listItems,
    type Pair,
} from './answerFields';
import type { EditContext } from './context';
import { createQuestion, getPortableHint } from './gaps';
import { getScene } from './openForms';
import { listMaterialDefinitions, listTestedEntries, readDefinitions } from './termPairs';

// Matching and sorting questions that are made from the options of the step itself.

const toPair = ({ term, means }: { term: string; means: string }): Pair => [
    capitalised(term),
    capitalised(means),
];

/** The definition that `step` tests, then those of its options or else of the terms taught beside it. */
const listOwnPairs = (step: Question, context: EditContext) => {
    const [definition, ...others] = readDefinitions(step);
    if (!definition || others.length > 0) return [];
    const [entry] = isFromGlossary(step) ? listTestedEntries(step, context) : [];
    const [ownPassage] = context.passages.filter(({ text }) =>
        mentions(text, definition[1])
    );
    const neighbours = entry
        ? context.keyTerms.filter((other) => !areConfusable(entry, other)).map(toPair)
        : listMaterialDefinitions(ownPassage ? [ownPassage] : []);
    const known = entry
        ? listDistractorEntries(entry).map(toPair)
        : [...neighbours, ...listMaterialDefinitions(context.passages)];
    const ofOptions = listItems(step).flatMap((option) =>
        known.filter((pair) => pair.map(loosely).includes(loosely(option))).slice(0, 1)
    );
    return [
        toPair({ term: definition[0], means: definition[1] }),
        ...ofOptions,
        ...neighbours,
    ];
};

/** `base` as a question on the first distinct `definitions`: as many as it has options, if it has any. */
export const createTermMatching = (
    base: Step,
    definitions: Pair[],
    type: 'matching_pairs' | 'drag_drop'
) => {
    const trimmed = definitions.map(([term, meaning]): Pair => [
        term,
        capitalised(meaning.replace(/^(?:It is|This is|These are|They are) /, '')),
    ]);
    const pairs = distinctBy(
        distinctBy(trimmed, ([term]) => loosely(term)),
        ([, meaning]) => loosely(meaning)
    ).slice(0, 'options' in base ? base.options.length : PAIR_COUNT.max);
    if (pairs.length < PAIR_COUNT.min) return undefined;
    const isSorting = type === 'drag_drop';
    return createQuestion(base, {
        question: `${isSorting ? 'Drag' : 'Match'} each term to its description.`,
        hint: 'Start with the term that you know best, then see what is left.',
        explanation: pairs.map(([term, meaning]) => `${term}: ${meaning}.`).join(' '),
        ...(isSorting ? createSortingFields : createMatchingFields)(pairs),
    });
};

/** "Which of these uses a sensor?", whose predicate is true of the key and false of the rest. */
const CATEGORY_QUESTION =
    /Which (?:of these(?: \w+s)?|\w+) (?<verb>is|are|can|would|\w+s) (?!.*\b(?:best|most|least|likel\w+|\w+est|first|better|not|true)\b)(?<rest>[^.?,]{2,50})\?$/;
/** "into metal and wood" or "metal / not metal", as the teacher names two boxes. */
const NAMED_ZONES =
    /\b(\w+)(?: box| bin| group)?(?: ?\/ ?| and | or | vs\.? | versus )((?:not (?:an? )?)?\w+)/gi;

export const findNamedZones = (feedback: string) => {
    const request =
        /\b(?:into|under|sort\w*)\b[^.?!]*/i.exec(
            feedback.replace(/drag and drop/gi, '')
        )?.[0] ?? '';
    return [...request.matchAll(NAMED_ZONES)]
        .map(([, first, second]): Pair => [first!, second!])
        .find((zones) => !zones.some(isSmallWord));
};

/** The zone of the key and the zone of the wrong options. */
const findZones = ({ question }: Question, feedback: string): Pair | undefined => {
    const ask = sentencesOf(question).at(-1) ?? '';
    // The question must end in the name of one zone, as "Which of these is not a metal?" does.
    const namesZone = (zone: string) =>
        /^Which .*\b(?:is|are) /.test(ask) &&
        ` ${wordsOf(ask).join(' ')}`.endsWith(` ${wordsOf(zone).join(' ')}`);
    const [first, second] = findNamedZones(feedback) ?? [];
    if (first && second) {
        const isNegated = (text: string) => mentions(text, 'not');
        const keyZone = [second, first].find(
            (zone) => namesZone(zone) && isNegated(zone) === isNegated(ask)
        );
        if (keyZone) return [keyZone, keyZone === first ? second : first];
    }
    const { verb = '', rest } = CATEGORY_QUESTION.exec(ask)?.groups ?? {};
    if (!rest) return undefined;
    if (['is', 'are'].includes(verb)) return [rest, `not ${rest}`];
    return [
        `${verb} ${rest}`,
        ['can', 'would'].includes(verb) ? `${verb} not` : 'does not',
    ];
};

const sortOwnOptions = (step: Question, { feedback }: EditContext) => {
    const zones = readDefinitions(step).length === 0 && findZones(step, feedback);
    if (!zones || !('options' in step)) return undefined;
    return createQuestion(step, {
        question: `${getScene(step)}Drag each card to the box where it belongs.`,
        hint: getPortableHint(step),
        ...createSortingFields(
            step.options.map((option) => [
                option,
                capitalised(zones[option === step.correct_answer ? 0 : 1]),
            ])
        ),
    });
};

/** `step` as a matching or drag-and-drop question on its own terms or options. */
export const convertOwnItems = (
    step: Question,
    context: EditContext,
    type: QuestionType
) => {
    if (type !== 'matching_pairs' && type !== 'drag_drop') return undefined;
    const matching = createTermMatching(step, listOwnPairs(step, context), type);
    return matching ?? (type === 'drag_drop' ? sortOwnOptions(step, context) : undefined);
};
