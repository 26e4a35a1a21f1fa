import { expect, it } from 'vitest';
import { listTemplateVariants } from '@/dev/generator/bank/templateVariants';
import { citeValue, VALUES, type ValueId } from '@/dev/generator/bank/values';
import { ADVICE, REFLECTIONS, STANDARD_OPENINGS } from '@/dev/generator/lessons/frames';
import { ACTIVITIES, SCENARIOS, STORIES } from '@/dev/generator/lessons/readingTemplates';
import { SUBJECT_REFLECTIONS } from '@/dev/generator/lessons/reflections';
import { lessonOf } from './requests';

it('holds versions only of texts that the templates still have', async () => {
    const assessment = await lessonOf({
        title: 'Bias in AI',
        lesson_type: 'assessment',
        question_count: 10,
    });
    const citations = Object.keys(VALUES).map((id) => citeValue(id as ValueId));
    const templateJson = JSON.stringify(
        [
            ADVICE,
            REFLECTIONS,
            STANDARD_OPENINGS,
            ACTIVITIES,
            SCENARIOS,
            STORIES,
            SUBJECT_REFLECTIONS,
            citations,
            assessment.steps[0],
        ],
        (_key, value) => (typeof value === 'function' ? value('{topic}') : value)
    ).replaceAll('“{topic}”', '{topic}');
    const stale = listTemplateVariants().filter(
        ({ text }) => !templateJson.includes(JSON.stringify(text).slice(1, -1))
    );
    expect(stale).toEqual([]);
});

it('has no version that contains the text of another entry', () => {
    const entries = listTemplateVariants();
    const ambiguous = entries.filter(({ text, ...versions }) =>
        entries.some(
            (other) =>
                other.text !== text && Object.values(versions).join().includes(other.text)
        )
    );
    expect(ambiguous).toEqual([]);
});
