import { sum } from '@/backend/common/arithmetic';
import { createWordCounter } from '../source/english/words';
import type { Extract } from '../topics/handouts';
import { ranked } from '../words';
import { merit } from './merit';
import type { Plan } from './plan';

/** Passages with a cosine similarity of at least this are on one subject. */
const MIN_SIMILARITY = 0.1;

/** Compares passages of `run` by their shared words. A word that few of them use counts more. */
const createSimilarityMeasure = (run: Extract[]) => {
    const countUses = createWordCounter(run.flatMap(({ words }) => [...words]));
    const weighWords = (words: string[]) =>
        sum(words.map((word) => Math.log1p(run.length / countUses(word))));
    const weights = new Map(
        run.map((extract) => [extract, weighWords([...extract.words])])
    );
    return (a: Extract, b: Extract) =>
        weighWords([...a.words].filter((word) => b.words.has(word))) /
        Math.sqrt(weights.get(a)! * weights.get(b)!);
};

/** The nearby passages on one subject that make the best lesson of `run`, in reading order. */
export const narrowToOneSubject = (run: Extract[], plan: Plan) => {
    const { steps: maxDistance, questions: passageCount } = plan.size;
    const measureSimilarity = createSimilarityMeasure(run);
    const merits = new Map(
        run.map((extract) => [extract, merit(extract, plan) + extract.questions.length])
    );
    const groups = run.map((centre, index) =>
        run
            .slice(Math.max(index - maxDistance, 0), index + maxDistance + 1)
            .filter(
                (other) =>
                    other === centre || measureSimilarity(centre, other) >= MIN_SIMILARITY
            )
    );
    const scoreGroup = (group: Extract[]) =>
        sum(
            group
                .map((extract) => merits.get(extract)!)
                .sort((a, b) => b - a)
                .slice(0, passageCount)
        );
    return ranked(groups, scoreGroup)[0]!;
};
