import { readFile } from 'node:fs/promises';
import { expect } from '@playwright/test';

import { callApi, createEvent, joinEvent, signUp } from './support/api';
import { unlockEvent } from './support/billing';
import { PHONE, test } from './support/fixtures';
import { waitForMailedLink } from './support/mail';
import { decodeQrCode } from './support/qrCode';

test.beforeEach(({ page }) => signUp(page));

function confirmDialog(page, buttonName) {
    return page.getByRole('dialog').getByRole('button', { name: buttonName, exact: true }).click();
}

async function downloadFile(page, buttonName) {
    const downloadPromise = page.waitForEvent('download');
    await page.getByRole('button', { name: buttonName }).click();
    return readFile(await (await downloadPromise).path());
}

test('a new event opens on a QR code that downloads as PNG and SVG', async ({ page, openPage }) => {
    await page.goto('/events');
    await page.getByRole('main').getByRole('button', { name: 'Create Event' }).first().click();
    await page.getByLabel('Event name').fill('Picnic');
    // WebKit needs this background to lighten the placeholder of an empty date input.
    await expect(page.getByLabel('Date')).toHaveCSS('background-color', 'rgba(255, 255, 255, 0)');
    await page.keyboard.press('Enter');
    const joinUrl = await page.getByLabel('Join link').inputValue();

    const svgPage = await openPage();
    const svgBytes = await downloadFile(page, 'Download SVG');
    await svgPage.setContent(`<img width="400" src="data:image/svg+xml;base64,${svgBytes.toString('base64')}">`);

    expect(decodeQrCode(await svgPage.locator('img').screenshot())).toBe(joinUrl);
    expect(decodeQrCode(await downloadFile(page, 'Download PNG'))).toBe(joinUrl);
});

for (const [layout, name] of [
    ['cards', 'Table card 1'],
    ['poster', 'Poster'],
]) {
    test(`the ${layout} layout prints on one page with a QR code that decodes`, async ({ page }) => {
        const event = await createEvent(page, { name: 'The Summer Wedding of Amara and Theodore '.repeat(2) });
        await page.emulateMedia({ media: 'print', colorScheme: 'dark' });

        await page.goto(`/events/${event.id}/print?layout=${layout}`);

        expect(decodeQrCode(await page.getByRole('article', { name }).screenshot())).toBe(event.join_url);
        const pdfText = (await page.pdf({ preferCSSPageSize: true })).toString('latin1');
        expect(pdfText.match(/\/Type \/Page\b/g)).toHaveLength(1);
    });
}

test('a phone shows the print preview without scrolling', async ({ page }) => {
    const event = await createEvent(page);
    await page.setViewportSize(PHONE.viewport);

    await page.goto(`/events/${event.id}/print`);

    await expect(page.getByRole('button', { name: 'Unlock for' })).toBeVisible();
    await expect(page.getByRole('article', { name: 'Poster' })).toBeInViewport({ ratio: 0.75 });
});

for (const pathSuffix of ['?tab=share', '/print']) {
    test(`${pathSuffix} warns that the code of an expired free event admits nobody`, async ({ page }) => {
        const event = await createEvent(page, { date: '2020-06-15' });

        await page.goto(`/events/${event.id}${pathSuffix}`);

        await expect(page.getByText('This code lets nobody in')).toBeVisible();
    });
}

test("the Disposable camera preset reveals at 09:00 the next day in the event's time zone", async ({ page }) => {
    const event = await createEvent(page, { date: '2090-06-15', time_zone: 'Asia/Tokyo' });
    await page.goto(`/events/${event.id}?tab=settings`);

    await page.getByRole('button', { name: 'Use Preset' }).click();
    await expect(page.getByLabel('Shots per guest')).toHaveAccessibleDescription(/limit of 5 shots still applies/);
    await page.getByRole('button', { name: 'Save', exact: true }).click();

    await expect(page.getByText('Settings Saved')).toBeVisible();
    expect(await callApi(page, 'GET', `/api/events/${event.id}/`)).toMatchObject({
        shot_limit: 27,
        is_camera_only: true,
        camera_filter: 'vintage',
        reveal_at: '2090-06-16T00:00:00Z',
    });
});

test('unsaved settings can be saved from another tab', async ({ page }) => {
    const event = await createEvent(page);
    await page.goto(`/events/${event.id}?tab=settings`);
    await page.getByLabel('PIN').fill('2468');
    await page.getByRole('tab', { name: 'Share' }).click();

    await page.getByRole('button', { name: 'Save', exact: true }).click();

    await expect(page.getByText('They also need the PIN 2468')).toBeVisible();
});

for (const [label, invalidValue] of [
    ['PIN', '12'],
    ['Event name', ''],
]) {
    test(`saving an invalid ${label} from another tab opens Settings`, async ({ page }) => {
        const event = await createEvent(page);
        await page.goto(`/events/${event.id}?tab=settings`);
        await page.getByLabel(label).fill(invalidValue);
        await page.getByRole('tab', { name: 'Share' }).click();
        await expect(page.getByLabel(label)).toBeHidden();

        await page.getByRole('button', { name: 'Save', exact: true }).click();

        await expect(page.getByLabel(label)).toBeVisible();
    });
}

test('an invited co-host has the host view until the owner removes them', async ({ page, openPage }) => {
    const event = await createEvent(page);
    await unlockEvent(page, event);
    const cohostPage = await openPage();
    const cohostEmail = await signUp(cohostPage);
    await page.goto(`/events/${event.id}?tab=guests`);

    await page.getByLabel("Co-host's email").fill(cohostEmail);
    await page.getByRole('button', { name: 'Invite' }).click();
    await cohostPage.goto(await waitForMailedLink(cohostEmail, '/invitations/'));
    await cohostPage.getByRole('button', { name: 'Accept Invitation' }).click();
    await expect(cohostPage.getByRole('tab', { name: 'Review' })).toBeVisible();

    await page.reload();
    await page.getByRole('button', { name: 'Remove co-host' }).click();
    await confirmDialog(page, 'Remove');
    await expect(cohostPage).toHaveURL(event.join_url);
});

test('a removed guest loses the event without a reload', async ({ page, openPage }) => {
    const event = await createEvent(page);
    const guestPage = await openPage(PHONE);
    await joinEvent(guestPage, event, 'Maya');
    await guestPage.goto(event.join_url);
    await expect(guestPage.getByRole('button', { name: 'Take Photo' })).toBeVisible();
    await page.goto(`/events/${event.id}?tab=guests`);

    await page.getByRole('button', { name: 'Remove Maya' }).click();
    await confirmDialog(page, 'Remove');

    await expect(guestPage.getByText('The host has removed you from this event.')).toBeVisible();
});

test('the PIN bypass QR code admits a guest without the PIN', async ({ page, openPage }) => {
    const event = await createEvent(page, { pin: '2468' });
    await page.goto(`/events/${event.id}?tab=share`);
    await page.getByRole('button', { name: 'Let Guests In Without the PIN' }).click();
    const qrCode = page.getByRole('dialog').getByRole('img', { name: 'QR code to join the event' });
    const guestPage = await openPage(PHONE);

    await guestPage.goto(decodeQrCode(await qrCode.screenshot({ animations: 'disabled' })));
    await guestPage.getByRole('button', { name: 'Join Event' }).tap();

    await expect(guestPage.getByRole('button', { name: 'Take Photo' })).toBeVisible();
});

test("a host's empty gallery leads to the QR code", async ({ page }) => {
    const event = await createEvent(page);
    await page.goto(`/events/${event.id}`);

    await page.getByRole('link', { name: 'Show the QR Code' }).click();

    await expect(page.getByRole('img', { name: 'QR code to join the event' })).toBeVisible();
});

test('a phone shows the Settings tab without scrolling', async ({ page }) => {
    const event = await createEvent(page);
    await page.setViewportSize(PHONE.viewport);

    await page.goto(`/events/${event.id}?tab=guests`);

    await expect(page.getByRole('tab', { name: 'Settings' })).toBeInViewport({ ratio: 1 });
});

test('a deleted event is restored from the trash', async ({ page }) => {
    const event = await createEvent(page);
    await page.goto(`/events/${event.id}?tab=settings`);

    await page.getByRole('button', { name: 'Delete Event' }).click();
    await confirmDialog(page, 'Delete');
    await page.getByRole('button', { name: 'Restore Garden Party' }).click();
    await page.getByRole('button', { name: 'Hosting' }).click();

    await expect(page.getByRole('heading', { name: 'Garden Party' })).toBeVisible();
});
