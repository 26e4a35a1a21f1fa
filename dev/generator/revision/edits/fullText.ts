import type { Step } from '@/types/questions/step';
import { paragraphs } from '../../words';

/** Opens the deep dive of a reading that was shortened or retold. */
const FULL_TEXT_LABEL = '**The full text**';
export const FULL_TEXT_NOTE = 'The full text is under “Want to Learn More?”.';

export const hasFullText = ({ deep_dive = '' }: Step) =>
    deep_dive.startsWith(FULL_TEXT_LABEL);

/** Sets `content`, and moves the old text to the deep dive, since later questions may test it. */
export const replaceReading = (step: Step, content: string): Step => ({
    ...step,
    content,
    deep_dive: hasFullText(step)
        ? step.deep_dive
        : paragraphs(
              FULL_TEXT_LABEL,
              step.content.replace(/^#+ .*\n+/, ''),
              step.deep_dive
          ),
});
