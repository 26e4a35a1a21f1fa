declare module 'wink-naive-bayes-text-classifier' {
    export default function createNaiveBayes(): {
        defineConfig(config: { smoothingFactor: number }): void;
        learn(features: string[], label: string): void;
        consolidate(): void;
        /** Base-2 log odds, the highest first. `[['unknown', 0]]` if no feature is known. */
        computeOdds(features: string[]): [label: string, logOdds: number][];
    };
}
