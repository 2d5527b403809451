/** React Native's `measure` answers on a timer in a browser, too late for a landing finger. */
export function rectOf(view) {
	const { x, y, width, height } = view.getBoundingClientRect();
	return { x: x + window.scrollX, y: y + window.scrollY, width, height };
}

export const setOpacity = (view, opacity) => (view.style.opacity = opacity);

export const selectText = (input) => input.select();
