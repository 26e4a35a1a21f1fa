import { readdirSync, readFileSync } from 'node:fs';
import { join, sep } from 'node:path';
import { BANK_DIRECTORY } from './readBankFile';

const EXAMPLES_DIRECTORY = join(BANK_DIRECTORY, 'feedback');

export type FeedbackExample = { text: string; intent: string; variant?: string };

/** Each line of each `INTENT.txt` and `INTENT/VARIANT.txt`. */
export const readFeedbackExamples = (): FeedbackExample[] =>
    readdirSync(EXAMPLES_DIRECTORY, { recursive: true, encoding: 'utf8' })
        .filter((path) => path.endsWith('.txt'))
        .flatMap((path) => {
            const [intent = '', variant] = path.replace('.txt', '').split(sep);
            const content = readFileSync(join(EXAMPLES_DIRECTORY, path), 'utf8');
            return (content.match(/.+/g) ?? []).map((text) => ({
                text,
                intent,
                variant,
            }));
        });
