import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useEffect, useState } from 'react';
import { spokenScore, stageWords } from '../../helpers/board';
import { shareText } from '../../helpers/results/resultWords';
import { liveTableOf } from '../../helpers/results/setTable';
import { summaryOf } from '../../helpers/scoring';
import { sportOf } from '../../helpers/sports/catalog';
import { joinParts } from '../../helpers/sports/ruleWords';
import { useHistory, useSession } from '../../hooks/useSession';
import MatchCard from '../Results/MatchCard';

/** Home stays mounted under the board, where redrawing on every point would slow each tap. */
function useMatchWhileFocused() {
	const { match } = useSession();
	const [state, setState] = useState(match.getState);
	useFocusEffect(
		useCallback(() => {
			setState(match.getState());
			return match.subscribe(setState);
		}, [match]),
	);
	return state;
}

function ResumeCard({ summary, spoken, ...props }) {
	const { sport, setsA, setsB } = summary;
	const title = `Resume ${sportOf(sport).label.toLowerCase()}`;
	return (
		<MatchCard
			isMain
			label={`${title}. ${spoken}`}
			title={title}
			aside={joinParts(stageWords(summary), setsA + setsB > 0 && `${setsA}–${setsB} in sets`)}
			summary={summary}
			{...props}
		/>
	);
}

/** The match on the board, then any other that a storage fault left in progress. */
export default function ResumeCards({ onNewMatch }) {
	const navigation = useNavigation();
	const { match, board, resume } = useMatchWhileFocused();
	const others = useHistory((state) => state.unfinished).filter(({ id }) => id !== match?.id);
	const currentId = match && !board.isOver ? match.id : null;
	const showBoard = () => navigation.navigate('Scoreboard');

	useEffect(() => {
		if (currentId) onNewMatch();
	}, [currentId, onNewMatch]);

	return (
		<>
			{currentId && (
				<ResumeCard
					testID="resume"
					summary={summaryOf(match)}
					spoken={spokenScore(match, board)}
					columns={liveTableOf(match.score, board)}
					onPress={showBoard}
				/>
			)}
			{others.map((summary, index) => (
				<ResumeCard
					key={summary.id}
					testID={currentId || index ? 'resume-other' : 'resume'}
					summary={summary}
					spoken={shareText(summary)}
					onPress={async () => (await resume(summary.id)) && showBoard()}
				/>
			))}
		</>
	);
}
