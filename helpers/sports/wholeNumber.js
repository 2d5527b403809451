const DIGITS = /^\p{Nd}+$/u;

/** Unicode keeps each script's digits in a row, from its zero. */
function valueOfDigit(digit) {
	let zero = digit.codePointAt(0);
	while (DIGITS.test(String.fromCodePoint(zero - 1))) zero -= 1;
	return (digit.codePointAt(0) - zero) % 10;
}

/** Reads typed digits of any script (" 25 ", "025", "٢٥"); null unless they are within the range. */
export function readWholeNumber(text, min, max) {
	if (!DIGITS.test(text.trim())) return null;
	const value = Number([...text.trim()].map(valueOfDigit).join(''));
	return value >= min && value <= max ? value : null;
}
