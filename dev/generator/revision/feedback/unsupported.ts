import { findConnections } from '../../bank/connections';
import type { IntentParser } from './operation';
import { matchAny, REMOVE_VERB } from './vocabulary';

export const NO_RELIGIOUS_TEXT =
    'I do not write hadith, du‘as or rulings. Type its words yourself, or ask for an Islamic connection.';

export const RELIGIOUS_TEXT =
    /^(?!.*\b(?:qur|verse|ayah?|islamic)).*\b(?:hadiths?|hadeeth|du'?aa?|fatwa)\b/;

export const NEEDS_KEY =
    'Tell me the right answer, as in “the answer should be B” or “also accept colour”.';

export const NEEDS_QUOTES =
    'I could not tell which words to put in. Put the exact words in quotation marks.';

export const NEEDS_CORRECTION =
    'Tell me which words to correct, as in “replace recieve with receive”.';

export const USE_EDITOR = 'To move or remove a whole step, open the lesson’s editor.';

const UNSUPPORTED: [RegExp, string][] = [
    [
        matchAny(
            `(?:${REMOVE_VERB}|move) (?:this|the) (?:whole )?(?:step|question|slide)`
        ),
        USE_EDITOR,
    ],
    [
        matchAny('(?:it|this|into|as) a story'),
        'A story runs through a whole lesson. Create a lesson of the Story type.',
    ],
    [
        matchAny(
            'set (?:it|this|the story) in|change the (?:setting|place|country|city)|in an? \\w+ setting'
        ),
        'Tell me which words to change, as in “replace Dakar with Cairo”.',
    ],
    [
        matchAny('(?:muslim|islamic|arabic|different|other|local) names'),
        'Tell me which name, as in “replace Inaya with Maryam”.',
    ],
    [
        matchAny('timer|time limit|font|typeface|background colou?r'),
        'Feedback changes only the words and the question of a step.',
    ],
    [
        matchAny('undo|revert|(?:put|change) it back'),
        'Use the Undo button to take back the last change.',
    ],
    [
        /\b(?:add|include|insert|put|show|needs?|use|with|attach|have|chance of) (?:\w+ ){0,2}(?:picture|image|photo|video|diagram|audio|animation|gif|song)s?\b/,
        'A step holds text only, so I cannot add pictures, sound or video.',
    ],
    [
        matchAny(
            'translat\\w+|(?:in|into|to) (?:arabic|urdu|french|spanish|malay|turkish|somali|bengali|indonesian)'
        ),
        'I write in English only, but I can add a sentence that you type in any language.',
    ],
    [RELIGIOUS_TEXT, NO_RELIGIOUS_TEXT],
    [
        matchAny(
            'shuffle|randomi[sz]e|(?:mix up|reorder|order of) the (?:options|answers|choices|order)|(?:different|another) position'
        ),
        'The options are already shuffled for every student.',
    ],
    [
        matchAny(
            '(?:answer|key) is (?:wrong|incorrect|not right|not correct)|(?:fix|change) the (?:answer|key)$|^wrong answer$|wrong answer is marked'
        ),
        NEEDS_KEY,
    ],
    [
        matchAny(
            'typos?|spelling(?! .*(?:hard|difficult)| words)|(?:the|bad|wrong|poor) grammar|grammar (?:is|mistake|error)'
        ),
        NEEDS_CORRECTION,
    ],
];

export const parseUnsupported: IntentParser = (phrase) => {
    const reason = UNSUPPORTED.find(([pattern]) => pattern.test(phrase))?.[1];
    if (!reason || /\bexample/.test(phrase)) return undefined;
    // A verse's theme is the nearest thing to a hadith that the generator may write.
    const namesValue = reason === NO_RELIGIOUS_TEXT && findConnections(phrase).length > 0;
    return [
        ...(namesValue ? [{ kind: 'addValue' } as const] : []),
        { kind: 'unsupported', reason },
    ];
};
