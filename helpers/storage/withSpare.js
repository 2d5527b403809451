import { DamageError, readLine, recordTextOf, tryToRead } from './recordText.js';

const SPARE = 'spare';

/**
 * The disk, made safe against a failed read. On iOS one drops its key from the list in memory,
 * and the next key added or removed saves that list. So until the next launch, such changes wait
 * in a spare record that exists already.
 */
export async function withSpare(disk) {
	const listed = new Set(await disk.getAllKeys().catch(() => disk.getAllKeys()));
	const dropped = new Map();
	let waiting = new Map();

	/** On iOS one unreadable file fails its whole batch, and reads as null from then on. */
	async function readOneByOne(keys, { message }) {
		const error = new DamageError(message);
		const readOne = async (key) => [key, (await disk.getItem(key).catch(() => null)) ?? error];
		const pairs = await Promise.all(keys.map(readOne));
		const stillListed = new Set(await disk.getAllKeys().catch(() => []));
		for (const [key, text] of pairs)
			if (text === error && !stillListed.has(key)) dropped.set(key, error);
		return pairs;
	}

	async function readListed(keys) {
		const pairs = await disk.multiGet(keys).catch((error) => readOneByOne(keys, error));
		const texts = new Map(pairs.map(([key, text]) => [key, dropped.get(key) ?? text]));
		// With no failure, null is a removal that a kill cut short.
		for (const [key, text] of texts) if (text === null && listed.delete(key)) texts.delete(key);
		return texts;
	}

	async function setNow(key, text) {
		await disk.setItem(key, text);
		listed.add(key);
	}

	async function removeNow(keys) {
		await disk.multiRemove(keys).catch(async (error) => {
			const left = new Set(await disk.getAllKeys());
			for (const key of keys) if (!left.has(key)) listed.delete(key);
			if (keys.some((key) => left.has(key))) throw error;
		});
		for (const key of keys) listed.delete(key);
	}

	async function saveWaiting(changes) {
		await setNow(SPARE, recordTextOf([...changes]));
		waiting = changes;
	}

	async function postpone(changes) {
		if (spare.isUnreadable || !listed.has(SPARE)) {
			throw new Error('Some stored data could not be read. Close the app and open it again.');
		}
		await saveWaiting(new Map([...waiting, ...changes])).catch(async (error) => {
			// It may have landed all the same.
			await saveWaiting(waiting);
			throw error;
		});
	}

	async function applyWaiting() {
		const removed = [...waiting.keys()].filter((key) => waiting.get(key) === null);
		if (removed.length) await removeNow(removed);
		for (const [key, text] of waiting) if (text !== null) await setNow(key, text);
		await saveWaiting(new Map());
	}

	const spareText = listed.has(SPARE) ? (await readListed([SPARE])).get(SPARE) : undefined;
	const stored = tryToRead(() => (spareText === undefined ? [] : readLine(spareText).data));
	const spare = {
		label: 'latest changes',
		cause: stored.error?.message,
		isUnreadable: !stored.value,
		async reset() {
			await saveWaiting(waiting);
			dropped.delete(SPARE);
			spare.isUnreadable = false;
		},
	};
	waiting = new Map(stored.value);
	if (waiting.size || spareText === undefined) {
		await applyWaiting().catch((error) => console.info('Changes still wait:', error.message));
	}

	const has = (key) => (waiting.has(key) ? waiting.get(key) !== null : listed.has(key));

	return {
		spare,
		keys: () =>
			waiting.size ? [...new Set([...listed, ...waiting.keys()])].filter(has) : [...listed],

		/** A Map from each of these keys that exists to its text, or to the error of its read. */
		async read(keys) {
			const onDisk = keys.filter((key) => listed.has(key) && !waiting.has(key));
			const texts = onDisk.length ? await readListed(onDisk) : new Map();
			for (const key of keys) if (waiting.get(key)) texts.set(key, waiting.get(key));
			return texts;
		},

		async write(key, text) {
			// What an unread spare holds would overwrite any change at the next launch.
			const isRisky = !listed.has(key) || dropped.has(key) || dropped.has(SPARE);
			await (waiting.has(key) || (isRisky && dropped.size)
				? postpone([[key, text]])
				: setNow(key, text));
		},

		async remove(keys) {
			const mustWait = dropped.size || keys.some((key) => waiting.has(key));
			await (mustWait ? postpone(keys.map((key) => [key, null])) : removeNow(keys));
		},
	};
}
