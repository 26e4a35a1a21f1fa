import type { Question } from '@/types/questions/step';
import type { Concept, Level } from '../bank/schema';
import { isFitHeading } from '../source/passages/debris';
import { LEAST_WORTH } from '../source/passages/worth';
import { distinctBy, escapeMarkdown, hasStop, wordCount } from '../source/text';
import {
    openPassageQuestion,
    passageQuestion,
    passageStep,
    quotation,
} from '../steps/passages';
import { givesAway } from '../steps/questions';
import type { Extract, Handout } from '../topics/handouts';
import { conceptsIn } from '../topics/signals';
import { listed, mentions, paragraphs, wordsOf } from '../words';
import type { Outline } from './outline';
import type { Plan, Topic } from './plan';
import { headingOf, listHeadings } from './titles';

export const HANDOUT_LEAD = 'This lesson goes with your';

const MAX_TERMS_SHOWN = 8;
const MAX_OUTLINE_HEADINGS = 8;
const MAX_PART_WORDS = 3;

const kindOf = ({ material }: Handout) =>
    material.unit === 'slide' ? 'class slides' : 'class handout';

export const getQuotationLead = (handout: Handout) => `### From your ${kindOf(handout)}`;

/** The headings of a handout of a few sections, if each of them is a term. */
const listParts = (handout: Handout) => {
    const parts = listHeadings(handout.extracts, handout);
    const isOutline =
        parts.length > 2 &&
        handout.material.blocks.filter(({ kind }) => kind === 'heading').length <=
            MAX_OUTLINE_HEADINGS &&
        parts.every((part) => wordCount(part) <= MAX_PART_WORDS && !part.endsWith('?'));
    return isOutline ? parts : [];
};

/** Tells a child which material a lesson goes with, and what that material is about. */
export const introduceHandout = (
    handout: Handout,
    terms = [...listParts(handout), ...handout.terms]
) => {
    const shown = distinctBy(terms, (term) => wordsOf(term).join())
        .filter((term) => !mentions(handout.title, term))
        .slice(0, MAX_TERMS_SHOWN);
    const keyWords = shown.length > 1 ? ` Key words: ${listed(shown)}.` : '';
    const stop = hasStop(handout.title) ? '' : '.';
    return escapeMarkdown(
        `${HANDOUT_LEAD} ${kindOf(handout)}, “${handout.title}”${stop}${keyWords}`
    );
};

/** For a handout with nothing to quote: where a heading of it names the concept. */
export const citeHeading = (concept: Concept, { material, title }: Handout) => {
    const heading = material.blocks.find(
        ({ kind, text }) =>
            kind === 'heading' &&
            isFitHeading(text) &&
            !mentions(title, text) &&
            conceptsIn(text).includes(concept)
    );
    return (
        heading &&
        escapeMarkdown(`See ${material.unit} ${heading.page}: “${heading.text}”`)
    );
};

/** The passage that follows `after`, if it continues that section or names its own subject. */
const quoteNextPassage = ({ handout, extracts }: Topic, after: Extract) => {
    const next = handout?.extracts.find(({ place }) => place === after.place + 1);
    if (!next || next.worth < LEAST_WORTH || extracts.includes(next)) return undefined;
    return next.heading === after.heading || headingOf(next)
        ? paragraphs(`Read on (${escapeMarkdown(next.reference)}):`, quotation(next))
        : undefined;
};

/** The youngest children choose among three options. One that the hint names is kept. */
const adaptToLevel = (question: Question, level: Level): Question => {
    if (level !== 'elementary' || question.interaction_type !== 'multiple_choice') {
        return question;
    }
    const { options, correct_answer, hint = '' } = question;
    if (options.length <= 3) return question;
    const removed = options.findLast(
        (option) => option !== correct_answer && !mentions(hint, option)
    );
    return { ...question, options: options.filter((option) => option !== removed) };
};

type Quoting = {
    topic: Topic;
    plan: Plan;
    name: string;
    turn: number;
    lead?: string;
};

const listQuestionParts = (
    extract: Extract,
    { topic, plan: { ledger, level }, name, turn }: Quoting
): Outline => {
    const hasJudged = ({ questions }: Extract) => !questions.every(ledger.hasAsked);
    if (hasJudged(extract)) {
        const choices = extract.questions.map((question) =>
            passageQuestion(extract, adaptToLevel(question, level), name)
        );
        // With no bank to draw on, a lesson may need an open question on another point as well.
        const { openQuestion } = extract;
        const isOpenUseful =
            !topic.concept &&
            openQuestion &&
            !choices.some((choice) => givesAway(openQuestion, choice));
        return [
            { choices, required: true },
            ...(isOpenUseful ? [openPassageQuestion(extract, name)] : []),
        ];
    }
    // A generic question is asked only if the lesson would otherwise not ask about the handout.
    const isLastResort =
        turn === 0 &&
        !topic.extracts.some((other) => hasJudged(other) || other.openQuestion);
    return extract.openQuestion || isLastResort
        ? [openPassageQuestion(extract, name)]
        : [];
};

/** A passage on one step and its questions after it, where they cannot be copied from it. */
export const quoteAndAsk = (extract: Extract, quoting: Quoting): Outline => {
    const { topic, name, lead } = quoting;
    return [
        {
            ...passageStep(
                extract,
                lead ?? (topic.handout && getQuotationLead(topic.handout))
            ),
            concept: name,
            deep_dive: quoteNextPassage(topic, extract),
        },
        ...listQuestionParts(extract, quoting),
    ];
};
