import type { Block } from '@/types/material';
import { anyOf, opensWith } from '../text';

const QUIZ_HEADING = anyOf(
    'quiz|checkpoint(?= ?\\d*$)|knowledge check|quick check|check (?:your|for) (?:knowledge|understanding|learning|progress)|test your(?:self| knowledge)',
    'exit ticket|answer key|^answers$|exercises?(?= \\d)|^exercise$|^exercises|^pick out the|(?<!\\bto \\w+ )questions(?=:?$| to| for)|question \\d+|q\\d+',
    'myths?(?=:|$| about| \\d| or| vs| and facts)(?<!(?:greek|norse|roman|egyptian) myths)|misconceptions?|misunderstandings?',
    '(?:common|frequent|typical) (?:myth|mistake|error)s?|^(?:myth|mistake)s?(?= ?[\\d:#]|$| (?:about|to avoid|versus))',
    '^(?!why|how|when).*\\b(?:wrong|incorrect|false|mistaken) (?:answer|response|idea|statement|belief|definition)s?',
    '^(?:true|false|incorrect|wrong)$',
    'hinge question|^daily review|^do now|^show me|retrieval practice|(?<=[:–—-] )answers$',
    'spot the|odd one out|fact or|word bank|two truths'
);
const RUBRIC = anyOf(
    'true (?:\\(t\\) )?(?:or|/) ?false|true/false|t/f|multiple[ -]choice|which of (?:the following|these)|fill in the|agree or disagree',
    '(?:write|mark|put|state|say|decide|tick|label)\\b[^.]{0,60}\\btrue\\b[^.]{1,30}\\bfalse|t for true|true and false statements|(?:state|say|decide) whether[^.]{0,60} (?:true|correct)|^name the following',
    '(?:choose|circle|tick|select|underline) the (?:correct|right|best)|match the|unscramble',
    'match (?:each|these|them|up)|^matching|mix and match|card sort|draw (?:a line|lines|an arrow|arrows) (?:to|from|between)|(?:^|can you )(?:join|connect|link) (?:each|these|the words)',
    '(?:are|been|got) (?:all )?(?:mixed|jumbled|muddled|scrambled)(?= up|[.!:])|wrong order|out of order|cut (?:out|and (?:stick|paste))(?= the| each|$)',
    '(?:^|(?<=[.!:)] )|can you |now )(?:(?:put|place|write|arrange|number) (?:the|these|them)\\b[^.]{0,50}(?:order|sequence|1 to \\d|1[-–]\\d)|(?:re-?arrange|re-?order|order|sequence|sort) (?:the|these)|tick|cross out|circle (?:the|all|each|any))',
    '(?:correct|find|fix|spot) the (?:\\w+ )?(?:mistakes?|errors?|statements|sentences)|(?:statements|sentences) (?:below )?(?:is|are) (?:true|false|wrong|correct)'
);
const MARKING = anyOf(
    '(?:all|none) of the above|correct answer:|explanation: (?:this is )?correct'
);
/** A heading, or the end of a line, that introduces what is not true. */
const FALSEHOOD_LABEL =
    /(?:^|[.?] )(?:(?:some|common) )*(?:(?:wrong|incorrect|false|weak|poor) (?:answer|response|statement|claim|belief|idea)|myth|misconception)s? ?[.:]?$/im;
const CLOSED_QUESTION = opensWith(
    '(?:\\d+[.)] )?(?:which|who|when|how many|how much|in which)'
);

export const isQuizHeading = (heading: string) =>
    QUIZ_HEADING.test(heading) || RUBRIC.test(heading) || FALSEHOOD_LABEL.test(heading);

const asks = (text: string) => /\?\s*$|_{3}/.test(text.slice(-200));

/** Whether a block offers answers to the question before it. Most of them are false. */
const offersAnswers = (block: Block, before: string) => {
    if (
        /(?:^|\s)\(?a[.)] [^]{1,200}\s\(?b[.)] /i.test(block.text) &&
        /\?\s+\(?a[.)] /i.test(block.text)
    )
        return true;
    if (!asks(before)) return false;
    if (/^\(?a[.)] /i.test(block.text)) return true;
    if (block.kind !== 'list' || block.items.length > 5) return false;
    return (
        CLOSED_QUESTION.test(before) ||
        (block.ordered && !/^(?:how|why|what (?:are|happens))\b/i.test(before))
    );
};

const isExercise = (block: Block) =>
    block.kind === 'list' &&
    block.ordered &&
    block.items.filter(asks).length * 5 >= block.items.length;

/** The blocks of a section up to where its exercises begin. A quiz slide gives none. */
export const beforeQuiz = (blocks: Block[], heading: string, isSlide: boolean) => {
    const start = blocks.findIndex(
        (block, index) =>
            RUBRIC.test(block.text) ||
            MARKING.test(block.text) ||
            FALSEHOOD_LABEL.test(block.text) ||
            offersAnswers(block, blocks[index - 1]?.text ?? heading)
    );
    return (start < 0 ? blocks : blocks.slice(0, isSlide ? 0 : start)).filter(
        (block) => !isExercise(block)
    );
};
