import { buildsOn } from '../bank/concepts';
import type { Concept } from '../bank/schema';
import type { Extract, Handout } from '../topics/handouts';
import { isBroad } from '../topics/signals';
import { ranked } from '../words';
import { bearsOn, relevance, sentencesOn } from './anchors';
import { conceptLesson } from './conceptLesson';
import { merit, suitsLevel } from './merit';
import type { Plan, Topic } from './plan';
import { readingTopics } from './readingTopics';
import { isUntouched, quotable, unquoted } from './sections';

/** How many lessons a material can ask of the bank by naming topics, with nothing to quote. */
const MOST_UNQUOTED = 3;

/** The material's order, except that a concept waits for those that it builds on. */
const inTeachingOrder = (topics: (Topic & { concept: Concept })[]) => {
    const byPlace = ranked(topics, ({ concept, handout, extracts: [anchor] }) => {
        if (concept.id === 'what-ai-is') return 2;
        // The main concept opens the course, unless the material gives it a section.
        const opens = concept === handout?.concepts[0] && anchor?.subject !== concept;
        return opens ? 1 : -(anchor?.place ?? 0);
    });
    const ordered = new Set<Topic>();
    const add = (topic: (typeof topics)[number]) => {
        if (ordered.has(topic)) return;
        byPlace.filter(({ concept }) => buildsOn(topic.concept, concept)).forEach(add);
        ordered.add(topic);
    };
    byPlace.forEach(add);
    return [...ordered];
};

const hasQuestions = ({ questions }: Extract) => questions.length > 0;

const conceptTopics = (handout: Handout, quota: number, plan: Plan): Topic[] => {
    const { wishes, ledger, size } = plan;
    const free = new Set(unquoted(handout, plan));
    const passages = quotable(handout).length;
    const whole = quota === 1 && isUntouched(handout, plan);
    const [askedFor] = wishes.concepts;

    const best = (concept: Concept, among: Extract[]) =>
        ranked(
            among,
            (extract) => relevance(concept, extract) + merit(extract, plan)
        ).slice(0, 1);
    const claimed = new Set<string>();
    const claim = (extract: Extract) => {
        claimed.add(extract.text);
        free.delete(extract);
    };
    const bearing = (concept: Concept) =>
        [...free].filter((extract) => bearsOn(concept, extract, handout));
    const anchorsFor = (concept: Concept) => {
        const own = bearing(concept);
        if (own.some((extract) => suitsLevel(extract, plan.level))) return own;
        // Everything in a material bears on its main concept.
        if (concept === handout.concepts[0]) return [...free];
        if (own.length > 0) return own;
        const sentences = ledger.hasMet(concept)
            ? []
            : sentencesOn(concept, handout, plan).filter(
                  ({ text }) => !claimed.has(text)
              );
        return sentences.length === 0 && concept === askedFor ? [...free] : sentences;
    };
    const goesUnquoted = (concept: Concept) =>
        passages === 0 &&
        (concept === askedFor ||
            (!ledger.hasMet(concept) &&
                handout.concepts.indexOf(concept) < MOST_UNQUOTED));

    const topics: (Topic & { concept: Concept })[] = [];
    const explainedConcepts = new Set(
        quotable(handout).flatMap((extract) => extract.explained)
    );
    const isMainTopic = (concept: Concept) =>
        concept === handout.concepts[0] ||
        wishes.concepts.includes(concept) ||
        (explainedConcepts.has(concept) && !isBroad(concept)) ||
        handout.extracts.some(({ subject }) => subject === concept);
    const candidates = ranked(
        [...new Set([...wishes.concepts, ...handout.concepts])],
        (concept) =>
            4 * Number(concept === askedFor) -
            2 * Number(ledger.hasMet(concept)) +
            Number(isMainTopic(concept))
    );
    for (const concept of candidates) {
        if (topics.length === quota || wishes.skipsConcept(concept)) continue;
        const topic = {
            concept,
            handout,
            whole,
            extracts: best(concept, anchorsFor(concept)),
        };
        const isGrounded = topic.extracts.length > 0 || goesUnquoted(concept);
        if (!isGrounded || !conceptLesson(concept, topic, plan)) continue;
        topic.extracts.forEach(claim);
        topics.push(topic);
    }
    for (let round = 1; round < size.passages; round++) {
        for (const { concept, extracts } of topics) {
            const isAsked = extracts.some(hasQuestions);
            // Any passage suits the main concept. One that only mentions a concept must earn its step.
            const suitsAny =
                !askedFor && (whole || (concept === handout.concepts[0] && !isAsked));
            const suitable = suitsAny
                ? [...free]
                : bearing(concept).filter(
                      ({ explained }) => !isAsked || explained.includes(concept)
                  );
            // One written answer on a passage is enough for a lesson.
            const allowsOpen = whole && extracts.every(hasQuestions);
            const among = allowsOpen ? suitable : suitable.filter(hasQuestions);
            extracts.push(
                ...best(
                    concept,
                    among.filter((one) => suitsLevel(one, plan.level))
                )
            );
            extracts.forEach(claim);
        }
    }
    return inTeachingOrder(topics);
};

/** Up to `quota` topics that the material can still give this course, in teaching order. */
export const topicsFrom = (handout: Handout, quota: number, plan: Plan) => {
    if (quota < 1) return [];
    const topics = handout.concepts.length > 0 ? conceptTopics(handout, quota, plan) : [];
    return topics.length > 0 ? topics : readingTopics(handout, quota, plan);
};

/** Deals `count` lessons to the materials in turn, each up to what it can give. */
export const shareOut = (handouts: Handout[], count: number, plan: Plan) => {
    if (handouts.length === 1) return [count];
    const capacities = handouts.map((handout) => topicsFrom(handout, count, plan).length);
    const shares = handouts.map(() => 0);
    let left = count;
    for (let round = 1; round <= count; round++) {
        for (const [index, capacity] of capacities.entries()) {
            if (left === 0 || capacity < round) continue;
            shares[index] = round;
            left -= 1;
        }
    }
    return shares;
};
