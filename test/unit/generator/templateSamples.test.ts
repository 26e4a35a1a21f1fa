import { describe, expect, it } from 'vitest';
import { findTemplateSample } from '@/dev/generator/lessons/templateSamples';
import { lessonOf, SCIENCE_HANDOUT } from './requests';

describe('findTemplateSample', async () => {
    const { steps } = await lessonOf({
        materials: [SCIENCE_HANDOUT],
        lesson_type: 'action',
    });
    const [activity, activityQuestion, reflection] = steps.slice(-3);

    it('returns a finished piece for an activity', () => {
        expect(findTemplateSample(activity)).toMatch(/^A card on bees/);
    });

    it('returns a model answer for the question on an activity', () => {
        expect(findTemplateSample(activityQuestion)).toMatch(/^My hardest card/);
    });

    it('returns a model answer for a subject reflection', () => {
        expect(findTemplateSample(reflection)).toMatch(/^I could put a dish of water/);
    });

    it('recognises a reflection that names its topic', () => {
        const question = 'What surprised you about “Tides”, or changed your mind?';
        expect(findTemplateSample({ ...reflection, question })).toContain('surprised');
    });

    it('returns undefined for a quoted passage', () => {
        expect(findTemplateSample(steps[1])).toBeUndefined();
    });
});
