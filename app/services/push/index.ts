import type {FunctionCaller, PushData, PushNotification, PushToken} from '@lanyard/protocol';
import type {Unsubscribe} from '@utils/subscription';

/** `requestable` means that the system prompt can still appear. Only the system settings can change `blocked`. */
export type PushPermissionStatus = 'granted' | 'requestable' | 'blocked';

/** The part of `PushService` that needs no session. One instance serves the app from launch to exit. */
export type DevicePushService = {

    /** Creates or renames the Android channel, which the system settings list as `name`. Call it before `requestPermission`. */
    createChannel: (name: string) => Promise<void>;
    getPermissionStatus: () => Promise<PushPermissionStatus>;
    requestPermission: () => Promise<PushPermissionStatus>;

    /** Obtains the token from FCM or APNs, after any running `unregister`. Offline, it can reject or stay pending. */
    getToken: () => Promise<PushToken>;

    /** Also fires after every `getToken`, so `listener` must not call that. */
    onTokenChange: (listener: (token: PushToken) => void) => Unsubscribe;

    /** Makes FCM or APNs stop delivering to this device until the next `getToken`. Offline, it can reject. */
    unregister: () => Promise<void>;

    /** Reports pushes that arrive in the foreground. While there is a listener, the system presents none of them. */
    onReceive: (listener: (notification: PushNotification) => void) => Unsubscribe;

    /** Reports each tap once. A tap made without a listener, such as the one that launched the app, is reported during this call. */
    onTap: (listener: (data: PushData) => void) => Unsubscribe;
    dismissConversationNotifications: (conversationId: string) => Promise<void>;
    dismissAllNotifications: () => Promise<void>;
};

export type PushService = DevicePushService & {

    /** Makes the session's user the only owner of `token`, and returns the id of its `deviceTokens` document. */
    register: (token: PushToken) => Promise<string>;
};

export function createPushService(devicePushService: DevicePushService, callFunction: FunctionCaller): PushService {
    return {
        ...devicePushService,
        async register(token) {
            const {deviceTokenId} = await callFunction('registerDeviceToken', token);
            return deviceTokenId;
        },
    };
}
