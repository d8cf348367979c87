import { useCallback, useEffect, useMemo, useState } from 'react';

import type { Item } from '../../services/generatedApi';
import {
    takeSequenceNumber,
    useListItemPagesInfiniteQuery,
    useRefreshItemPagesMutation,
    type FetchedPage,
} from '../../services/itemPagesApi';
import type { ItemQuery } from '../../services/itemQuery';
import { findPageIndex, mergeItemChanges } from './itemChanges';
import { useItemChanges } from './useItemChanges';

// A media URL is valid for at least an hour after it is issued.
const URL_RENEWAL_INTERVAL_MS = 30 * 60_000;
const RETRY_INTERVAL_MS = 10_000;
// The visible range is rounded outwards to multiples of this, so that scrolling seldom changes state.
const RANGE_STEP = 30;
// Bounds the search for a linked item. Beyond it, the viewer shows that item alone.
const MAX_SEARCHED_PAGE_COUNT = 10;
const NO_PAGES: FetchedPage[] = [];

export interface ItemList {
    items: Item[];
    /** False until the first page has arrived. */
    isLoaded: boolean;
    hasNextPage: boolean;
    /** The failure of the first or the next page. */
    error: unknown;
    retry: () => void;
    /** Report the indexes in `items` that are on or near the screen, which decides the pages to load and refresh. */
    setVisibleRange: (firstIndex: number, lastIndex: number) => void;
}

/**
 * A paged, live list of items. A resync marks every page stale, and a stale page is refetched only once it is visible,
 * so the cost does not depend on how many are loaded. `query` must not change: key the calling component by it.
 * Pages are also loaded until they contain `requiredItemId`.
 */
export function useItemList(initialQuery: ItemQuery, requiredItemId?: string): ItemList {
    const [query] = useState(initialQuery);
    const [resyncSequenceNumber, setResyncSequenceNumber] = useState(takeSequenceNumber);
    const [hasFailed, setHasFailed] = useState(false);
    const [rangeStart, setRangeStart] = useState(0);
    const [rangeEnd, setRangeEnd] = useState(0);

    const { data, error, isFetching, hasNextPage, fetchNextPage, refetch } = useListItemPagesInfiniteQuery(query, {
        refetchOnReconnect: false,
    });
    const [refreshPages, { isLoading: isRefreshing }] = useRefreshItemPagesMutation();
    const pages = data?.pages ?? NO_PAGES;
    const isLoaded = pages.length > 0;
    const hasFirstPageFailed = !isLoaded && error !== undefined;

    const resyncPages = useCallback(() => {
        setResyncSequenceNumber(takeSequenceNumber());
        setHasFailed(false);
        if (hasFirstPageFailed) {
            refetch();
        }
    }, [hasFirstPageFailed, refetch]);

    const changes = useItemChanges(query, pages, resyncPages);
    const items = useMemo(() => mergeItemChanges(pages, changes, query), [pages, changes, query]);

    const firstVisibleItem = items.at(Math.min(rangeStart, items.length - 1));
    const lastVisibleItem = items.at(Math.min(rangeEnd, items.length - 1));
    const isEndVisible = rangeEnd >= items.length;
    const firstPageIndex = firstVisibleItem && rangeStart > 0 ? findPageIndex(pages, firstVisibleItem, query) : 0;
    const lastPageIndex = lastVisibleItem && !isEndVisible ? findPageIndex(pages, lastVisibleItem, query) : Infinity;
    const stalePageIndex = pages.findIndex(
        (page, index) =>
            index >= firstPageIndex && index <= lastPageIndex && page.sequenceNumber < resyncSequenceNumber,
    );
    const requiredIndex = requiredItemId ? items.findIndex((item) => item.id === requiredItemId) : 0;
    const lastRequiredItem = requiredIndex > rangeEnd ? items[requiredIndex] : lastVisibleItem;
    const isSearching = requiredIndex < 0 && pages.length < MAX_SEARCHED_PAGE_COUNT;
    const needsNextPage = hasNextPage && (isEndVisible || isSearching);
    const canFetch = !isFetching && !isRefreshing && !hasFailed;

    useEffect(() => {
        const handleFailure = () => setHasFailed(true);
        if (canFetch && stalePageIndex >= 0) {
            const { cursor } = pages[stalePageIndex];
            refreshPages({ query, pageIndex: stalePageIndex, cursor, lastRequiredItem }).unwrap().catch(handleFailure);
        } else if (canFetch && needsNextPage) {
            fetchNextPage().unwrap().catch(handleFailure);
        }
    }, [canFetch, stalePageIndex, needsNextPage, pages, query, lastRequiredItem, refreshPages, fetchNextPage]);

    const resyncDelayMs = hasFailed || hasFirstPageFailed ? RETRY_INTERVAL_MS : URL_RENEWAL_INTERVAL_MS;
    useEffect(() => {
        const timer = window.setInterval(resyncPages, resyncDelayMs);
        return () => window.clearInterval(timer);
    }, [resyncPages, resyncDelayMs]);

    const setVisibleRange = useCallback((firstIndex: number, lastIndex: number) => {
        setRangeStart(Math.max(Math.floor(firstIndex / RANGE_STEP), 0) * RANGE_STEP);
        setRangeEnd((Math.max(Math.ceil(lastIndex / RANGE_STEP), 0) + 1) * RANGE_STEP);
    }, []);

    return {
        items,
        isLoaded,
        hasNextPage,
        error: !isFetching && (hasFailed || hasFirstPageFailed) ? error : undefined,
        retry: resyncPages,
        setVisibleRange,
    };
}
