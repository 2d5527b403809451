import { useCallback, useEffect, useState } from 'react';
import { useBusy } from '../../hooks/useBusy';
import { usePlus } from '../../hooks/useSession';
import { cardOf, RADIUS } from '../../theme/metrics';
import { themedStyles } from '../../theme/palette';
import AppButton from '../Shared/AppButton';
import AppText from '../Shared/AppText';
import ErrorText from '../Shared/ErrorText';
import Touchable from '../Touch/Touchable';

const PLAN_NAMES = { month: 'Monthly', year: 'Yearly' };

function Plan({ product, ...props }) {
	const styles = useStyles();
	const { id, period, price, trialEligible, trialDays } = product;
	const trial = trialEligible && `${trialDays}-day free trial`;
	const cost = `${trial ? 'then ' : ''}${price} a ${period}`;
	const action = trial ? 'Start free trial' : 'Subscribe';
	return (
		<Touchable
			label={[action, PLAN_NAMES[period], trial, cost].filter(Boolean).join(', ')}
			testID={`buy-${id}`}
			style={styles.plan}
			{...props}
		>
			<AppText style={styles.name}>{PLAN_NAMES[period]}</AppText>
			{trial && <AppText kind="accent">{trial}</AppText>}
			<AppText>{cost}</AppText>
			<AppText kind="strong" style={styles.action}>
				{action}
			</AppText>
		</Touchable>
	);
}

export default function Plans() {
	const loadProducts = usePlus((state) => state.loadProducts);
	const purchase = usePlus((state) => state.purchase);
	const [{ products, error }, setLoaded] = useState({});
	const [isBuying, run] = useBusy();

	const load = useCallback(
		() =>
			loadProducts().then(
				(loaded) => setLoaded({ products: loaded }),
				(failure) => setLoaded({ error: failure }),
			),
		[loadProducts],
	);
	useEffect(() => {
		load();
	}, [load]);

	function retry() {
		setLoaded({});
		load();
	}

	if (error) {
		return (
			<>
				<ErrorText message={`The plans could not be loaded. ${error.message}`} />
				<AppButton label="Try again" testID="retry-plans" onPress={retry} />
			</>
		);
	}
	return (
		<>
			{products?.map((product) => (
				<Plan
					key={product.id}
					product={product}
					disabled={isBuying}
					onPress={() => run(() => purchase(product.id))}
				/>
			))}
			{(!products || isBuying) && <AppText kind="soft">Waiting for the store…</AppText>}
		</>
	);
}

const useStyles = themedStyles((palette) => ({
	plan: { ...cardOf(palette), gap: 2, padding: 14 },
	action: {
		marginTop: 8,
		padding: 12,
		borderRadius: RADIUS,
		overflow: 'hidden',
		backgroundColor: palette.accent,
		color: palette.accentInk,
		textAlign: 'center',
	},
	name: { fontSize: 18, fontWeight: '700' },
}));
