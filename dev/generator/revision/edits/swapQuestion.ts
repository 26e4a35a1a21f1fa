import type { Question, Step } from '@/types/questions/step';
import { chooseReplacement } from '../chooseReplacement';
import type { EditContext, EditResult } from '../context';
import { TYPE_LABELS } from '../feedback/vocabulary';
import { createRepeatCheck } from '../questionPool';
import { listReflectionEntries, listStoryEntries } from '../reflectionQuestions';
import { listSubjectBlanks } from '../subjectBlanks';
import {
    hasAnyPhrase,
    parseSubjectRequest,
    type SubjectRequest,
} from '../subjectRequest';
import { listAskableTerms, listWiderEntries } from '../widerPool';
import {
    listQuotationEntries,
    listRequestedEntries,
    listWrittenEntries,
} from '../writtenQuestions';
import {
    applyReplacement,
    listNextEntries,
    listOpenReplacements,
    WRITE_YOUR_OWN,
} from './questions';

/** Every marked and written question on the lesson's content or on the subjects of `request`. */
const listCandidates = (step: Step, context: EditContext, request: SubjectRequest) => {
    const { required, suggested } = request;
    const subjects = [...required, ...suggested];
    const marked = [
        ...context.pool,
        ...listWiderEntries(step, context, subjects),
        ...listSubjectBlanks(context, required),
    ];
    const terms = listAskableTerms(step, context, subjects);
    return [
        ...marked,
        ...listQuotationEntries(context, subjects, 'medium'),
        ...listWrittenEntries(context, terms, marked).filter(
            ({ isFallback }) => !isFallback || required.length > 0
        ),
    ];
};

const findReplacement = (step: Step, context: EditContext, request: SubjectRequest) => {
    const { required, excluded, disliked } = request;
    const isOpenEnded = required.length === 0 && step.interaction_type === 'short_answer';
    const reflections = isOpenEnded ? listReflectionEntries(step, context) : [];
    const preferred = [
        ...listRequestedEntries(step, context),
        ...listStoryEntries(context, required),
        ...listNextEntries(reflections, step, context).filter(
            ({ question }) => !hasAnyPhrase(question.question, [...excluded, ...disliked])
        ),
    ].find(({ question }) => !context.isAsked(question));
    if (preferred) return preferred;
    const entries = listCandidates(step, context, request);
    const [generic] = isOpenEnded ? listOpenReplacements(step, context) : [];
    return chooseReplacement(entries, step, context, request) ?? generic;
};

export const swapQuestion = (
    step: Step,
    context: EditContext,
    topic?: string
): EditResult => {
    const request = parseSubjectRequest(step, context, topic);
    const entry = findReplacement(step, context, request);
    if (entry)
        return applyReplacement(
            step,
            entry,
            `a new ${TYPE_LABELS[entry.question.interaction_type]} question`
        );
    const subject =
        [...new Set(request.required)].map((text) => `“${text}”`).join(' or ') ||
        'what the lesson has taught so far';
    return { declined: `I have no other question on ${subject}. ${WRITE_YOUR_OWN}` };
};

/** A further question, for a step of its own after `step`. */
export const createFollowUp = (step: Step, context: EditContext, topic?: string) => {
    const template = { ...step, content: '', deep_dive: undefined };
    const repeatsStep = createRepeatCheck([step]);
    const isAsked = (question: Question) =>
        context.isAsked(question) || repeatsStep(question);
    return swapQuestion(template, { ...context, isAsked }, topic);
};
