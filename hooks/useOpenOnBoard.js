import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { isInProgress, summaryOf } from '../helpers/scoring';
import { useBusy } from './useBusy';
import { useSession } from './useSession';

/** The summary of the match that another would have to replace. */
function findMatchInProgress(session) {
	const { match } = session.match.getState();
	if (match && isInProgress(match.score)) return summaryOf(match);
	return session.history.getState().unfinished.find(({ id }) => id !== match?.id);
}

/**
 * Starts or reopens a match through `putOnBoard(abandonId)`, then shows it with Home behind it.
 * Beside a match in progress, or for an `oldResult`, `question` first holds AbandonDialog's props.
 */
export function useOpenOnBoard(putOnBoard) {
	const session = useSession();
	const navigation = useNavigation();
	const [question, setQuestion] = useState(null);
	const [, run] = useBusy();

	const proceed = (abandonId) =>
		run(async () => {
			setQuestion(null);
			if (!(await putOnBoard(abandonId))) return;
			const [home] = navigation.getState().routes;
			navigation.reset({ index: 1, routes: [home, { name: 'Scoreboard' }] });
		});

	function open(oldResult) {
		const inTheWay = findMatchInProgress(session);
		const onConfirm = () => proceed(inTheWay?.id);
		if (!inTheWay && !oldResult) onConfirm();
		else setQuestion({ inTheWay, oldResult, onConfirm, onCancel: () => setQuestion(null) });
	}
	return { open, question };
}
