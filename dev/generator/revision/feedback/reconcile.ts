import { sum } from '@/backend/common/arithmetic';
import { scoreIntents } from './classifier';
import { INTENTS, type Feedback, type Intent } from './intentOperations';
import type { Operation } from './operation';
import { NO_RELIGIOUS_TEXT } from './unsupported';

// Rules find a request's arguments, but misread unusual wording. The classifier checks them.

/** The log odds that an intent gains when a rule found one of its operations. */
const RULE_BONUS = 10;
/** Added to `RULE_BONUS` when that rule matched an explicit request. */
const EXPLICIT_BONUS = 15;
/** An intent is plausible within this many log odds of the likeliest. */
const PLAUSIBLE_MARGIN = 6;
/** Below this, the text resembles no intent's examples. */
const MIN_LOG_ODDS = -3;

export type ClauseReading = {
    text: string;
    operations: Operation[];
    /**
     * `explicit`: a request that a rule read from its own words. `contextual`: one that depends on
     * other clauses or on the step. `constraint`: "do not shorten it".
     */
    role: 'explicit' | 'contextual' | 'unrecognized' | 'constraint' | 'comment';
};

/** Scores by the mean log odds of `texts`. `intent` is undefined unless one clearly leads. */
const inferIntent = (
    texts: string[],
    operations: Operation[] = [],
    explicitOperations: Operation[] = []
) => {
    const logOdds = texts.map(scoreIntents);
    const scores = Object.entries(INTENTS).map(([name, { kinds }]) => {
        const isMatch = ({ kind }: Operation) => kinds.includes(kind);
        return (
            sum(logOdds.map((byIntent) => byIntent.get(name) ?? 0)) / texts.length +
            RULE_BONUS * Number(operations.some(isMatch)) +
            EXPLICIT_BONUS * Number(explicitOperations.some(isMatch))
        );
    });
    const maxScore = Math.max(...scores);
    const plausibleIntents = Object.values(INTENTS).filter(
        (_intent, index) => scores[index]! > maxScore - PLAUSIBLE_MARGIN
    );
    const isClear = plausibleIntents.length === 1 && maxScore >= MIN_LOG_ODDS;
    return { plausibleIntents, intent: isClear ? plausibleIntents[0] : undefined };
};

const inferMainIntent = (
    text: string,
    operations: Operation[],
    clauses: ClauseReading[]
) => {
    // A request says more about the intent than the reason beside it does.
    const requestText = clauses
        .filter(({ role }) => role !== 'comment' && role !== 'constraint')
        .map((clause) => clause.text)
        .join('. ');
    return inferIntent(
        requestText ? [text, requestText] : [text],
        operations,
        clauses.flatMap((clause) => (clause.role === 'explicit' ? clause.operations : []))
    );
};

const servesIntent = ({ kind }: Operation, { kinds, relatedKinds = [] }: Intent) =>
    kinds.includes(kind) || relatedKinds.includes(kind);

/** Whether some phrase of `clauses` asks for an operation of this kind in its own right. */
const isSeparateRequest = (operation: Operation, clauses: ClauseReading[]) =>
    clauses
        .filter(({ operations }) =>
            operations.some(({ kind }) => kind === operation.kind)
        )
        .some(({ text, role }) =>
            [text, ...text.split(/,? and |, /)].some((phrase) =>
                inferIntent(
                    [phrase],
                    [operation],
                    role === 'explicit' ? [operation] : []
                ).intent?.kinds.includes(operation.kind)
            )
        );

const reportUnrecognized = ({ text }: ClauseReading): Operation => ({
    kind: 'unsupported',
    reason: `I did not understand “${text.slice(0, 80)}”.`,
});

/**
 * `operations` without those that stray from the intent of the feedback, and with the intent's own
 * operation if no rule found it.
 */
export const reconcileOperations = (
    operations: Operation[],
    feedback: Feedback,
    clauses: ClauseReading[]
) => {
    if (clauses.every(({ role }) => role === 'constraint')) return operations;
    const { intent, plausibleIntents } = inferMainIntent(
        feedback.text,
        operations,
        clauses
    );
    const refusals = operations.filter((operation) => operation.kind === 'unsupported');
    const unrecognized = clauses.filter(({ role }) => role === 'unrecognized');
    const requests = clauses.filter(({ role }) => role !== 'comment');
    const isPlausible = (operation: Operation) =>
        plausibleIntents.some((other) => servesIntent(operation, other));
    const isServed = operations.some(
        (operation) => isPlausible(operation) && operation.kind !== 'avoidTerm'
    );
    // If no rule found the intent, a comment is its reason, and a lone request was misread.
    const otherClauses = isServed ? clauses : requests.length > 1 ? requests : [];
    const changes = operations.filter(
        (operation) =>
            operation.kind !== 'unsupported' &&
            (operation.kind === 'keepQuestion' ||
                isPlausible(operation) ||
                isSeparateRequest(operation, otherClauses))
    );
    const inferred = isServed ? undefined : intent?.createOperation(feedback);
    if (!inferred) {
        const otherRequests = unrecognized.filter(
            ({ text }) =>
                !inferIntent([text]).plausibleIntents.some((other) =>
                    changes.some((change) => servesIntent(change, other))
                )
        );
        // "Too long. Make it rhyme" does not ask for a cut.
        const isReasonOnly =
            otherRequests.length > 0 && otherRequests.length === requests.length;
        return [
            ...(isReasonOnly ? [] : changes),
            ...refusals,
            ...otherRequests.map(reportUnrecognized),
        ];
    }
    return inferred.kind === 'unsupported'
        ? [...changes, refusals[0] ?? inferred]
        : [
              ...changes,
              inferred,
              ...refusals.filter(({ reason }) => reason === NO_RELIGIOUS_TEXT),
          ];
};
