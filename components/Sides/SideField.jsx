import { memo, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { withSavedPlayer } from '../../helpers/sides/setupSides';
import { colorLabelOf } from '../../helpers/sides/sideColors';
import { withSide } from '../../helpers/sides/sides';
import { usePlusGate } from '../../hooks/useTier';
import { usePalette } from '../../theme/palette';
import { ErrorText } from '../Shared/AppText';
import IconButton from '../Shared/IconButton';
import TextField from '../Shared/TextField';
import Touchable from '../Touch/Touchable';
import ColorChoices from './ColorChoices';
import ColorDot from './ColorDot';
import PickPlayerDialog from './PickPlayerDialog';

function SideField({ side, value, error, setSides }) {
	const palette = usePalette();
	const { isPlus, gate } = usePlusGate();
	const [open, setOpen] = useState(null);

	const change = (changes) => setSides((sides) => withSide(sides, side, changes));
	const paint = (color) => change({ color, wantedColor: color });
	const pick = (player) => setSides((sides) => withSavedPlayer(sides, side, player));
	const closing = (choose) => (choice) => {
		choose(choice);
		setOpen(null);
	};

	return (
		<>
			<View style={styles.row}>
				<Touchable
					label={`Colour of side ${side}: ${colorLabelOf(value.color)}`}
					aria-expanded={open === 'colors'}
					testID={`color-${side}`}
					onPress={() => setOpen(open === 'colors' ? null : 'colors')}
					style={styles.color}
				>
					<ColorDot color={value.color} />
				</Touchable>
				<TextField
					label={`Name of side ${side}`}
					testID={`name-input-${side}`}
					placeholder={`Name of side ${side}`}
					// A long name wraps, so that two alike can be told apart. Return still ends the typing.
					multiline
					blurOnSubmit
					submitBehavior="blurAndSubmit"
					value={value.name}
					hasError={error}
					onChangeText={(name) => change({ name, playerId: null })}
					style={styles.name}
				/>
				<IconButton
					icon="account-multiple-outline"
					label={`Pick a saved player or team for side ${side}`}
					testID={`pick-${side}`}
					color={palette.softText}
					isLocked={!isPlus}
					onPress={gate(() => setOpen('players'))}
				/>
			</View>
			<ErrorText testID={`name-error-${side}`} message={error} style={styles.error} />
			{open === 'colors' && <ColorChoices chosen={value.color} onChoose={closing(paint)} />}
			{open === 'players' && (
				<PickPlayerDialog onPick={closing(pick)} onCancel={() => setOpen(null)} />
			)}
		</>
	);
}

export default memo(SideField);

const styles = StyleSheet.create({
	row: { flexDirection: 'row', paddingHorizontal: 2 },
	error: { paddingHorizontal: 12, paddingVertical: 6 },
	color: { alignItems: 'center' },
	name: {
		flex: 1,
		minWidth: 0,
		borderColor: 'transparent',
		paddingHorizontal: 4,
		paddingTop: 14,
		paddingBottom: 14,
		...Platform.select({ web: { fieldSizing: 'content' } }),
	},
});
