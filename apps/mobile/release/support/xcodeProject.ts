import {writeFileSync} from 'node:fs';
import path from 'node:path';

import xcode from 'xcode';

import {emptyFolder} from './project';

export function parseXcodeProject(text: string) {
  // The parser takes only a path, and test files run in parallel.
  const copy = `${emptyFolder(`xcode-${process.env.JEST_WORKER_ID}`)}/project.pbxproj`;
  writeFileSync(copy, text);
  const {objects: sections, rootObject} = xcode.project(copy).parseSync().hash.project;
  const objects = Object.assign({}, ...Object.values(sections));
  const follow = references => references.map(({value}) => objects[value]);

  const project = objects[rootObject];
  const [target] = follow(project.targets);
  const phases = follow(target.buildPhases);

  const paths = new Map();
  function locate(item, folder) {
    const place = path.join(folder, item.path?.replaceAll('"', '') ?? '');
    const files = item.children && follow(item.children).flatMap(child => locate(child, place));
    paths.set(item, files ?? [place]);
    return paths.get(item);
  }
  locate(objects[project.mainGroup], 'ios');

  return {
    /** What the app compiles or copies, by its path from the app's folder. */
    inputs: phases
      .filter(({isa}) => /sources/i.test(isa))
      .flatMap(phase => follow(phase.files))
      .flatMap(({fileRef}) => paths.get(objects[fileRef])),
    projectConfigFiles: follow(objects[project.buildConfigurationList].buildConfigurations).flatMap(
      configuration => paths.get(objects[configuration.baseConfigurationReference]) ?? [],
    ),
    scripts: phases.flatMap(phase => phase.shellScript ?? []),
    settings: follow(objects[target.buildConfigurationList].buildConfigurations).map(
      configuration => configuration.buildSettings,
    ),
  };
}
