import { describe, expect, it } from 'vitest';
import { findConcept } from '@/dev/generator/bank/concepts';
import { findGlossaryEntry } from '@/dev/generator/bank/glossary';
import { addVariants } from '@/dev/generator/bank/variants';
import {
    createKeyWordMatching,
    createKeyWordsStep,
} from '@/dev/generator/steps/keyWords';
import { decisionStep } from '@/dev/generator/steps/questions';
import { ideaStep, reflectionStep } from '@/dev/generator/steps/readings';
import { choice, reading, sequence } from '../../../support/steps';
import { lessonOf, SCIENCE_HANDOUT } from '../requests';
import { reviseAlone, reviseInLesson } from './helpers';

const concept = addVariants(findConcept('training-data'));
const idea = ideaStep(concept, 'middle', 2);
const entries = ['photosynthesis', 'enzyme', 'osmosis'].map((term) =>
    findGlossaryEntry(term, '')
);
const [photosynthesis, , osmosis] = entries;

const createPassage = (text) => ({
    ...reading(`> ${text}`),
    source_reference: 'plants.pdf, page 1',
});
const HARD_PASSAGE = createPassage(
    'Photosynthesis constitutes the predominant mechanism whereby plants sequester light. Osmosis simultaneously governs the translocation of water throughout vascular conduits.'
);
const OBSCURE_PASSAGE = createPassage(
    'The seneschal kept the keys, and he locked the gate at dusk.'
);

describe('shorter', () => {
    it('uses the bank’s short version for the class’s level', async () => {
        const { step } = await reviseAlone(idea, 'shorter');
        expect(step.content).toContain(concept.short.explain[2].middle);
    });

    it('restores the original of a text that was made longer', async () => {
        const { step: long } = await reviseAlone(idea, 'longer');
        expect((await reviseAlone(long, 'shorter')).step.content).toBe(idea.content);
    });

    it('leaves a question that the feedback does not complain of', async () => {
        const reflection = reflectionStep(concept, 'middle');
        const { step } = await reviseAlone(reflection, 'too long');
        expect(step.question).toBe(reflection.question);
    });

    it('changes only the deep dive if the feedback names it', async () => {
        const { step } = await reviseAlone(idea, 'The extra reading is too long');
        expect(step.content).toBe(idea.content);
        expect(step.deep_dive.length).toBeLessThan(idea.deep_dive.length);
    });

    it('keeps the sentence with a word that the teacher asks for', async () => {
        const passage = createPassage(
            'Camels live in dry lands. Their feet are wide. Traders once rode them far. Long lashes keep sand out.'
        );
        const { step } = await reviseAlone(passage, 'Too long, we just need the lashes');
        expect(step.content).toContain('Long lashes');
    });

    it('covers every pair in the explanation of a matching question', async () => {
        const matching = createKeyWordMatching(entries, 'Plants');
        const { step } = await reviseAlone(matching, 'the explanation is too long');
        expect(step.explanation).toMatch(/Photosynthesis: .+ Enzyme: .+ Osmosis: /);
    });
});

describe('longer', () => {
    it('adds the detail of each term of a word list', async () => {
        const { step } = await reviseAlone(
            createKeyWordsStep(entries, 'Plants'),
            'more detail'
        );
        for (const { detail } of entries) expect(step.content).toContain(detail);
    });

    it('adds the detail of a passage’s main terms', async () => {
        const { step } = await reviseAlone(HARD_PASSAGE, 'longer');
        expect(step.content).toContain(osmosis.detail);
    });

    it('declines for a passage whose subject it does not know', async () => {
        expect(await reviseAlone(OBSCURE_PASSAGE, 'longer')).toHaveProperty('declined');
    });

    it('declines for a question that it cannot explain further', async () => {
        expect(await reviseAlone(sequence(), 'longer')).toHaveProperty('declined');
    });

    it('says what an activity is for in its intro', async () => {
        const lesson = await lessonOf({ title: 'Training data', lesson_type: 'action' });
        const { step } = await reviseInLesson(lesson, 0, 'longer');
        expect(step.content).toContain(concept.instructions.intro);
    });

    it('keeps the outcomes of wrong choices at the end of an explanation', async () => {
        const [decision] = concept.dilemma.decisions;
        const { step } = await reviseAlone(
            decisionStep(concept, decision),
            'make the explanation longer'
        );
        expect(step.explanation.endsWith(decision.others[1].outcome)).toBe(true);
    });

    it('puts facts from the lesson into the ending of a template story', async () => {
        const brief = { materials: [SCIENCE_HANDOUT], lesson_type: 'story' };
        const lesson = await lessonOf(brief);
        const { step } = await reviseInLesson(
            lesson,
            lesson.steps.length - 2,
            'longer',
            brief
        );
        expect(step.content).toContain('A cell is the smallest unit of a living thing.');
    });
});

describe('simpler', () => {
    it('explains a named word where it stands', async () => {
        const passage = createPassage(
            'Roots take in water by osmosis. The stem carries it up.'
        );
        const { step } = await reviseAlone(passage, 'Osmosis?! Make it simpler');
        expect(step.content).toContain(`by osmosis (${osmosis.plain}).`);
    });

    it('does not explain the last word of a longer term', async () => {
        const passage = createPassage(
            'Blood leaves the kidney by the renal vein. It obtains oxygen later.'
        );
        const result = await reviseAlone(passage, 'Renal vein?! Make it simpler');
        expect(JSON.stringify(result)).not.toContain('vein (');
    });

    it('asks for a replacement of a named word that it cannot explain', async () => {
        const { declined } = await reviseAlone(
            OBSCURE_PASSAGE,
            'A seneschal?! Make it simpler'
        );
        expect(declined).toContain('What should I put instead of “seneschal”?');
    });

    it('retells a hard passage, and folds the original', async () => {
        const { step } = await reviseAlone(HARD_PASSAGE, 'simpler');
        expect(step.content).toContain(
            `**Photosynthesis** means ${photosynthesis.plain}.`
        );
        expect(step.content).not.toContain('sequester');
        expect(step.deep_dive).toContain(HARD_PASSAGE.content);
    });

    it('credits the glossary for a retold passage', async () => {
        const { step } = await reviseAlone(HARD_PASSAGE, 'simpler');
        expect(step.source_reference).toBe(
            'plants.pdf, page 1, with the Rihla glossary (adapted)'
        );
    });

    it('keeps a hard sentence visible if a later question tests it', async () => {
        const sentence = 'Stomata regulate transpiration.';
        const steps = [
            { ...HARD_PASSAGE, content: `${HARD_PASSAGE.content} ${sentence}` },
            choice({ explanation: `Your teacher’s material says: “${sentence}”` }),
        ];
        const { step } = await reviseInLesson({ steps }, 0, 'simpler');
        expect(step.content).toMatch(/^> - Stomata /m);
    });

    it('puts plain meanings on the cards of a matching question', async () => {
        const { step } = await reviseAlone(
            createKeyWordMatching(entries, 'Plants'),
            'simpler'
        );
        expect(step.correct_pairs.Osmosis.toLowerCase()).toBe(osmosis.plain);
    });

    it('adds an everyday case to an idea at its plainest', async () => {
        const { step } = await reviseAlone(ideaStep(concept, 'elementary', 0), 'simpler');
        expect(step.content).toContain(concept.more[0].everyday);
    });
});
