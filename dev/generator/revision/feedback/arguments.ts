import { wordCount } from '../../source/text';
import { findExactOption, isPosition } from '../quiz/findOption';
import { parseIntents } from './intents';
import { hasLiteral, LITERAL } from './literals';
import type { Operation } from './operation';
import { findScaleChanges } from './scales';
import type { Scope } from './scope';
import { normalizeClause } from './spelling';
import { findTypeMentions, matchAny } from './vocabulary';

// Tells the words that a teacher wants in the step from her remarks about them.

const TRAILING_REMARK =
    /(?:(?<!\b(?:be|is|to|with|say|for|accept)),? (?:instead|everywhere|throughout|t?here|only|actually|sorry|my (?:bad|mistake)|i (?:think|believe|guess)|tbh|lol|lah|imo|obviously|surely|though|of course|for (?:me|us|them|this one|now|(?:my|our) \w+(?: \w+)?)|in (?:its|their) place|(?:in )?(?:all|both|every|each) (?:\w+ )?(?:places?|times?)|(?:in|throughout) (?:the|this) (?:whole )?(?:question|text|step|story|passage|sentence|options?|hint|explanation|title|heading|intro\w*)(?: and .{1,30})?|wherever .{1,30}|on its own|with an? (?:small|capital|lower.?case|upper.?case) \w+|with(?:out)? (?:the|an?) (?:hyphen|space|\w)\b|without the \w+|as well as .+|(?:as|for) option \w|all the way through|\([^()]{0,40}(?:spelling|typo|\b(?:we|our|my|they)\b)[^()]{0,40}\)|[:;]-?\))|, (?:right|no|ok)){1,3}$/i;
const LABEL =
    /^(?:something like (?=.$)|the (?:words?|names?|term|phrase) (?!of |from )|word |the spelling of |the \w+ from )/i;

export const stripTrailingRemark = (masked: string) =>
    masked.replace(TRAILING_REMARK, '');

/** A masked argument without its label, and without any remark on where it applies. */
export const trimArgument = (masked: string) =>
    stripTrailingRemark(masked)
        .replace(/^[^,]{1,40}, (?:but|only|though|except) /, '')
        .replace(LABEL, '')
        .replace(new RegExp(`^(${LITERAL}),? (?!.*${LITERAL}).+`), '$1');

/** Whether unquoted `text` says what the new words should be like, as in "something easier". */
export const describesText = (text: string) =>
    matchAny(
        'words?|terms?|language|english|\\w+thing|simpl\\w+|eas\\w+|another|other|different|question|one|examples?|it|that|this|them|what|why|how|more|less|better|nicer|again|answer|right|true|false|in bold|bold'
    ).test(text) || parseIntents(normalizeClause(text)).length > 0;

/** Words for the step as a whole, or for a part of it that has its own operations. */
const STEP_REFERENCE =
    /^(?:it|this|that|them)$|^(?:it|this) (?:from|down|in|to|a|by|and|back|right)\b|^(?:(?:the|this|that|an?|one|two|some|all|of|wrong|hard|big|long|difficult|question|reading|intro\w*) ){0,4}(?:ones?|step|question|type|format|xp|points|hints?|explanation|wording|language|text|length|level|difficulty|tone|words|jargon|options?|choices?|answers?|distractors?|pairs?|items?|passage|paragraph|story|intro\w*)(?:$|,| (?:from|down|to|in|by|a (?:bit|little|lot)|and|value)\b)|^(?:the |this )?(?:islamic \w+|ayah?|verse|surah|theme|value|example)$/i;

/** Whether a literal rule took a description ("something easier") for the teacher's own words. */
export const isDescription = (operation: Operation) => {
    const text = 'text' in operation ? normalizeClause(operation.text ?? '') : '';
    const target = 'target' in operation ? normalizeClause(operation.target ?? '') : '';
    const isVagueText =
        /^(?:something|anything|make (?:it|this)|be \w+er$|too|again|both|either|(?:all|any) (?:of )?\w+$|(?:it|that|those|these|them)$|about(?! \d)|in the (?:text|question|reading|hint)|more \w+$|less \w+$|(?:a (?:bit|little) )?more (?:about|on|clearly)|why|what \S+ (?:is|means)$)\b|\bto guess$|^(?:an? )?(?:another|different|new one|better|easier|harder|simpler|shorter|clearer)\b/.test(
            text
        ) ||
        /^(?:an? \w+ |a more \w+ )?(?:one|question)(?: about .+| on .+| that .+)$|^an? (?:more )?\w+ (?:one|question)$/.test(
            text
        );
    const namesType = findTypeMentions(text).some(({ prefix }) =>
        /^(?:an? (?:\w+ )?)?$/.test(prefix)
    );
    const isRename =
        operation.kind === 'replace' &&
        !/^(?:something|anything|be |make |more |less |ones? |match$|(?:an? )?(?:more )?\w+ (?:ones?|words?|names?|example|sentence|language|english)$)/.test(
            text
        );
    const describesAmount =
        (operation.kind === 'remove' || operation.kind === 'keepOnly') &&
        !/^(?:this|some) \w/.test(target) &&
        (findScaleChanges(
            `${operation.kind === 'remove' ? 'cut' : 'keep'} ${target}`
        ).includes('shorten') ||
            / (?:to|in|by) (?:about )?half$|^(?:to |about |half|in |a (?:bit|little|lot)$|the bulk$|what matters|an? \w+ or two|\d+ \w+$|(?:one|two|three|four|five) \w+$)/.test(
                target
            ));
    const isWholeStep =
        STEP_REFERENCE.test(target) &&
        !(operation.kind === 'remove' && /islamic|ayah|verse|surah|example/.test(target));
    return describesAmount || isWholeStep || namesType || (isVagueText && !isRename);
};

/** Words that belong to a remark about the step more often than to its text. */
const REMARK_WORDS = matchAny(
    "please|but|that'?s|(?:the|other) options|this question|(?:first|second|last|this) (?:sentence|line|paragraph)",
    '^any|spellings?|typos?|synonyms?|(?:one|two|single|similar|other) words?|^(?:easy|hard|difficult|silly|tricky|vague|weird|long|ambiguous|off|mistake|mistaken)$'
);

const PRONOUN = /^(?:it|that|this|them|these|those)(?: answers?| words?| ones?)?$/i;

/** A replacement with more extra words than this is likely to describe the new text. */
const MAX_EXTRA_WORDS = 2;
const MAX_TERM_WORDS = 2;
const MAX_BLANK_WORDS = 4;

/** Whether the unquoted text of `operation` may hold a remark that must not enter the step. */
export const hasAmbiguousText = (operation: Operation, { steps }: Scope) => {
    if (
        operation.kind !== 'setKey' &&
        operation.kind !== 'acceptAnswer' &&
        operation.kind !== 'replace'
    )
        return false;
    const { text } = operation;
    const isOption = (words: string) =>
        isPosition(words) ||
        steps.some((step) => 'options' in step && findExactOption(step.options, words));
    if (hasLiteral(text))
        return operation.kind === 'replace' && !/^(?:an? |the )?.(?: and .)?$/.test(text);
    if (isOption(text)) return false;
    if (PRONOUN.test(text)) return true;
    if (REMARK_WORDS.test(text)) return true;
    if (operation.kind === 'setKey' && steps.some((step) => 'blank_answers' in step))
        return text
            .split(' or ')
            .some(
                (answer) => answer.includes(',') || wordCount(answer) > MAX_BLANK_WORDS
            );
    // In "B, silly me" the option is followed by a remark. An order lists its items with commas.
    if (operation.kind === 'setKey' && steps.some((step) => 'options' in step))
        return (
            isPosition(text.split(' (')[0]!) ||
            /^[B-H] (?!and |or )/.test(text) ||
            Boolean(isOption(text.split(/,| [–-]/)[0]!))
        );
    return (
        operation.kind === 'replace' &&
        !isOption(operation.target) &&
        wordCount(operation.target) <= MAX_TERM_WORDS &&
        wordCount(text) > wordCount(operation.target) + MAX_EXTRA_WORDS &&
        /,|\b(?:in|that|which|they|we|our|for|from|as|so|like)\b/.test(text)
    );
};

/** A remark or a quality that the teacher asks for, as opposed to the words to insert. */
const REMARK =
    /^(?:more|less|in|at|on|first|last|bit|not|very|so|too|fine|good|great|nice|perfect|ok|okay|bad|wrong|off|mistake|for|my|correct|right|[a-z]{3,}(?:ed|ier))\b|\b(?:[Ii]t|[Tt]his|[Tt]hat|[Ww]e|I|i|[Tt]hey|is|are|was|does|do|did|have|has|will|can|[Ww]hy|answer|question|everything)\b/;

export const isRemark = (text: string) => REMARK.test(text);
