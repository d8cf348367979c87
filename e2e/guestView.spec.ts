import { statSync } from 'node:fs';
import { expect } from '@playwright/test';

import { RENDERER_CHUNK_NAME, STARTUP_CHUNK_NAMES } from '../chunks.config';
import { createAxeBuilder } from './support/accessibility';
import { callApi, createEvent, signUp } from './support/api';
import { unlockEvent } from './support/billing';
import { PHONE, test } from './support/fixtures';
import { createGradientPng, openEventAsGuest } from './support/guest';

const SCRIPT_BUDGET_BYTES = 175_000;

const getBounds = (locator) =>
    locator.evaluateAll((nodes) => nodes.map((node) => node.getBoundingClientRect().toJSON()));

test('a guest gives a name, PIN and consent once', async ({ page, openPage }) => {
    await signUp(page);
    const event = await createEvent(page, { pin: '2468', notice_text: 'Photos may be used in our newsletter.' });
    const guest = await openPage(PHONE);
    await guest.goto(`/e/${event.join_code.toLowerCase()}`);
    await guest.getByLabel('Your name').fill('Maya');
    await guest.getByLabel('PIN').fill('2468');
    await guest.getByLabel('I accept this notice').check();
    expect((await createAxeBuilder(guest).analyze()).violations).toEqual([]);

    await guest.getByRole('button', { name: 'Join Event' }).click();
    await expect(guest.getByText('Everyone at this event sees your photos.')).toBeVisible();
    await guest.reload();
    await guest.getByRole('button', { name: 'Event menu' }).click();

    await expect(guest.getByRole('dialog', { name: 'Event menu' })).toContainText('Maya');
});

test('the private link continues as the same guest in another browser', async ({ page, openPage }) => {
    const { event, guest } = await openEventAsGuest(page, openPage);
    await callApi(guest, 'POST', `/api/events/${event.id}/items/`, { multipart: { file: createGradientPng('a.png') } });
    await guest.getByRole('button', { name: 'Event menu' }).click();
    await guest.getByRole('menuitem', { name: 'Continue on Another Device' }).click();
    const otherBrowser = await openPage();

    await otherBrowser.goto(await guest.getByLabel('Your private link').inputValue());

    await expect(otherBrowser.getByText('4 shots left')).toBeVisible();
    await expect(otherBrowser).toHaveURL(`/e/${event.join_code}`);
});

test('a removed guest is told so without a reload', async ({ page, openPage }) => {
    const { event, guest } = await openEventAsGuest(page, openPage);
    const { membership } = await callApi(guest, 'GET', `/api/events/${event.id}/`);

    await callApi(page, 'DELETE', `/api/events/${event.id}/participants/${membership.id}/`);

    await expect(guest.getByRole('heading', { name: "You're No Longer in This Event" })).toBeVisible();
});

test('unlocking the event lifts the shot limit and the access end without a reload', async ({ page, openPage }) => {
    const { event, guest } = await openEventAsGuest(page, openPage);
    await expect(guest.getByText('Open to guests until')).toBeVisible();

    await unlockEvent(page, event);

    await expect(guest.getByText('0 shots shared')).toBeVisible();
    await expect(guest.getByText('Open to guests until')).toBeHidden();
});

test('the served thumbnails are where the app then draws them', async ({ page, openPage }) => {
    const { event, guest } = await openEventAsGuest(page, openPage);
    for (const name of ['a.png', 'b.png', 'c.png', 'd.png', 'e.png']) {
        await callApi(page, 'POST', `/api/events/${event.id}/items/`, { multipart: { file: createGradientPng(name) } });
    }
    const heldAppScript = new Promise((resolve) => guest.route('/assets/index-*.js', resolve));

    await guest.reload({ waitUntil: 'commit' });
    await expect(guest.locator('#served-grid img').first()).toBeVisible();
    await expect(guest.getByAltText('Crowdroll')).toHaveCSS('color', 'rgba(0, 0, 0, 0)');
    const servedBounds = await getBounds(guest.locator('#served-grid div'));
    await (await heldAppScript).continue();

    await expect.poll(() => getBounds(guest.getByRole('main').locator('img'))).toEqual(servedBounds);
});

test('the guest view stays within its JavaScript budget', async ({ page, openPage }) => {
    const { guest } = await openEventAsGuest(page, openPage);

    const urls = await guest.evaluate(() => performance.getEntriesByType('resource').map(({ name }) => name));

    const scriptPaths = [...new Set(urls)].map((url) => new URL(url).pathname).filter((path) => path.endsWith('.js'));
    const totalBytes = scriptPaths.reduce((total, path) => total + statSync(`build${path}.br`).size, 0);
    expect(totalBytes).toBeGreaterThan(0);
    expect(totalBytes).toBeLessThanOrEqual(SCRIPT_BUDGET_BYTES);
});

test('the renderer is requested before the entry script has arrived', async ({ page }) => {
    await page.route('/assets/index-*.js', () => {});
    const rendererRequest = page.waitForRequest(`/assets/${RENDERER_CHUNK_NAME}-*.js`);

    await page.goto('/', { waitUntil: 'commit' });

    await rendererRequest;
});

test('the guest view opens after a failed download of the renderer', async ({ page, openPage }) => {
    const { guest } = await openEventAsGuest(page, openPage);
    // The preload and the first import each send one request.
    await guest.route(`/assets/${RENDERER_CHUNK_NAME}-*.js`, (route) => route.abort(), { times: 2 });

    await guest.reload();

    await expect(guest.getByRole('button', { name: 'Take Photo' })).toBeVisible();
});

for (const chunkName of STARTUP_CHUNK_NAMES) {
    test(`the ${chunkName} script has the eager compilation hint on its first line`, async ({ request }) => {
        const [scriptPath] = (await (await request.get('/')).text()).match(`/assets/${chunkName}-[\\w-]+\\.js`);

        const [firstLine] = (await (await request.get(scriptPath)).text()).split('\n', 1);

        expect(firstLine).toBe('//# allFunctionsCalledOnLoad');
    });
}
