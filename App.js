import { SafeAreaProvider } from 'react-native-safe-area-context';
import AppFrame from './AppFrame';
import MessagePage from './components/Shared/MessagePage';
import Toasts from './components/Shared/Toasts';
import TouchSurface from './components/Touch/TouchSurface';
import { useLaunch } from './hooks/useLaunch';

function Launch(options) {
	const { session, error, isInOtherTab, relaunch } = useLaunch(options);
	if (isInOtherTab) {
		return (
			<MessagePage
				title="Open in another tab"
				detail="Only one tab keeps score at a time, so that no point is overwritten."
				action="Use here"
				onAction={relaunch}
			/>
		);
	}
	if (error) {
		return (
			<MessagePage
				title="Your matches could not be read"
				detail={`Nothing has been changed. ${error.message}`}
				action="Try again"
				onAction={relaunch}
			/>
		);
	}
	return session ? <AppFrame session={session} /> : <MessagePage />;
}

/** `disk` and `createServices` default to AsyncStorage and helpers/services. */
export default function App({ disk, createServices }) {
	return (
		<SafeAreaProvider>
			<TouchSurface>
				<Launch disk={disk} createServices={createServices} />
			</TouchSurface>
			<Toasts />
		</SafeAreaProvider>
	);
}
