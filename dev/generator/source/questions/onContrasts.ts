import { isPast } from '../english/words';
import { isSelfContained } from '../facts/statements';
import type { ExcerptFacts, Knowledge } from '../facts/knowledge';
import type { Statement } from '../facts/fact';
import { cleanSentence } from '../facts/sentences';
import { mentionsSacredName } from '../passages/scripture';
import {
    anyOf,
    capitalised,
    distinctBy,
    isWithin,
    sharedStems,
    wordCount,
} from '../text';
import { verdict, type Candidate } from './candidate';

const MAX_WORDS = 22;
const MIN_COMMON_ENDING = 3;
const JOINT = /,? (and|while|whereas) /;
/** With these words, each predicate may hold for both subjects. */
const INCLUSIVE = anyOf(
    'some|others?|can|may|also|often|needs?|helps?|likes?|uses?|includes?'
);

/** True or false on "A do X and B do Y". The false form swaps the two subjects. */
const askAboutContrast = ({ line, words, verb, subject }: Statement): Candidate[] => {
    const text = cleanSentence(line.text);
    const [first = '', joint, second = '', ...rest] = text.split(JOINT);
    const separator = ` ${words[verb]!.word} `;
    const [subjectA = '', predicateA] = first.split(separator);
    const [subjectB = '', predicateB] = second.split(separator);
    if (!predicateA || !predicateB || rest.length > 0 || subjectA.length !== subject?.end)
        return [];
    const areSiblings =
        subjectA.slice(-MIN_COMMON_ENDING) === subjectB.slice(-MIN_COMMON_ENDING);
    const isContrast =
        (joint !== 'and' || areSiblings) &&
        wordCount(subjectB) <= wordCount(subjectA) &&
        !isWithin(predicateA, predicateB) &&
        !isWithin(predicateB, predicateA) &&
        !/[,;]/.test(first + second) &&
        !INCLUSIVE.test(text);
    const isFit =
        wordCount(text) <= MAX_WORDS &&
        isSelfContained(text) &&
        !mentionsSacredName(text);
    // "Sea turtles live in the sea" needs no reading.
    const isSelfEvident =
        sharedStems(subjectA, predicateA) > sharedStems(subjectB, predicateA) ||
        sharedStems(subjectB, predicateB) > sharedStems(subjectA, predicateB);
    if (!isContrast || !isFit || isSelfEvident) return [];
    // The tagger has lowered the first word unless it is a name.
    const innerSubjectA = words[0]!.word + subjectA.slice(words[0]!.end);
    const swapped =
        capitalised(subjectB) +
        text.slice(subjectA.length, -second.length) +
        innerSubjectA +
        second.slice(subjectB.length);
    return [text, swapped].map((question) =>
        verdict(
            {
                question,
                hint: 'Check each half of the statement against what you read.',
                difficulty: 'medium',
                lines: [line],
                merit: 6,
            },
            question === text,
            `${predicateA} ${predicateB}`
        )
    );
};

/** In a long material, a sentence in the past tense does not say which of many events it is about. */
export const createContrastQuestions = (
    { statements }: ExcerptFacts,
    { usage }: Knowledge
) =>
    distinctBy(statements, ({ line }) => line)
        .filter(({ words, verb }) => usage.isShortMaterial || !isPast(words[verb]!))
        .flatMap(askAboutContrast);
