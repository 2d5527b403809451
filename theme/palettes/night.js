export const night = {
	isDark: true,
	page: '#141418',
	card: '#1C1C22',
	line: '#2E2E38',
	edge: '#6B6B78',
	text: '#F4F4F5',
	softText: '#A1A1AA',
	accent: '#F59E0B',
	accentInk: '#111114',
	accentWash: '#33260F',
	danger: '#F87171',
	scrim: 'rgba(0, 0, 0, 0.6)',
};
