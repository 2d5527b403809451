export const day = {
	isDark: false,
	page: '#F6F5F2',
	card: '#FFFFFF',
	line: '#D9D7D0',
	edge: '#8A8880',
	text: '#18181B',
	softText: '#5B5B66',
	accent: '#A84B08',
	accentInk: '#FFFFFF',
	accentWash: '#F7EADF',
	danger: '#B91C1C',
	scrim: 'rgba(0, 0, 0, 0.5)',
};
