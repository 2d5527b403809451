import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { inkOn } from '../../helpers/sides/sideColors';
import { sideOf } from '../../helpers/sides/sides';
import { hasSets, sportOf } from '../../helpers/sports/catalog';
import { countOf } from '../../helpers/sports/ruleWords';
import { useScoringTaps } from '../../hooks/useScoringTaps';
import { useMatch } from '../../hooks/useSession';
import Icon from '../Shared/Icon';
import Touchable from '../Touch/Touchable';
import Cue from './Cue';
import NameTag, { RENAME_ACTION } from './NameTag';
import PointButtons from './PointButtons';
import Points from './Points';
import SetsWon from './SetsWon';

function spokenHalf({ points, games, setsWon, serves }, showsSets) {
	const parts = [
		points,
		games !== null && countOf(games, 'game'),
		showsSets && countOf(setsWon, 'set'),
		serves && 'serving',
	];
	return parts.filter(Boolean).join(', ');
}

/** Hidden rather than removed, so that a change of serve needs no new layout. */
function ServeMark({ side, icon, paint, layout }) {
	const serves = useMatch((state) => state.board[side].serves);
	return (
		<View
			testID={serves ? `serve-${side}` : undefined}
			style={serves ? styles.mark : styles.noMark}
		>
			<Icon name={icon} size={layout.isTablet ? 56 : layout.isRoomy ? 38 : 28} color={paint.ink} />
		</View>
	);
}

/** Its own component, so that a new label draws nothing inside it again. */
function TapArea({ side, name, showsSets, ...props }) {
	const standing = useMatch(({ board }) => spokenHalf(board[side], showsSets));
	return (
		<Touchable
			repeats
			tapKey={side}
			label={`Point for ${name}. Now ${standing}`}
			accessibilityActions={RENAME_ACTION}
			testID={`half-${side}`}
			{...props}
		/>
	);
}

export default function Half({ side, layout, nameEms, nameHeight, onNameHeight, onRename }) {
	const { name, color } = useMatch((state) => sideOf(state.match, side));
	const sport = useMatch((state) => state.match.sport);
	const values = useMatch((state) => state.match.openingRules.pointButtons);
	const { addPoint } = useScoringTaps();
	const paint = useMemo(() => ({ color, ink: inkOn(color) }), [color]);
	const hasButtons = values.length > 1;
	const onTap = hasButtons ? undefined : () => addPoint(side, 1);
	const part = { side, layout, paint };
	const style = [styles.half, { backgroundColor: color }];

	const nameTag = (
		<NameTag
			{...part}
			name={name}
			ems={nameEms}
			height={nameHeight}
			onHeight={onNameHeight}
			onTap={onTap}
			onRename={onRename}
		/>
	);
	if (hasButtons) {
		return (
			<View testID={`half-${side}`} style={style}>
				{nameTag}
				<View style={styles.centre}>
					<Points {...part} />
				</View>
				<PointButtons {...part} name={name} values={values} onAdd={addPoint} />
			</View>
		);
	}

	const showsSets = hasSets(sport);
	const sets = showsSets && <SetsWon {...part} />;
	const serve = showsSets && <ServeMark {...part} icon={sportOf(sport).icon} />;
	const cue = <Cue {...part} />;
	return (
		<TapArea
			side={side}
			name={name}
			showsSets={showsSets}
			style={style}
			onPress={onTap}
			onAccessibilityAction={onRename}
		>
			{nameTag}
			{layout.isLow ? (
				<View style={styles.across}>
					<View style={styles.margin}>
						{sets}
						{serve}
					</View>
					<Points {...part} />
					<View style={styles.margin}>{cue}</View>
				</View>
			) : (
				<>
					{sets}
					<View style={styles.centre}>
						<Points {...part} />
						{serve}
						{cue}
					</View>
				</>
			)}
		</TapArea>
	);
}

const styles = StyleSheet.create({
	half: { flex: 1, overflow: 'hidden' },
	mark: { alignSelf: 'center' },
	noMark: { alignSelf: 'center', opacity: 0 },
	centre: { flex: 1, justifyContent: 'center' },
	across: { flex: 1, flexDirection: 'row', paddingBottom: 4 },
	margin: { width: '27%', justifyContent: 'center', gap: 2 },
});
