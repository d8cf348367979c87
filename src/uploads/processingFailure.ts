import type { Item } from '../services/generatedApi';

const FAILURE_CAUSES = {
    file_damaged: 'The file is damaged or incomplete.',
    server_error: 'Something went wrong on our side.',
};

/** Explain the status `failed`. */
export function describeProcessingFailure({ name, failure_reason: reason }: Item): string {
    const failure = `We couldn't prepare ${name} for viewing.`;
    return reason ? `${failure} ${FAILURE_CAUSES[reason]}` : failure;
}
