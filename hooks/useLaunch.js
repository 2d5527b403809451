import { useEffect, useState } from 'react';
import { openSession } from '../context/openSession';
import { claimTab } from '../helpers/device/claimTab';
import { notify, withdraw } from '../helpers/device/notify';

/** Opens a session, and closes it to writes as soon as another browser tab opens one. */
export function useLaunch({ disk, createServices }) {
	const [launches, setLaunches] = useState(0);
	const [state, setState] = useState({});

	useEffect(() => {
		let isWriter = true;
		const release = claimTab(() => {
			isWriter = false;
			setState({ isInOtherTab: true });
		});
		openSession({ disk, createServices, notify, withdraw, mayWrite: () => isWriter }).then(
			(session) => {
				if (!isWriter) return;
				setState({ session });
				session.checkAndTidy();
			},
			(error) => isWriter && setState({ error }),
		);
		return () => {
			isWriter = false;
			release();
		};
	}, [disk, createServices, launches]);

	function relaunch() {
		setState({});
		setLaunches(launches + 1);
	}
	return { ...state, relaunch };
}
