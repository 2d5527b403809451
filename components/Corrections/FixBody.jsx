import { useStore } from 'zustand';
import { sportOf } from '../../helpers/sports/catalog';
import { themedStyles, usePalette } from '../../theme/palette';
import Chip from '../Shared/Chip';
import Icon from '../Shared/Icon';
import TextField from '../Shared/TextField';
import Touchable from '../Touch/Touchable';
import BoardText from '../Shared/BoardText';
import { selectShownProblem } from './FixHeader';
import FixRow, { FixLabel } from './FixRow';

export function FixServeRow({ form, match }) {
	const palette = usePalette();
	const server = useStore(form, (state) => state.server);
	return (
		<FixRow match={match} label="Serve">
			{(side, name) => (
				<Chip
					label={`${name} to serve`}
					isOn={side === server}
					testID={`fix-serve-${side}`}
					onPress={() => form.getState().chooseServer(side)}
				>
					<Icon
						name={sportOf(match.sport).icon}
						color={side === server ? palette.accent : palette.softText}
					/>
				</Chip>
			)}
		</FixRow>
	);
}

function SetRow({ form, match, set, row }) {
	const styles = useStyles();
	const palette = usePalette();
	const { removeSet, typeSet, leaveField } = form.getState();
	const hasError = useStore(form, (state) => selectShownProblem(state)?.row === row);
	const title = `Set ${row + 1}`;
	const remove = (
		<Touchable
			label={`Remove set ${row + 1}`}
			testID={`fix-remove-${row + 1}`}
			onPress={() => removeSet(set.key)}
		>
			<FixLabel>{title}</FixLabel>
			<Icon name="close" size={18} color={palette.softText} />
		</Touchable>
	);
	return (
		<FixRow match={match} label={remove}>
			{(side, name) => (
				<TextField
					isNumber
					label={`${title}, ${name}`}
					testID={`fix-set-${row + 1}-${side}`}
					placeholder={set.winner === side ? 'won' : 'lost'}
					value={set[side.toLowerCase()]}
					hasError={hasError}
					onChangeText={(text) => typeSet(set.key, side.toLowerCase(), text)}
					onBlur={leaveField}
					style={styles.score}
				/>
			)}
		</FixRow>
	);
}

export function FixSetRows({ form, match }) {
	const styles = useStyles();
	const sets = useStore(form, (state) => state.draft.sets);
	const { setsToPlay, setsToWin } = match.score.rules;
	const isFull = sets.length >= (setsToPlay ?? 2 * setsToWin - 1);
	return (
		<>
			{sets.map((set, row) => (
				<SetRow key={set.key} form={form} match={match} set={set} row={row} />
			))}
			<FixRow match={match} label=" ">
				{(side, name) => (
					<Chip
						role="button"
						label={`Add a set won by ${name}`}
						testID={`fix-add-set-${side}`}
						disabled={isFull}
						onPress={() => form.getState().addSet(side)}
					>
						<BoardText style={styles.add}>+ Set won</BoardText>
					</Chip>
				)}
			</FixRow>
		</>
	);
}

const useStyles = themedStyles((palette) => ({
	score: { fontSize: 18 },
	add: { color: palette.accent, fontSize: 15, fontWeight: '700' },
}));
