import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { fixDraftOf, readFixDraft } from '../../helpers/board';
import { serverOf, withFix } from '../../helpers/scoring';
import { drawnOrder } from '../../helpers/sides/sides';
import CorrectionDialog from './CorrectionDialog';
import FixHalf from './FixHalf';
import FixSets from './FixSets';

export default function FixSheet({ match, onClose }) {
	const [draft, setDraft] = useState(() => fixDraftOf(match.score));
	const { fix, points, problem, canAddSet } = readFixDraft(match.score, draft);
	const change = (before, at) => withFix(before, fix, at);
	const server = draft.server ?? serverOf(change(match, 0).score);

	return (
		<CorrectionDialog
			isSheet
			title="Fix the score"
			errorID="fix-error"
			change={change}
			problem={problem}
			onCancel={onClose}
		>
			<View style={styles.board}>
				{drawnOrder(match.swapped).map((side) => (
					<FixHalf
						key={side}
						match={match}
						side={side}
						points={points[side.toLowerCase()]}
						serves={side === server}
						setDraft={setDraft}
					/>
				))}
			</View>
			<FixSets
				match={match}
				sets={draft.sets}
				wrongRow={problem?.row}
				canAdd={canAddSet}
				setDraft={setDraft}
			/>
		</CorrectionDialog>
	);
}

const styles = StyleSheet.create({ board: { flexDirection: 'row', gap: 4 } });
