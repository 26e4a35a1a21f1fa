import type { LessonsRequest } from '@/backend/services/generator';
import type { Question } from '@/types/questions/step';
import { allConcepts, findConcept } from '../bank/concepts';
import type { Concept, ConceptId } from '../bank/schema';
import { distinctBy, groupsOf } from '../source/text';
import { createLedger } from '../steps/ledger';
import { passageQuestion } from '../steps/passages';
import {
    definitionQuestion,
    givesAway,
    ideaQuestions,
    questionsUpTo,
} from '../steps/questions';
import type { Handout } from '../topics/handouts';
import { ranked } from '../words';
import { listKeyWordQuestions } from './keyWords';
import { merit } from './merit';
import type { Plan } from './plan';
import { quotable } from './sections';
import { depthTaught, standaloneQuestions, topicOf, unaskedOn } from './taught';
import { wantedConcepts } from './teaching';

/** The share of an assessment's questions that come from the teacher's material. */
export const MATERIAL_SHARE = 1 / 3;

const GENERAL_CONCEPT_IDS: ConceptId[] = ['what-ai-is', 'machine-learning', 'data'];

const PASSAGES_PER_SUMMARY = 4;

/** Questions on the passages of `handout` that `isTaught`, no two on the same statements. */
const listMaterialQuestions = (
    handout: Handout,
    plan: Plan,
    isTaught: (markdown: string) => boolean = () => true
) => {
    const extracts = quotable(handout).filter(({ markdown }) => isTaught(markdown));
    const onPassages = ranked(extracts, (extract) => merit(extract, plan)).flatMap(
        (extract) => unaskedOn(extract, topicOf(extract, handout), plan.ledger)
    );
    const summaries = groupsOf(extracts, (extract) =>
        Math.floor(extracts.indexOf(extract) / PASSAGES_PER_SUMMARY)
    )
        .flatMap((group) =>
            handout
                .createSummaryQuestions(group.map(({ place }) => place))
                .map((question) =>
                    passageQuestion(group[0], question, topicOf(group[0], handout))
                )
        )
        .filter((question) => !plan.ledger.hasAsked(question));
    return distinctBy([...onPassages, ...summaries], ({ explanation }) => explanation);
};

/** Pools of questions on what `lessons` taught, in order of preference. */
export const listTaughtPools = (
    lessons: LessonsRequest['existing'],
    handouts: Handout[],
    plan: Plan
) => {
    const { level, ledger, wishes } = plan;
    const taught = createLedger(lessons);
    const concepts = allConcepts().filter(
        (concept) => taught.hasMet(concept) && !wishes.skipsConcept(concept)
    );
    const explained = [
        ...concepts.flatMap((one) => questionsUpTo(one, level, depthTaught(one, taught))),
        ...handouts.flatMap((handout) =>
            listMaterialQuestions(handout, plan, taught.hasShown)
        ),
        ...listKeyWordQuestions(lessons, plan),
    ];
    const told = concepts
        .filter(({ story }) => story.scenes.every(({ text }) => taught.hasShown(text)))
        .flatMap((concept) => questionsUpTo(concept, level, 3));
    const unseen = (pool: Question[]) => pool.filter((one) => !ledger.hasAsked(one));
    const pools = [
        unseen(explained),
        unseen(told),
        [...explained, ...standaloneQuestions(lessons)],
        [...told, ...concepts.map(definitionQuestion)],
    ];
    const isNamed = ({ concept }: Question) =>
        wishes.concepts.some(({ name }) => name === concept);
    return [...pools.map((pool) => pool.filter(isNamed)), ...pools];
};

/**
 * One pool per idea, favouring early concepts and early ideas. The last pool has the questions
 * whose key occurs verbatim in their explanation.
 */
const listIdeaPools = (concepts: Concept[], { level, wishes }: Plan) => {
    const ideas = ranked(
        [...new Set(concepts)]
            .filter((concept) => !wishes.skipsConcept(concept))
            .flatMap((concept, conceptIndex) =>
                concept.ideas.map(({ explain }, ideaIndex) => ({
                    explanation: explain[level],
                    questions: ideaQuestions(concept, level, ideaIndex),
                    priority: -conceptIndex - ideaIndex,
                }))
            ),
        ({ priority }) => priority
    );
    return [
        ...ideas.map(({ explanation, questions }) =>
            questions.filter((question) => !givesAway(explanation, question))
        ),
        ideas.flatMap(({ questions }) => questions),
    ];
};

/**
 * Pools for a course with no lessons yet. Each bank idea needs a reading step, so one idea's
 * questions are exhausted before the next idea is used.
 */
export const listOpeningPools = (
    request: LessonsRequest,
    handouts: Handout[],
    plan: Plan,
    drawMaterialShare: (pool: Question[]) => Question[]
) => {
    const namedPools = listIdeaPools(plan.wishes.concepts, plan);
    if (handouts.length === 0) {
        return [...namedPools, ...listIdeaPools(wantedConcepts(request, plan), plan)];
    }
    const materialPool = handouts.flatMap((handout) =>
        listMaterialQuestions(handout, plan)
    );
    const concepts = handouts.flatMap((handout) => [...handout.concepts.entries()]);
    if (concepts.length === 0) return [materialPool];

    const mainFirst = ranked(concepts, ([index]) => -index).map(([, concept]) => concept);
    const foundations = [
        ...mainFirst.flatMap(({ prerequisites }) => prerequisites),
        ...GENERAL_CONCEPT_IDS,
    ].flatMap((id) => findConcept(id) ?? []);
    return [
        drawMaterialShare(materialPool),
        ...namedPools,
        ...listIdeaPools(mainFirst, plan),
        materialPool,
        ...listIdeaPools(foundations, plan),
    ];
};
