/** Where a view is, in the coordinates that touches use. Fabric answers at once. */
export function rectOf(view) {
	let rect = null;
	view.measure((left, top, width, height, x, y) => (rect = { x, y, width, height }));
	return rect;
}

export const setOpacity = (view, opacity) => view.setNativeProps({ style: { opacity } });

export const selectText = (input, length) => input.setSelection(0, length);
