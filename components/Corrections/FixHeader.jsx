import { View } from 'react-native';
import { useStore } from 'zustand';
import { sideOf } from '../../helpers/sides/sides';
import { BOARD_TEXT_SCALE, TARGET } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import { DialogTitle } from '../Shared/AppDialog';
import AppText from '../Shared/AppText';
import ColorDot from '../Sides/ColorDot';
import ErrorText from '../Shared/ErrorText';
import FitText from '../Shared/FitText';
import Stepper, { STEPPED_FIELD } from '../Shared/Stepper';
import TextField from '../Shared/TextField';
import FixRow, { FIX_GAP } from './FixRow';

const DOT = 12;

export const selectShownProblem = ({ problem, wasSaveTried, isMidNumber }) =>
	problem && (wasSaveTried || !(problem.isUnfinished || isMidNumber)) ? problem : null;

/** An error takes the title's place, so that no stepper moves when one comes or goes. */
function Status({ form, isTight }) {
	const styles = useStyles();
	const error = useStore(form, (state) => selectShownProblem(state)?.message);
	const ends = useStore(form, (state) => state.ends);
	return (
		<View style={[styles.status, isTight && styles.tight]}>
			<ErrorText testID="fix-error" message={error} maxFontSizeMultiplier={1} />
			{!error && !isTight && <DialogTitle>Fix the score</DialogTitle>}
			{!error && ends && (
				<AppText kind="accent" maxFontSizeMultiplier={1}>
					Ends the {ends}
				</AppText>
			)}
		</View>
	);
}

function PointsField({ form, side, name }) {
	const key = side.toLowerCase();
	return (
		<TextField
			isNumber
			label={`Now, ${name}`}
			testID={`fix-points-${side}`}
			value={useStore(form, (state) => state.points[key])}
			onChangeText={(text) => form.getState().typePoints(key, text)}
			onBlur={form.getState().leaveField}
			style={useStyles().points}
		/>
	);
}

/** What stays in view: any error, the names, and the points now. */
export default function FixHeader({ form, match, width, isTight }) {
	const styles = useStyles();
	// A narrow phone has room for the two steppers only.
	const hasLabels = width >= 7 * TARGET + 2 * FIX_GAP;
	const columnWidth = (width - FIX_GAP - (hasLabels ? TARGET + FIX_GAP : 0)) / 2;
	return (
		<View style={styles.header}>
			<Status form={form} isTight={isTight} />
			<FixRow match={match} label={hasLabels && ' '}>
				{(side, name) => (
					<View style={styles.side}>
						<ColorDot color={sideOf(match, side).color} size={DOT} />
						<FitText
							room={columnWidth - DOT - 6}
							size={15}
							maxScale={BOARD_TEXT_SCALE}
							style={styles.name}
						>
							{name}
						</FitText>
					</View>
				)}
			</FixRow>
			<FixRow match={match} label={hasLabels && 'Now'}>
				{(side, name) => (
					<Stepper
						label={`the points of ${name}`}
						testIDOf={(icon) => `fix-${icon}-${side}`}
						onStep={(by) => form.getState().stepPoints(side.toLowerCase(), by)}
					>
						<PointsField form={form} side={side} name={name} />
					</Stepper>
				)}
			</FixRow>
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	header: { gap: 6 },
	status: {
		minHeight: 52,
		flexDirection: 'row',
		alignItems: 'center',
		justifyContent: 'space-between',
		paddingTop: 8,
	},
	tight: { minHeight: 0, paddingTop: 4 },
	side: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: 6 },
	name: { flexShrink: 1, minWidth: 0, color: palette.text, fontWeight: '700' },
	points: { ...STEPPED_FIELD, flex: 1, fontWeight: '700' },
}));
