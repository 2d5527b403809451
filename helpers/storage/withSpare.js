import { readLine, recordTextOf, unlessDamaged } from './recordText.js';

/** Stands for the text of a key that exists, but that the device would not give. */
export const UNREADABLE = Symbol('unreadable');

const SPARE = 'spare';

/**
 * AsyncStorage, made safe against a failed read. On iOS one drops its key from the list in memory,
 * and the next key added or removed saves that list. So until the next launch, such changes wait
 * in a spare record that exists already.
 */
export async function openDevice(backend) {
	const listed = new Set(await backend.getAllKeys().catch(() => backend.getAllKeys()));
	const dropped = new Set();
	let waiting = new Map();

	async function readListed(keys) {
		// On iOS one unreadable file fails its whole batch, and reads as null from then on.
		const readAlone = async (key) => [
			key,
			(await backend.getItem(key).catch(() => null)) ?? UNREADABLE,
		];
		const pairs = await backend.multiGet(keys).catch(async () => {
			const alone = await Promise.all(keys.map(readAlone));
			const stillListed = new Set(await backend.getAllKeys().catch(() => []));
			for (const [key, text] of alone)
				if (text === UNREADABLE && !stillListed.has(key)) dropped.add(key);
			return alone;
		});
		const texts = new Map(pairs.map(([key, text]) => [key, dropped.has(key) ? UNREADABLE : text]));
		// With no failure, null is a removal that a kill cut short.
		for (const [key, text] of texts) if (text === null && listed.delete(key)) texts.delete(key);
		return texts;
	}

	async function setNow(key, text) {
		await backend.setItem(key, text);
		listed.add(key);
	}

	async function removeNow(keys) {
		await backend.multiRemove(keys).catch(async (error) => {
			const left = new Set(await backend.getAllKeys());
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
	const stored = spareText === undefined ? [] : unlessDamaged(() => readLine(spareText).data);
	const spare = {
		label: 'latest changes',
		isUnreadable: !stored,
		async reset() {
			await saveWaiting(waiting);
			dropped.delete(SPARE);
			spare.isUnreadable = false;
		},
	};
	waiting = new Map(stored);
	const postponedKeys = [...waiting.keys()];
	if (waiting.size || spareText === undefined) {
		await applyWaiting().catch((error) => console.info('Changes still wait:', error.message));
	}

	const has = (key) => (waiting.has(key) ? waiting.get(key) !== null : listed.has(key));

	return {
		spare,
		postponedKeys,
		keys: () =>
			waiting.size ? [...new Set([...listed, ...waiting.keys()])].filter(has) : [...listed],

		/** A Map from each of these keys that exists to its text, or to UNREADABLE. */
		async read(keys) {
			const onDevice = keys.filter((key) => listed.has(key) && !waiting.has(key));
			const texts = onDevice.length ? await readListed(onDevice) : new Map();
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
