import type { Question } from '@/types/questions/step';
import type { Knowledge } from '../facts/knowledge';
import { removeMarkers } from '../facts/sentences';
import type { Line } from '../passages/lines';
import { headingOver } from '../passages/render';
import { escapeMarkdown, sharedStems, withStop } from '../text';
import { isTopical } from '../titles';
import type { Candidate } from './candidate';
import { canShowTopic } from './topics';

const quotation = (lines: Line[]) =>
    [...new Set(lines)]
        .map(({ text, kind }) =>
            withStop(
                kind === 'row'
                    ? text.replace(' | ', ': ').replaceAll(' | ', ', ')
                    : removeMarkers(text)
            )
        )
        .join(' ');

/** The whole step. It names its topic, since it may come back in a review days later. */
export const stepOf = (
    candidate: Candidate,
    knowledge: Knowledge,
    reference: string
): Question => {
    const { body, lines, remark } = candidate;
    const { title } = knowledge;
    const heading = headingOver(lines);
    const own = heading && isTopical(heading) ? heading : title;
    const topics = [title, own].filter((topic) =>
        canShowTopic(topic, candidate, knowledge)
    );
    const shown = sharedStems(title, own) ? topics.at(-1) : topics.join(' · ');
    return {
        step_type: 'practice',
        content: shown ? `Topic: ${escapeMarkdown(shown)}` : '',
        ...body,
        explanation:
            `${remark ?? ''} Your teacher’s material says: “${quotation(lines)}”`.trim(),
        source_reference: reference,
        concept: own,
    };
};
