import { useIsFocused, useNavigation } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { durationWords, overtimeWords } from '../../helpers/results/resultWords';
import { setTableOf } from '../../helpers/results/setTable';
import { summaryOf } from '../../helpers/scoring';
import { LIGHT_INK } from '../../helpers/sides/sideColors';
import { joinParts } from '../../helpers/sports/ruleWords';
import { useFocusOnOpen } from '../../hooks/useScreenReader';
import { useMatch } from '../../hooks/useSession';
import { useMidnightWords, usePlusGate } from '../../hooks/useTier';
import { BOARD_TEXT_SCALE, cardOf } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/palette';
import ResultHeadline, { paintOf } from '../Results/ResultHeadline';
import SetTable from '../Results/SetTable';
import ShareDialog from '../Results/ShareDialog';
import { lockedLabel } from '../Shared/AppButton';
import { TightText } from '../Shared/AppText';
import Icon from '../Shared/Icon';
import Touchable from '../Touch/Touchable';
import { UndoRow } from './StepButtons';

const PADDING = 14;

function Action({ word, isMain, isLocked, ...props }) {
	const styles = useStyles();
	const palette = usePalette();
	return (
		<Touchable
			label={lockedLabel(word, isLocked)}
			style={[styles.action, isMain && styles.main]}
			{...props}
		>
			{isLocked && <Icon name="lock-outline" size={16} color={palette.text} />}
			<TightText style={[styles.actionWord, isMain && styles.mainWord]}>{word}</TightText>
		</Touchable>
	);
}

/** Covers the whole board, so that it shows one order of sides whatever Swap did. */
export default function ResultOverlay({ layout }) {
	const styles = useStyles();
	const navigation = useNavigation();
	const { top, bottom, left, right } = useSafeAreaInsets();
	const { isPlus, gate } = usePlusGate();
	const summary = summaryOf(useMatch((state) => state.match));
	const { color, ink } = paintOf(summary, usePalette().page);
	const midnight = useMidnightWords(summary.id);
	const heading = useFocusOnOpen();
	const isFocused = useIsFocused();
	const [isSharing, setSharing] = useState(false);
	const { isLow, isRoomy, width, playRowWidth, toolbarWidth } = layout;

	return (
		<View testID="result" style={[styles.result, isLow && styles.across]}>
			{!isLow && isFocused && <StatusBar style={ink === LIGHT_INK ? 'light' : 'dark'} />}
			<View
				testID="result-headline"
				style={[styles.hero, { backgroundColor: color, paddingTop: top, paddingLeft: left }]}
			>
				{isRoomy && summary.winner && <Icon name="trophy" size={64} color={ink} />}
				{isRoomy && !summary.winner && <Icon name="flag-checkered" size={56} />}
				<ResultHeadline
					ref={heading}
					summary={summary}
					ink={ink}
					room={(isLow ? playRowWidth : width) - 2 * PADDING}
					size={isRoomy ? 36 : 26}
					scoreSize={isRoomy ? 132 : 80}
				/>
			</View>
			<View
				style={[
					styles.panel,
					{ paddingBottom: bottom, paddingRight: right },
					isLow && { paddingTop: top },
				]}
			>
				<View style={[styles.facts, isLow && styles.fill, { width: toolbarWidth }]}>
					<SetTable
						hasHeadings
						summary={summary}
						columns={setTableOf(summary)}
						width={toolbarWidth - 2 * PADDING}
						maxScale={isRoomy ? BOARD_TEXT_SCALE : 1}
					/>
					<TightText style={styles.duration}>
						{joinParts(overtimeWords(summary), durationWords(summary), midnight)}
					</TightText>
				</View>
				<UndoRow
					isOnResult
					layout={layout}
					left={
						<Action
							word="Share"
							testID="share"
							isLocked={!isPlus}
							onPress={gate(() => setSharing(true))}
						/>
					}
					right={
						<Action isMain word="Done" testID="done" onPress={() => navigation.popTo('Home')} />
					}
				/>
			</View>
			{isSharing && <ShareDialog summary={summary} onClose={() => setSharing(false)} />}
		</View>
	);
}

const useStyles = themedStyles((palette) => ({
	result: { position: 'absolute', inset: 0, backgroundColor: palette.page },
	across: { flexDirection: 'row' },
	fill: { flex: 1 },
	hero: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 8 },
	panel: { alignItems: 'center', borderTopWidth: 1, borderColor: palette.line },
	facts: { justifyContent: 'center', gap: 4, padding: PADDING, paddingBottom: 4 },
	duration: { color: palette.softText, fontSize: 14, textAlign: 'center' },
	action: { ...cardOf(palette), flex: 1, flexDirection: 'row', alignItems: 'center', gap: 4 },
	main: { borderColor: palette.accent, backgroundColor: palette.accent },
	actionWord: { color: palette.text, fontSize: 16, fontWeight: '700' },
	mainWord: { color: palette.accentInk },
}));
