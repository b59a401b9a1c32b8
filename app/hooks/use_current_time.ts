import {useEffect, useState} from 'react';

import type {EpochMs} from '@lanyard/protocol';

const REFRESH_INTERVAL_MS = 60_000;

/** Returns the device time, updated every `REFRESH_INTERVAL_MS`, for time-dependent values such as a timed mute or "Yesterday". */
export function useCurrentTime(): EpochMs {
    const [currentTime, setCurrentTime] = useState(Date.now);

    useEffect(() => {
        const timer = setInterval(() => setCurrentTime(Date.now()), REFRESH_INTERVAL_MS);
        return () => clearInterval(timer);
    }, []);
    return currentTime;
}
