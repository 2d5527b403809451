import { FROM_FORMAT_1 } from './format1.js';
import { UNREADABLE } from './withSpare.js';
import { FORMAT_VERSION, readLine, recordTextOf, unlessDamaged } from './recordText.js';

/** What can be saved of a record's text. A list has its length, then an entry on each line. */
function salvage(key, isList, text) {
	const lines = text.split('\n').map((line) => unlessDamaged(() => readLine(line)));
	const [first, ...rest] = lines;
	const isOutdated = first?.version < FORMAT_VERSION;
	const data = isOutdated ? unlessDamaged(() => FROM_FORMAT_1[key](first.data)) : first?.data;
	if (!isList) return { value: data, isOutdated, wasDamaged: data === undefined };
	const entries = (isOutdated ? (data ?? []) : rest.map((line) => line?.data)).filter(Boolean);
	const length = isOutdated ? data?.length : data;
	return { value: entries, isOutdated, wasDamaged: entries.length !== length };
}

/**
 * One small stored value, from the `text` that the disk gave for it. `fallback(wasLost)` supplies
 * a missing one. Damaged text is copied aside before anything is written over it, and a record
 * that the device would not read is written only if it `isRebuildable`, or by `reset`.
 */
export function openRecord(disk, text, { key, label, fallback, isList, isRebuildable }) {
	const hasText = typeof text === 'string';
	const stored = hasText ? salvage(key, isList, text) : { wasDamaged: text === UNREADABLE };
	const isUnreadable = text === UNREADABLE && !isRebuildable;
	let mustCopyAside = hasText && stored.wasDamaged;
	let savedText = text === UNREADABLE ? undefined : (text ?? null);

	async function write(value) {
		if (mustCopyAside) await disk.write(`damaged:${key}:${Date.now()}`, text, () => undefined);
		mustCopyAside = false;
		const newText = isList ? recordTextOf(value.length, ...value) : recordTextOf(value);
		await disk.write(key, newText, () => savedText);
		savedText = newText;
		Object.assign(record, { value, isUnreadable: false });
	}

	const record = {
		label,
		isUnreadable,
		wasDamaged: stored.wasDamaged && !isUnreadable,
		isOutdated: Boolean(stored.isOutdated),
		value: stored.value ?? fallback(stored.wasDamaged),
		reset: (value = record.value) => write(value),
		async save(value) {
			if (record.isUnreadable) throw new Error('They could not be read. See the notice on Home.');
			await write(value);
		},
	};
	return record;
}
