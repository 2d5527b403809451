import { createNativeStackNavigator } from '@react-navigation/native-stack';
import HomeScreen from '../components/Home/HomeScreen';

const Stack = createNativeStackNavigator();

// Each is loaded when it is first opened. Metro would run a default import at launch.
const LATER_SCREENS = {
	Setup: () => require('../components/Setup/SetupScreen').default,
	Scoreboard: () => require('../components/Scoreboard/ScoreboardScreen').default,
	History: () => require('../components/History/HistoryScreen').default,
	MatchDetail: () => require('../components/History/MatchDetailScreen').default,
	Players: () => require('../components/Players/PlayersScreen').default,
	Paywall: () => require('../components/Plus/PaywallScreen').default,
	Settings: () => require('../components/Settings/SettingsScreen').default,
};

// A tap that slides a little must score, not start the swipe back.
const OPTIONS = { Scoreboard: { gestureEnabled: false } };

export default function Routes() {
	return (
		<Stack.Navigator screenOptions={{ headerShown: false }}>
			<Stack.Screen name="Home" component={HomeScreen} />
			{Object.entries(LATER_SCREENS).map(([name, load]) => (
				<Stack.Screen key={name} name={name} getComponent={load} options={OPTIONS[name]} />
			))}
		</Stack.Navigator>
	);
}
