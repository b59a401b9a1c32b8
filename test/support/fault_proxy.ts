import {once} from 'node:events';
import {connect, createServer} from 'node:net';

import {createEmulatorFirebaseConfig} from '@dev/emulator_firebase_config';
import {EMULATOR_PORTS, LOOPBACK_HOST} from '@dev/emulators';

/** Starts a loopback TCP proxy in front of the Firestore emulator. A session uses it through `firebaseConfig`. */
export async function startFaultProxy() {
    const connections = new Set();
    let stalledDirection = null;
    let awaitedRequestText = null;

    const server = createServer((clientSocket) => {
        const serverSocket = connect(EMULATOR_PORTS.firestore, LOOPBACK_HOST);
        const connection = {clientSocket, serverSocket};
        connections.add(connection);
        clientSocket.on('data', inspectRequest);
        clientSocket.on('data', (data) => stalledDirection === 'requests' || serverSocket.write(data));
        serverSocket.on('data', (data) => stalledDirection === 'responses' || clientSocket.write(data));

        for (const socket of [clientSocket, serverSocket]) {
            socket.setNoDelay();
            socket.on('error', () => closeConnection(connection));
            socket.on('close', () => closeConnection(connection));
        }
    });

    function inspectRequest(data) {
        if (awaitedRequestText && data.includes(awaitedRequestText)) {
            awaitedRequestText = null;
            stalledDirection = 'responses';
        }
    }

    function closeConnection(connection) {
        connections.delete(connection);
        connection.clientSocket.destroy();
        connection.serverSocket.destroy();
    }

    await once(server.listen(0, LOOPBACK_HOST), 'listening');

    return {
        firebaseConfig: createEmulatorFirebaseConfig(LOOPBACK_HOST, {...EMULATOR_PORTS, firestore: server.address().port}),

        /** Drops all data in `direction`, 'requests' or 'responses', until the next `cutConnections`. */
        stallConnections(direction) {
            stalledDirection = direction;
        },

        /** Lets the request that contains `requestText` reach the server, and drops all responses from then on. */
        stallResponsesAfter(requestText) {
            awaitedRequestText = requestText;
        },

        cutConnections() {
            stalledDirection = null;
            connections.forEach(closeConnection);
        },

        async stop() {
            connections.forEach(closeConnection);
            await once(server.close(), 'close');
        },
    };
}
