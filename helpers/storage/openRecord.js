import { FROM_FORMAT_1 } from './format1.js';
import { FORMAT_VERSION, readLine, recordTextOf, tryToRead } from './recordText.js';

/** What is still whole of a record's text. A list has its length, then an entry on each line. */
function salvage(key, isList, text) {
	const lines = text.split('\n').map((line) => tryToRead(() => readLine(line)));
	const [first, ...rest] = lines.map(({ value }) => value?.data);
	const isOutdated = lines[0].value?.version < FORMAT_VERSION;
	const { value, error } = tryToRead(() => (isOutdated ? FROM_FORMAT_1[key](first) : first));
	const cause = (error ?? lines.find((line) => line.error)?.error)?.message;
	if (!isList) return { value, isOutdated, cause, wasDamaged: value === undefined };
	const entries = (isOutdated ? (value ?? []) : rest).filter(Boolean);
	const length = isOutdated ? value?.length : value;
	return { value: entries, isOutdated, cause, wasDamaged: entries.length !== length };
}

/**
 * One small stored value, from the `text` that the disk gave for it. `fallback(wasLost)` supplies
 * a missing one. Damaged text is copied aside before anything is written over it, and a record
 * that the disk would not read is written only if it `isRebuildable`, or by `reset`.
 */
export function openRecord(disk, text, { key, label, fallback, isList, isRebuildable }) {
	const hasText = typeof text === 'string';
	const hasFailed = !hasText && text !== undefined;
	const stored = hasText
		? salvage(key, isList, text)
		: { wasDamaged: hasFailed, cause: text?.message };
	const isUnreadable = hasFailed && !isRebuildable;
	let mustCopyAside = hasText && stored.wasDamaged;
	let savedText = hasFailed ? undefined : (text ?? null);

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
		cause: stored.cause,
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
