import { isJudged, isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { isWithin, sharedStems } from '../source/text';
import { givesAway } from '../steps/questions';
import { subjectWords } from '../topics/wishes';
import { mentions, ranked } from '../words';
import { describeKey } from './answerFields';
import type { EditContext } from './context';
import { isFromBank } from './origin';
import { getFactKey, testsSameFact, type PoolEntry } from './questionPool';
import {
    getEntryText,
    hasWordFamily,
    measureCoverage,
    type SubjectRequest,
} from './subjectRequest';
import { readDefinitions } from './termPairs';

const isWritten = ({ interaction_type }: Step) => interaction_type === 'short_answer';

/** The `entries` that `request` allows in place of `step`, best first. Equal ones keep their order. */
export const rankReplacements = (
    entries: PoolEntry[],
    step: Step,
    context: EditContext,
    { required, suggested, excluded, disliked, isUntaught }: SubjectRequest
) => {
    const { earlierSteps, laterSteps, lessonTitle, concept } = context;
    const testedFacts = new Set(
        [...earlierSteps, ...laterSteps].filter(isJudged).map(getFactKey)
    );
    const lessonReferences = new Set(earlierSteps.map((other) => other.source_reference));
    const lessonText = earlierSteps.map(({ content }) => content).join('\n');
    const titleWords = [...subjectWords(lessonTitle)].join(' ');
    const measureBestCoverage = (entry: PoolEntry, subjects: string[]) =>
        Math.max(0, ...subjects.map((subject) => measureCoverage(entry, subject)));
    const hasAny = (text: string, phrases: string[]) =>
        phrases.some((phrase) => hasWordFamily(text, phrase));

    const measureLessonFit = ({
        question,
        sourceText,
        term,
        prerequisite,
    }: PoolEntry) => {
        if (isFromBank(question)) return 2 * Number(question.concept === concept?.name);
        const isFromLesson =
            lessonReferences.has(question.source_reference) ||
            isWithin(term ?? sourceText, lessonText);
        const namesTitle =
            sharedStems(
                titleWords,
                term ?? `${question.question} ${describeKey(question)}`
            ) > 0;
        return 1.5 * Number(isFromLesson && !prerequisite) + Number(namesTitle) / 2;
    };
    const testedTerms = isQuestion(step)
        ? readDefinitions(step).map(([term]) => term)
        : [];
    const repeatsStep = ({ question, term = '' }: PoolEntry) =>
        (isJudged(step) && testsSameFact(step, question)) ||
        testedTerms.some((tested) =>
            mentions(
                `${term} ${readDefinitions(question)
                    .map(([other]) => other)
                    .join(' ')}`,
                tested
            )
        );
    const isNearExcluded = ({ question, sourceText }: PoolEntry) =>
        excluded.length > 0
            ? hasAny(`${question.concept} ${sourceText}`, excluded)
            : isUntaught && isQuestion(step) && question.concept === step.concept;
    const scoreEntry = (entry: PoolEntry) =>
        24 * measureBestCoverage(entry, required) +
        8 * measureBestCoverage(entry, suggested) +
        3 * measureLessonFit(entry) -
        12 * Number(isWritten(entry.question) !== isWritten(step)) -
        2 *
            Number(
                entry.question.difficulty === 'hard' && context.level === 'elementary'
            ) -
        8 * Number(isNearExcluded(entry)) -
        5 * Number(hasAny(getEntryText(entry), disliked)) -
        8 * Number(repeatsStep(entry)) -
        4 * Number(testedFacts.has(getFactKey(entry.question))) -
        2 * Number(givesAway(entry.prerequisite?.content ?? '', entry.question)) -
        3 * Number(entry.prerequisite !== undefined) -
        4 * Number(entry.isFallback === true);
    return ranked(
        entries.filter(
            (entry) =>
                (required.length === 0 || measureBestCoverage(entry, required) > 0) &&
                !hasAny(getEntryText(entry), excluded)
        ),
        scoreEntry
    );
};
