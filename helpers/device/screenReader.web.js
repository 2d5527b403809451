// React Native's announcements do nothing on the web, so they go through a live region.
const region = document.createElement('div');
region.setAttribute('aria-live', 'polite');
region.dataset.testid = 'announcer';
region.style.cssText = 'position:fixed;top:0;width:1px;height:1px;overflow:hidden;opacity:0';
document.body.append(region);

export function announce(words) {
	region.textContent = words;
}

/** A browser has one focus for reader and keyboard, so a dialog's own field keeps it. */
export function moveFocusTo(view) {
	if (view.closest('[role="dialog"]')?.contains(document.activeElement)) return;
	view.tabIndex = -1;
	view.focus({ focusVisible: false, preventScroll: true });
}
