import { sum } from '@/backend/common/arithmetic';
import type { Question } from '@/types/questions/step';
import { SCENARIOS } from '../../lessons/readingTemplates';
import { trimSentence } from '../../plain/trimSentence';
import { leansBack } from '../../source/passages/lines';
import {
    groupsOf,
    sentencesOf,
    sharedStems,
    stemsOf,
    wordCount,
} from '../../source/text';
import { describeEntry, GLOSSARY_REFERENCE } from '../../steps/keyWords';
import { listed, mentions, paragraphs, ranked } from '../../words';
import { describeKey, listItems, listPairs, type Pair } from '../answerFields';
import { findClue, findIdeaIndex } from '../bankVariants';
import type { EditContext, EditResult } from '../context';
import { asksForEveryItem } from '../focus';
import { hasScripture, stripMarkup } from '../markdown';
import { addSource, isFromBank, isFromTemplate } from '../origin';
import { isShorter } from './cuts';
import { listKeyEntries } from './definitions';
import { isSubjectOf, listMainEntries } from './mainTerms';
import { simplifyWords } from './plainLanguage';
import { listTaughtSentences } from './relatedText';

// Edits of the text that a student reads after answering. It is plain text, not Markdown.

/** Multiplies the score of a text on the idea that the question tests. */
const OWN_IDEA_WEIGHT = 2;
const MATERIAL_QUOTATION = /(?:Your teacher’s material|The reading) says: “(.*)”$/s;
const OUTCOME_LABEL = /^If the choice is “/m;
/** A longer list of the cards is no shorter to read than the explanation that it replaces. */
const MAX_SOLUTION_WORDS = 35;

const declineExplanation = (reason: string) => ({
    declined: `${reason} Give me yours, as in “explanation: …”.`,
});

const getAnsweredText = (question: Question) =>
    `${question.question} ${describeKey(question)}`;

/** The key of a question with cards, in sentences. Empty for other types. */
const describeSolution = (question: Question) => {
    if ('correct_order' in question) return `${question.correct_order.join(' → ')}.`;
    const describeGroup = (pairs: Pair[]) => {
        const items = listed(pairs.map(([item]) => `“${item}”`));
        const partner = pairs[0]![1];
        return 'drop_zones' in question
            ? `${partner}: ${items}.`
            : `${items} goes with “${partner}”.`;
    };
    return groupsOf(listPairs(question), ([, partner]) => partner)
        .map(describeGroup)
        .join(' ');
};

/** The sentence of `text` that says most about `subject`, preferably one that stands alone. */
const selectMainSentence = (text: string, subject: string) =>
    ranked(
        sentencesOf(text),
        (sentence) =>
            sharedStems(sentence, subject) -
            Number(leansBack(sentence) && !text.startsWith(sentence)) * text.length
    )[0] ?? '';

const shortenParagraph = (text: string, question: Question) => {
    const quotation = MATERIAL_QUOTATION.exec(text);
    const remark = text.slice(0, quotation?.index ?? 0);
    const main = selectMainSentence(quotation?.[1] ?? text, getAnsweredText(question));
    const trimmed = trimSentence(main);
    const key = describeKey(question);
    return (
        remark + (sharedStems(trimmed, key) === sharedStems(main, key) ? trimmed : main)
    );
};

const findShortExplanation = (question: Question, { feedback }: EditContext) => {
    const { explanation = '' } = question;
    const solution = describeSolution(question);
    if (solution) return wordCount(solution) <= MAX_SOLUTION_WORDS ? solution : undefined;
    const texts = explanation.split('\n\n');
    // Half of an outcome can say the opposite of the whole, so each is kept or removed whole.
    if (OUTCOME_LABEL.test(explanation))
        return asksForEveryItem(feedback) ? undefined : texts[0];
    return paragraphs(...texts.map((text) => shortenParagraph(text, question)));
};

export const shortenExplanation = (
    question: Question,
    context: EditContext
): EditResult => {
    const { explanation = '' } = question;
    const short = findShortExplanation(question, context);
    return short && isShorter(short, explanation) && !hasScripture(explanation)
        ? {
              step: { ...question, explanation: short },
              summary: 'Cut the explanation down.',
          }
        : declineExplanation('The explanation is as short and plain as I can make it.');
};

/** The explanation's main point, in everyday words. */
export const simplifyExplanation = (
    question: Question,
    context: EditContext
): EditResult => {
    const explanation = simplifyWords(
        question.explanation ?? '',
        getAnsweredText(question)
    );
    const step = { ...question, explanation };
    const shortened = shortenExplanation(step, context);
    return 'declined' in shortened && explanation && explanation !== question.explanation
        ? { step, summary: 'Used plainer words in the explanation.' }
        : shortened;
};

/** The bank's paragraph that bears most on the question and on the feedback. */
const findBankReason = (question: Question, context: EditContext) => {
    const { concept, level, feedback } = context;
    if (!concept) return undefined;
    const { activity, long } = concept;
    if (activity.questions.some(({ why }) => why === question.explanation))
        return long.debrief;
    const ownIndex = findIdeaIndex(question, context);
    const reasons = [
        ...long.explain.flatMap((explain, index) =>
            [concept.more[index]!.detail, ...explain[level].split('\n\n')].map(
                (text) => ({ text: stripMarkup(text), isOwn: index === ownIndex })
            )
        ),
        ...concept.misconceptions.map(({ belief, truth }) => ({
            text: `Some people think, “${belief}” ${truth}`,
            isOwn: false,
        })),
    ].filter(({ text }) => !leansBack(text) && !question.explanation?.includes(text));
    // A stem that few of the texts share says most about which one fits.
    const weighStem = (stem: string) =>
        1 / reasons.filter(({ text }) => stemsOf(text).includes(stem)).length;
    const subjectStems = [
        getAnsweredText(question),
        question.explanation,
        findClue(question, context),
        feedback,
    ].flatMap((text) => [...new Set(stemsOf(text ?? ''))]);
    const scoreText = (text: string) =>
        sum(subjectStems.filter((stem) => stemsOf(text).includes(stem)).map(weighStem));
    return ranked(
        reasons,
        ({ text, isOwn }) => scoreText(text) * (isOwn ? OWN_IDEA_WEIGHT : 1)
    )[0]?.text;
};

const listBankAdditions = (question: Question, context: EditContext) => {
    const clue = findClue(question, context);
    return [
        SCENARIOS.find(({ decision }) => decision('').hint === question.hint)?.principle,
        clue &&
            !question.explanation?.includes(clue) &&
            `To work it out: ${clue} ${describeSolution(question)}`.trim(),
        findBankReason(question, context),
    ];
};

/** What the glossary says about the terms that the question is about. */
const listGlossaryAdditions = (question: Question, context: EditContext) => {
    const { explanation = '' } = question;
    const items = 'options' in question ? [question.correct_answer] : listItems(question);
    const subjects = [
        ...items,
        describeKey(question),
        ...(`${question.question} ${explanation}`.match(/“[^”]{1,40}”/g) ?? []),
    ];
    const tested = listKeyEntries(question, context, subjects.join('\n')).filter(
        ({ term }) =>
            subjects.some((subject) =>
                mentions(`a ${term}, an ${term}, the ${term}`, subject)
            )
    );
    const statement = MATERIAL_QUOTATION.exec(explanation)?.[1] ?? explanation;
    const subjectEntries = listMainEntries(question, context, statement).filter((entry) =>
        isSubjectOf(statement, entry)
    );
    return [...new Set([...tested, ...subjectEntries])]
        .filter(({ detail }) => detail && !explanation.includes(detail))
        .map((entry) =>
            [describeEntry(entry), entry.detail!, entry.example ?? '']
                .filter((text) => !explanation.includes(text))
                .join(' ')
        );
};

/** The lesson's closest sentence on the question that the explanation does not have yet. */
const quoteLesson = (question: Question, context: EditContext) => {
    const sentence = listTaughtSentences(question, context)
        .slice(0, 2)
        .find(
            (text) =>
                !sentencesOf(text).some((part) =>
                    mentions(question.explanation ?? '', part)
                )
        );
    return sentence && `As the lesson says: “${sentence}”`;
};

export const lengthenExplanation = (
    question: Question,
    context: EditContext
): EditResult => {
    const { explanation = '' } = question;
    if ('options' in question && asksForEveryItem(context.feedback))
        return declineExplanation('I cannot explain the options one by one.');
    const isOnMaterial = !isFromBank(question) && !isFromTemplate(question);
    const fromGlossary = isOnMaterial ? listGlossaryAdditions(question, context) : [];
    const additions = (
        isOnMaterial
            ? [
                  ...fromGlossary,
                  fromGlossary.length === 0 && quoteLesson(question, context),
              ]
            : listBankAdditions(question, context)
    ).filter((text) => text && !explanation.includes(text));
    if (additions.length === 0)
        return declineExplanation('I have nothing to add to the explanation.');
    // The paragraphs on wrong choices stay last.
    const texts = explanation.split('\n\n');
    const step = {
        ...question,
        explanation: paragraphs(
            ...texts.filter((text) => !OUTCOME_LABEL.test(text)),
            ...additions,
            ...texts.filter((text) => OUTCOME_LABEL.test(text))
        ),
    };
    return {
        step: fromGlossary.length > 0 ? addSource(step, GLOSSARY_REFERENCE) : step,
        summary: `${explanation ? 'Added to' : 'Wrote'} the explanation.`,
    };
};
