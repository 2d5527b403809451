import { useState } from 'react';
import { Platform, View } from 'react-native';
import { colorLabelOf } from '../../helpers/sides/sideColors';
import { usePlusGate } from '../../hooks/usePlusGate';
import { cardOf } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import ColorChoices from './ColorChoices';
import ColorDot from './ColorDot';
import ErrorText from '../Shared/ErrorText';
import IconButton from '../Shared/IconButton';
import TextField from '../Shared/TextField';
import Touchable from '../Touch/Touchable';
import PickPlayerDialog from './PickPlayerDialog';

export default function SideField({ side, value, error, onChange, onPick }) {
	const styles = useStyles();
	const palette = usePalette();
	const { isPlus, gate } = usePlusGate();
	const [open, setOpen] = useState(null);

	const closing = (choose) => (choice) => {
		choose(choice);
		setOpen(null);
	};

	return (
		<View style={styles.field}>
			<View style={[styles.row, error && styles.invalid]}>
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
					onChangeText={(name) => onChange({ name, playerId: null })}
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
			<ErrorText testID={`name-error-${side}`} message={error} />
			{open === 'colors' && (
				<ColorChoices chosen={value.color} onChoose={closing((color) => onChange({ color }))} />
			)}
			{open === 'players' && (
				<PickPlayerDialog onPick={closing(onPick)} onCancel={() => setOpen(null)} />
			)}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	field: { gap: 4 },
	row: { ...cardOf(palette), flexDirection: 'row', paddingRight: 4 },
	invalid: { borderColor: palette.danger },
	color: { alignItems: 'center' },
	name: {
		flex: 1,
		minWidth: 0,
		borderWidth: 0,
		paddingHorizontal: 4,
		paddingTop: 14,
		paddingBottom: 14,
		...Platform.select({ web: { fieldSizing: 'content' } }),
	},
}));
