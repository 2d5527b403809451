// Draws the app's icons into assets/: two halves of a board, with a ball on the serving side.
const { chromium } = require('@playwright/test');
const { launchOptions } = require('./chromium');

const COLOURS = { left: '#1D4ED8', right: '#C81E1E', digits: '#FFFFFF', ball: '#F59E0B' };
const STENCIL = { left: 'white', right: 'white', digits: 'black', ball: 'black' };

// Android crops an adaptive icon to its middle two thirds.
const ADAPTIVE_SCALE = 0.62;

const board = (scale, { left, right, digits, ball } = COLOURS) => `
	<g transform="translate(50 50) scale(${scale}) translate(-50 -50)">
		<rect x="12" y="18" width="37" height="64" rx="7" fill="${left}"/>
		<rect x="51" y="18" width="37" height="64" rx="7" fill="${right}"/>
		<g fill="none" stroke="${digits}" stroke-width="6" stroke-linecap="round" stroke-linejoin="round">
			<path d="M22.5 36a8 8 0 1 1 14.2 5.5L22.5 58h16.5"/>
			<path d="M63.5 34.5l8-6.5v30"/>
		</g>
		<circle cx="30.5" cy="71.5" r="4.5" fill="${ball}"/>
	</g>`;

const ICONS = {
	icon: [1024, `<rect width="100" height="100" fill="#141418"/>${board(1)}`],
	'adaptive-icon': [1024, board(ADAPTIVE_SCALE)],
	// Android tints this one in a single colour, so the digits and the ball are holes.
	'monochrome-icon': [
		1024,
		`<mask id="board">${board(ADAPTIVE_SCALE, STENCIL)}</mask>
		<rect width="100" height="100" mask="url(#board)"/>`,
	],
	favicon: [64, board(1.3)],
};

async function drawIcons() {
	const browser = await chromium.launch(launchOptions());
	for (const [name, [size, shapes]] of Object.entries(ICONS)) {
		const page = await browser.newPage({ viewport: { width: size, height: size } });
		await page.setContent(
			`<body style="margin:0"><svg viewBox="0 0 100 100" style="display:block">${shapes}</svg>`,
		);
		await page.screenshot({ path: `assets/${name}.png`, omitBackground: name !== 'icon' });
	}
	await browser.close();
}

drawIcons();
