// A match's events as compact text. docs/storage.md has the grammar.

const TOKEN = /([AB])(-?[0-9a-z]+)(?:\*(\d+))?|E(-?[0-9a-z]+)([^\n]+)\n/y;

function tokenOf({ startedAt, log }, index) {
	const { at, ...event } = log[index];
	const gap = at - (index ? log[index - 1].at : Date.parse(startedAt));
	if (!Number.isSafeInteger(gap)) throw new Error('An event has no valid time.');
	const { type, side, value, ...more } = event;
	const isPlainPoint =
		type === 'point' &&
		(side === 'A' || side === 'B') &&
		Number.isSafeInteger(value) &&
		value > 0 &&
		Object.keys(more).length === 0;
	if (!isPlainPoint) return otherTokenOf(gap, event);
	return `${side}${gap.toString(36)}${value === 1 ? '' : `*${value}`}`;
}

/** Any event at all can be written this way. */
export const otherTokenOf = (gap, event) => `E${gap.toString(36)}${JSON.stringify(event)}\n`;

export const encodeLog = (match) => match.log.map((_, index) => tokenOf(match, index)).join('');

export function decodeLog(text, startedAt) {
	const log = [];
	let at = Date.parse(startedAt);
	for (let position = 0; position < text.length; position = TOKEN.lastIndex) {
		TOKEN.lastIndex = position;
		const token = TOKEN.exec(text);
		if (!token) throw new Error(`Its log cannot be read at character ${position}.`);
		const [, side, pointGap, value = 1, otherGap, json] = token;
		at += parseInt(pointGap ?? otherGap, 36);
		log.push(
			side ? { type: 'point', side, value: Number(value), at } : { ...JSON.parse(json), at },
		);
	}
	return log;
}
