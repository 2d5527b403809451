import { StyleSheet, View } from 'react-native';
import { withWonSet } from '../../helpers/board';
import { drawnOrder, sideOf } from '../../helpers/sides/sides';
import { ROW, TARGET } from '../../theme/metrics';
import { usePalette } from '../../theme/palette';
import AppButton from '../Shared/AppButton';
import { TightText } from '../Shared/AppText';
import Icon from '../Shared/Icon';
import TextField from '../Shared/TextField';
import Touchable from '../Touch/Touchable';

function SetRow({ match, set, number, hasError, onReplace }) {
	const [left, right] = drawnOrder(match.swapped).map((side) => (
		<TextField
			key={side}
			isNumber
			label={`Set ${number}, ${sideOf(match, side).name}`}
			testID={`fix-set-${number}-${side}`}
			placeholder={set.winner === side ? 'won' : 'lost'}
			value={set[side.toLowerCase()]}
			hasError={hasError}
			onChangeText={(text) => onReplace([{ ...set, [side.toLowerCase()]: text }])}
			style={styles.side}
		/>
	));
	return (
		<View style={styles.row}>
			{left}
			<Touchable
				label={`Remove set ${number}`}
				testID={`fix-remove-${number}`}
				onPress={() => onReplace([])}
				style={styles.remove}
			>
				<TightText kind="soft">Set {number}</TightText>
				<Icon name="close" size={16} color={usePalette().softText} />
			</Touchable>
			{right}
		</View>
	);
}

/** Fix's finished sets, each score under its side, and a button for each side to add one. */
export default function FixSets({ match, sets, wrongRow, canAdd, setDraft }) {
	const replace = (row, rows) =>
		setDraft((draft) => ({ ...draft, sets: sets.flatMap((set, at) => (at === row ? rows : set)) }));
	return (
		<>
			{sets.map((set, row) => (
				<SetRow
					key={row}
					match={match}
					set={set}
					number={row + 1}
					hasError={row === wrongRow}
					onReplace={(rows) => replace(row, rows)}
				/>
			))}
			<View style={styles.adders}>
				{canAdd &&
					drawnOrder(match.swapped).map((side) => (
						<AppButton
							key={side}
							kind="link"
							label={`+ Won set ${sets.length + 1}`}
							accessibilityLabel={`Add a set won by ${sideOf(match, side).name}`}
							testID={`fix-add-set-${side}`}
							onPress={() => setDraft((draft) => withWonSet(match.score, draft, side))}
							style={styles.side}
						/>
					))}
			</View>
		</>
	);
}

const styles = StyleSheet.create({
	row: { ...ROW, gap: 4 },
	side: { flex: 1 },
	remove: { alignItems: 'center' },
	adders: { ...ROW, gap: 16, height: TARGET + 2 },
});
