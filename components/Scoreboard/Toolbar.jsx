import { hasRallySets } from '../../helpers/sports/catalog';
import { useMatch, useRecord } from '../../hooks/useSession';
import { chosenOf, RADIUS } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import { TightText } from '../Shared/AppText';
import Icon from '../Shared/Icon';
import Touchable from '../Touch/Touchable';
import { UndoRow } from './StepButtons';

function Tool({ icon, word, isSuggested, ...props }) {
	const styles = useStyles();
	const palette = usePalette();
	return (
		<Touchable style={[styles.tool, isSuggested && styles.suggested]} {...props}>
			<Icon name={icon} size={22} color={palette.text} />
			<TightText
				testID={isSuggested ? 'change-ends' : undefined}
				allowFontScaling={!isSuggested}
				style={[styles.word, isSuggested && styles.suggestedWord]}
			>
				{word}
			</TightText>
		</Touchable>
	);
}

export default function Toolbar({ layout, onOpen }) {
	const [, updateSettings] = useRecord('settings');
	const swap = useMatch((state) => state.swap);
	const changeEnds = useMatch((state) => state.board.changeEnds);
	const canFix = useMatch((state) => hasRallySets(state.match.sport));
	const [appearance, look, icon] = usePalette().isDark
		? ['day', 'Day', 'white-balance-sunny']
		: ['night', 'Night', 'weather-night'];

	return (
		<UndoRow
			layout={layout}
			left={
				<>
					<Tool
						icon="swap-horizontal"
						word={changeEnds ? 'Change ends' : 'Swap'}
						label={changeEnds ? 'Change ends: swap the halves' : 'Swap the halves'}
						testID="swap"
						isSuggested={changeEnds}
						onPress={swap}
					/>
					{canFix && (
						<Tool
							icon="pencil-outline"
							word="Fix"
							label="Fix the score"
							testID="fix"
							onPress={() => onOpen('fix')}
						/>
					)}
				</>
			}
			right={
				<>
					<Tool
						icon={icon}
						word={look}
						label={`Switch to ${look}`}
						testID="day-night"
						onPress={() => updateSettings((settings) => ({ ...settings, appearance }))}
					/>
					<Tool
						icon="flag-checkered"
						word="End"
						label="End the match"
						testID="end"
						onPress={() => onOpen('end')}
					/>
				</>
			}
		/>
	);
}

const useStyles = themedStyles((palette) => ({
	tool: {
		flex: 1,
		alignItems: 'center',
		gap: 2,
		borderRadius: RADIUS,
		borderWidth: 1,
		borderColor: 'transparent',
	},
	suggested: { ...chosenOf(palette), gap: 0 },
	word: { color: palette.softText, fontSize: 12 },
	suggestedWord: { color: palette.accent, fontWeight: '700', lineHeight: 13, textAlign: 'center' },
}));
