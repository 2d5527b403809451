import { NavigationContainer } from '@react-navigation/native';
import { NavigationBar } from 'expo-navigation-bar';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { Appearance, useColorScheme } from 'react-native';
import { PaperProvider } from 'react-native-paper';
import { useStore } from 'zustand';
import ConsentSheet from './components/Settings/ConsentSheet';
import DialogHost from './components/Shared/DialogHost';
import ErrorBoundary from './components/Shared/ErrorBoundary';
import { useOnForeground } from './hooks/useOnForeground';
import { SessionContext } from './hooks/useSession';
import Routes from './pages/Routes';
import { libraryThemesOf } from './theme/libraryThemes';
import { PaletteContext, paletteFor } from './theme/palette';

const SYSTEM_SCHEMES = { day: 'light', night: 'dark', system: 'unspecified' };

export default function AppFrame({ session }) {
	const appearance = useStore(session.settings, (state) => state.value.appearance);
	const palette = paletteFor(appearance, useColorScheme());
	const themes = libraryThemesOf(palette);
	const barInk = palette.isDark ? 'light' : 'dark';
	useOnForeground(session.checkAndTidy);
	// The phone's own sheets and keyboard follow the app. A browser has no such call.
	useEffect(() => void Appearance.setColorScheme?.(SYSTEM_SCHEMES[appearance]), [appearance]);

	return (
		<SessionContext value={session}>
			<PaletteContext value={palette}>
				<PaperProvider theme={themes.paper}>
					<StatusBar style={barInk} />
					<NavigationBar style={barInk} />
					<ErrorBoundary>
						<DialogHost>
							<NavigationContainer theme={themes.navigation} documentTitle={{ enabled: false }}>
								<Routes />
							</NavigationContainer>
							<ConsentSheet />
						</DialogHost>
					</ErrorBoundary>
				</PaperProvider>
			</PaletteContext>
		</SessionContext>
	);
}
