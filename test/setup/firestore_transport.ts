import {URL} from 'node:url';

import {LOOPBACK_HOST} from '@dev/emulators';
import {cancelListenerRefresh, isListenRequest, scheduleListenerRefresh} from '@test/support/listener_refresh';

const mockRequestCompletions = [];

// Runs Firestore over WebChannel, as phones do. The SDK's Node build uses gRPC, whose frames the emulator corrupts under load.
jest.mock('@firebase/firestore', () => {
    const path = require('node:path');
    const {JSDOM, VirtualConsole} = require('jsdom');

    // The SDK handles a failed request; jsdom's default console would also log it as an error.
    const {window} = new JSDOM('', {url: 'http://localhost', virtualConsole: new VirtualConsole()});
    globalThis.XMLHttpRequest = class extends window.XMLHttpRequest {
        send(body) {
            mockRequestCompletions.push(new Promise((resolve) => this.addEventListener('loadend', resolve)));
            super.send(body);
        }
    };

    const manifestPath = require.resolve('@firebase/firestore/package.json');
    return jest.requireActual(path.join(path.dirname(manifestPath), require(manifestPath).exports['.'].browser.require));
});

const nodeFetch = globalThis.fetch;

async function sendWebChannelRequest(request, options) {
    // The emulator closes keep-alive WebChannel sockets. A phone retries a request on a closed socket; Node's fetch fails.
    request.headers.set('Connection', 'close');

    const listenBody = isListenRequest(request.method, request.url) ? await request.clone().text() : '';
    const response = await nodeFetch(request, options);
    scheduleListenerRefresh(listenBody);
    return response;
}

globalThis.fetch = (input, options) => {
    // After a connection error, WebChannel probes a Google address.
    const {hostname} = new URL(input.url ?? input);
    if (hostname !== LOOPBACK_HOST) {
        return Promise.reject(new TypeError(`hostname ${hostname} is not ${LOOPBACK_HOST}`));
    }
    return input instanceof Request ? sendWebChannelRequest(input, options) : nodeFetch(input, options);
};

afterEach(cancelListenerRefresh);

// A count request can outlive its session, and its response must not reach a test environment that Jest has torn down.
afterAll(() => Promise.all(mockRequestCompletions));
