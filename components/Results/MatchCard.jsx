import { View } from 'react-native';
import { useSafeWindow } from '../../hooks/useSafeWindow';
import { cardOf, chosenOf } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppText from '../Shared/AppText';
import SetTable from './SetTable';
import Touchable from '../Touch/Touchable';

const PADDING = 12;

/** A match's set table as a button across the page. `isMain` is for the one to resume. */
export default function MatchCard({ title, aside, sides, columns, isMain, ...props }) {
	const styles = useStyles();
	const width = useSafeWindow().pageWidth - 2 * (PADDING + 1);
	return (
		<Touchable style={[styles.card, isMain && styles.main]} {...props}>
			<View style={styles.top}>
				<AppText kind={isMain ? 'accent' : 'soft'}>{title}</AppText>
				<AppText kind="soft">{aside}</AppText>
			</View>
			<SetTable sides={sides} columns={columns} width={width} />
		</Touchable>
	);
}

const useStyles = themedStyles((palette) => ({
	card: { ...cardOf(palette), gap: 2, paddingHorizontal: PADDING, paddingVertical: 8 },
	main: { ...chosenOf(palette), paddingVertical: 12 },
	top: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: 8 },
}));
