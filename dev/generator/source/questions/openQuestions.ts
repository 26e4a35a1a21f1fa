import type { Block } from '@/types/material';
import { isVague } from '../english/phrases';
import { isPast } from '../english/words';
import type { ExcerptFacts, Knowledge } from '../facts/knowledge';
import type { Line } from '../passages/lines';
import { getStart, headingOver } from '../passages/render';
import { isWithin, sharedStems, stemsOf, tidy, wordCount } from '../text';
import { isTitle, isTopical } from '../titles';
import { listSpecificQuestions } from './specificQuestions';

const QUESTION_HEADING =
    /^(?:What|Why|How) (?!.*\b(?:your?|we|these|those|they)\b)[^?:]+\?$/i;
const EXERCISE =
    /^(?:What|Why|How|Who|Where) (?!.*\b(?:this|these|those|it|they|he|she|following|above|below|picture|diagram|figure)\b)[\p{L}\d '’,-]{10,100}\?$/u;
const MAX_HEADING_WORDS = 7;
const MAX_EXERCISES = 50;
const MAX_ARTICLE_LENGTH = 'An '.length;
const QUOTATION_WORDS = { min: 8, max: 26 };

/** The handout's own numbered questions that make sense away from the page. */
const listExercises = (blocks: Block[]) =>
    blocks
        .flatMap((block) => (block.kind === 'list' && block.ordered ? block.items : []))
        .map((item) => tidy(item.replace(/_{3,}/g, '')))
        .filter((item) => EXERCISE.test(item) && stemsOf(item).length >= 3)
        .slice(0, MAX_EXERCISES);

const askHeadingQuestion = ({ excerpt }: ExcerptFacts) => {
    const heading = headingOver(excerpt) ?? '';
    const opensSection = getStart(excerpt) === 'section';
    return opensSection && QUESTION_HEADING.test(heading) && isTopical(heading)
        ? [`${heading} Answer in your own words.`]
        : [];
};

/** A question that opens a paragraph, which then goes on to answer it. */
const askOpeningQuestion = ({ excerpt: [first, second] }: ExcerptFacts) =>
    first &&
    second?.text.endsWith('.') &&
    EXERCISE.test(first.text) &&
    QUESTION_HEADING.test(first.text) &&
    sharedStems(first.text, second.text) > 0
        ? [`${first.text} Answer in your own words.`]
        : [];

const TOPIC_QUESTIONS = [
    (topic: string) =>
        `What did you learn about “${topic}”? Write two things in your own words.`,
    (topic: string) =>
        `How would you explain “${topic}” to a friend? Use two facts from the passage.`,
    (topic: string) =>
        `Write a quiz question about “${topic}” that the passage answers. Then answer it.`,
];

/** For a passage that gives no more specific question. `turn` selects the wording. */
const askAboutHeading = ({ excerpt, statements }: ExcerptFacts, turn: number) => {
    const heading = headingOver(excerpt) ?? '';
    const isTopic =
        /^[A-Z][^\d?]+$/.test(heading) &&
        wordCount(heading) <= MAX_HEADING_WORDS &&
        isTitle(heading) &&
        !isVague(heading);
    const isOnTopic =
        excerpt.some(({ text }) => sharedStems(heading, text) > 0) &&
        // A rubric or a list of fragments has a heading too, but teaches nothing.
        (statements.length > 0 ||
            excerpt.filter(({ text }) => text.endsWith('.')).length > 1);
    return isTopic && isOnTopic
        ? [TOPIC_QUESTIONS[turn % TOPIC_QUESTIONS.length]!(heading)]
        : [];
};

/** Quotes a whole claim about a key term, never a past event, which needs no explaining. */
const askToExplain = ({ statements }: ExcerptFacts, { terms }: Knowledge) =>
    statements
        .filter(
            ({ text, words, verb, phrases, subject }) =>
                wordCount(text) >= QUOTATION_WORDS.min &&
                wordCount(text) <= QUOTATION_WORDS.max &&
                !/["“\d(]|^(?:Students|Pupils|Our|[B-Z]|\w+ly,) | (?:called|known as|is the|are the|important|useful) /.test(
                    text
                ) &&
                !isPast(words[verb]!) &&
                !phrases.some(({ named }) => named) &&
                !!subject &&
                terms.isKey(subject.term) &&
                subject.start <= MAX_ARTICLE_LENGTH &&
                subject.article !== 'the' &&
                subject.next === verb
        )
        .map(({ text }) => `You read: “${text}” How would you explain that to a friend?`);

/** An open question for each excerpt that has a clear topic. No question is used twice. */
export const createOpenQuestions = (knowledge: Knowledge, blocks: Block[]) => {
    const exercises = listExercises(blocks);
    const questions = new Map<Line[], string>();
    const used = new Set<string>();
    for (const [index, facts] of knowledge.excerpts.entries()) {
        const texts = facts.excerpt.map(({ text }) => text);
        const questionCount = texts.filter((text) => text.endsWith('?')).length;
        const answers = texts.filter((text) => !text.endsWith('?'));
        const candidates =
            questionCount >= Math.max(3, answers.length)
                ? [
                      'Choose one of the questions that you just read. What is your answer, and why?',
                  ]
                : [
                      ...exercises.filter((exercise) =>
                          isWithin(exercise, answers.join(' '))
                      ),
                      ...askHeadingQuestion(facts),
                      ...askOpeningQuestion(facts),
                      ...listSpecificQuestions(facts),
                      ...askAboutHeading(facts, index),
                      ...askToExplain(facts, knowledge),
                  ];
        const question = candidates.find((candidate) => !used.has(candidate));
        if (!question) continue;
        used.add(question);
        questions.set(facts.excerpt, question);
    }
    return questions;
};
