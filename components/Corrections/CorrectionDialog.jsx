import { useWindowDimensions, View } from 'react-native';
import { outcomeLine } from '../../helpers/board';
import { isRefusal } from '../../helpers/scoring';
import { widthOf } from '../../helpers/sides/nameWidth';
import { useBusy } from '../../hooks/useBusy';
import { useMatch } from '../../hooks/useSession';
import { BOARD_TEXT_SCALE } from '../../theme/metrics';
import AppDialog, { useDialogLayout } from '../Shared/AppDialog';
import AppText, { ErrorText } from '../Shared/AppText';

const HEIGHT = 56;
// A line's height, and what wrapping leaves empty at its end.
const AREA_PER_EM = 1.6;

/** Longer words get smaller instead of taller, so that no button moves under the thumb. */
function Outcome({ outcome = '', error = '', errorID, width }) {
	const wanted = 15 * Math.min(useWindowDimensions().fontScale, BOARD_TEXT_SCALE);
	const fitting = Math.sqrt((width * HEIGHT) / (AREA_PER_EM * widthOf(error + outcome)));
	const style = { fontSize: Math.floor(Math.min(wanted, fitting)), textAlign: 'center' };
	return (
		<View style={{ width, height: HEIGHT, justifyContent: 'center' }}>
			<ErrorText testID={errorID} message={error} allowFontScaling={false} style={style} />
			{outcome !== '' && (
				<AppText kind="strong" testID="outcome" allowFontScaling={false} style={style}>
					{outcome}
				</AppText>
			)}
		</View>
	);
}

/**
 * End, Fix or the rules sheet. `change(match, at)` is played once to say what confirming will do,
 * and again to store it. A `problem` stops that, unless it `isWarning`.
 */
export default function CorrectionDialog({ change, problem, verb = 'Save', errorID, ...dialog }) {
	const match = useMatch((state) => state.match);
	const apply = useMatch((state) => state.apply);
	const { footerWidth } = useDialogLayout(dialog.isSheet);
	const [, run] = useBusy();
	const after = isRefusal(problem) ? undefined : change(match, 0);
	// A set that is only half typed is no error yet.
	const words = problem?.isUnfinished
		? { outcome: problem.message }
		: { outcome: after && outcomeLine(match, after), error: problem?.message };

	return (
		<AppDialog
			footer={<Outcome {...words} errorID={errorID} width={footerWidth} />}
			confirm={{
				label: problem?.isWarning ? `${verb} anyway` : verb,
				disabled: !after,
				onPress: () =>
					run(async () => (after === match || (await apply(change))) && dialog.onCancel()),
			}}
			{...dialog}
		/>
	);
}
