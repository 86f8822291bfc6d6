import {existsSync} from 'node:fs';
import {APP, emptyFolder, packageDir, read, run} from './support/project';

const CODEGEN_SCRIPT = `${packageDir('react-native')}/scripts/generate-codegen-artifacts.js`;
const PACKAGES_DIRECTORY = `${packageDir('react-native')}/..`;

const specNames = Object.keys(JSON.parse(read('package.json')).dependencies)
  .map(name => JSON.parse(read(`${PACKAGES_DIRECTORY}/${name}/package.json`)).codegenConfig)
  .filter(config => config?.name && !config.includesGeneratedCode)
  .map(config => config.name);

test.each([
  ['android', name => `android/app/build/generated/source/codegen/jni/${name}.h`],
  ['ios', name => `build/generated/ios/ReactCodegen/${name}/${name}.h`],
])(
  "React Native's codegen writes each library's header for %s",
  async (platform, getHeaderPath) => {
    const outputDirectory = emptyFolder(`codegen-${platform}`);
    await run(process.execPath, [CODEGEN_SCRIPT, '-p', APP, '-t', platform, '-o', outputDirectory]);

    const generatedNames = specNames.filter(name =>
      existsSync(`${outputDirectory}/${getHeaderPath(name)}`),
    );
    expect(generatedNames).toContain('rnscreens');
    expect(generatedNames).toEqual(specNames);
  },
);
