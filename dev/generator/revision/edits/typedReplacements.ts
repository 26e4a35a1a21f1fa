import { isJudged } from '@/backend/questions/registry';
import type { QuestionType } from '@/types/questions/registry';
import type { Step } from '@/types/questions/step';
import { isFromGlossary } from '../../steps/keyWords';
import { subjectWords } from '../../topics/wishes';
import { keyWordsOf, mentions, ranked, sharedWords } from '../../words';
import { describeKey, hasCards, listItems } from '../answerFields';
import type { EditContext } from '../context';
import { isFromBank } from '../origin';
import { findNamedZones } from '../ownItems';
import type { PoolEntry } from '../questionPool';
import { measureCoverage, parseSubjectRequest } from '../subjectRequest';
import { listTermQuestions } from '../widerPool';
import { listWrittenEntries } from '../writtenQuestions';
import { convertNaturally } from './naturalConversions';
import { canSwap, createSourceCheck, listRelatedReplacements } from './questions';
import { MIN_SHARED_WORDS } from './relatedText';

/** Other questions of `type`, as written or converted, the closest to the step first. */
export const listTypedReplacements = (
    step: Step,
    context: EditContext,
    type: QuestionType
) => {
    const related = [
        ...listRelatedReplacements(step, context),
        ...(canSwap(step, context) ? listTermQuestions(step, context) : []),
    ];
    // The feedback's words and boxes are for the step's own question.
    const plainContext = { ...context, feedback: '' };
    const converted = related.flatMap<PoolEntry>((entry) => {
        if (type === 'drag_drop' && 'blank_answers' in entry.question) return [];
        const question = convertNaturally(entry.question, plainContext, type);
        if (!question) return [];
        // One pair or card, taken from its set, often reads oddly.
        const isPartial = hasCards(entry.question) && !hasCards(question);
        return { ...entry, question, isFallback: entry.isFallback || isPartial };
    });
    const entries = [
        ...related.filter(({ question }) => question.interaction_type === type),
        ...(type === 'short_answer'
            ? listWrittenEntries(context, context.keyTerms, related)
            : []),
        ...converted,
    ].filter(({ question }) => !context.isAsked(question));
    const isOnSource = createSourceCheck(step, context);
    const { suggested, disliked: namedPhrases } = parseSubjectRequest(step, context);
    const stepWords = subjectWords(
        isJudged(step)
            ? `${step.question} ${listItems(step).join(' ')} ${describeKey(step)}`
            : `${context.topic} ${context.lessonTitle}`
    );
    const countSharedWords = ({ question }: PoolEntry) => {
        const stem = hasCards(question) ? '' : question.question;
        return sharedWords(stepWords, keyWordsOf(`${stem} ${describeKey(question)}`));
    };
    // The passages of a material can be on unrelated subjects, unlike the ideas of a concept.
    const isOnSubject = (entry: PoolEntry) =>
        !isJudged(step) ||
        isFromBank(entry.question) ||
        isOnSource(entry) ||
        (!isFromGlossary(step) &&
            entry.question.source_reference === step.source_reference) ||
        countSharedWords(entry) >= MIN_SHARED_WORDS;
    const namedZones = (type === 'drag_drop' && findNamedZones(context.feedback)) || [];
    // A request that names the step's own items is not met by a question on the topic at large.
    const namesOwnItems = isJudged(step) && namedPhrases.length > 0;
    const meetsRequest = ({ question, isFallback }: PoolEntry) =>
        namedZones.every((zone) => mentions(describeKey(question), zone)) &&
        !(isFallback && namesOwnItems);
    return ranked(
        entries.filter(isOnSubject).filter(meetsRequest),
        (entry) =>
            4 * Number(isOnSource(entry)) +
            2 * suggested.filter((text) => measureCoverage(entry, [text]) > 0).length +
            Math.min(countSharedWords(entry), 3) -
            5 * Number(entry.isFallback === true) -
            3 * Number(entry.prerequisite !== undefined) -
            2 * Number(isFromGlossary(entry.question)) -
            Number(converted.includes(entry))
    );
};
