import { useState } from 'react';
import { useStore } from 'zustand';
import { useRecord, useSession } from '../../hooks/useSession';
import AppDialog from '../Shared/AppDialog';

export default function ConsentSheet() {
	const [settings, update] = useRecord('settings');
	const isUnreadable = useStore(useSession().damage).unreadable.some(
		({ label }) => label === 'settings',
	);
	// Closes even if the answer cannot be stored, so that full storage never locks the user out.
	const [hasAnswered, setAnswered] = useState(false);
	if (hasAnswered || isUnreadable || settings.consentAskedAt !== null) return null;

	function answer(statsConsent) {
		setAnswered(true);
		update((before) => ({ ...before, statsConsent, consentAskedAt: new Date().toISOString() }));
	}

	return (
		<AppDialog
			title="Share anonymous statistics?"
			text="They count which features are used, and never hold names or scores. You can change this in Settings."
			confirm={{ label: 'Allow', testID: 'consent-allow', onPress: () => answer(true) }}
			cancel={{ label: 'Not now', testID: 'consent-decline' }}
			onCancel={() => answer(false)}
		/>
	);
}
