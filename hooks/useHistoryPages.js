import { useCallback, useEffect, useMemo, useRef, useState } from 'react';
import { useHistory } from './useSession';

const PAGE_SIZE = 30;

/** Ended matches, newest first. Each `loadMore` adds a page. */
export function useHistoryPages() {
	const readPage = useHistory((state) => state.readPage);
	const edited = useHistory((state) => state.edited);
	const [list, setList] = useState({ summaries: [], nextId: null });
	const requestedId = useRef(undefined);
	const { nextId } = list;

	const loadMore = useCallback(async () => {
		if (nextId === 0 || requestedId.current === nextId) return;
		requestedId.current = nextId;
		const page = await readPage(nextId, PAGE_SIZE);
		if (!page) requestedId.current = undefined;
		setList((before) =>
			page
				? { ...page, summaries: [...before.summaries, ...page.summaries] }
				: { ...before, hasFailed: true },
		);
	}, [nextId, readPage]);

	const summaries = useMemo(
		() =>
			list.summaries.map((one) => (edited.has(one.id) ? edited.get(one.id) : one)).filter(Boolean),
		[list.summaries, edited],
	);

	const isBare = summaries.length === 0;
	useEffect(() => {
		if (isBare) loadMore();
	}, [isBare, loadMore]);

	return { summaries, loadMore, isComplete: nextId === 0, hasFailed: list.hasFailed };
}
