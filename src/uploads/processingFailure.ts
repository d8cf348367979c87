import type { Item } from '../services/generatedApi';

/** Explain the status `failed`. The API gives no cause: a worker refused the file, or used all its attempts on it. */
export function describeProcessingFailure({ name }: Item): string {
    return `We couldn't prepare ${name} for viewing.`;
}
