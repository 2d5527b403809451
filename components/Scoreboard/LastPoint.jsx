import { useCallback, useSyncExternalStore } from 'react';
import { StyleSheet } from 'react-native';
import { agoWords } from '../../helpers/board';
import { useSession } from '../../hooks/useSession';
import { TightText } from '../Shared/AppText';

function wordsOf({ match }) {
	const { type, at } = match.score.lastEvent ?? {};
	return type === 'point' && agoWords(Date.now() - at);
}

/** Answers "did I tap that one?". It draws again only when its words change. */
export default function LastPoint() {
	const store = useSession().match;
	const subscribe = useCallback(
		(onChange) => {
			const timer = setInterval(onChange, 1000);
			const unsubscribe = store.subscribe(onChange);
			return () => {
				clearInterval(timer);
				unsubscribe();
			};
		},
		[store],
	);
	const words = useSyncExternalStore(subscribe, () => wordsOf(store.getState()));
	if (!words) return null;
	return (
		<TightText kind="soft" testID="last-point" style={styles.words}>
			{'Last point\n'}
			<TightText kind="soft" style={styles.ago}>
				{words}
			</TightText>
		</TightText>
	);
}

const styles = StyleSheet.create({
	words: { flex: 1, fontSize: 12, textAlign: 'center' },
	ago: { fontSize: 13, fontWeight: '700' },
});
