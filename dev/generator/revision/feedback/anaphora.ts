import { findSimilarSpelling } from '../edits/phrases';
import { getVisibleText } from '../context';
import { describesText, trimArgument } from './arguments';
import { hasLiteral } from './literals';
import type { Operation } from './operation';
import type { RequestParser, Scope } from './scope';
import { REMOVE_VERB, TEXT_UNIT } from './vocabulary';

// Requests that leave their object, or their new words, to the clauses around them.

const IT = `(?:(?:th(?:at|is|ese|ose|e)(?: whole)? (?:word|term|name|phrase|spelling|one|option|pair|card|${TEXT_UNIT})s?)|it|that|this|them|these|those|him|her)`;

const compile = (...patterns: string[]) => new RegExp(`^(?:${patterns.join('|')})$`, 'i');

const REMOVAL = compile(
    `(?:${REMOVE_VERB}|skip)(?: (?:\\w+ mentions? of )?${IT}(?: out| off| altogether| completely| from .+| and .+)?)?`,
    `(?:take|leave) ${IT} (?:out|off|away)(?: of .+)?`,
    `(?:${IT} )?(?:should|can|must|needs to|has to) (?:go|come out|be (?:removed|deleted|dropped|cut|(?:left|taken) (?:out|away|off)))`,
    `${IT} (?:should(?:n['’]?t| not) be (?:in|on|here|there).*|(?:is not|isn['’]?t) needed)`,
    `(?:we |i )?(?:don['’]?t|do not) need ${IT}`
);

const parseRemoval: RequestParser = (request, { subject }) => {
    if (!REMOVAL.test(request) || /\b(?:step|question)$/i.test(request)) return undefined;
    const { field, part, phrase, isQuoted } = subject;
    const unit = new RegExp(`\\b(?:${TEXT_UNIT})\\b`, 'i').exec(
        request.split(/ (?:from|in|of) /)[0]!
    )?.[0];
    if (part) return [{ kind: 'remove', target: part }];
    if (!isQuoted && (field === 'hint' || field === 'explanation'))
        return [{ kind: 'removeHelp', field }];
    if (!isQuoted && field === 'heading')
        return [{ kind: 'remove', target: 'the heading' }];
    if (!phrase) return undefined;
    if (/\bword\b/i.test(request)) return [{ kind: 'remove', target: phrase }];
    return [
        unit
            ? { kind: 'remove', target: `the ${unit} about ${phrase}` }
            : { kind: 'avoidTerm', target: phrase, canExplain: false },
    ];
};

const DEFINITION = compile(
    `define(?: ${IT})?`,
    `explain(?: ${IT})?(?: first| to them| briefly)?`,
    `(?:explain|say|tell them|add) what ${IT} (?:means?|is|are|stands for)(?: .+)?`,
    '(?:add|give(?: them)?|include|put(?: in)?|needs?) (?:\\w+ ){0,3}(?:definition|meaning|glossary)s?(?! of| for)(?: .+)?'
);

const parseDefinition: RequestParser = (request, { subject }) =>
    DEFINITION.test(request) && (subject.phrase || !/^explain/i.test(request))
        ? [{ kind: 'define', target: subject.phrase }]
        : undefined;

const NEW_WORDS = compile(
    `(?:change|replace|swap|switch|update|correct|rename|reword|rewrite|shorten|simplify)(?: ${IT})? (?:to|with|for|as|into)(?: say| read| just)?[:,]? (.+)`,
    `(?:use|say|put(?: in)?|write|try|go with|(?:call|name|spell|rename) (?:${IT}|him|her)|make ${IT}(?: say| read)?)[:,]? (.+)`,
    `(?:${IT} )?(?:should|must|needs to) (?:just |really )?(?:say|read|be(?: called| spelled| spelt)?)[:,]? (.+)`,
    '(\\S+(?: \\S+)?) (?:would be|is) (?:better|clearer|easier|the word we use)'
);

/** The step's own spelling of `text`, if it differs from it only slightly. */
export const findMisspelling = (text: string, { steps }: Scope) =>
    findSimilarSpelling(steps.map(getVisibleText).join('\n'), text);

const replaceSubject = (text: string, scope: Scope): Operation | undefined => {
    const { field, part, isQuoted, isAmbiguous } = scope.subject;
    const phrase = isAmbiguous ? undefined : scope.subject.phrase;
    const isSentence = text.split(' ').length > 4;
    const namesField = !part && (!isQuoted || isSentence);
    if (namesField && (field === 'hint' || field === 'explanation'))
        return { kind: 'setHelp', field, text };
    if (namesField && field === 'heading') return { kind: 'setHeading', text };
    if (namesField && isSentence && (field === 'question' || text.endsWith('?')))
        return { kind: 'setQuestionText', text };
    const isWholePart = part && (isSentence || /^(?:option|choice|de)/i.test(part));
    const isLikeForLike =
        isQuoted && phrase!.split(' ').length * 3 > text.split(' ').length;
    const target =
        (isLikeForLike ? phrase : undefined) ??
        (isWholePart ? part : undefined) ??
        findMisspelling(text, scope) ??
        (phrase && isSentence ? `the sentence about ${phrase}` : phrase);
    return target ? { kind: 'replace', target, text } : undefined;
};

const MAX_UNQUOTED_WORDS = 4;

const parseNewWords: RequestParser = (request, scope) => {
    const argument = NEW_WORDS.exec(request)?.slice(1).find(Boolean);
    if (!argument || / (?:instead of|rather than|in place of|not) /i.test(argument))
        return undefined;
    const masked = trimArgument(argument);
    if (scope.restoreLiterals(masked).includes('\n')) return undefined;
    const isHelp = ['hint', 'explanation'].includes(scope.subject.field ?? '');
    const isOwnWords = hasLiteral(masked)
        ? masked.length === 1 && !/ (?:at|before|after|as) /i.test(argument)
        : !describesText(masked) &&
          (isHelp || masked.split(' ').length <= MAX_UNQUOTED_WORDS);
    const operation = isOwnWords && replaceSubject(scope.restoreLiterals(masked), scope);
    return operation ? [operation] : undefined;
};

/** Replaces the subject, or a near spelling, by the words that the comments offer. */
export const applyOffers = (scope: Scope) =>
    scope.offers
        .filter((text) => text.split(/\s/).length <= MAX_UNQUOTED_WORDS)
        .flatMap((text): Operation[] => {
            const { phrase } = scope.subject;
            const isOnlyOffer =
                scope.offers.filter((offer) => offer !== phrase).length === 1;
            const target =
                findMisspelling(text, scope) ??
                (isOnlyOffer && !scope.isInStep(text) ? phrase : undefined);
            return target ? [{ kind: 'replace', target, text }] : [];
        });

export const parseAnaphora: RequestParser = (request, scope) =>
    parseRemoval(request, scope) ??
    parseDefinition(request, scope) ??
    parseNewWords(request, scope);
