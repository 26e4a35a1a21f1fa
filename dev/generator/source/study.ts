import { stepProblems } from '@/backend/questions/steps';
import type { SourceMaterial } from '@/backend/services/generator';
import type { Question } from '@/types/questions/step';
import { givesAway } from '../steps/questions';
import { ranked } from '../words';
import { knowledgeOf, type ExcerptFacts, type Knowledge } from './facts/knowledge';
import { excerptsOf } from './passages/excerpts';
import { titleOf } from './passages/headings';
import type { Line } from './passages/lines';
import { render } from './passages/render';
import { mayBeScripture } from './passages/scripture';
import { sectionsOf } from './passages/sections';
import { worthOf } from './passages/worth';
import type { Candidate } from './questions/candidate';
import { choose } from './questions/choose';
import { createAcronymQuestions } from './questions/onAcronyms';
import { createCategoryQuestions } from './questions/onCategories';
import { createContrastQuestions } from './questions/onContrasts';
import { createDirectionQuestions } from './questions/onDirections';
import { onLists } from './questions/onLists';
import { onMeanings } from './questions/onMeanings';
import { createSeriesQuestions } from './questions/onSeries';
import { onStatement } from './questions/onStatements';
import { createOpenQuestions } from './questions/openQuestions';
import { isCleanText, isStandalone } from './questions/standalone';
import { stepOf } from './questions/step';
import { createSummaryCandidates } from './questions/summaries';
import { groupsOf, hasStop } from './text';
import type { Passage, Study } from './types';

/** Tagging is the slow part, so a long book gives only this many passages. */
const MAX_PASSAGES = 240;
const SAMPLE_RANGES = 20;
const MOST_TERMS = 30;
const STRONG_MERIT = 8;
/** A definition or a procedure is worth quoting even if its lines are terse or imperative. */
const MIN_WORTH_WITH_STRONG_QUESTION = 0.6;

const referenceTo = ({ filename, unit }: SourceMaterial, lines: Line[]) => {
    const pages = lines.map(({ block }) => block.page);
    const [first, last] = [Math.min(...pages), Math.max(...pages)];
    return `${filename}, ${first === last ? `${unit} ${first}` : `${unit}s ${first}–${last}`}`;
};

/** Cheap signs, found without tagging, of a sentence that defines a term. */
const DEFINITION_CUE =
    /\b(?:called|known as|defined as|refers to) |^(?:\S+ ){1,3}(?:is|are) (?:an?|the) /;
const MAX_DEFINITION_WORDS = 24;

const mayDefine = ({ text, words, leans, quoteOnly }: Line) =>
    !leans &&
    !quoteOnly &&
    words <= MAX_DEFINITION_WORDS &&
    text.endsWith('.') &&
    DEFINITION_CUE.test(text);

const scoreExcerpt = (excerpt: Line[]) =>
    worthOf(excerpt) + excerpt.filter(mayDefine).length / 2;

/** At most MAX_PASSAGES: the best of each equal range, so that all of a book is sampled. */
const sampleExcerpts = (excerpts: Line[][]) => {
    const ranges = groupsOf([...excerpts.keys()], (index) =>
        Math.floor((index * SAMPLE_RANGES) / excerpts.length)
    );
    const sampled = new Set(
        ranges.flatMap((range) =>
            ranked(range, (index) => scoreExcerpt(excerpts[index]!)).slice(
                0,
                MAX_PASSAGES / SAMPLE_RANGES
            )
        )
    );
    return excerpts.filter((_, index) => sampled.has(index));
};

const toQuestion = ({ body }: Candidate): Question => ({
    ...body,
    step_type: 'practice',
    content: '',
});

/** A section on the names of Allah is never blanked or made false, though its lines cite nothing. */
const altersSacredText = ({ body, lines }: Candidate) =>
    ['true_false', 'fill_blank'].includes(body.interaction_type) &&
    lines.some(({ section }) => mayBeScripture(section.heading ?? ''));

const isValid = (candidate: Candidate, { proofreader }: Knowledge) =>
    !altersSacredText(candidate) &&
    isStandalone(candidate) &&
    isCleanText(candidate, proofreader) &&
    stepProblems(toQuestion(candidate)).length === 0;

/**
 * A statement has no support but its own sentence. So none is taken from an error-prone material,
 * nor from a long material's line without a stop, which is often a fragment.
 */
const createStatementQuestions = (facts: ExcerptFacts, knowledge: Knowledge) => {
    const { proofreader, usage } = knowledge;
    if (proofreader.isErrorProne) return [];
    const statements = facts.statements.filter(
        ({ line }) => usage.isShortMaterial || hasStop(line.text)
    );
    return [
        ...createCategoryQuestions({ ...facts, statements }, knowledge),
        ...statements.flatMap((statement) =>
            createDirectionQuestions(statement, knowledge)
        ),
        ...statements.flatMap((statement) => onStatement(statement, knowledge)),
    ];
};

const listCandidates = (facts: ExcerptFacts, knowledge: Knowledge) =>
    [
        ...onLists(facts, knowledge),
        ...onMeanings(facts.meanings, knowledge),
        ...createContrastQuestions(facts, knowledge),
        ...facts.series.flatMap(createSeriesQuestions),
        ...facts.meanings.flatMap((meaning) =>
            createAcronymQuestions(meaning, knowledge)
        ),
        ...createStatementQuestions(facts, knowledge),
    ].filter((candidate) => isValid(candidate, knowledge));

/** Turns a teacher's material into passages to quote and questions that are safe to ask. */
export const study = (material: SourceMaterial): Study => {
    const title = titleOf(material);
    const knowledge = knowledgeOf(
        sampleExcerpts(excerptsOf(sectionsOf(material))),
        title
    );
    const openQuestions = createOpenQuestions(knowledge, material.blocks);
    // Each question cites its file, so the file name must not contain its key.
    const candidates = knowledge.excerpts.map((facts) =>
        listCandidates(facts, knowledge).filter(
            (candidate) => !givesAway(material.filename, toQuestion(candidate))
        )
    );
    const toStep = (candidate: Candidate) =>
        stepOf(candidate, knowledge, referenceTo(material, candidate.lines));

    const selections = choose(candidates);
    const passages = selections.map(({ questions, alternatives }, index): Passage => {
        const { excerpt } = knowledge.excerpts[index]!;
        const hasStrongQuestion = questions.some(({ merit }) => merit >= STRONG_MERIT);
        const minWorth = hasStrongQuestion ? MIN_WORTH_WITH_STRONG_QUESTION : 0;
        return {
            materialId: material.id,
            ...render(excerpt),
            reference: referenceTo(material, excerpt),
            worth: Math.max(worthOf(excerpt), minWorth),
            questions: questions.map(toStep),
            alternatives: alternatives.map(toStep),
            openQuestion: openQuestions.get(excerpt),
        };
    });
    const terms = knowledge.terms.ranked.slice(0, MOST_TERMS);
    return {
        title,
        passages,
        terms,
        vocabulary: terms.filter(knowledge.terms.isKey),
        createSummaryQuestions: (indexes) =>
            createSummaryCandidates(
                indexes.map((index) => knowledge.excerpts[index]!),
                indexes.flatMap((index) => selections[index]!.questions),
                knowledge
            )
                .filter((candidate) => isValid(candidate, knowledge))
                .map(toStep),
    };
};
