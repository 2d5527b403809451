import { useEffect, useRef } from 'react';
import { Platform } from 'react-native';
import { spokenScore } from '../helpers/board';
import { announce, moveFocusTo } from '../helpers/device/screenReader';
import { useSession } from './useSession';

// Catch-up taps are announced once.
const PAUSE_MS = 250;
// A phone mounts its own views a moment after React has drawn them.
const MOUNT_MS = 100;

export function useSpokenScore() {
	const { match } = useSession();
	useEffect(() => {
		let timer;
		const unsubscribe = match.subscribe((state) => {
			clearTimeout(timer);
			timer = setTimeout(() => announce(spokenScore(state.match, state.board)), PAUSE_MS);
		});
		return () => {
			clearTimeout(timer);
			unsubscribe();
		};
	}, [match]);
}

/** A browser speaks an alert as it appears. VoiceOver and TalkBack have to be told. */
export function useSpokenAlert(message) {
	useEffect(() => {
		if (message && Platform.OS !== 'web') announce(message);
	}, [message]);
}

/** A ref for the heading that a screen reader should move to as it appears. */
export function useFocusOnOpen() {
	const heading = useRef(null);
	useEffect(() => {
		const timer = setTimeout(() => heading.current && moveFocusTo(heading.current), MOUNT_MS);
		return () => clearTimeout(timer);
	}, []);
	return heading;
}
