import { endedBefore, midnightBefore } from '../plus/retention.js';
import { isInProgress, summaryOf } from '../scoring/index.js';
import { encodeMatch, matchOf, readMatchRecord } from './matchRecord.js';
import { DamageError, recordTextOf, tryToRead } from './recordText.js';

// multiGet is quadratic in its keys.
const MOST_KEYS_A_READ = 200;

const PREFIX = 'match:';

const keyOf = (id) => PREFIX + id;

export const pagesOf = (ids) =>
	Array.from({ length: Math.ceil(ids.length / MOST_KEYS_A_READ) }, (_, page) =>
		ids.slice(page * MOST_KEYS_A_READ, (page + 1) * MOST_KEYS_A_READ),
	);

/** A match in progress has to replay as well, or it could never be ended and would block others. */
function readPlayable(id, text) {
	const record = readMatchRecord(id, text);
	return { ...record, match: isInProgress(record.summary) ? matchOf(record) : null };
}

/**
 * All stored matches, one key each. The recent ones, in progress or ended today, are kept in memory.
 * The index lists them, so that a launch reads no others, but it is only a hint.
 */
export async function openArchive(disk, index) {
	const listIds = () =>
		disk
			.keys()
			.map((key) => key.startsWith(PREFIX) && Number(key.slice(PREFIX.length)))
			.filter(Boolean)
			.sort((one, other) => other - one);

	const storedIds = listIds();
	const hint = index.value ?? { lastId: 0, recentIds: [] };
	let lastId = Math.max(hint.lastId, storedIds[0] ?? 0);
	const unreadable = new Map();
	// The match last put on the board comes first. One that cannot be read keeps its place, as null.
	let recent = new Map();
	for (const id of storedIds) if (id > hint.lastId) recent.set(id, null);
	for (const id of hint.recentIds) if (storedIds.includes(id)) recent.set(id, null);

	function saveIndex(firstId = 0) {
		const recentIds = [...new Set([firstId, ...recent.keys()])].filter(Boolean);
		return index.save({ lastId: Math.max(lastId, firstId), recentIds });
	}

	/** The readable records among these. It notes on the way which are recent or unreadable. */
	async function read(ids) {
		const midnight = midnightBefore(Date.now());
		const records = [];
		for (const page of pagesOf(ids)) {
			const texts = await disk.read(page.map(keyOf));
			for (const id of page.filter((one) => texts.has(keyOf(one)))) {
				const { value: record, error } = tryToRead(() => readPlayable(id, texts.get(keyOf(id))));
				if (error) {
					unreadable.set(id, { id, cause: error.message, isDamage: error instanceof DamageError });
					continue;
				}
				unreadable.delete(id);
				if (endedBefore(record.summary, midnight)) recent.delete(id);
				else recent.set(id, record.summary);
				records.push(record);
			}
		}
		return records;
	}

	async function readOne(id) {
		const [record] = await read([id]);
		if (!record) throw new Error(unreadable.get(id)?.cause ?? 'It is no longer stored.');
		return record;
	}

	const found = await read([...recent.keys()]);
	if (lastId > hint.lastId || index.wasDamaged || index.isOutdated) {
		await saveIndex().catch((error) => console.info('The index is behind:', error.message));
	}

	return {
		/** As the launch found it. */
		matchInProgress: found.find(({ match }) => match)?.match ?? null,
		/** Newest first. */
		listIds,
		lastId: () => lastId,
		unreadable: () => [...unreadable.values()],
		recentSummaries: () => [...recent.values()].filter(Boolean),
		readSummaries: async (ids) => (await read(ids)).map(({ summary }) => summary),
		readMatch: async (id) => matchOf(await readOne(id)),

		/** Forgets what ended before today, and tries again what could not be read. */
		async refreshRecent() {
			const midnight = midnightBefore(Date.now());
			for (const [id, summary] of recent)
				if (summary && endedBefore(summary, midnight)) recent.delete(id);
			await read([...unreadable.keys()].filter((id) => recent.has(id)));
		},

		/** The index is written first: one that lists a missing or ended match is harmless. */
		async save(match, before) {
			const { id } = match;
			const comesOnBoard = isInProgress(match.score) && id !== index.value?.recentIds[0];
			if (comesOnBoard) {
				await saveIndex(id);
				lastId = Math.max(lastId, id);
			}
			const summary = summaryOf(match);
			await disk.write(keyOf(id), encodeMatch(match, summary), () => before && encodeMatch(before));
			unreadable.delete(id);
			if (comesOnBoard) recent = new Map([[id, null], ...recent]);
			recent.set(id, summary);
		},

		/** Changes an ended match's summary without a replay, so that the rest stays as it was stored. */
		async editSummary(id, edit) {
			const { summary: before, play } = await readOne(id);
			if (isInProgress(before)) throw new Error('The match is in progress.');
			const summary = edit(before);
			const textBefore = () => recordTextOf({ summary: before, play });
			await disk.write(keyOf(id), recordTextOf({ summary, play }), textBefore);
			if (recent.has(id)) recent.set(id, summary);
			return summary;
		},

		async remove(ids) {
			await disk.remove(ids.map(keyOf));
			for (const id of ids) {
				recent.delete(id);
				unreadable.delete(id);
			}
		},
	};
}
