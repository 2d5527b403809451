import { splitGraphemes } from 'unicode-segmenter/grapheme';

const LONGEST_NAME = 30;
// Room for 30 of the longest emoji, and a stop for text that piles up accents without end.
const LONGEST_TEXT = LONGEST_NAME * 16;
const INVISIBLE = /^[\s\u00AD\u200B-\u200F\u202A-\u202E\u2060-\u2069\u3164]*$/;
const RIGHT_TO_LEFT = /[\u0590-\u08FF\uFB1D-\uFDFF\uFE70-\uFEFC]/;
const LEFT_TO_RIGHT_MARK = '\u200E';

/** Characters as a reader counts them: an emoji or an accented letter is one. */
export const charactersOf = (text) => [...splitGraphemes(text)];

export const isSameName = (one, other) => one.toUpperCase() === other?.toUpperCase();

/** Turns typed text into `{ name }` or `{ error }`. A long name is refused, never cut. */
export function readName(text, rivalName) {
	const name = text
		.normalize('NFC')
		.replace(/[\s\u0000-\u001F\u007F]+/g, ' ')
		.trim();
	if (INVISIBLE.test(name)) return { error: `Enter a name of 1 to ${LONGEST_NAME} characters.` };
	if (name.length > LONGEST_TEXT || charactersOf(name).length > LONGEST_NAME) {
		return { error: `A name can have ${LONGEST_NAME} characters at most.` };
	}
	if (isSameName(name, rivalName)) return { error: 'The two sides need different names.' };
	return { name };
}

/** Left bare, a Hebrew or Arabic name turns the "3–1" beside it into "1–3". */
export const nameInSentence = (name) =>
	RIGHT_TO_LEFT.test(name) ? LEFT_TO_RIGHT_MARK + name + LEFT_TO_RIGHT_MARK : name;
