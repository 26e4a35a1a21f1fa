import { inSentence } from '../../words';
import { isInDictionary } from '../english/familiar';
import { isVague } from '../english/phrases';
import { isProperName } from '../facts/fact';
import type { ExcerptFacts } from '../facts/knowledge';
import { cleanSentence, labelOf, listSentences } from '../facts/sentences';
import { isSelfContained } from '../facts/statements';
import type { Line } from '../passages/lines';
import { headingOver } from '../passages/render';
import { mentionsSacredName } from '../passages/scripture';
import {
    distinctBy,
    getHeadStem,
    groupsOf,
    isSmallWord,
    isWithin,
    sharedStems,
    wordCount,
} from '../text';
import { isAspect, isTitle } from '../titles';
import { askForCauseOrEffect } from './causeQuestions';

const MIN_SHARED_STEMS = 2;
const MIN_LIST_ITEMS = 3;
const MAX_TERM_WORDS = 4;
const MIN_DESCRIPTION_WORDS = 5;

const GLOSS = / \(.*\)$/;
const USE =
    /^(?<subject>(?:[\w-]+ ){1,4})(?<verb>is|are) (?:\w+ly |often )?used (?:to|for) /;

const isTerm = (text: string) =>
    /^\p{L}[\p{L}\d ’'-]+$/u.test(text) &&
    wordCount(text) <= MAX_TERM_WORDS &&
    isTitle(text) &&
    !isVague(text);

/** `phrase` as it reads in mid-sentence. A word that `excerpt` capitalises there is a name. */
const toLowerCaseExceptNames = (phrase: string, excerpt: Line[]) =>
    phrase.replace(/\b(?:[A-Z][a-z]+|^A)\b/g, (word) => {
        const lowerCase = word.toLowerCase();
        const isName = excerpt.some(({ text }) =>
            new RegExp(`[a-z] ${word}\\b`).test(text)
        );
        return isSmallWord(word) || (isInDictionary(lowerCase) && !isName)
            ? lowerCase
            : word;
    });

const askForUse = (sentence: string, excerpt: Line[]) => {
    const { subject = '', verb } = USE.exec(sentence)?.groups ?? {};
    const term = subject.trim().replace(/^(?:An?|The) /, '');
    return verb &&
        isTerm(term) &&
        !term.split(' ').some(isSmallWord) &&
        isSelfContained(subject)
        ? [`What ${verb} ${toLowerCaseExceptNames(subject, excerpt)}used for?`]
        : [];
};

type Description = { term: string; said: string };

const listDefinitions = ({ meanings }: ExcerptFacts): Description[] =>
    meanings.filter(
        (meaning) =>
            meaning.kind === 'definition' &&
            !isProperName(meaning) &&
            !/[^e]ed$/.test(meaning.term) &&
            isTerm(meaning.term)
    );

/** The `term: description` lines of `excerpt`, if they are consecutive and every label is a term. */
const listLabelledTerms = (excerpt: Line[]): Description[] => {
    const labelled = excerpt.flatMap(({ text }, index) => {
        const { label = '', rest = '' } = labelOf(text) ?? {};
        return wordCount(rest) >= MIN_DESCRIPTION_WORDS
            ? { term: label.replace(GLOSS, ''), said: rest, index }
            : [];
    });
    const isList = labelled.every(
        ({ term, index }, position) =>
            isTerm(term) && index === labelled[0]!.index + position
    );
    return isList ? distinctBy(labelled, ({ term }) => term) : [];
};

/** Whether the terms are kinds of one thing, as "hard water" and "soft water" are. */
const shareHeadNoun = (a: Description, b: Description) =>
    getHeadStem(a.term) === getHeadStem(b.term);

const areDefinedAlike = (a: Description, b: Description) =>
    shareHeadNoun(a, b) || sharedStems(a.said, b.said) >= MIN_SHARED_STEMS;

const usesTerm = ({ term, said }: Description, other: Description) =>
    isWithin(other.term, `${term} ${said}`);

/** Compares neighbouring `descriptions`, unless one term is explained by the other. */
const askForDifference = (
    descriptions: Description[],
    areComparable: typeof shareHeadNoun
) =>
    descriptions.flatMap((first, index) => {
        const second = descriptions[index + 1];
        return second &&
            areComparable(first, second) &&
            !usesTerm(first, second) &&
            !usesTerm(second, first)
            ? [`What is the difference between “${first.term}” and “${second.term}”?`]
            : [];
    });

/** "uses of salt", at the end of a heading or of the line that introduces a list. */
const LIST_TOPIC =
    /\b(?<noun>\w+s) (?:of|for|to|why|that|\w+ing) (?:(?! (?:are|include|namely|as follows))[\p{L} ’'-]){3,60}(?=(?: (?:are|include|namely|as follows|the following))* ?[:;.]?-?$)/iu;

const askForListItems = (excerpt: Line[]) =>
    groupsOf(
        excerpt.filter(({ kind }) => kind === 'item'),
        ({ block }) => block
    )
        .filter((items) => items.length >= MIN_LIST_ITEMS)
        .flatMap(([first]) => {
            const { block, section } = first;
            const lead =
                block === section.blocks[0]
                    ? section.heading
                    : excerpt[excerpt.indexOf(first) - 1]?.text;
            const match = LIST_TOPIC.exec(lead ?? '');
            if (!match || !isAspect(match.groups!.noun!) || !isTitle(match[0])) return [];
            return [`Give two ${toLowerCaseExceptNames(inSentence(match[0]), excerpt)}.`];
        });

const askToDescribeOne = ([first, second]: Description[]) =>
    first && second
        ? [
              `Choose “${first.term}” or “${second.term}”. What does the passage say about it? Use your own words.`,
          ]
        : [];

const DEFINED_SUBJECT =
    /^(.{2,60}?)(?: \([^)]*\))? (?:(?:is|are) (?:an?|the)|refers? to|means) /;

/** A heading is a term if its section opens by saying what it is, unless it is a name. */
const listDefinedHeadings = (excerpt: Line[]) => {
    const heading = headingOver(excerpt)?.replace(GLOSS, '') ?? '';
    const subject = DEFINED_SUBJECT.exec(excerpt[0]?.text ?? '')?.[1] ?? '';
    const isDefined = isWithin(subject, heading) && isWithin(heading, subject);
    const isName = !heading.toLowerCase().split(' ').some(isInDictionary);
    return isTerm(heading) && isDefined && !isName ? [heading] : [];
};

/** Written questions on what an excerpt itself says: why, how, the difference, or two of a list. */
export const listSpecificQuestions = (facts: ExcerptFacts) => {
    const lines = facts.excerpt.filter(
        ({ kind, quoteOnly, text }) =>
            kind !== 'row' && !quoteOnly && !mentionsSacredName(text)
    );
    const sentences = lines
        .flatMap(listSentences)
        .filter((text) => !/[?:]$/.test(text))
        .map(cleanSentence);
    const definitions = listDefinitions(facts);
    const labelledTerms = listLabelledTerms(lines);
    return [
        ...askForDifference(definitions, areDefinedAlike),
        ...sentences.flatMap(askForCauseOrEffect),
        ...askForDifference(labelledTerms, shareHeadNoun),
        ...askForListItems(lines),
        ...sentences.flatMap((sentence) => askForUse(sentence, lines)),
        ...[...definitions.map(({ term }) => term), ...listDefinedHeadings(lines)].map(
            (term) => `What is meant by “${term}”? Explain it in your own words.`
        ),
        ...askToDescribeOne(labelledTerms),
    ];
};
