import { isInDictionary } from '../english/familiar';
import { inFull } from '../english/phrases';
import { isPlural } from '../english/words';
import { countPlainWords } from '../facts/descriptions';
import { GAP, isGlossaryEntry, type Meaning } from '../facts/fact';
import type { Knowledge } from '../facts/knowledge';
import { countSharedRoots, isSpelledOutIn } from '../facts/terms';
import { mentionsSacredName } from '../passages/scripture';
import { capitalised, groupsOf, sharedStems, stemsOf } from '../text';
import { choice, verdict, type Candidate } from './candidate';
import { echoes, isOddOneOut } from './giveaways';
import { createMatching, isOption, MERIT } from './matchings';
import { haveSameKind, kindNamed, natureOf, rivalsOf } from './rivals';
import { createTermBlank } from './termBlanks';
import { findKnownPeers, isExclusiveDefinition, listWrongTerms } from './wrongTerms';

const MIN_LABEL_STEMS = 4;
const MIN_DESCRIPTION_WORDS = 3;
const PLURAL_VERB_AFTER_GAP = /^____ (?:are|refer) /;
/** Whether what is said picks out its term unaided. "Strong, hard" does so only by elimination. */
const identifiesTerm = (meaning: Meaning) => {
    const { kind, said, frame } = meaning;
    const isFull =
        countPlainWords(said) >= MIN_DESCRIPTION_WORDS || /^(?:an?|the) /i.test(said);
    if (kind === 'cell') {
        const hasName = said
            .toLowerCase()
            .split(/,? /)
            .some((word) => /^\p{L}+$/u.test(word) && !isInDictionary(word));
        return hasName || !!frame || countPlainWords(said) > MIN_DESCRIPTION_WORDS;
    }
    return isFull || (kind !== 'label' && !isGlossaryEntry(meaning));
};

const whichTerm = (meaning: Meaning, rivals: Meaning[], knowledge: Knowledge) => {
    const { kind, ask, term, lines } = meaning;
    if (!identifiesTerm(meaning)) return [];
    const wrong = listWrongTerms(meaning, rivals, knowledge).slice(0, 3);
    if (wrong.length === 0 || echoes(meaning, wrong) || isOddOneOut(term, wrong))
        return [];
    const hint = `Think back to what you read. You can rule out “${capitalised(wrong.at(-1)!)}”.`;
    return choice(
        {
            question: ask,
            hint,
            difficulty: kind === 'date' ? 'hard' : 'easy',
            lines,
            merit: MERIT[kind],
        },
        term,
        wrong
    );
};

/** Whether two descriptions have one form, so that neither stands out. */
const isParallel = (meaning: Meaning, rival: Meaning) =>
    rival.kind === meaning.kind &&
    rival.plural === meaning.plural &&
    rival.lines.length === meaning.lines.length;

const whichMeaning = (meaning: Meaning, rivals: Meaning[]) => {
    const { kind, term, said, lines } = meaning;
    const wrong = rivals
        .filter(
            (rival) =>
                isOption(rival) &&
                isParallel(meaning, rival) &&
                !sharedStems(rival.said, term) &&
                !echoes(rival, [term])
        )
        .slice(0, 3);
    if ((kind !== 'definition' && kind !== 'label') || !isOption(meaning) || !wrong[0])
        return [];
    if (countSharedRoots(term, said) || isSpelledOutIn(term, said)) return [];
    if (said.length > 12 + 1.3 * Math.max(...wrong.map((rival) => rival.said.length)))
        return [];
    const question = {
        definition: meaning.article
            ? `Which of these describes ${inFull(meaning)}?`
            : `Which of these describes “${term}”?`,
        label: `Which description fits “${term}”?`,
    }[kind];
    const hint =
        'Each wrong option goes with something else in this topic. Rule those out first.';
    return choice(
        { question, hint, difficulty: 'medium', lines, merit: MERIT[kind] - 0.5 },
        said,
        wrong.map((rival) => rival.said)
    );
};

const fillGap = (frame: string, { article, term }: Pick<Meaning, 'article' | 'term'>) =>
    frame.startsWith('“')
        ? frame.replace(GAP, () => capitalised(term))
        : capitalised(
              frame.replace(/(?:\b(?:an?|the) )?(["“‘']?)____/i, (_, quote: string) =>
                  inFull({ article, term: quote + term })
              )
          );

/** `term` with an article like `article`. */
const addArticle = (term: string, article: string) => ({
    term,
    article: article.replace(/^an?$/, /^[aeiou]/.test(term) ? 'an' : 'a'),
});

const trueOrFalse = (
    meaning: Meaning,
    rivals: Meaning[],
    knowledge: Knowledge
): Candidate[] => {
    const { terms } = knowledge;
    const { frame, kind, lines, term, said } = meaning;
    // A much commoner term is often the broader one, and the definition may be true of it too.
    const isSurelyWrong = (other: Meaning) =>
        kind !== 'definition' ||
        (isExclusiveDefinition(meaning) &&
            natureOf(other) === natureOf(meaning) &&
            (other.lines[0].section === lines[0].section ||
                haveSameKind(meaning, other, knowledge)) &&
            terms.usesOf(other.term) <= terms.usesOf(term) + 2 &&
            !sharedStems(other.term, said) &&
            sharedStems(other.said, said) <=
                sharedStems(kindNamed(other), kindNamed(meaning)));
    const ownRival = rivals.find(
        (other) =>
            isSurelyWrong(other) &&
            other.kind === kind &&
            isPlural(other.term) === isPlural(term) &&
            (other.plural || !PLURAL_VERB_AFTER_GAP.test(frame ?? '')) &&
            (frame?.startsWith('“') || !other.frame?.startsWith('“')) &&
            other.frame
    );
    const [knownPeer] = findKnownPeers(meaning, knowledge).map((peer) =>
        addArticle(peer, meaning.article)
    );
    const rival = ownRival ?? knownPeer;
    if (
        !frame ||
        !rival ||
        kind === 'role' ||
        echoes(meaning, [rival.term]) ||
        meaning.family === 'person' ||
        !meaning.portable ||
        lines.length > 1 ||
        mentionsSacredName(`${frame} ${term} ${rival.term}`)
    )
        return [];
    const about = (subject: typeof rival) => ({
        question: fillGap(frame, subject),
        hint: `Say to yourself what you know about “${subject.term}”, then read the statement again.`,
        difficulty: 'easy' as const,
        lines,
        merit: MERIT[kind] - 1,
    });
    return [
        verdict(about(meaning), true, term),
        {
            ...verdict(about(rival), false, term),
            remark: `It should be “${term}”, not “${rival.term}”.`,
        },
    ];
};

/** Every safe way to ask what an excerpt's terms mean. */
export const onMeanings = (meanings: Meaning[], knowledge: Knowledge) => [
    ...groupsOf(meanings, ({ family }) => family)
        .flatMap((family) =>
            family[0].family === 'person'
                ? [family]
                : groupsOf(family, ({ kind }) => kind)
        )
        .flatMap((family) => createMatching(family, knowledge)),
    // An event with no name in it is too vague to be dated alone.
    ...meanings
        .filter(({ kind, said }) => kind !== 'date' || /.\p{Lu}\p{Ll}/u.test(said))
        // A long material's brief notes on related things often fit each other.
        .filter(
            ({ kind, said }) =>
                kind !== 'label' ||
                knowledge.usage.isShortMaterial ||
                stemsOf(said).length >= MIN_LABEL_STEMS
        )
        .flatMap((meaning) => {
            const rivals = rivalsOf(meaning, knowledge);
            return [
                ...whichTerm(meaning, rivals, knowledge),
                ...whichMeaning(meaning, rivals),
                ...trueOrFalse(meaning, rivals, knowledge),
                ...createTermBlank(meaning, knowledge),
            ];
        }),
];
