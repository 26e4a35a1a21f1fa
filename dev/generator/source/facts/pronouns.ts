import { inFull, isVague } from '../english/phrases';
import { isNoun, isPlural, type Word } from '../english/words';
import { capitalised, sharedStems, wordCount } from '../text';
import type { Statement } from './fact';

const PRONOUN = /^(?:it|its|they|their|them|he|she|his|her|him)$/;
const PERSONAL = /^(?:he|she|his|her|him)$/;
const NAMING = / (?:called|known as|we call) /;

/** Whom or what an opening pronoun stands for, where the sentence before leaves no doubt. */
const antecedent = (pronoun: string, before: Statement) => {
    const { subject, phrases, words, verb, text, line } = before;
    const last = phrases.at(-1);
    const isWhole =
        subject &&
        (subject.next === verb || /[(,]/.test(words[subject.next]?.word ?? ''));
    if (/^S?he$/i.test(pronoun)) {
        return isWhole && subject.named && !subject.article && !/ by \p{Lu}/u.test(text)
            ? subject
            : undefined;
    }
    const isDefined =
        /^(?:is|are|was|were)$/.test(words[verb]?.word ?? '') &&
        words[verb + 1]?.pos !== 'VERB' &&
        words[verb + 1]?.pos !== 'ADP';
    const agreeing = phrases.filter(({ plural }) => plural === (pronoun === 'They'));
    const agrees = subject?.plural === (pronoun === 'They');
    if (NAMING.test(text)) {
        const hasRival = !subject || (agrees && !isVague(subject.term));
        return last &&
            agreeing.includes(last) &&
            NAMING.test(text.slice(last.start - 16, last.start)) &&
            !hasRival
            ? last
            : undefined;
    }
    if (!isWhole || !agrees || isVague(subject.term)) return undefined;
    const isTopic =
        sharedStems(subject.term, line.section.heading ?? '') >= wordCount(subject.term);
    return isDefined || isTopic || agreeing.length === 1 ? subject : undefined;
};

/** The sentence with its opening pronoun spelled out, where that is safe. */
export const withSubject = (text: string, before?: Statement) =>
    text.replace(
        /^(?:It(?! (?:is|was|takes|(?:should|must|can) be) .*\b(?:to|that)\b)|They|He|She)(?= )|(?<=^In \d{3,4},? )s?he(?= )/,
        (pronoun) => {
            const phrase = before && antecedent(pronoun, before);
            return phrase ? capitalised(inFull(phrase)) : pronoun;
        }
    );

/** Whether a pronoun points outside the sentence. `from` is where its main clause opens. */
export const hasLoosePronoun = (words: Word[], from: number) =>
    words.some(({ word }, index) => {
        if (!PRONOUN.test(word)) return false;
        const earlier = words.slice(0, index);
        // An object pronoun never refers to the subject of its own clause.
        const verbCount = earlier.filter(({ pos }) => pos === 'VERB').length;
        const next = words[index + 1];
        const isObject =
            /^(?:him|them)$/.test(word) ||
            (word === 'her' && !isNoun(next) && next?.pos !== 'ADJ');
        if (isObject && verbCount <= 1) return true;
        if (index === from && !earlier.some(({ pos }) => pos === 'VERB' || pos === 'AUX'))
            return true;
        if (/^(?:they|their|them)$/.test(word)) {
            return !earlier.some(
                (other) => other.word === 'and' || (isNoun(other) && isPlural(other.word))
            );
        }
        // In "in case it melts", the noun next to the pronoun is not its antecedent.
        return !earlier
            .slice(0, -1)
            .some((other) =>
                PERSONAL.test(word) ? other.pos === 'PROPN' : isNoun(other)
            );
    });
