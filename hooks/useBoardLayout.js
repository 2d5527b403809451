import { useMemo } from 'react';
import { useStore } from 'zustand';
import { HEIGHTS, TARGET } from '../theme/metrics';
import { useSafeWindow } from './useSafeWindow';
import { useIsPlus, useSession } from './useSession';

const clamp = (value, least, most) => Math.max(least, Math.min(most, value));

function layoutOf(width, height, hasBanner) {
	const isLow = width > height && height < 520;
	const { banner, lowBanner, setStrip, playRow, toolbar } = HEIGHTS;
	const bars = TARGET + toolbar + (isLow ? 0 : setStrip + playRow);
	const halfHeight = height - bars - (hasBanner ? (isLow ? lowBanner : banner) : 0);
	const toolbarWidth = isLow ? clamp(width / 2, 320, 420) : Math.min(width, 560);
	return {
		isLow,
		isRoomy: halfHeight >= 380,
		isTablet: width >= 600 && halfHeight >= 460,
		width,
		halfWidth: width / 2,
		toolbarWidth,
		undoWidth: Math.min(toolbarWidth * 0.38, toolbarWidth - 4 * TARGET - 16),
		playRowWidth: isLow ? width - toolbarWidth : toolbarWidth,
	};
}

/** The board's measures within the system's bars and the banner. `isLow` is a phone on its side. */
export function useBoardLayout() {
	const { width, height } = useSafeWindow();
	const isPlus = useIsPlus();
	const hasBanner = useStore(useSession().ads, (state) => !isPlus && state.banner !== null);
	return useMemo(() => layoutOf(width, height, hasBanner), [width, height, hasBanner]);
}
