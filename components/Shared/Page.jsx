import { useNavigation } from '@react-navigation/native';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { PAGE_PADDING, PAGE_WIDTH, ROW } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import { TightText } from './AppText';
import IconButton from './IconButton';

export function BackButton() {
	const navigation = useNavigation();
	const leave = () => navigation.isFocused() && navigation.goBack();
	return <IconButton icon="arrow-left" label="Back" testID="back" onPress={leave} />;
}

/**
 * A screen: a title bar (or its own `header`), scrolling content, and a `footer` that stays in
 * view. A screen that brings its own list `isList`.
 */
export default function Page({ title, header, action, footer, isList, scrollRef, children }) {
	const styles = useStyles();
	return (
		<KeyboardAvoidingView behavior="padding" style={styles.page}>
			<SafeAreaView style={styles.page}>
				{header ?? (
					<View style={styles.bar}>
						<BackButton />
						<TightText kind="title" style={styles.title}>
							{title}
						</TightText>
						{action}
					</View>
				)}
				{!isList ? (
					<ScrollView
						ref={scrollRef}
						keyboardShouldPersistTaps="handled"
						contentContainerStyle={pageStyles.content}
					>
						{children}
					</ScrollView>
				) : (
					children
				)}
				{footer && <View style={styles.footer}>{footer}</View>}
			</SafeAreaView>
		</KeyboardAvoidingView>
	);
}

const COLUMN = { width: '100%', maxWidth: PAGE_WIDTH, alignSelf: 'center' };

export const pageStyles = StyleSheet.create({
	content: { ...COLUMN, flexGrow: 1, padding: PAGE_PADDING, paddingTop: 4, gap: 10 },
});

const useStyles = themedStyles((palette) => ({
	page: { flex: 1, backgroundColor: palette.page },
	bar: { ...COLUMN, ...ROW, gap: 4, padding: 4, paddingRight: 8 },
	title: { flex: 1, color: palette.accent, fontSize: 20 },
	footer: { ...COLUMN, paddingHorizontal: PAGE_PADDING, paddingVertical: 10 },
}));
