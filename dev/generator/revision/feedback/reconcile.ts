import { sum } from '@/backend/common/arithmetic';
import { hasCueWord, scoreIntents } from './classifier';
import { INTENTS, type Feedback, type Intent } from './intentOperations';
import type { Operation } from './operation';
import {
    NEEDS_CORRECTION,
    NEEDS_KEY,
    NEEDS_QUOTES,
    NO_RELIGIOUS_TEXT,
} from './unsupported';

// Rules find a request's arguments, but misread unusual wording. The classifier checks them.

/** The log odds that an intent gains when a rule found one of its operations. */
const RULE_BONUS = 10;
/** Added to `RULE_BONUS` when that rule matched an explicit request. */
const EXPLICIT_BONUS = 15;
/** An intent is plausible within this many log odds of the likeliest. */
const PLAUSIBLE_MARGIN = 6;
/** Below these log odds, an intent needs `DECISIVE_MARGIN` over every other. */
const MIN_LOG_ODDS = 0;
const DECISIVE_MARGIN = 18;

/** The refusals of a request that the intent's own operation may still meet. */
const RECOVERABLE_REASONS = [
    NEEDS_CORRECTION,
    NEEDS_KEY,
    NEEDS_QUOTES,
    NO_RELIGIOUS_TEXT,
];

export type ClauseReading = {
    text: string;
    operations: Operation[];
    /**
     * `explicit`: a request that a rule read from its own words. `contextual`: one that depends on
     * other clauses or on the step. `constraint`: praise, or "do not shorten it".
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
    const requiredMargin = maxScore < MIN_LOG_ODDS ? DECISIVE_MARGIN : PLAUSIBLE_MARGIN;
    const isClear =
        scores.filter((score) => score > maxScore - requiredMargin).length === 1;
    const [name, intent] = Object.entries(INTENTS)[scores.indexOf(maxScore)]!;
    const hasEvidence =
        maxScore >= DECISIVE_MARGIN ||
        operations.some(({ kind }) => intent.kinds.includes(kind)) ||
        texts.some((text) => hasCueWord(text, name));
    return { plausibleIntents, intent: isClear && hasEvidence ? intent : undefined };
};

const isRequest = ({ role }: ClauseReading) =>
    role !== 'comment' && role !== 'constraint';

const listExplicitOperations = (clauses: ClauseReading[]) =>
    clauses.flatMap(({ role, operations }) => (role === 'explicit' ? operations : []));

const inferMainIntent = (
    text: string,
    operations: Operation[],
    clauses: ClauseReading[]
) => {
    // A request says more about the intent than the reason beside it does.
    const requestText = clauses
        .filter(isRequest)
        .map((clause) => clause.text)
        .join('. ');
    return inferIntent(
        requestText ? [text, requestText] : [text],
        operations,
        listExplicitOperations(clauses)
    );
};

const servesIntent = ({ kind }: Operation, { kinds, relatedKinds = [] }: Intent) =>
    kinds.includes(kind) || relatedKinds.includes(kind);

/** Whether some phrase of `clauses` asks for an operation of this kind in its own right. */
const isSeparateRequest = (operation: Operation, clauses: ClauseReading[]) => {
    const hasRequest = clauses.some(({ role }) => role !== 'comment');
    return clauses
        .filter(({ operations }) =>
            operations.some(({ kind }) => kind === operation.kind)
        )
        .some(({ text, role }) => {
            const isReason = role === 'comment' && hasRequest;
            return [text, ...text.split(/,? and |, (?=\S+$)/)].some((phrase) =>
                inferIntent(
                    [phrase],
                    isReason ? [] : [operation],
                    role === 'explicit' ? [operation] : []
                ).intent?.kinds.includes(operation.kind)
            );
        });
};

const reportUnrecognized = ({ text }: ClauseReading): Operation => ({
    kind: 'unsupported',
    reason: `I did not understand “${text.slice(0, 80)}”.`,
});

/** The changes among `operations` that serve a plausible intent, or that a clause asks for separately. */
const selectChanges = (
    operations: Operation[],
    clauses: ClauseReading[],
    plausibleIntents: Intent[]
) => {
    const requests = clauses.filter(isRequest);
    const isPlausible = (operation: Operation) =>
        plausibleIntents.some((intent) => servesIntent(operation, intent));
    // In a comment beside another clause, an objection to a term is the reason for a request.
    const isReason = (operation: Operation) =>
        operation.kind === 'avoidTerm' &&
        clauses.length > 1 &&
        !listExplicitOperations(clauses).includes(operation);
    const isServed = operations.some(
        (operation) => isPlausible(operation) && !isReason(operation)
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
    return { changes, isServed };
};

/** `changes`, and a refusal of each command that none of them carries out. */
const addUnrecognized = (changes: Operation[], requests: ClauseReading[]) => {
    const isCarriedOut = ({ text }: ClauseReading) =>
        inferIntent([text]).plausibleIntents.some((intent) =>
            changes.some((change) => servesIntent(change, intent))
        );
    const unrecognized = requests.filter(
        (clause) => clause.role === 'unrecognized' && !isCarriedOut(clause)
    );
    // "Too long. Make it rhyme" does not ask for a cut.
    const isReasonOnly =
        unrecognized.length > 0 && unrecognized.length === requests.length;
    return [...(isReasonOnly ? [] : changes), ...unrecognized.map(reportUnrecognized)];
};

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
    const { changes, isServed } = selectChanges(operations, clauses, plausibleIntents);
    const refusals = operations.filter((operation) => operation.kind === 'unsupported');
    const isImpossible = refusals.some(
        ({ reason }) => !RECOVERABLE_REASONS.includes(reason)
    );
    const inferred =
        isServed || isImpossible ? undefined : intent?.createOperation(feedback);
    if (inferred && inferred.kind !== 'unsupported')
        return [
            ...changes,
            inferred,
            ...refusals.filter(({ reason }) => reason === NO_RELIGIOUS_TEXT),
        ];

    // An explicit request is better followed than declined on the classifier's word.
    const explicitOperations = listExplicitOperations(clauses);
    if (changes.length === 0 && explicitOperations.length > 0) return explicitOperations;
    return inferred
        ? [...changes, refusals[0] ?? inferred]
        : [...addUnrecognized(changes, clauses.filter(isRequest)), ...refusals];
};
