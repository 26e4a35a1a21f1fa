import { findConcept } from '@/dev/generator/bank/concepts';
import { findGlossaryEntry } from '@/dev/generator/bank/glossary';
import { addVariants } from '@/dev/generator/bank/variants';
import { FRAME_REFERENCE } from '@/dev/generator/lessons/frames';
import { fillNameSlots } from '@/dev/generator/steps/cast';
import { ideaStep } from '@/dev/generator/steps/readings';
import { reading } from '../../../support/steps';

export const concept = addVariants(findConcept('training-data'));
export const idea = ideaStep(concept, 'middle', 2);
export const entries = ['photosynthesis', 'enzyme', 'osmosis'].map((term) =>
    findGlossaryEntry(term, '')
);
export const [photosynthesis, , osmosis] = entries;
export const [decision] = concept.dilemma.decisions;

export const createPassage = (text) => ({
    ...reading(text.replace(/^/gm, '> ')),
    source_reference: 'plants.pdf, page 1',
});
export const CHARACTERS = ['Inaya', 'Nabil'];
export const createEnding = (story) => ({
    ...reading(fillNameSlots(story.ending('Camels'), CHARACTERS)),
    characters: CHARACTERS,
    source_reference: FRAME_REFERENCE,
});
export const HARD_PASSAGE = createPassage(
    'Photosynthesis constitutes the predominant mechanism whereby plants sequester light. Osmosis simultaneously governs the translocation of water throughout vascular conduits.'
);
export const OBSCURE_PASSAGE = createPassage(
    'The seneschal kept the keys, and he locked the gate at dusk.'
);
