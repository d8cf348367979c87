import { expect, test } from 'vitest';

import { createUpload } from '../testing/uploads';
import { getShortQueueStatus, summarizeQueue } from './queueSummary';

test.each([
    ['sending_copy', "1 photo couldn't be sent"],
    ['unavailable', "1 photo couldn't be added"],
])('a refusal in the stage %s is summarized as "%s"', (stage, expectedText) => {
    const upload = createUpload({ stage, isVideo: false, refusalMessage: 'Refused.' });

    expect(summarizeQueue([upload], true)).toEqual({ severity: 'error', text: expectedText });
});

test('refusals in both stages are summarized as not added', () => {
    const uploads = ['sending_copy', 'unavailable'].map((stage) =>
        createUpload({ stage, isVideo: false, refusalMessage: 'Refused.' }),
    );

    expect(summarizeQueue(uploads, true).text).toBe("2 photos couldn't be added");
});

test.each([
    ['sending_copy', '1 not sent'],
    ['unavailable', '1 not added'],
])('a refusal in the stage %s has the short status "%s"', (stage, expectedText) => {
    const upload = createUpload({ stage, refusalMessage: 'Refused.' });

    expect(getShortQueueStatus([upload], true)).toBe(expectedText);
});
