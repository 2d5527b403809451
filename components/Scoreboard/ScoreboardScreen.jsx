import { useIsFocused } from '@react-navigation/native';
import { useKeepAwake } from 'expo-keep-awake';
import { useMemo, useReducer, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { useBoardLayout } from '../../hooks/useBoardLayout';
import { useOnForeground } from '../../hooks/useOnForeground';
import { useSpokenScore } from '../../hooks/useScreenReader';
import { useHoldOnScreen, useMatch } from '../../hooks/useSession';
import EndDialog from '../Corrections/EndDialog';
import FixSheet from '../Corrections/FixSheet';
import RenameDialog from '../Corrections/RenameDialog';
import RulesSheet from '../Corrections/RulesSheet';
import AdBanner from '../Shared/AdBanner';
import { InDialogHost } from '../Shared/DialogHost';
import Covered from '../Touch/Covered';
import FingerZone from '../Touch/FingerZone';
import Halves from './Halves';
import PlayRow from './PlayRow';
import ResultOverlay from './ResultOverlay';
import Toolbar from './Toolbar';
import TopBar from './TopBar';

function KeepAwake() {
	// A browser drops the lock whenever its tab is hidden, so each return takes a new one.
	const [returns, countReturn] = useReducer((count) => count + 1, 0);
	useOnForeground(countReturn);
	useKeepAwake(`scoreboard-${returns}`, { suppressDeactivateWarnings: true });
	return null;
}

const DIALOGS = { end: EndDialog, fix: FixSheet, rules: RulesSheet, rename: RenameDialog };

function BoardDialog({ kind, side, onClose }) {
	const { match, rename } = useMatch();
	const Dialog = DIALOGS[kind];
	return (
		<InDialogHost>
			<Dialog match={match} side={side} rename={rename} onClose={onClose} />
		</InDialogHost>
	);
}

/** Each part reads the store for itself, so a point redraws only what it changes. */
export default function ScoreboardScreen() {
	const layout = useBoardLayout();
	const isOver = useMatch((state) => state.board.isOver);
	const [dialog, setDialog] = useState(null);
	const close = () => setDialog(null);

	useHoldOnScreen(useMatch((state) => state.match.id));
	useSpokenScore();

	// A queued tap can end the match under a dialog that no longer applies.
	if (isOver && dialog && dialog.kind !== 'rename') close();

	const board = useMemo(
		() => (
			<SafeAreaView style={styles.fill}>
				<AdBanner isLow={layout.isLow} />
				<TopBar layout={layout} onOpenRules={() => setDialog({ kind: 'rules' })} />
				<Halves layout={layout} onRename={(side) => setDialog({ kind: 'rename', side })} />
				<View style={layout.isLow ? styles.bottomRow : styles.bottomColumn}>
					<PlayRow layout={layout} />
					<Toolbar layout={layout} onOpen={(kind) => setDialog({ kind })} />
				</View>
			</SafeAreaView>
		),
		[layout],
	);

	return (
		<Covered isCovered={!useIsFocused()}>
			<FingerZone>
				<Covered isCovered={isOver}>{board}</Covered>
				{isOver ? <ResultOverlay layout={layout} /> : <KeepAwake />}
			</FingerZone>
			{dialog && <BoardDialog {...dialog} onClose={close} />}
		</Covered>
	);
}

const styles = StyleSheet.create({
	fill: { flex: 1 },
	bottomColumn: { alignItems: 'center' },
	bottomRow: { flexDirection: 'row', alignItems: 'center' },
});
