const { readFileSync } = require('node:fs');
const { parse } = require('csv-parse/sync');
const { test, expect } = require('./phone');

const set = (a, b) => (a > b ? 'B'.repeat(b) + 'A'.repeat(a) : 'A'.repeat(a) + 'B'.repeat(b));

test('a timed last set, a forfeit and a missed set end all reach the CSV', async ({
	phone,
	page,
}) => {
	const against = (name) => ({ 'name-input-B': name });
	await phone.open();
	await phone.buyPlus();

	await phone.start('volleyball', { 'name-input-A': 'Falcons', ...against('Tigers') }, [
		'format-bestOf3',
	]);
	await phone.play(set(25, 20) + set(22, 25) + set(9, 6));
	await phone.tap('end', 'end-set');
	await expect(phone.get('outcome')).toHaveText('Falcons win 2–1.');
	await phone.tap('confirm', 'done');

	await phone.start('volleyball', against('Herons'));
	await phone.play(set(25, 20) + set(12, 9));
	await phone.tap('end', 'end-winner-B', 'confirm', 'done');

	await phone.start('volleyball', against('Oters'));
	await phone.play(set(25, 20) + set(12, 15));
	await phone.tap('fix', 'fix-add-set-B', 'confirm');
	await phone.relaunch();
	await phone.expectPoints(0, 0);
	await phone.play(set(15, 11));
	await phone.tap('done', 'match-row', 'detail-rename-B');
	await phone.get('rename-input').fill('Otters');
	await phone.tap('confirm');

	await page.reload();
	await phone.tap('history-link');
	const [download] = await Promise.all([page.waitForEvent('download'), phone.tap('export-csv')]);
	const rows = parse(readFileSync(await download.path()), { bom: true, columns: true });
	expect(rows.map(({ date, durationMin, ...row }) => Object.values(row).join())).toEqual([
		'Volleyball,Falcons,Otters,2,1,25–20 L–W 15–11,Falcons',
		'Volleyball,Falcons,Herons,1,0,25–20 12–9,Herons',
		'Volleyball,Falcons,Tigers,2,1,25–20 22–25 9–6,Falcons',
	]);
});
