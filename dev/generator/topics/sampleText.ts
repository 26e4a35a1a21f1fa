import type { GlossaryEntry } from '../bank/glossary';
import { listTermMatches } from '../source/english/senses';
import type { Passage } from '../source/types';
import { conceptsIn, speaksOfAi } from './signals';

const SPEAKER_LABEL = /^\w+: /gm;
/** A turn of a chat, or a slot of a prompt template such as "[topic]". */
const PROMPT_MARKER = /^(?:Human|User|Assistant|[QA]): | \[[a-z][a-z ]+\]/m;
const SUBJECTS_NEAR_AI = [
    'computing-and-ai',
    'maths-and-statistics',
    'english',
    'general',
];

const isOffTopic = ({ subject, isAmbiguous }: GlossaryEntry) =>
    !isAmbiguous && !SUBJECTS_NEAR_AI.includes(subject);

/** Whether a passage of a handout on prompts only shows a prompt or a model's reply. */
export const isSampleText = ({ text }: Passage) => {
    const unlabelled = text.replace(SPEAKER_LABEL, '');
    if (conceptsIn(unlabelled).length > 0) return false;
    if (PROMPT_MARKER.test(text)) return true;
    const terms = listTermMatches(unlabelled).map(({ senses }) => senses);
    const offTopicTerms = terms.filter((senses) => senses.every(isOffTopic));
    const computingTerms = terms
        .flat()
        .filter(({ subject }) => subject === 'computing-and-ai');
    return !speaksOfAi(unlabelled) && offTopicTerms.length > computingTerms.length;
};
