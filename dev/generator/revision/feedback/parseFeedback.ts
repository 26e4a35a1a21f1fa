import { isQuestion } from '@/backend/questions/registry';
import type { Step } from '@/types/questions/step';
import { applyOffers } from './anaphora';
import { splitClauses, type Clause } from './clauses';
import { expandEllipses } from './ellipses';
import { PRAISE } from './intents';
import { parseLiteralRequest } from './literalRules';
import { hasLiteral, maskLiterals, normalizeSpacing } from './literals';
import { getMood, isDescriptiveFragment, toRequest, type Mood } from './mood';
import type { Operation } from './operation';
import { parseClause } from './parseClause';
import { reconcileOperations, type ClauseReading } from './reconcile';
import { isRedundant } from './redundancy';
import { OPPOSITES, type ScaleChange } from './scales';
import {
    createScope,
    findSubject,
    listContentWords,
    listOffers,
    type Scope,
} from './scope';
import { normalizeClause } from './spelling';
import { parseTypedQuestion } from './typedQuestion';
import { matchAny, PUPILS } from './vocabulary';

type ParsedClause = Clause & { mood: Mood; operations: Operation[] };

const MAX_OPERATIONS = 12;

const OWN_SENTENCE_KINDS = ['setHelp', 'appendHelp', 'addText', 'setQuestionText'];
const REMARK_ON_CLASS = matchAny(
    `i|i'?m|my|our|otherwise|thanks?|jazak\\w*|${PUPILS}|(?:this|the) (?:hint|step|question)`,
    "^(?:(?:because|since|as|so that) )?they(?:'?ll|'?re)?|^we|^(?:that|it)'?s"
);

/** Whether `clause` goes on with the unquoted text that `previous` puts into the step. */
const continuesOwnText = (previous: ParsedClause, clause: ParsedClause) =>
    previous.operations.some(({ kind }) => OWN_SENTENCE_KINDS.includes(kind)) &&
    !hasLiteral(previous.text) &&
    !/^(?:can|could|would|will|may)\b.*\?$/i.test(previous.text) &&
    !REMARK_ON_CLASS.test(normalizeClause(clause.text)) &&
    (clause.mood === 'comment' || clause.operations.length === 0);

/** A purpose, as in "so that they can follow", is a comment in any form. */
const getClauseMood = ({ text, separator }: Clause) =>
    /\bso $/i.test(separator) &&
    /^(?:that (?!(?:\w+ )?(?:can|should) (?:be|go))|they|it (?!needs)|my|our|the )/i.test(
        text
    ) &&
    !/\bshould\b/.test(text)
        ? 'comment'
        : getMood(text);

/** Parses each clause, with the subject of the latest clause that has one. */
const parseClauses = (clauses: Clause[], initialScope: Scope) => {
    const parsed: ParsedClause[] = [];
    let scope = initialScope;
    const parse = (clause: Clause): ParsedClause => {
        const isPreamble =
            clause === clauses[0] &&
            clauses.length > 1 &&
            isDescriptiveFragment(clause.text);
        const mood = isPreamble ? 'comment' : getClauseMood(clause);
        return { ...clause, mood, operations: parseClause(clause.text, mood, scope) };
    };
    for (const clause of clauses) {
        const previous = parsed.at(-1);
        const current = parse(clause);
        if (previous && continuesOwnText(previous, current)) {
            const text = previous.text + clause.separator + clause.text;
            parsed[parsed.length - 1] = parse({ ...previous, text });
            continue;
        }
        parsed.push(current);
        const [operation] = current.operations;
        // "Remove wasps. Put hornets" is one replacement.
        if (
            operation?.kind === 'remove' ||
            (operation?.kind === 'avoidTerm' && current.mood === 'command')
        )
            scope = { ...scope, subject: { phrase: operation.target } };
        if (current.mood === 'command' && operation) continue;
        const subject = findSubject(clause.text, scope);
        const isNewSubject = subject.field || subject.part || subject.isQuoted;
        const hasSubject =
            scope.subject.field || scope.subject.part || scope.subject.phrase;
        scope = {
            ...scope,
            subject:
                current.mood !== 'command' && (isNewSubject || !hasSubject)
                    ? subject
                    : scope.subject,
            offers: [...scope.offers, ...listOffers(toRequest(clause.text), scope)],
        };
    }
    return { parsed, scope };
};

const CONSTRAINT =
    /^(?:don'?t|do not|no need|keep|leave(?!.* out)|make sure (?:to keep|the \w+ stays))\b/;
const VAGUE_WORD =
    /^(?:fix|change|update|correct|improve|adjust|adapt|sort|help|try|follow|spelling|bring|put|add|pitch|suit|suitable|appropriate|accordingly|better|something|level|age|grade|little|lot|write|redo|explain|work|fit|match|raise|lower|switch|swap|pop|rewrite|\d+(?:st|nd|rd|th|s)?|old|throughout|everywhere|connection|link|thank)$/;

/** "Fix it" asks for whatever the comments imply. */
const isVague = ({ text }: Clause) =>
    !hasLiteral(text) &&
    listContentWords(normalizeClause(toRequest(text))).every((word) =>
        VAGUE_WORD.test(word)
    );

const getClauseRole = (clause: ParsedClause, scope: Scope): ClauseReading['role'] => {
    const { mood, operations } = clause;
    const request = toRequest(clause.text);
    if (
        operations.length === 0 &&
        PRAISE.test(normalizeClause(request)) &&
        !/\b(?:but|only)\b|,/.test(request)
    )
        return 'constraint';
    if (mood === 'comment') return 'comment';
    if (operations.length === 0) {
        if (CONSTRAINT.test(normalizeClause(request))) return 'constraint';
        return mood === 'command' && !isVague(clause) ? 'unrecognized' : 'contextual';
    }
    const hasOwnWords = operations.some((operation) => 'text' in operation);
    return !hasOwnWords || parseLiteralRequest(request, scope)
        ? 'explicit'
        : 'contextual';
};

const CORRECTION_KINDS = ['replace', 'setKey', 'acceptAnswer', 'moveItem', 'remove'];

/** "Only two sentences. Say more" does not also ask for a cut to two sentences. */
const isContradicted = ({ kind }: Operation, parsed: ParsedClause[]) =>
    parsed.some(
        ({ mood, operations }) =>
            mood === 'command' &&
            operations.some((other) => other.kind === OPPOSITES[kind as ScaleChange])
    );

/** Beside a request, a comment is its reason, unless it corrects the step or "and" adds the request to it. */
const listRequested = (parsed: ParsedClause[]) =>
    parsed.flatMap(({ mood, operations }, index) => {
        const next = parsed[index + 1];
        const isAddedTo =
            next?.mood === 'command' &&
            /^\W*(?:and|also|plus)\b|[&+]/i.test(next.separator + next.text.slice(0, 5));
        // The words that a comment objects to are the ones to make simpler.
        const isSimplified = next?.operations.some(({ kind }) =>
            /^simplify|reword/.test(kind)
        );
        if (mood === 'command') return operations;
        return mood === 'wish' || isAddedTo
            ? operations.filter((operation) => !isContradicted(operation, parsed))
            : operations.filter(
                  ({ kind }) =>
                      CORRECTION_KINDS.includes(kind) ||
                      (kind === 'avoidTerm' && isSimplified)
              );
    });

const ACCEPTANCE = matchAny(
    'accept\\w*|allow\\w*|counts?|credit|(?:the|a|full) (?:mark|point)s?|mark\\w* .{0,30}(?:right|correct|wrong)',
    '(?:also|be) (?:right|correct|fine|ok)|(?:right|correct|fine|ok) (?:too|as well)|penali[sz]e\\w*'
);

/** "Some will write recipe, so accept both", on a blank. */
const acceptOffers = (feedback: string, { steps, offers }: Scope): Operation[] =>
    offers.length > 0 &&
    steps.some((step) => 'blank_answers' in step) &&
    ACCEPTANCE.test(feedback) &&
    !/(?:not|n't) (?:be )?(?:accept|allow|count|get)/.test(feedback)
        ? [{ kind: 'acceptAnswer', text: offers.join('; ') }]
        : [];

/** The first reading of the feedback that asks for something, from the most explicit. */
const selectOperations = (masked: string, parsed: ParsedClause[], scope: Scope) => {
    const normalized = normalizeClause(toRequest(masked));
    const implied = parsed.flatMap(({ operations }) => operations);
    // "Too much jargon, reword it" asks for simpler words, not just other ones.
    const isTooHard = implied.some(({ kind }) => kind.startsWith('simplify'));
    const requested = listRequested(parsed).map((operation): Operation =>
        operation.kind === 'reword' && isTooHard ? { kind: 'simplifyWording' } : operation
    );
    const isActionable = requested.some(({ kind }) => kind !== 'unsupported');
    const readings = [
        requested.some(({ kind }) => kind === 'acceptAnswer' || kind === 'setKey')
            ? []
            : acceptOffers(normalized, scope),
        isActionable ? requested : [],
        applyOffers(scope),
        requested,
        implied,
    ];
    return readings.find(({ length }) => length > 0) ?? [];
};

/**
 * The operations that free-text feedback asks for, in order. Empty if it asks for none.
 * `steps` are the steps under review, to whose words and options the feedback may refer.
 */
export const parseFeedback = (feedback: string, steps: Step[] = []): Operation[] => {
    const text = normalizeSpacing(feedback);
    const typedQuestion = parseTypedQuestion(text);
    if (typedQuestion) return [typedQuestion];

    const { masked, restoreLiterals } = maskLiterals(text);
    const { parsed, scope } = parseClauses(
        splitClauses(expandEllipses(masked)),
        createScope(steps, restoreLiterals)
    );
    // On a reading, `swapQuestion` adds a question, which "change it" does not ask for.
    const isOnReading =
        steps.length === 1 &&
        !steps.some(isQuestion) &&
        !/question|ask|quiz/i.test(masked);
    const clauses = parsed.map((clause) => ({
        ...clause,
        text: restoreLiterals(toRequest(clause.text)),
        role: getClauseRole(clause, scope),
    }));
    const operations = reconcileOperations(
        selectOperations(masked, parsed, scope),
        { text, masked, scope },
        clauses
    ).filter(({ kind }) => !(kind === 'swapQuestion' && isOnReading));
    if (operations.length > MAX_OPERATIONS) {
        const reason = `Please ask for at most ${MAX_OPERATIONS} changes at a time.`;
        return [{ kind: 'unsupported', reason }];
    }
    return operations.filter(
        (operation, index) => !isRedundant(operation, index, operations)
    );
};
