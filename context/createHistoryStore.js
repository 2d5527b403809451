import { createStore } from 'zustand';
import { shallow } from 'zustand/shallow';
import { endedBefore, isPurgeable, isUnprotected, midnightBefore } from '../helpers/plus/retention';
import { csvOf, csvRowOf } from '../helpers/results/csv';
import { isInProgress } from '../helpers/scoring';
import { withName } from '../helpers/sides/sides';
import { pagesOf } from '../helpers/storage';

const NOT_READ = 'Your matches could not be read';
const NOT_DELETED = 'The matches could not be deleted';

const letScreenDraw = () => new Promise((resolve) => setTimeout(resolve));

const hasEnded = (summary) => !isInProgress(summary);

const latestFirst = (one, other) =>
	Date.parse(other.endedAt) - Date.parse(one.endedAt) || other.id - one.id;

/** Stored matches, as summaries. Long jobs queue one page at a time, so a tap never waits for more. */
export function createHistoryStore({ archive, attempt, plus }) {
	const idsOnScreen = [];
	const sparedIds = new Set();

	const lists = () => ({
		today: archive.recentSummaries().filter(hasEnded).sort(latestFirst),
		unfinished: archive.recentSummaries().filter(isInProgress),
		unreadable: archive.unreadable(),
	});

	return createStore((set, get) => {
		/** Queues a task on the archive, then publishes each list that has changed. */
		const run = (title, task) =>
			attempt(title, () =>
				task().finally(() => {
					const isNew = ([key, list]) => !shallow(list, get()[key]);
					set(Object.fromEntries(Object.entries(lists()).filter(isNew)));
				}),
			);

		const noteEdits = (edits) => set({ edited: new Map([...get().edited, ...edits]) });

		/** What is read replaces an earlier edit, since the match may have been played on. */
		async function read(ids) {
			const summaries = await archive.readSummaries(ids);
			for (const one of summaries) if (get().edited.has(one.id)) noteEdits([[one.id, one]]);
			return summaries;
		}

		const readEnded = async (ids) => (await read(ids)).filter(hasEnded);

		/** Deletes those that `isDue` picks. It is asked page by page, so a purchase can stop a purge. */
		async function removeWhere(title, ids, isDue) {
			for (const [index, page] of pagesOf(ids).entries()) {
				if (index > 0) await letScreenDraw();
				const removePage = async () => {
					const due = (await readEnded(page)).filter(isDue).map(({ id }) => id);
					if (due.length) await archive.remove(due);
					return true;
				};
				if (!(await run(title, removePage))) return false;
			}
			return true;
		}

		/** The stored ids, less those known to be in progress or to have ended today. */
		function olderIds() {
			const midnight = midnightBefore(Date.now());
			const recent = archive.recentSummaries().filter((one) => !endedBefore(one, midnight));
			const recentIds = new Set(recent.map(({ id }) => id));
			return archive.listIds().filter((id) => !recentIds.has(id));
		}

		function isSpared(id) {
			if (idsOnScreen.includes(id)) sparedIds.add(id);
			return idsOnScreen.includes(id);
		}

		const lockedIds = () =>
			olderIds().filter(
				(id) =>
					id <= plus.getState().lastProtectedId && !get().unreadable.some((one) => one.id === id),
			);

		return {
			...lists(),
			/** By id, for lists that were read earlier: a renamed summary, or null once it is deleted. */
			edited: new Map(),

			refreshRecent: () => run(NOT_READ, archive.refreshRecent),

			readSummary: (id) => run(NOT_READ, async () => (await read([id]))[0] ?? null),

			/** Newest first. Pass null for the first page, then each page's `nextId` until that is 0. */
			readPage: (fromId, size) =>
				run(NOT_READ, async () => {
					const ids = archive.listIds().filter((id) => id <= (fromId ?? Infinity));
					return { summaries: await readEnded(ids.slice(0, size)), nextId: ids[size] ?? 0 };
				}),

			remove: (ids) =>
				run(ids.length === 1 ? 'The match could not be deleted' : NOT_DELETED, async () => {
					if (lists().unfinished.some(({ id }) => ids.includes(id)))
						throw new Error('It is in progress.');
					await archive.remove(ids);
					noteEdits(ids.map((id) => [id, null]));
					return true;
				}),

			rename: (id, side, name) =>
				run('The name could not be saved', async () => {
					noteEdits([[id, await archive.editSummary(id, (one) => withName(one, side, name))]]);
					return true;
				}),

			async buildCsv(onProgress) {
				const pages = pagesOf(archive.listIds());
				const rows = [];
				for (const [index, page] of pages.entries()) {
					if (index > 0) await letScreenDraw();
					const summaries = await run('The export failed', () => readEnded(page));
					if (!summaries) return {};
					rows.push(...summaries.map(csvRowOf));
					onProgress((index + 1) / pages.length);
				}
				return { csv: csvOf(rows), unreadable: get().unreadable.length };
			},

			async purge() {
				if (plus.getState().status !== 'free') return;
				const midnight = midnightBefore(Date.now());
				await removeWhere(
					'Old matches could not be cleared',
					olderIds().filter((id) => isUnprotected(id, plus.getState())),
					(summary) => isPurgeable(summary, plus.getState(), midnight) && !isSpared(summary.id),
				);
			},

			/** A lapsed subscriber's matches from before today. */
			countLocked: () => lockedIds().length,

			removeLocked() {
				const midnight = midnightBefore(Date.now());
				return removeWhere(NOT_DELETED, lockedIds(), (summary) => endedBefore(summary, midnight));
			},

			/** Keeps the purge off a match until the returned function is called. */
			holdOnScreen(id) {
				idsOnScreen.push(id);
				return () => {
					idsOnScreen.splice(idsOnScreen.indexOf(id), 1);
					if (sparedIds.delete(id)) get().purge();
				};
			},
		};
	});
}
