import type { Question, Step } from '@/types/questions/step';
import {
    findGlossaryEntry,
    matchGlossaryTerms,
    type GlossaryEntry,
} from '../../bank/glossary';
import { hasHardWord } from '../../plain/readability';
import { trimSentence } from '../../plain/trimSentence';
import { capitalised, distinctBy, sharedStems } from '../../source/text';
import { mixed } from '../../steps/questions';
import { GLOSSARY_REFERENCE } from '../../steps/keyWords';
import { mentions, paragraphs } from '../../words';
import { createMatchingFields, describeKey, listPairs, type Pair } from '../answerFields';
import { getStepText, type EditContext, type Revision } from '../context';
import { hasScripture } from '../markdown';
import { isFromBank, isFromTeacher, isFromTemplate } from '../origin';
import { getLessonText, listKeyEntries } from './definitions';
import {
    addSource,
    findDescribedEntry,
    formatPlainEntry,
    getPlainMeaning,
} from './mainTerms';

// Questions on a term, rewritten with the glossary's plain meaning of that term.

const MIN_PAIRS = 3;
const WRONG_OPTION_COUNT = 2;

const ASKS_FOR_MEANING =
    /\b(?:means?|meaning|description|describes|The term for|called|known as|name for)\b|^Which of these (?:is|are) |^(?:An? |The )?_{3,} /;

const MATCHES_TERMS = /^Match each (?:word|term) /;

/** The entry for `term`. In a question on meanings, the subject alone may settle its sense. */
const findTestedEntry = (question: Question, term: string, description: string) =>
    findDescribedEntry(term, description) ??
    ([ASKS_FOR_MEANING, MATCHES_TERMS].some((form) => form.test(question.question))
        ? findGlossaryEntry(term.replace(/^(?:an?|the) /i, ''), getStepText(question))
        : undefined);

const describeEntry = (entry: GlossaryEntry) =>
    `“${capitalised(entry.term)}” means “${getPlainMeaning(entry)}”.`;

const explainEntry = (entry: GlossaryEntry) =>
    `${describeEntry(entry)} ${entry.example ?? ''}`.trim();

/** Each pair with the plain meaning of its term or, if there is none, with its own meaning trimmed. */
export const listPlainPairs = (question: Question): Pair[] =>
    listPairs(question).map(([term, meaning]) => {
        const entry = findTestedEntry(question, term, meaning);
        return [term, entry?.plain ? capitalised(entry.plain) : trimSentence(meaning)];
    });

const rewriteMatching = (question: Question<'matching_pairs'>) => {
    const pairs = listPlainPairs(question);
    const known = pairs.filter(
        ([term]) => findTestedEntry(question, term, question.correct_pairs[term]!)?.plain
    );
    const kept = known.length >= MIN_PAIRS ? known : pairs;
    // A plain meaning can stand beside the material's own only if that is a meaning too.
    const canMix = !isFromBank(question) && ASKS_FOR_MEANING.test(question.question);
    const minKnownCount = canMix ? pairs.length / 2 : MIN_PAIRS;
    if (
        known.length < minKnownCount ||
        distinctBy(kept, ([, meaning]) => meaning).length < kept.length
    )
        return undefined;
    return mixed({
        ...question,
        ...createMatchingFields(kept),
        question: 'Match each word to its meaning.',
        explanation: kept.map(([term, meaning]) => `${term}: ${meaning}.`).join(' '),
    });
};

/** For a question whose answer is a term. */
const rewriteStem = (question: Question) => {
    const key =
        'blank_answers' in question ? question.blank_answers[0]! : describeKey(question);
    const entry = ASKS_FOR_MEANING.test(question.question)
        ? findTestedEntry(question, key, question.question)
        : undefined;
    if (!entry?.plain || sharedStems(key, entry.plain) > 0) return undefined;
    return {
        ...question,
        question:
            'options' in question
                ? `Which one means “${entry.plain}”?`
                : `The name for “${entry.plain}” is ____.`,
        ...('blank_answers' in question && {
            blank_answers: distinctBy([...question.blank_answers, entry.term], (text) =>
                text.toLowerCase()
            ),
        }),
        explanation: explainEntry(entry),
    };
};

/** Whether the plain meaning of `other` is surely no description of `entry`. */
const isDistinct = (entry: GlossaryEntry, other: GlossaryEntry) =>
    sharedStems(`${entry.term} ${entry.plain}`, `${other.term} ${other.plain}`) === 0 &&
    !mentions(entry.means, other.term) &&
    !mentions(other.means, entry.term);

/** For a question whose options describe a term. The wrong ones describe the lesson's other terms. */
const rewriteOptions = (question: Question<'multiple_choice'>, context: EditContext) => {
    const [entry, ...otherSubjects] = matchGlossaryTerms(question.question).flatMap(
        ({ start, end }) =>
            (/^”?(?: mean)?\?$/.test(question.question.slice(end)) &&
                /(?:“|describes (?:an? |the )?)$/.test(
                    question.question.slice(0, start)
                ) &&
                findDescribedEntry(
                    question.question.slice(start, end),
                    question.correct_answer
                )) ||
            []
    );
    if (!entry?.plain || otherSubjects.length > 0) return undefined;
    const others = listKeyEntries(question, context, getLessonText(question, context))
        .filter((other) => other.subject === entry.subject && isDistinct(entry, other))
        .slice(0, WRONG_OPTION_COUNT);
    if (others.length < WRONG_OPTION_COUNT) return undefined;
    return mixed({
        ...question,
        question: `What does “${entry.term}” mean?`,
        options: [entry, ...others].map((other) => capitalised(getPlainMeaning(other))),
        correct_answer: capitalised(entry.plain),
        hint: `One of the wrong answers is the meaning of “${others[0]!.term}”.`,
        explanation: explainEntry(entry),
    });
};

/** For a statement that defines a term. A false one keeps its wrong term. */
const rewriteStatement = (question: Question<'true_false'>) => {
    const [, rightTerm, wrongTerm] =
        /^It should be “(.+?)”, not “(.+?)”/.exec(question.explanation ?? '') ?? [];
    const subject =
        /^(.+?) (?:is (?:an?|the)|means|refers to) |(?:called|known as) (.+)\.$/.exec(
            question.question
        );
    const term =
        describeKey(question) === 'True' ? (subject?.[1] ?? subject?.[2]) : rightTerm;
    const entry =
        term && findDescribedEntry(term.replace(/[“”]/g, ''), question.question);
    if (!entry || !entry.plain) return undefined;
    return {
        ...question,
        question: describeEntry({ ...entry, term: wrongTerm ?? entry.term }),
        explanation: explainEntry(entry),
    };
};

const rewriteQuestion = (
    question: Question,
    context: EditContext
): Question | undefined => {
    switch (question.interaction_type) {
        case 'matching_pairs':
            return rewriteMatching(question);
        case 'multiple_choice':
            return rewriteStem(question) ?? rewriteOptions(question, context);
        case 'fill_blank':
            return rewriteStem(question);
        case 'true_false':
            return rewriteStatement(question);
        default:
            return undefined;
    }
};

export const isOnMaterial = (question: Step) =>
    !isFromBank(question) &&
    !isFromTemplate(question) &&
    !isFromTeacher(question) &&
    !hasScripture(getStepText(question));

export const applyPlainMeanings = (question: Question, context: EditContext) => {
    const isBankMatching = isFromBank(question) && 'correct_pairs' in question;
    const rewritten =
        isOnMaterial(question) || isBankMatching
            ? rewriteQuestion(question, context)
            : undefined;
    return (
        rewritten && {
            step: addSource(rewritten, GLOSSARY_REFERENCE),
            summary: 'Used short, plain meanings from the glossary.',
        }
    );
};

/** Turns a written question on a passage into a request for one fact, with its subject explained. */
export const askForOneFact = (
    question: Question,
    context: EditContext
): Revision | undefined => {
    if (!isOnMaterial(question) || question.difficulty === 'easy') return undefined;
    const entry = listKeyEntries(question, context, question.question).find(
        ({ subject, isAmbiguous }) => subject !== 'general' && !isAmbiguous
    );
    const heading = /(?:about|explain) (“.+?”)/.exec(question.question)?.[1];
    const easyHeading = heading && !hasHardWord(heading) ? heading : undefined;
    const step = {
        ...question,
        question: `What is one thing you found out about ${easyHeading ?? (entry ? `“${entry.term}”` : 'this topic')}? You could begin: “I found out that …”`,
        hint: 'Go back one step, and pick one fact. One short sentence is enough.',
    };
    return {
        step:
            entry && mentions(entry.term, easyHeading ?? entry.term)
                ? addSource(
                      {
                          ...step,
                          content: paragraphs(step.content, formatPlainEntry(entry)),
                      },
                      GLOSSARY_REFERENCE
                  )
                : step,
        summary: 'It now asks for one fact, with a sentence starter.',
    };
};
