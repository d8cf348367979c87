import { execFileSync } from 'node:child_process';
import { expect } from '@playwright/test';

import { callApi, createEvent, signUp } from './support/api';
import { unlockEvent } from './support/billing';
import { test } from './support/fixtures';
import { addFiles, openEventAsGuest } from './support/guest';
import { chooseViewerAction, getCell, getGrid, getTiles, getViewer, uploadPhotos } from './support/items';

function waitForPaint(page) {
    return page.evaluate(() => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))));
}

function createPortraitVideo() {
    const ffmpegArguments = '-v error -f lavfi -i color=size=540x960:duration=0.2 -f webm -'.split(' ');
    return { name: 'portrait.webm', mimeType: 'video/webm', buffer: execFileSync('ffmpeg', ffmpegArguments) };
}

test('live inserts and removals do not move a scrolled grid', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    await unlockEvent(host, event);
    const items = await uploadPhotos(host, event, 40);
    await expect(getCell(guest, items[0])).toBeVisible();
    await getGrid(guest).evaluate((grid) => grid.scrollTo(0, 800));
    await expect(getCell(guest, items[24])).toBeInViewport();
    const expectedBounds = await getCell(guest, items[24]).boundingBox();

    const removal = { action: 'delete', event_id: event.id, item_ids: items.slice(1, 5).map(({ id }) => id) };
    await callApi(host, 'POST', '/api/items/bulk/', { data: removal });
    const [newestItem] = await uploadPhotos(host, event, 2);

    await expect(guest.getByRole('button', { name: '2 New Photos' })).toBeVisible();
    expect(await getCell(guest, items[24]).boundingBox()).toEqual(expectedBounds);
    await guest.getByRole('button', { name: '2 New Photos' }).tap();
    await expect(getCell(guest, newestItem)).toBeInViewport();
});

test('the first frame after a jump has the tiles of the new position', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    await unlockEvent(host, event);
    const items = await uploadPhotos(host, event, 40);
    await expect(getCell(guest, items[0])).toBeVisible();
    await expect(getCell(guest, items.at(-1))).toBeHidden();

    const renderedIds = await getGrid(guest).evaluate(async (grid) => {
        grid.scrollTo(0, grid.scrollHeight);
        await new Promise(requestAnimationFrame);
        return [...grid.querySelectorAll('[data-entry-id]')].map((cell) => cell.dataset.entryId);
    });

    expect(renderedIds).toContain(items.at(-1).id);
});

test('Tab enters the grid at the first visible row after a short scroll', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    await unlockEvent(host, event);
    const items = await uploadPhotos(host, event, 40);
    const firstRowHeight = (await getCell(guest, items[0]).boundingBox()).height;
    const scrollGrid = async (top) => {
        await getGrid(guest).evaluate((grid, offset) => grid.scrollTo(0, offset), top);
        await waitForPaint(guest);
    };
    // Crossing TOP_THRESHOLD also updates the tab stop, so both offsets are beyond it, within one SCROLL_STEP.
    await scrollGrid(firstRowHeight / 2);
    await scrollGrid(firstRowHeight + 1);

    await guest.getByRole('button', { name: 'Gallery Options' }).press('Tab');

    await expect(getGrid(guest).locator(':focus')).toBeInViewport();
    await expect(getCell(guest, items[0])).not.toBeInViewport();
});

test('rotating a scrolled grid raises no error', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    await unlockEvent(host, event);
    const items = await uploadPhotos(host, event, 40);
    await expect(getCell(guest, items[0])).toBeVisible();
    await getGrid(guest).evaluate((grid) => grid.scrollTo(0, grid.scrollHeight));
    await expect(getCell(guest, items[0])).toBeHidden();
    // Playwright's pageerror event omits the errors of a ResizeObserver.
    const errorMessages = await guest.evaluateHandle(() => {
        const messages = [];
        window.addEventListener('error', ({ message }) => messages.push(message));
        return messages;
    });

    await guest.setViewportSize({ width: 844, height: 390 });
    await waitForPaint(guest);

    expect(await errorMessages.jsonValue()).toEqual([]);
});

test('a tile of a scrolled grid keeps the focus when the width changes', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    await guest.setViewportSize({ width: 1600, height: 400 });
    await unlockEvent(host, event);
    const items = await uploadPhotos(host, event, 80);
    await expect(getCell(guest, items[0])).toBeVisible();
    await getGrid(guest).evaluate((grid) => grid.scrollTo(0, grid.scrollHeight));
    await expect(getCell(guest, items.at(-1))).toBeInViewport();
    await getGrid(guest).locator('button[tabindex="0"]').first().focus();

    await guest.setViewportSize({ width: 640, height: 400 });
    await waitForPaint(guest);

    await expect(getCell(guest, items.at(-1))).not.toBeInViewport();
    await expect(getGrid(guest).locator(':focus')).toBeInViewport();
});

test("the viewer's toolbar and description do not overlap a portrait video", async ({ page: host, openPage }) => {
    const { guest } = await openEventAsGuest(host, openPage);
    await addFiles(guest, [createPortraitVideo()]);

    await getTiles(guest).tap();

    const viewer = getViewer(guest);
    const videoBounds = await viewer.locator('video').boundingBox();
    const buttonBounds = await viewer.getByRole('button', { name: 'Close' }).boundingBox();
    const descriptionBounds = await viewer.getByText('Maya').boundingBox();
    expect(videoBounds.y).toBeGreaterThanOrEqual(buttonBounds.y + buttonBounds.height);
    expect(videoBounds.y + videoBounds.height).toBeLessThanOrEqual(descriptionBounds.y);
    expect(videoBounds.height).toBeGreaterThan(guest.viewportSize().height / 2);
    await expect(viewer.getByText('Maya')).toBeInViewport();
});

test("closing the viewer shows and focuses the last slide's tile", async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    await unlockEvent(host, event);
    // At the last of these slides, the first one's tile is off screen but still mounted.
    const [firstItem, ...laterItems] = (await uploadPhotos(host, event, 40)).slice(6, 22);
    await guest.reload();
    await getCell(guest, firstItem).getByRole('button').first().tap();
    await expect(getViewer(guest)).toBeVisible();
    for (const item of laterItems) {
        await guest.keyboard.press('ArrowRight');
        await expect(guest).toHaveURL(new RegExp(item.id));
    }

    await guest.keyboard.press('Escape');

    await expect(getViewer(guest)).toBeHidden();
    await expect(getCell(guest, laterItems.at(-1)).locator(':focus')).toBeInViewport();
});

test('polling delivers inserts and removals while the socket is down', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    const [removedItem] = await uploadPhotos(host, event, 1);
    await guest.clock.install();
    // This socket never opens. One that opened and closed would trigger the resync of a reconnection.
    await guest.addInitScript(() => {
        window.WebSocket = class extends EventTarget {
            readyState = 0;
            close() {}
        };
    });
    await guest.reload({ waitUntil: 'networkidle' });
    await expect(getCell(guest, removedItem)).toBeVisible();

    await callApi(host, 'DELETE', `/api/items/${removedItem.id}/`);
    const [newItem] = await uploadPhotos(host, event, 1);
    await guest.clock.fastForward(10_000);

    await expect(getCell(guest, newItem)).toBeVisible();
    await expect(getCell(guest, removedItem)).toBeHidden();
});

test('the URL follows the viewer, survives a reload and closes it on Back', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    const items = await uploadPhotos(guest, event, 2);
    await getCell(guest, items[0]).tap();
    await expect(guest).toHaveURL(new RegExp(`item=${items[0].id}$`));

    await getViewer(guest).getByRole('button', { name: 'Next' }).tap();
    await expect(guest).toHaveURL(new RegExp(`item=${items[1].id}$`));
    await chooseViewerAction(guest, 'Caption');
    await guest.getByRole('textbox', { name: 'Caption' }).fill('<b>First dance</b>');
    await guest.getByRole('button', { name: 'Save' }).tap();
    await expect(getViewer(guest).getByText('<b>First dance</b>')).toBeInViewport();

    await guest.reload();
    await expect(getViewer(guest).getByText('<b>First dance</b>')).toBeInViewport();

    await guest.goBack();
    await expect(getTiles(guest)).toHaveCount(2);
    await expect(getViewer(guest)).toBeHidden();
});

test('a liked photo enters the Most Liked filter of another viewer', async ({ page: host, openPage }) => {
    const { event, guest } = await openEventAsGuest(host, openPage);
    const items = await uploadPhotos(host, event, 2);
    await host.goto(`/events/${event.id}?view=liked`);
    await expect(host.getByText('No likes yet')).toBeVisible();

    await getCell(guest, items[1]).tap();
    await getViewer(guest).getByRole('button', { name: 'Like' }).tap();

    await expect(getCell(host, items[1]).getByRole('button', { name: 'Like, 1 like', pressed: false })).toBeVisible();
    await expect(getTiles(host)).toHaveCount(1);
});

test("the viewer keeps the keyboard after Undo and returns it to the last slide's tile", async ({ page }) => {
    await signUp(page);
    const event = await createEvent(page);
    const items = await uploadPhotos(page, event, 3);
    await page.goto(`/events/${event.id}?item=${items[0].id}`);
    await chooseViewerAction(page, 'Delete');
    await expect(page).toHaveURL(new RegExp(`item=${items[1].id}$`));
    await page.getByRole('button', { name: 'Undo' }).click();
    await expect(getCell(page, items[0])).toBeAttached();

    await page.keyboard.press('ArrowRight');
    await expect(page).toHaveURL(new RegExp(`item=${items[2].id}$`));
    await page.keyboard.press('Escape');

    await expect(getCell(page, items[2]).getByRole('button', { name: /^Photo/ })).toBeFocused();
});
