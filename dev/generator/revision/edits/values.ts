import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import {
    findConnections,
    listConnections,
    type Connection,
} from '../../bank/connections';
import { citeValue, type ValueId } from '../../bank/values';
import { capitalised, escapeMarkdown, sharedStems, withStop } from '../../source/text';
import { givesAway } from '../../steps/questions';
import { paragraphs } from '../../words';
import { getStepText, type EditContext, type EditResult } from '../context';
import { toRequest } from '../feedback/mood';
import { matchAny } from '../feedback/vocabulary';
import { ADD_YOUR_OWN } from './append';
import { addText } from './insertions';

/** The values that fit any step, in order of preference. */
const GENERAL_VALUES: ValueId[] = [
    'seek-knowledge',
    'humility',
    'keep-a-trust',
    'excellence',
];

export const removeValueParagraphs = (content: string) =>
    paragraphs(
        ...content
            .split('\n\n')
            .filter((text) => !/^(?:\*\*Islamic connection|A theme of Surah)/.test(text))
    );

const ASKS_FOR_ANOTHER = matchAny(
    'same|change|swap|replace|different|another|instead|better|rather|again|prefer'
);
const ASKS_FOR_OPENING = matchAny('(?:open|start|begin) with|to (?:open|begin)|on top');

const OWN_STATEMENT =
    /\b(?:mention|reminder|say|add|include|note|bring in|point out|(?:remind|tell) (?:them|the \w+)|e\.g\.) that (?![^.?!]*\bwhat\b)(\S+ \S+ [^.?!]+?)(?:, (?:with an?|maybe|perhaps) |[.?!]|$)/i;

const SURAH_NAME = /\b[Ss]ura[ht]? (?:[Aa]\w{1,2}-|Al |(?=\p{Lu}))([\p{L}'’‘]+)/u;
const NAMES_THEME = matchAny(
    '(?:ayah|verse|says?|teach\\w*|view|line|note|word) (?:about|on) (?!this|it\\b|that)\\w+'
);

/** The connections that `feedback` names, by a verse's number or by their signals. */
const listRequested = (feedback: string) => {
    const verse = /\d+:\d+/.exec(feedback)?.[0];
    const request = feedback.replace(/\bthank(?:s| you)\b/gi, '');
    // A reason comes first, and often repeats a word of the step.
    const lastClause = toRequest(request)
        .split(/[.!?] |,? so |, (?=please|could|can)/i)
        .at(-1)!;
    return [
        ...listConnections().filter(({ citation }) => citation.includes(` ${verse})`)),
        ...findConnections(lastClause),
        ...findConnections(request),
    ];
};

const findSurahName = (text: string) => SURAH_NAME.exec(text)?.[1]?.replace(/['’‘]/g, '');

/** Those of `requested` that cite the surah that `feedback` names, if it names one. */
const filterBySurah = (requested: Connection[], feedback: string) => {
    const name = findSurahName(feedback);
    if (!name) return requested;
    return (requested.length > 0 ? requested : listConnections()).filter(
        ({ citation }) => sharedStems(name, findSurahName(citation)!) > 0
    );
};

/** A word of the step may occur in any sense, so it selects only among the general values. */
const listRelated = (step: Step, { concept }: EditContext) => [
    ...(concept
        ? [{ link: concept.value.link, citation: citeValue(concept.value.id) }]
        : findConnections(getStepText(step)).filter(
              (connection) => 'value' in connection
          )),
    ...GENERAL_VALUES.flatMap(
        (id) => listConnections().find(({ citation }) => citation === citeValue(id)) ?? []
    ),
];

/** Adds a value with its verse reference: the one that the feedback names, else the step's own. */
export const addValue = (original: Step, context: EditContext): EditResult => {
    const isNew = (text: string) => !original.content.includes(text);
    const requested = filterBySurah(
        listRequested(context.feedback),
        context.feedback
    ).find(({ link }) => isNew(link));
    const statement = OWN_STATEMENT.exec(context.feedback)?.[1];
    const ownSentence = statement && capitalised(withStop(toRequest(statement)));
    // A verse on another subject would seem to be the source of `ownSentence`.
    if (ownSentence && !requested) return addText(original, ownSentence, 'end');
    if (
        !requested &&
        (NAMES_THEME.test(context.feedback) || findSurahName(context.feedback))
    )
        return { declined: `I have no Islamic connection on that. ${ADD_YOUR_OWN}` };
    const connection =
        requested ??
        listRelated(original, context).find(({ citation }) => isNew(citation));
    if (!connection) return { declined: 'This step already has its Islamic connection.' };

    const { link, citation } = connection;
    const step =
        ASKS_FOR_ANOTHER.test(context.feedback) && isNew(citation)
            ? { ...original, content: removeValueParagraphs(original.content) }
            : original;
    const text = paragraphs(
        ownSentence && escapeMarkdown(ownSentence),
        `**Islamic connection:** ${link}`,
        isNew(citation) && citation
    );
    if (isQuestion(step) && givesAway(text, step)) {
        const plain = text.replaceAll('**', '');
        const explanation = step.explanation?.includes(plain)
            ? step.explanation
            : paragraphs(step.explanation, plain);
        return {
            step: { ...step, explanation },
            summary:
                'Added an Islamic connection to the explanation, where it cannot give the answer away.',
        };
    }
    const content = ASKS_FOR_OPENING.test(context.feedback)
        ? paragraphs(text, step.content)
        : paragraphs(step.content, text);
    return {
        step: { ...step, content },
        summary: 'Added an Islamic connection, with a Qur’an reference.',
    };
};
