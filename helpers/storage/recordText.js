import CRC32 from 'crc-32';

export const FORMAT_VERSION = 2;

// iOS keeps shorter values in one shared manifest, and deletes the file of a value that shrinks
// into it before that manifest is saved. Longer values each get a file, replaced atomically.
const SHORTEST_TEXT = 1025;

const DATA = '"data":';

function lineOf(data) {
	const json = JSON.stringify(data);
	return `{"version":${FORMAT_VERSION},"checksum":${CRC32.str(json)},${DATA}${json}}`;
}

/** A line for each value, so that damage to one spares the others. */
export const recordTextOf = (...values) => values.map(lineOf).join('\n').padEnd(SHORTEST_TEXT);

/** The stored text is at fault, and not the app. */
export class DamageError extends Error {}

/** Gives `{ version, data }`. A line that the disk would not give comes as its error. */
export function readLine(line) {
	if (typeof line !== 'string') throw line;
	const { version, checksum, data } = tryToRead(() => JSON.parse(line)).value ?? {};
	if (!version) throw new DamageError('Its text is cut short or garbled.');
	if (version === 1 && checksum === undefined) return { version, data };
	if (version !== FORMAT_VERSION) throw new DamageError(`Its format, ${version}, is unknown.`);
	const json = line.slice(line.indexOf(DATA) + DATA.length, line.lastIndexOf('}'));
	if (CRC32.str(json) !== checksum) throw new DamageError('Its checksum is wrong.');
	return { version, data };
}

/** `{ value }` or `{ error }`, so that one bad record stops no other. The caller reports it. */
export function tryToRead(read) {
	try {
		return { value: read() };
	} catch (error) {
		return { error };
	}
}
