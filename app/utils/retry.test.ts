import {AppError} from './errors';
import {getRetryDelayMs, subscribeWithRetry} from './retry';

describe('getRetryDelayMs', () => {
    it('should double from 2 s up to 60 s', () => {
        expect([1, 2, 3, 4, 5, 6, 7].map(getRetryDelayMs)).toEqual([2000, 4000, 8000, 16_000, 32_000, 60_000, 60_000]);
    });
});

describe('subscribeWithRetry', () => {
    let subscribe;
    let unsubscribe;

    function reportError() {
        const [onError] = subscribe.mock.lastCall;
        onError(new AppError('unreachable', 'stream closed'));
    }

    beforeEach(() => {
        jest.useFakeTimers();
        subscribe = jest.fn(() => jest.fn());
        unsubscribe = subscribeWithRetry(subscribe);
        reportError();
    });

    afterEach(() => jest.useRealTimers());

    it('should subscribe again 2 s after an error', () => {
        jest.advanceTimersByTime(2000);

        expect(subscribe).toHaveBeenCalledTimes(2);
    });

    it.each([
        {lifetimeMs: 60_000, expectedDelayMs: 4000},
        {lifetimeMs: 60_001, expectedDelayMs: 2000},
    ])('should wait $expectedDelayMs ms when the second subscription fails after $lifetimeMs ms', ({lifetimeMs, expectedDelayMs}) => {
        jest.advanceTimersByTime(2000 + lifetimeMs);
        const failedAt = Date.now();

        reportError();
        jest.advanceTimersToNextTimer();

        expect(subscribe).toHaveBeenCalledTimes(3);
        expect(Date.now() - failedAt).toBe(expectedDelayMs);
    });

    it('should subscribe again only once after two errors of one subscription', () => {
        reportError();
        jest.runAllTimers();

        expect(subscribe).toHaveBeenCalledTimes(2);
    });

    it('should not subscribe again after it is unsubscribed', () => {
        unsubscribe();
        jest.advanceTimersByTime(2000);

        expect(subscribe).toHaveBeenCalledTimes(1);
    });
});
