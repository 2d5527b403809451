/**
 * A write that reports failure may still have landed, so it is written back. Until that works, the
 * earlier text is served from memory, and each later write tries again.
 */
export function withRollback(disk) {
	// Null is a key that did not exist.
	const beforeFailedWrite = new Map();

	async function rollBack() {
		for (const [key, text] of beforeFailedWrite) {
			await (text === null ? disk.remove([key]) : disk.write(key, text)).then(
				() => beforeFailedWrite.delete(key),
				(error) => console.info(`${key} is not written back yet:`, error.message),
			);
		}
	}

	return {
		...disk,

		async read(keys) {
			const texts = await disk.read(keys);
			for (const [key, text] of beforeFailedWrite) if (text && texts.has(key)) texts.set(key, text);
			return texts;
		},

		/** `textBefore()` is what a failure restores: null removes the key, and undefined leaves it. */
		async write(key, text, textBefore) {
			try {
				await disk.write(key, text);
				beforeFailedWrite.delete(key);
			} catch (error) {
				const before = textBefore();
				if (before !== undefined) beforeFailedWrite.set(key, before);
				throw error;
			} finally {
				if (beforeFailedWrite.size) await rollBack();
			}
		},

		async remove(keys) {
			await disk.remove(keys);
			for (const key of keys) beforeFailedWrite.delete(key);
			await rollBack();
		},
	};
}
