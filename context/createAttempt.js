// The browser's, SQLite's and iOS's words for it.
const OUT_OF_SPACE = /quota|disk is full|SQLITE_FULL|no space|enough space|out of space/i;

export const causeOf = (error) =>
	OUT_OF_SPACE.test(`${error.name} ${error.message}`)
		? 'Storage is full. Delete some old matches, or free up space on the device.'
		: error.message;

/**
 * The one queue for storage work. `attempt(title, task)` runs the task after all earlier ones. A
 * failure gives false, and is shown under `title` until a retry works.
 */
export function createAttempt(notify, withdraw) {
	let queue = Promise.resolve();
	let failures = 0;
	return (title, task) => {
		// A tap that was already waiting when another failed is no retry.
		const failuresSeen = failures;
		async function run() {
			try {
				const result = await task();
				if (result && failures === failuresSeen) withdraw(title);
				return result;
			} catch (error) {
				failures += 1;
				notify({ title, detail: causeOf(error), isError: true });
				return false;
			}
		}
		queue = queue.then(run, run);
		return queue;
	};
}
