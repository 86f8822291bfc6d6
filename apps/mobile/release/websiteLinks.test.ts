import {copyFileSync, mkdirSync, writeFileSync} from 'node:fs';

import plist from 'plist';

import {guard} from './support/guard';
import {APP, emptyFolder, read, run} from './support/project';
import {parseXcodeProject} from './support/xcodeProject';
import {parseXml} from './support/xml';

describe('Android', () => {
  guard("the App Link claims only the website's invite paths", {
    file: 'android/app/src/website/AndroidManifest.xml',
    check: text =>
      expect(parseXml(text, 'manifest').application[0].activity).toEqual([
        {
          name: 'app.kelpling.MainActivity',
          exported: 'true',
          'intent-filter': [
            {
              autoVerify: 'true',
              action: [{name: 'android.intent.action.VIEW'}],
              category: ['DEFAULT', 'BROWSABLE'].map(name => ({
                name: `android.intent.category.${name}`,
              })),
              data: [{scheme: 'https', host: '${websiteHost}', pathPrefix: '/join/'}],
            },
          ],
        },
      ]),
    fault: [' android:pathPrefix="/join/"', ''],
  });

  guard('the App Link and its host are added only when WEBSITE_URL is set', {
    file: 'android/app/build.gradle',
    check: text => {
      expect(text).toContain('def websiteUrl = project.env.get("WEBSITE_URL")');
      expect(text).toMatch(
        /if \(websiteUrl\) \{[^}]+put\("websiteHost"[^}]+"src\/website\/AndroidManifest.xml"/,
      );
      expect(read('android/app/src/main/AndroidManifest.xml')).not.toContain('autoVerify');
    },
    fault: ['if (websiteUrl)', 'if (true)'],
  });
});

describe('iOS', () => {
  /** Copies the scripts beside a `.env` and generates Website.xcconfig, as `pod install` does. */
  async function createProject(settings) {
    const projectDirectory = `${emptyFolder('websiteLinks')}/ios`;
    const settingsPath = `${projectDirectory}/../.env`;
    const configPath = `${projectDirectory}/Website.xcconfig`;
    mkdirSync(projectDirectory);
    for (const fileName of ['.xcode.env', 'printWebsiteConfig.js']) {
      copyFileSync(`${APP}/ios/${fileName}`, `${projectDirectory}/${fileName}`);
    }
    writeFileSync(settingsPath, settings);
    writeFileSync(configPath, await run('node', ['ios/printWebsiteConfig.js', settingsPath]));

    return {
      settingsPath,
      readBuildSettings: () => read(configPath).match(/^\w+ = .*/gm) ?? [],
      runBuildPhase: () =>
        run('bash', ['ios/checkWebsiteConfig.sh'], {PROJECT_DIR: projectDirectory}),
    };
  }

  test.each([
    'WEBSITE_URL=https://kelp.example.org',
    'WEBSITE_URL="https://Kelp.Example.org/"\r\n',
  ])('%j sets the host and the entitlement', async settings => {
    const project = await createProject(settings);

    expect(project.readBuildSettings()).toEqual([
      'WEBSITE_HOST = kelp.example.org',
      'CODE_SIGN_ENTITLEMENTS = Kelpling/Website.entitlements',
    ]);
  });

  test.each(['', 'WEBSITE_URL=\n'])('%j sets no entitlement', async settings => {
    expect((await createProject(settings)).readBuildSettings()).toEqual([]);
  });

  test('a changed WEBSITE_URL fails one build, and the next has the new host', async () => {
    const project = await createProject('WEBSITE_URL=https://old.example.org');
    writeFileSync(project.settingsPath, 'WEBSITE_URL=https://new.example.org');

    await expect(project.runBuildPhase()).rejects.toThrow('WEBSITE_URL changed');

    await project.runBuildPhase();
    expect(project.readBuildSettings()).toContain('WEBSITE_HOST = new.example.org');
  });

  guard('the entitlement claims only the configured host', {
    file: 'ios/Kelpling/Website.entitlements',
    check: text =>
      expect(plist.parse(text)).toEqual({
        'com.apple.developer.associated-domains': ['applinks:$(WEBSITE_HOST)'],
      }),
    fault: ['$(WEBSITE_HOST)', 'example.org'],
  });

  guard('installing the pods generates Website.xcconfig', {
    file: 'ios/Podfile',
    check: text =>
      expect(text).toMatch(/'printWebsiteConfig.js', '..\/.env',\s.*'Website.xcconfig'/s),
    fault: ['printWebsiteConfig.js', 'other.js'],
  });

  guard('both configurations read Website.xcconfig, and each build checks it', {
    file: 'ios/Kelpling.xcodeproj/project.pbxproj',
    check: text =>
      expect(parseXcodeProject(text)).toMatchObject({
        projectConfigFiles: ['ios/Website.xcconfig', 'ios/Website.xcconfig'],
        scripts: expect.arrayContaining([
          expect.stringContaining('$PROJECT_DIR/checkWebsiteConfig.sh'),
        ]),
      }),
    fault: [/baseConfigurationReference = .*Website.*/, ''],
  });
});
