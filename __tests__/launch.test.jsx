import { openApp, start } from '../testing/fingers';

// The flag is global because this runs before any variable of this file is set.
jest.mock('../components/Scoreboard/ScoreboardScreen', () => {
	global.isScoreboardLoaded = true;
	return jest.requireActual('../components/Scoreboard/ScoreboardScreen');
});

test('a screen’s code runs when it is first opened, not at launch', async () => {
	await openApp();
	expect(global.isScoreboardLoaded).toBeUndefined();
	await start('volleyball');
	expect(global.isScoreboardLoaded).toBe(true);
});
