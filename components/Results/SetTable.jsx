import { Text, useWindowDimensions, View } from 'react-native';
import { longestWordOf, widthOf } from '../../helpers/sides/nameWidth';
import { inkOn } from '../../helpers/sides/sideColors';
import { sideOf, SIDES } from '../../helpers/sides/sides';
import { cardOf, PAGE_TEXT_SCALE } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import FitText from '../Shared/FitText';
import Icon from '../Shared/Icon';
import ColorDot from '../Sides/ColorDot';

const DOT = 12;
const TROPHY = 16;
const GAP = 8;
const HEADING_SHARE = 0.75;
const LAST_COLUMN_GROWTH = 1.35;

/** Each column's width and digits' size, smaller than asked for only if they would not all fit. */
function measureColumns(columns, size, width, hasHeadings) {
	const wanted = columns.map(({ heading, A, B, isLive }, index) => {
		const fontSize = index === columns.length - 1 ? size * LAST_COLUMN_GROWTH : size;
		const digits = Math.max(widthOf(A), widthOf(B), isLive ? 1.8 : 1.2) * fontSize;
		const title = hasHeadings ? widthOf(heading) * size * HEADING_SHARE : 0;
		return { fontSize, width: Math.max(digits, title) + size * (hasHeadings ? 0.8 : 0.6) };
	});
	const total = wanted.reduce((sum, column) => sum + column.width, 0);
	const shrink = Math.min(1, width / total);
	return {
		total: total * shrink,
		headingSize: size * HEADING_SHARE * shrink,
		cells: wanted.map((column) => ({
			fontSize: column.fontSize * shrink,
			width: column.width * shrink,
		})),
	};
}

/**
 * A row for each side, over the columns of helpers/results/setTable.
 * Where a name would be squeezed, its scores go on a line below it.
 */
export default function SetTable({
	summary,
	columns,
	width,
	hasHeadings = false,
	maxScale = PAGE_TEXT_SCALE,
}) {
	const styles = useStyles();
	const size = hasHeadings ? 16 : 15;
	const scaled = size * Math.min(useWindowDimensions().fontScale, maxScale);
	const { total, headingSize, cells } = measureColumns(columns, scaled, width - GAP, hasHeadings);
	const names = SIDES.map((side) => sideOf(summary, side).name);
	const nameEms = Math.max(...names.flatMap((name) => [longestWordOf(name), widthOf(name) / 2]));
	const { winner, status } = summary;
	// The score does not show who was named the winner of a match that ended early.
	const trophySide = status === 'abandoned' && winner;
	const room = width - DOT - 2 * GAP - (trophySide ? TROPHY + GAP : 0);
	const isStacked = nameEms * scaled > room - total;

	const cellsOf = (key, styleOf) => (
		<View style={styles.cells}>
			{columns.map((column, index) => (
				<Text
					key={index}
					allowFontScaling={false}
					style={[styles.cell, cells[index], styleOf(column, index)]}
				>
					{column[key]}
				</Text>
			))}
		</View>
	);

	return (
		<View testID="set-table">
			{hasHeadings && cellsOf('heading', () => ({ fontSize: headingSize }))}
			{SIDES.map((side) => {
				const { name, color } = sideOf(summary, side);
				const live = [styles.live, { backgroundColor: color, color: inkOn(color) }];
				const isStrong = status === 'inProgress' || winner === side;
				return (
					<View
						key={side}
						testID={`table-row-${side}`}
						accessible={hasHeadings}
						style={[isStacked ? styles.stacked : styles.row, hasHeadings && styles.ruled]}
					>
						<View style={[styles.side, !isStacked && styles.beside]}>
							<ColorDot color={color} size={DOT} />
							<FitText
								room={room - (isStacked ? 0 : total)}
								size={size}
								maxScale={maxScale}
								style={[styles.name, isStrong ? styles.strong : winner && styles.soft]}
							>
								{name}
							</FitText>
							{side === trophySide && <Icon name="trophy" size={TROPHY} />}
						</View>
						{cellsOf(side, (column) =>
							column.isLive ? live : column.winner === side && styles.strong,
						)}
					</View>
				);
			})}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	row: { flexDirection: 'row', alignItems: 'center' },
	stacked: { paddingTop: 4 },
	ruled: { paddingVertical: 5, borderTopWidth: 1, borderColor: palette.line },
	side: { flexDirection: 'row', alignItems: 'center', gap: GAP },
	beside: { flex: 1 },
	// A right-to-left name would otherwise move to the far end, away from its colour.
	name: { flexShrink: 1, minWidth: 0, color: palette.text, textAlign: 'left' },
	cells: { flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-end' },
	cell: { color: palette.softText, fontVariant: ['tabular-nums'], textAlign: 'right' },
	strong: { color: palette.text, fontWeight: '700' },
	live: {
		...cardOf(palette),
		marginLeft: GAP,
		marginVertical: 2,
		overflow: 'hidden',
		fontWeight: '700',
		textAlign: 'center',
	},
	soft: { color: palette.softText },
}));
