import {existsSync} from 'node:fs';
import path from 'node:path';

import {LANGUAGES} from '@kelpling/rules';
import plist from 'plist';

import app from '../app.json';
import {version} from '../package.json';
import {guard} from './support/guard';
import {APP, captures, filesIn, packageDir} from './support/project';
import {parseXcodeProject} from './support/xcodeProject';
import {isWellFormed} from './support/xml';

const PROJECT = 'ios/Kelpling.xcodeproj/project.pbxproj';
const INFO = 'ios/Kelpling/Info.plist';
const PRIVACY = 'ios/Kelpling/PrivacyInfo.xcprivacy';
const ASSETS = 'ios/Kelpling/Images.xcassets';
const FONTS = filesIn('assets/fonts').filter(file => file.endsWith('.ttf'));

const PERMISSION_TEXTS = [
  'NSCameraUsageDescription',
  'NSLocationWhenInUseUsageDescription',
  'NSPhotoLibraryUsageDescription',
];

const translations = language => `ios/Kelpling/${language}.lproj/InfoPlist.strings`;
const missing = files => files.filter(file => !existsSync(path.join(APP, file)));

guard('every file that the project builds exists', {
  file: PROJECT,
  check: text => expect(missing(parseXcodeProject(text).inputs)).toEqual([]),
  fault: ['../assets/fonts', 'fonts'],
});

guard('the fonts, translations and privacy manifest are copied into the app', {
  file: PROJECT,
  check: text =>
    expect(parseXcodeProject(text).inputs).toEqual(
      expect.arrayContaining([...FONTS, ...LANGUAGES.map(translations), PRIVACY]),
    ),
  fault: [/.*PrivacyInfo.xcprivacy in Resources \*\/,\n/, ''],
});

guard('Xcode bundles with the script that the bundle tests run', {
  file: PROJECT,
  check: text =>
    expect(parseXcodeProject(text).scripts).toContainEqual(
      expect.stringContaining('$PROJECT_DIR/bundle.sh'),
    ),
  fault: ['bundle.sh', 'other.sh'],
});

guard("both configurations have the app's id and version, for iPhone and iPad", {
  file: PROJECT,
  check: text => {
    const expected = {
      MARKETING_VERSION: version,
      PRODUCT_BUNDLE_IDENTIFIER: 'app.kelpling',
      TARGETED_DEVICE_FAMILY: '"1,2"',
    };
    expect(parseXcodeProject(text).settings).toMatchObject([expected, expected]);
  },
  fault: ['app.kelpling', 'com.example'],
});

guard('the scene shows the component that index.js registers', {
  file: 'ios/Kelpling/AppDelegate.swift',
  check: text => expect(text).toContain(`reactNativeFactoryModuleName = "${app.name}"`),
  fault: [`"${app.name}"`, '"main"'],
});

guard("invite links reach the app through Expo's scene delegate", {
  file: INFO,
  check: text =>
    expect(plist.parse(text)).toMatchObject({
      CFBundleURLTypes: [{CFBundleURLSchemes: ['kelpling']}],
      UIApplicationSceneManifest: {
        UISceneConfigurations: {
          UIWindowSceneSessionRoleApplication: [
            {UISceneDelegateClassName: 'EXExpoAppSceneDelegate'},
          ],
        },
      },
    }),
  fault: ['<string>kelpling</string>', '<string>other</string>'],
});

guard('every font is registered', {
  file: INFO,
  check: text =>
    expect(plist.parse(text).UIAppFonts).toEqual(FONTS.map(font => path.basename(font))),
  fault: [/.*Nunito-Bold.*/, ''],
});

guard('clear text is allowed only on the local network', {
  file: INFO,
  check: text =>
    expect(plist.parse(text).NSAppTransportSecurity).toEqual({
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: true,
    }),
  fault: [/(NSAllowsArbitraryLoads<\/key>\s*)<false\/>/, '$1<true/>'],
});

guard('no reply is kept in an HTTP cache', {
  file: 'ios/Kelpling/AppDelegate.swift',
  check: text => expect(text).toMatch(/URLCache.shared = URLCache\(.*diskCapacity: 0,/),
  fault: ['diskCapacity: 0', 'diskCapacity: 1000'],
});

guard('only the camera, location and the photo library have a purpose text', {
  file: INFO,
  check: text =>
    expect(Object.keys(plist.parse(text)).filter(key => key.endsWith('UsageDescription'))).toEqual(
      PERMISSION_TEXTS,
    ),
  fault: ['<dict>', '<dict><key>NSUserTrackingUsageDescription</key><string>Planted</string>'],
});

guard('device-info, which makes the location text necessary, never requests a location', {
  file: `${packageDir('react-native-device-info')}/ios/RNDeviceInfo/RNDeviceInfo.m`,
  check: text => {
    expect(text).toContain('CLLocationManager');
    expect(text).not.toMatch(/request\w*(Authorization|Location)|startUpdatingLocation/);
  },
  fault: ['locationServicesEnabled', 'requestWhenInUseAuthorization'],
});

guard("acceptance 12: iOS's per-app setting offers each of the app's languages", {
  file: INFO,
  check: text => expect(plist.parse(text).CFBundleLocalizations).toEqual(LANGUAGES),
  fault: ['<string>es</string>', ''],
});

for (const language of LANGUAGES) {
  guard(`each permission text is there in ${language}`, {
    file: translations(language),
    check: text => expect(captures(text, /^"(\w+)" = "[^"]+";$/gm)).toEqual(PERMISSION_TEXTS),
    fault: [';', ''],
  });
}

guard('the privacy manifest declares no tracking', {
  file: PRIVACY,
  check: text =>
    expect(plist.parse(text)).toMatchObject({
      NSPrivacyTracking: false,
      NSPrivacyTrackingDomains: [],
    }),
  fault: [/(NSPrivacyTracking<\/key>\s*)<false\/>/, '$1<true/>'],
});

guard('data serves only to run the app, and crash reports are linked to no one', {
  file: PRIVACY,
  check: text => {
    const linked = [
      'EmailAddress',
      'Name',
      'UserID',
      'PhotosorVideos',
      'OtherUserContent',
      'OtherDataTypes',
    ];
    expect(plist.parse(text).NSPrivacyCollectedDataTypes).toEqual(
      [...linked, 'CrashData'].map(type => ({
        NSPrivacyCollectedDataType: `NSPrivacyCollectedDataType${type}`,
        NSPrivacyCollectedDataTypeLinked: linked.includes(type),
        NSPrivacyCollectedDataTypePurposes: ['NSPrivacyCollectedDataTypePurposeAppFunctionality'],
        NSPrivacyCollectedDataTypeTracking: false,
      })),
    );
  },
  fault: ['PurposeAppFunctionality', 'PurposeAnalytics'],
});

guard('the launch screen parses, and its picture and colour exist', {
  file: 'ios/Kelpling/LaunchScreen.storyboard',
  check: text => {
    const [image] = captures(text, / image="(\w+)"/g);
    const [colour] = captures(text, /"backgroundColor" name="(\w+)"/g);
    expect(isWellFormed(text)).toBe(true);
    expect(missing([`${ASSETS}/${image}.imageset`, `${ASSETS}/${colour}.colorset`])).toEqual([]);
  },
  fault: ['name="Wash"', 'name="Missing"'],
});

for (const set of ['AppIcon.appiconset', 'LaunchMark.imageset']) {
  guard(`every picture of ${set} has been rendered`, {
    file: `${ASSETS}/${set}/Contents.json`,
    check: text => {
      const pictures = JSON.parse(text).images.map(({filename}) => `${ASSETS}/${set}/${filename}`);
      expect(missing(pictures)).toEqual([]);
    },
    fault: ['.png', '-missing.png'],
  });
}
