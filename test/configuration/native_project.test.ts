import {readFileSync, rmSync} from 'node:fs';
import path from 'node:path';

import plist from '@expo/plist';
import {INTERFACE_LANGUAGES} from '@lanyard/protocol';
import {AndroidConfig, IOSConfig, XML} from 'expo/config-plugins';
import pickBy from 'lodash/pickBy';

import usageDescriptions from '@assets/usage_descriptions.json';

import {generateNativeProject, getMergedPermissions} from './native_project';

const {getMainApplicationMetaDataValue, getMainApplicationOrThrow} = AndroidConfig.Manifest;
const MAPS_KEY_NAME = 'com.google.android.geo.API_KEY';

let projectDirectory;

function setUpProject(variables) {
    beforeAll(() => {
        projectDirectory = generateNativeProject(variables);
    });
    afterAll(() => rmSync(projectDirectory, {recursive: true}));
}

function readProjectFile(relativePath) {
    return readFileSync(path.join(projectDirectory, relativePath), 'utf8');
}

function readInfoPlist() {
    return plist.parse(readProjectFile('ios/Lanyard/Info.plist'));
}

function readAndroidManifest() {
    return XML.parseXMLAsync(readProjectFile('android/app/src/main/AndroidManifest.xml'));
}

describe('native project with the default configuration', () => {
    setUpProject({});

    describe('iOS', () => {
        it('should describe only the permissions that the app uses or App Store Connect requires', () => {
            const descriptions = pickBy(readInfoPlist(), (_value, key) => key.endsWith('UsageDescription'));

            expect(descriptions).toEqual({
                NSCameraUsageDescription: expect.stringMatching(/^Lanyard /),
                NSLocationWhenInUseUsageDescription: expect.stringMatching(/^Lanyard /),
                NSMicrophoneUsageDescription: expect.stringMatching(/^Lanyard /),
                NSMotionUsageDescription: expect.stringMatching(/^Lanyard does not /),
                NSPhotoLibraryAddUsageDescription: expect.stringMatching(/^Lanyard /),
                NSPhotoLibraryUsageDescription: expect.stringMatching(/^Lanyard /),
            });
        });

        it.each(INTERFACE_LANGUAGES)('should have every usage description in %s', (language) => {
            const strings = readProjectFile(`ios/Lanyard/Supporting/${language}.lproj/InfoPlist.strings`);

            expect(strings.match(/NS\w+UsageDescription/g)).toEqual(Object.keys(usageDescriptions.en));
        });

        it('should write the debug information of a release to a source map', () => {
            const project = IOSConfig.XcodeUtils.getPbxproj(projectDirectory);

            const {buildSettings} = IOSConfig.Target.getXCBuildConfigurationFromPbxproj(project, {buildConfiguration: 'Release'});

            expect(buildSettings.SOURCEMAP_FILE).toBe('"$(PROJECT_DIR)/main.jsbundle.map"');
        });

        it('should have no background mode', () => {
            expect(readInfoPlist().UIBackgroundModes).toBeUndefined();
        });

        it('should declare the scene delegate that the iOS 27 SDK requires', () => {
            const {UIWindowSceneSessionRoleApplication: scenes} = readInfoPlist().UIApplicationSceneManifest.UISceneConfigurations;

            expect(scenes).toMatchObject([{UISceneDelegateClassName: 'EXExpoAppSceneDelegate'}]);
        });

        it('should refuse cleartext traffic', () => {
            expect(readInfoPlist().NSAppTransportSecurity).toEqual({NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: false});
        });

        it('should have the push entitlement and no other', () => {
            const entitlements = plist.parse(readProjectFile('ios/Lanyard/Lanyard.entitlements'));

            expect(Object.keys(entitlements)).toEqual(['aps-environment']);
        });

        it('should exclude the document directory from backups at launch', () => {
            expect(readProjectFile('ios/Lanyard/AppDelegate.swift')).toMatch(/didFinishLaunchingWithOptions[^}]+isExcludedFromBackup = true/);
        });
    });

    describe('Android', () => {
        it('should request only the permissions that the app uses, libraries included', async () => {
            expect(await getMergedPermissions(await readAndroidManifest())).toEqual([
                'android.permission.ACCESS_COARSE_LOCATION',
                'android.permission.ACCESS_FINE_LOCATION',
                'android.permission.ACCESS_NETWORK_STATE',
                'android.permission.CAMERA',
                'android.permission.DETECT_SCREEN_CAPTURE',
                'android.permission.INTERNET',
                'android.permission.MODIFY_AUDIO_SETTINGS',
                'android.permission.POST_NOTIFICATIONS',
                'android.permission.RECORD_AUDIO',
                'android.permission.VIBRATE',
            ]);
        });

        it('should refuse cleartext traffic', async () => {
            const application = getMainApplicationOrThrow(await readAndroidManifest());

            expect(application.$['android:usesCleartextTraffic']).toBe('false');
        });

        it('should disable backups', async () => {
            const application = getMainApplicationOrThrow(await readAndroidManifest());

            expect(application.$).toMatchObject({'android:allowBackup': 'false', 'android:dataExtractionRules': '@xml/data_extraction_rules'});
        });

        it('should override the allowBackup attribute of libraries', async () => {
            const application = getMainApplicationOrThrow(await readAndroidManifest());

            expect(application.$['tools:replace']).toBe('android:allowBackup');
        });

        it.each(['cloud-backup', 'device-transfer'])('should exclude every storage domain from %s', async (section) => {
            const rules = await XML.parseXMLAsync(readProjectFile('android/app/src/main/res/xml/data_extraction_rules.xml'));
            const [{exclude}] = rules['data-extraction-rules'][section];

            expect(exclude.map((element) => element.$.domain)).toEqual(['root', 'file', 'database', 'sharedpref', 'external']);
        });

        it('should raise the AsyncStorage limit to 256 MB', () => {
            expect(readProjectFile('android/gradle.properties')).toMatch(/^AsyncStorage_db_size_in_MB=256$/m);
        });

        it('should have no maps key', async () => {
            expect(getMainApplicationMetaDataValue(await readAndroidManifest(), MAPS_KEY_NAME)).toBeNull();
        });
    });
});

describe('native project with environment variables', () => {
    setUpProject({
        LANYARD_ANDROID_MAPS_KEY: 'test-maps-key',
        LANYARD_APPLICATION_ID: 'com.example.chat',
        LANYARD_BUILD_NUMBER: '42',
        LANYARD_DEVELOPMENT_BUILD: '1',
    });

    it('should use LANYARD_APPLICATION_ID on both platforms', () => {
        expect(readProjectFile('ios/Lanyard.xcodeproj/project.pbxproj')).toMatch(/PRODUCT_BUNDLE_IDENTIFIER = "?com\.example\.chat"?;/);
        expect(readProjectFile('android/app/build.gradle')).toContain(`applicationId 'com.example.chat'`);
    });

    it('should use LANYARD_BUILD_NUMBER on both platforms', () => {
        expect(readInfoPlist().CFBundleVersion).toBe('42');
        expect(readProjectFile('android/app/build.gradle')).toContain('versionCode 42');
    });

    it('should write LANYARD_ANDROID_MAPS_KEY to the manifest', async () => {
        expect(getMainApplicationMetaDataValue(await readAndroidManifest(), MAPS_KEY_NAME)).toBe('test-maps-key');
    });

    it('should allow only local cleartext traffic in an iOS development build', () => {
        expect(readInfoPlist().NSAppTransportSecurity).toEqual({NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true});
    });
});
