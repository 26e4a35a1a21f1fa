import { isJudged, isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { isWithin, sharedStems } from '../source/text';
import { isFromGlossary } from '../steps/keyWords';
import { givesAway } from '../steps/questions';
import { subjectWords } from '../topics/wishes';
import { mentions, ranked } from '../words';
import { describeKey } from './answerFields';
import type { EditContext } from './context';
import { createSourceCheck, getSharedContent } from './edits/questions';
import { listBoldTerms } from './markdown';
import { isFromBank } from './origin';
import {
    findEntryIndex,
    getFactKey,
    testsSameFact,
    type PoolEntry,
} from './questionPool';
import {
    getEntryText,
    hasAnyPhrase,
    measureCoverage,
    type SubjectRequest,
} from './subjectRequest';
import { readDefinitions } from './termPairs';

/** Repeated requests cycle through the entries that score within this of the best one. */
const MAX_CYCLE_SCORE_GAP = 11;

const isWritten = ({ interaction_type }: Step) => interaction_type === 'short_answer';

const listDefinedTerms = (step: Step) =>
    isQuestion(step) ? readDefinitions(step).map(([term]) => term) : [];

const repeatsStep = ({ question, term = '' }: PoolEntry, step: Step) =>
    (isJudged(step) && testsSameFact(step, question)) ||
    listDefinedTerms(step).some((tested) =>
        mentions([term, ...listDefinedTerms(question)].join(' '), tested)
    );

/** Whether `text` shows the entry's key, or explains its term. */
const isAnsweredBy = ({ question, term = '' }: PoolEntry, text: string) =>
    givesAway(text, question) || listBoldTerms(text).includes(term);

/** Returns a score for how well an entry fits the lesson at the position of `step`. */
const createLessonScorer = (step: Step, context: EditContext) => {
    const { earlierSteps, laterSteps, lessonTitle, concept, level, taughtText } = context;
    const testedFacts = new Set(
        [...earlierSteps, ...laterSteps].filter(isJudged).map(getFactKey)
    );
    const lessonReferences = new Set(earlierSteps.map((other) => other.source_reference));
    const lessonText = earlierSteps.map(({ content }) => content).join('\n');
    const titleWords = [...subjectWords(lessonTitle)].join(' ');
    const isOnSource = createSourceCheck(step, context);

    const scoreTopic = ({ question, sourceText, term, prerequisite }: PoolEntry) => {
        if (isFromBank(question)) return 6 * Number(question.concept === concept?.name);
        const isFromLesson =
            lessonReferences.has(question.source_reference) ||
            isWithin(term ?? sourceText, lessonText);
        const askedText = term ?? `${question.question} ${describeKey(question)}`;
        return (
            4.5 * Number(isFromLesson && !prerequisite) +
            1.5 * Number(sharedStems(titleWords, askedText) > 0)
        );
    };
    const hasUnseenKey = ({ question, prerequisite }: PoolEntry) =>
        isFromBank(question) &&
        'blank_answers' in question &&
        !prerequisite &&
        !givesAway(taughtText, question);
    return (entry: PoolEntry) => {
        const { question, prerequisite, isFallback = false } = entry;
        return (
            scoreTopic(entry) +
            Number(isOnSource(entry)) -
            16 * Number(isWritten(question) !== isWritten(step)) -
            12 * Number(hasUnseenKey(entry) || testedFacts.has(getFactKey(question))) -
            4 * Number(isFallback) -
            3 * Number(prerequisite !== undefined) -
            2 * Number(isFromGlossary(question) && level === 'high') -
            2 * Number(givesAway(prerequisite?.content ?? '', question)) -
            2 * Number(question.difficulty === 'hard' && level === 'elementary')
        );
    };
};

const scoreRequestFit = (entry: PoolEntry, step: Step, request: SubjectRequest) => {
    const { required, suggested, excluded, disliked, isUntaught } = request;
    const isNearExcluded =
        excluded.length > 0
            ? hasAnyPhrase(`${entry.question.concept} ${entry.sourceText}`, excluded)
            : isUntaught && isQuestion(step) && entry.question.concept === step.concept;
    return (
        24 * measureCoverage(entry, required) +
        8 * measureCoverage(entry, suggested) -
        10 * Number(isNearExcluded) -
        5 * Number(hasAnyPhrase(getEntryText(entry), disliked))
    );
};

/** The best unasked entry that `request` allows in place of `step`. `entries` may include its own. */
export const chooseReplacement = (
    entries: PoolEntry[],
    step: Step,
    context: EditContext,
    request: SubjectRequest
): PoolEntry | undefined => {
    const { required, suggested, excluded, disliked } = request;
    const scoreLessonFit = createLessonScorer(step, context);
    const scoreEntry = (entry: PoolEntry) =>
        scoreLessonFit(entry) + scoreRequestFit(entry, step, request);
    const allowed = ranked(
        entries.filter(
            (entry) =>
                (required.length === 0 || measureCoverage(entry, required) > 0) &&
                !hasAnyPhrase(getEntryText(entry), excluded)
        ),
        scoreEntry
    );
    const sceneText = isQuestion(step) ? getSharedContent(step) : '';
    const isUnasked = ({ question }: PoolEntry) => !context.isAsked(question);
    const isNew = (entry: PoolEntry) =>
        isUnasked(entry) &&
        isWritten(entry.question) === isWritten(step) &&
        !repeatsStep(entry, step) &&
        !isAnsweredBy(entry, sceneText);
    const best = allowed.find(isNew) ?? allowed.find(isUnasked);
    if (!best || [...required, ...suggested, ...disliked].length > 0) return best;
    // The best entry may be the one that the previous request replaced.
    const next = allowed.slice(findEntryIndex(allowed, step) + 1).find(isNew);
    return next && scoreEntry(best) - scoreEntry(next) <= MAX_CYCLE_SCORE_GAP
        ? next
        : best;
};
