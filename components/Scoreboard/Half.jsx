import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { inkOn } from '../../helpers/sides/sideColors';
import { sideOf } from '../../helpers/sides/sides';
import { hasSets, sportOf } from '../../helpers/sports/catalog';
import { countOf } from '../../helpers/sports/ruleWords';
import { useScoringTaps } from '../../hooks/useScoringTaps';
import { useMatch } from '../../hooks/useSession';
import Touchable from '../Touch/Touchable';
import { useAfterScore } from './AfterScore';
import Cue from './Cue';
import NameTag, { RENAME_ACTION } from './NameTag';
import PointButtons from './PointButtons';
import Points from './Points';
import ServeMark from './ServeMark';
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

/** Its own component, so that the label changes after the score and redraws nothing inside it. */
function TapArea({ side, name, showsSets, ...props }) {
	const standing = spokenHalf(useAfterScore().board[side], showsSets);
	return (
		<Touchable
			repeats
			tapKey={side}
			label={`Point for ${name}. Now ${standing}`}
			accessibilityActions={RENAME_ACTION}
			testID={`half-${side}`}
			pressedStyle={styles.pressed}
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
	pressed: { opacity: 0.85 },
	centre: { flex: 1, justifyContent: 'center' },
	across: { flex: 1, flexDirection: 'row', paddingBottom: 4 },
	margin: { width: '27%', justifyContent: 'center', gap: 2 },
});
