import type { Concept } from '../bank/schema';
import { escapeMarkdown } from '../source/text';
import { sentencesIn } from '../steps/passages';
import { extractOf, type Extract, type Handout } from '../topics/handouts';
import { bearing, evidenceIn, isBroad } from '../topics/signals';
import type { Plan } from './plan';
import { quotable } from './sections';

/** How well a passage would anchor a lesson on the concept. */
export const relevance = (concept: Concept, { evidence, explained }: Extract) =>
    Math.min(bearing(concept, evidence.get(concept)), 2.5) +
    (explained.includes(concept) ? 2 : Math.min(explained.length, 1));

/** Whether a passage says something of the concept, and is not another concept's section. */
export const bearsOn = (concept: Concept, extract: Extract, { concepts }: Handout) => {
    const { subject, evidence } = extract;
    if (subject && concepts.indexOf(subject) > 0) return subject === concept;
    return bearing(concept, evidence.get(concept)) >= (isBroad(concept) ? 1.2 : 1);
};

const STANDS_ALONE =
    /^(?!(?:It|Its|This|That|These|Those|They|Their|He|She|Such|But|And|So|However|Then|For example)\b)[A-Z][^|]{40,}[.!?]$/;

/** A short handout may give a concept one sentence of a passage that another lesson quotes. */
export const sentencesOn = (concept: Concept, handout: Handout, { ledger }: Plan) =>
    quotable(handout)
        .filter(({ evidence }) => evidence.has(concept))
        .flatMap((extract) =>
            sentencesIn(extract)
                .filter(
                    (text) => STANDS_ALONE.test(text) && evidenceIn(text).has(concept)
                )
                .map((text) =>
                    extractOf(
                        {
                            ...extract,
                            heading: undefined,
                            openQuestion: undefined,
                            text,
                            markdown: escapeMarkdown(text),
                            questions: [...extract.questions, ...extract.alternatives]
                                .filter(({ explanation }) => explanation?.includes(text))
                                .filter(
                                    (question) =>
                                        'correct_answer' in question ||
                                        'blank_answers' in question
                                )
                                .slice(-1),
                        },
                        extract.place
                    )
                )
        )
        .filter(
            (one) => bearsOn(concept, one, handout) && !ledger.hasShown(one.markdown)
        );
