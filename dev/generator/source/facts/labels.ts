import { hasWritingError } from '../english/grammar';
import { isVague } from '../english/phrases';
import type { Tagger } from '../english/words';
import { isInstruction } from '../passages/instructions';
import { leansBack, type Line } from '../passages/lines';
import {
    anyOf,
    capitalised,
    groupsOf,
    isTitleCase,
    isWithin,
    opensWith,
    sentencesOf,
    stemsOf,
    tidy,
    withoutStop,
    wordCount,
} from '../text';
import {
    CLASSROOM_TALK,
    hasOwnSubject,
    isDescription,
    isNarrative,
    isPredicate,
} from './descriptions';
import { askByDescription, defineTerm, type Meaning } from './fact';
import { isDefiningComplement } from './predicates';
import { labelOf, removeTail } from './sentences';
import { isExpandedIn } from './terms';

export const DATE =
    /^(?:c\. ?)?(?:(?:\d{1,2} )?[A-Z][a-z]{2,8} (?:\d{1,2}, )?(?=\d{4}))?\d{3,4}s?(?: ?[-–] ?\d{2,4}s?)?(?: (?:BCE?|CE|AD|AH))?$/;
const SIGNPOST = opensWith(
    'notes?|tips?|hints?|examples?|e\\.g|for (?:example|instance)|warning|caution|remember|important|answer|question',
    '(?:rule|explanation|reminder|trick)$',
    '(?:step|stage|part|day|week|lesson|task|activity|option|round|level|slide|group|team|version|scenario|rule) \\w{1,5}$',
    'activity|task|challenge|extension|bonus|optional|(?:fun )?fact|did you know|try|think|why|how|what|who|when|where',
    'objective|goal|aim|summary|definition|problem|solution|result|key \\w+|q|a(?=$)|yes|no|true|false|bad|better|good|before|after',
    '\\w+ally|also|but|as|often|sometimes|myth|misconception|wrong|(?:in)?correct|there|here|if|in|on|by|you|we|i|it|they|therefore|hence|thus|total|ex|nb|[ivx]+'
);
/** "AB" names a line in a diagram that lessons do not show. */
const DIAGRAM_LABEL = /^(?!AI|ML|UK|US)[A-Z]{2}$/;
export const GLOSSARY = anyOf(
    'vocabulary|glossary|key ?(?:words|terms)|definitions?|words to (?:know|learn|remember)|new words|terminology|meanings?|what it means'
);

/** Bounds the search for the start of a run in a very long section. */
const MAX_RUN_BLOCKS = 50;
const MIN_DEFINITION_STEMS = 3;
const DEFINING_PREFIX =
    /^(?:(?:this|it|these|they) )?(?:is (?=an? |the |when )|are (?!\w+ed |found |made )|(?:is )?defined as |refers? to |means )/i;
/** Unlike "means", these verbs also introduce a mere remark. */
const COPULA = /^(?:\w+ )?(?:is|are) (?!defined )/i;
/** A calculation, a question, a note on usage, or a text that was cut off. */
const INVALID_MEANING =
    /[=?|;]|: |^it is \w+ to |^a term used in|^an? (?:major|key|important) part of |^literally| (?:an?|the|and|or|by|of|against|between)$/i;
/** A number and its unit, such as a given value of a worked example. */
const BARE_QUANTITY = /^[-−]?\p{N}\S*(?: \S+)?(?: per \S+)?$/u;
/** The next entry of a list, read as part of this one. */
const SECOND_ENTRY = /\p{Ll} \p{Lu}\p{Ll}+ [–-] /u;

/** Whether a label names a thing, and is no clause, serial number or signpost. */
export const namesThing = (label: string, tag: Tagger) =>
    wordCount(label) <= 4 &&
    /^['‘ʿ]?\p{L}{2}[^#(;._]*(?<! \d+| [a-z]| of| to| the| are| is| means|\/)$/u.test(
        label
    ) &&
    !SIGNPOST.test(label) &&
    !DIAGRAM_LABEL.test(label) &&
    (wordCount(label) === 1 ||
        !tag(label.toLowerCase()).some(
            ({ word, pos }, index) =>
                pos === 'AUX' ||
                (pos === 'VERB' && (index === 0 ? /s$/ : /^(?!.*(?:ing|s)$)/).test(word))
        ));

/** The first of the consecutive labelled paragraphs that `line` belongs to. */
const findRunStart = ({ block, section: { blocks } }: Line) => {
    let index = blocks.indexOf(block);
    const minIndex = index - (index % MAX_RUN_BLOCKS);
    while (index > minIndex && labelOf(tidy(blocks[index - 1]!.text))) index -= 1;
    return blocks[index];
};

/** False for a form's field, such as "Main reason" or a book title, and for a mere possibility. */
const isDistinctive = (label: string, description: string) =>
    !isVague(label.split(' ').at(-1)!) &&
    !isVague(label.split(' of ')[0]!) &&
    !/^other /i.test(label) &&
    !(label.includes(' ') && isInstruction(label)) &&
    isDescription(description) &&
    !isTitleCase(description) &&
    !/^(?:may|can|could|might|sometimes|often|usually) /i.test(description);

export const labelled = (
    line: Line,
    label: string,
    rest: string,
    isGlossary: boolean,
    tag: Tagger
): Meaning[] => {
    const said = withoutStop(removeTail(sentencesOf(rest)[0] ?? ''))
        .replace(/^\([^()]*\) /, '')
        .replace(DEFINING_PREFIX, '')
        .replace(/,? (?:e\.?g|i\.?e)\b.*/, '');
    const [, term = label, alias] = /^(.+?) \(([^()]+)\)$/.exec(label) ?? [];
    const isUnfit =
        wordCount(said) > 24 ||
        /[?:]$/.test(rest) ||
        INVALID_MEANING.test(said) ||
        BARE_QUANTITY.test(said) ||
        SECOND_ENTRY.test(said) ||
        hasWritingError(said) ||
        leansBack(said) ||
        (isTitleCase(said) && !DATE.test(label) && !isExpandedIn(term, said)) ||
        (!isGlossary && CLASSROOM_TALK.test(said)) ||
        !/\p{L}{3}/u.test(said);
    if (isUnfit) return [];
    const common = {
        term,
        said,
        article: '',
        plural: false,
        portable: true,
        lines: [line] as [Line],
    };
    const unquoted = capitalised(said).replace(/^["“]([^"“”]*)["”]$/, '$1');
    const quoted = `“${unquoted}”`;
    if (DATE.test(label)) {
        return [
            {
                ...common,
                kind: 'date',
                family: 'date',
                aliases: [],
                ask: `Which date goes with ${quoted}?`,
            },
        ];
    }
    if (!namesThing(term, tag) || (!isGlossary && isVague(term))) return [];
    const defines =
        (isGlossary && !isPredicate(said, tag) && !isNarrative(said, tag)) ||
        (DEFINING_PREFIX.test(rest) &&
            isDefiningComplement(said, { isAnnounced: !COPULA.test(rest) })) ||
        line.section.heading?.toLowerCase() === `what is ${term.toLowerCase()}?` ||
        (!isWithin(term, said) &&
            stemsOf(said).length >= MIN_DEFINITION_STEMS &&
            /^(?:an?|the) /i.test(said) &&
            isDefiningComplement(
                said.replace(/^[AT]/, (letter) => letter.toLowerCase())
            ) &&
            !hasOwnSubject(said, tag) &&
            /^(?:\S+ ){2,4}(?:that|which|who|where|of|used|by|with|for) /.test(said));
    if (!defines && !isDistinctive(term, said)) return [];
    const aliases =
        alias && !/^(?:n|v|adj|noun|verb|adjective)\.?$/.test(alias) ? [alias] : [];
    return [
        defines
            ? { ...common, aliases, ...defineTerm(term, said) }
            : {
                  ...common,
                  aliases,
                  kind: 'label',
                  isSentence: hasOwnSubject(said, tag),
                  family: line.kind === 'sentence' ? findRunStart(line) : line.block,
                  ask: askByDescription(unquoted),
              },
    ];
};

/** The meanings in `term: meaning` lines and timelines. */
export const labelsIn = (lines: Line[], tag: Tagger) => {
    const meanings = lines.flatMap((line) => {
        const found = line.kind !== 'row' && labelOf(line.text);
        const opensLine =
            found && (line.kind === 'item' || line.place === 0 || DATE.test(found.label));
        return opensLine
            ? labelled(
                  line,
                  found.label,
                  found.rest,
                  GLOSSARY.test(line.section.heading ?? ''),
                  tag
              )
            : [];
    });
    // A label that comes back is a form's field or a speaker's name.
    const repeated = new Set(
        groupsOf(
            meanings.filter(({ kind }) => kind === 'label'),
            ({ term }) => term
        )
            .filter((group) => group.length > 1)
            .flat()
    );
    return meanings.filter((meaning) => !repeated.has(meaning));
};
