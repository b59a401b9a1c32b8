// Expo transpiles only this file; tsx loads the TypeScript modules that it imports.
import 'tsx/cjs';

import mapValues from 'lodash/mapValues';

import {DARK_THEME, LIGHT_THEME} from './app/constants/theme';
import usageDescriptions from './assets/usage_descriptions.json';
import {version} from './package.json';
import {withAsyncStorageSize} from './plugins/with_async_storage_size';
import {withBackupsDisabled} from './plugins/with_backups_disabled';
import {withIosSourceMap} from './plugins/with_ios_source_map';

import type {ExpoConfig} from 'expo/config';

const ASYNC_STORAGE_SIZE_MB = 256;

const applicationId = process.env.LANYARD_APPLICATION_ID || 'app.lanyard.messenger';
const buildNumber = process.env.LANYARD_BUILD_NUMBER || '1';
const androidMapsKey = process.env.LANYARD_ANDROID_MAPS_KEY;
const googleServicesFile = process.env.LANYARD_GOOGLE_SERVICES_FILE;

// iOS has one Info.plist for debug and release, and a development build reaches Metro and the emulators over local HTTP.
const isDevelopmentBuild = process.env.LANYARD_DEVELOPMENT_BUILD === '1';

if (!/^[1-9]\d*$/.test(buildNumber)) {
    throw new Error(`LANYARD_BUILD_NUMBER must be a positive integer, received "${buildNumber}"`);
}

const config: ExpoConfig = {
    name: 'Lanyard',
    slug: 'lanyard',
    version,
    platforms: ['ios', 'android'],
    orientation: 'portrait',
    userInterfaceStyle: 'automatic',
    primaryColor: LIGHT_THEME.primary,
    icon: './assets/images/icon.png',
    locales: mapValues(usageDescriptions, (descriptions) => ({ios: descriptions})),
    extra: {hasAndroidMapsKey: Boolean(androidMapsKey)},
    ios: {
        bundleIdentifier: applicationId,
        buildNumber,
        infoPlist: {
            ...usageDescriptions.en,
            CFBundleAllowMixedLocalizations: true,
            NSAppTransportSecurity: {NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: isDevelopmentBuild},
        },
    },
    android: {
        package: applicationId,
        versionCode: Number(buildNumber),
        googleServicesFile,
        allowBackup: false,
        adaptiveIcon: {
            backgroundColor: LIGHT_THEME.primary,
            foregroundImage: './assets/images/adaptive_icon.png',
            monochromeImage: './assets/images/adaptive_icon.png',
        },

        // The libraries declare the permissions that the app uses; these are the ones that it does not use.
        // DETECT_SCREEN_CAPTURE must stay: on Android 14, expo-screen-capture registers a callback that needs it at launch.
        blockedPermissions: [
            'android.permission.ACCESS_WIFI_STATE',
            'android.permission.READ_EXTERNAL_STORAGE',
            'android.permission.READ_MEDIA_IMAGES',
            'android.permission.RECEIVE_BOOT_COMPLETED',
            'android.permission.SYSTEM_ALERT_WINDOW',
            'android.permission.WRITE_EXTERNAL_STORAGE',
        ],
    },
    plugins: [
        ['expo-audio', {enableBackgroundPlayback: false}],

        // An app that is built with the iOS 27 SDK stops at launch unless it has the scene life cycle.
        ['expo-build-properties', {android: {usesCleartextTraffic: false}, ios: {enableSceneSupport: true}}],
        ['expo-location', {
            locationAlwaysAndWhenInUsePermission: false,
            locationAlwaysPermission: false,

            // Never shown. The library links Core Motion, so App Store Connect rejects a build without it (ITMS-90683).
            motionUsagePermission: 'Lanyard does not read your motion or fitness activity.',
        }],
        ['expo-notifications', {icon: './assets/images/notification_icon.png', color: LIGHT_THEME.primary}],
        ['expo-secure-store', {configureAndroidBackup: false, faceIDPermission: false}],
        ['expo-splash-screen', {
            image: './assets/images/splash_icon.png',
            imageWidth: 96,
            backgroundColor: LIGHT_THEME.surface,
            dark: {image: './assets/images/splash_icon.png', backgroundColor: DARK_THEME.surface},
        }],
        ['react-native-maps', {androidGoogleMapsApiKey: androidMapsKey}],
    ],
};

export default withIosSourceMap(withBackupsDisabled(withAsyncStorageSize(config, ASYNC_STORAGE_SIZE_MB)));
