// React Native cannot measure text before drawing it, so names are fitted from an estimate.
import { charactersOf } from './names.js';

// In ems of the bold system fonts, on the wide side. What is not listed is CJK or an emoji.
const WIDTHS = [
	[/^[ijlI.,:;'’|! ]/, 0.31],
	[/^[frt()[\]-]/, 0.42],
	[/^[mwMW@%…ЖШЩЮжшщю]/, 0.96],
	[/^[EFLPT]/, 0.63],
	[/^[A-ZÀ-ÞΑ-ΩА-Я]/, 0.7],
	[/^[\u0020-\u1FFF–]/, 0.61],
];

const widthOfCharacter = (character) =>
	WIDTHS.find(([letters]) => letters.test(character))?.[1] ?? 1.3;

const ASCII = /^[ -~]*$/;

export const widthOf = (text) =>
	(ASCII.test(text) ? [...text] : charactersOf(text)).reduce(
		(sum, character) => sum + widthOfCharacter(character),
		0,
	);

// Sixteen of the widest letters. A longer word is better broken than made too small to read.
const WIDEST_WORD = 15.4;

/** The width that text needs so as not to break within a word. */
export const longestWordOf = (text) =>
	Math.min(WIDEST_WORD, Math.max(...text.split(/\s/).map(widthOf)));

const withEllipses = (parts, from, to, glue) =>
	`${from > 0 ? '…' : ''}${parts.slice(from, to).join(glue)}${to < parts.length ? '…' : ''}`;

/** The earliest and longest run of parts that fits and holds the first one to differ from a rival's. */
function tellingRun(parts, rivalParts, glue, room) {
	const difference = parts.findIndex((part, index) => part !== rivalParts[index]);
	const telling = difference < 0 ? parts.length - 1 : difference;
	for (let from = 0; from <= telling; from += 1) {
		for (let to = parts.length; to > telling; to -= 1) {
			const run = withEllipses(parts, from, to, glue);
			if (widthOf(run) <= room) return run;
		}
	}
	return widthOf(parts[telling]) <= room ? parts[telling] : null;
}

/** A name in `room` ems, keeping what tells it from its rival. A word is cut only as a last resort. */
export const shortName = (name, rival, room) =>
	tellingRun(name.split(' '), rival.split(' '), ' ', room) ??
	tellingRun(charactersOf(name), charactersOf(rival), '', room) ??
	'…';
