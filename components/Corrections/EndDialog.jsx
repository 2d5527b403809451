import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { endChoicesOf } from '../../helpers/board';
import { endFinishes, withEvent } from '../../helpers/scoring';
import { sideOf } from '../../helpers/sides/sides';
import { ROW } from '../../theme/metrics';
import { usePalette } from '../../theme/palette';
import { TightText } from '../Shared/AppText';
import Chip from '../Shared/Chip';
import Icon from '../Shared/Icon';
import ColorDot from '../Sides/ColorDot';
import CorrectionDialog from './CorrectionDialog';

function Choice({ color, ...chip }) {
	const palette = usePalette();
	const ink = chip.isOn ? palette.accent : palette.text;
	return (
		<Chip {...chip}>
			<View style={styles.choice}>
				<Icon name={chip.isOn ? 'radiobox-marked' : 'radiobox-blank'} size={20} color={ink} />
				<TightText style={[styles.label, { color: ink }]}>{chip.label}</TightText>
				{color && <ColorDot color={color} size={14} />}
			</View>
		</Chip>
	);
}

export default function EndDialog({ match, onClose }) {
	const [chosenId, choose] = useState(null);
	const choices = endChoicesOf(match);
	const chosen = choices.find(({ id }) => id === chosenId) ?? choices[0];
	const isEarly = !endFinishes(match.score);

	return (
		<CorrectionDialog
			title={isEarly ? 'End early?' : 'End the match?'}
			text="You can undo this."
			verb="End"
			change={(before, at) => withEvent(before, { ...chosen.event, at })}
			onCancel={onClose}
		>
			{isEarly &&
				choices.map(({ id, label, event }) => (
					<Choice
						key={id}
						label={label}
						color={event.winner && sideOf(match, event.winner).color}
						isOn={id === chosen.id}
						testID={`end-${id}`}
						onPress={() => choose(id)}
					/>
				))}
		</CorrectionDialog>
	);
}

const styles = StyleSheet.create({
	choice: { ...ROW, alignSelf: 'stretch', gap: 10, padding: 10 },
	label: { flex: 1, minWidth: 0 },
});
