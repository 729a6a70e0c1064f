import {
  IOSConfig,
  withAppBuildGradle,
  withXcodeProject,
  type ConfigPlugin,
} from 'expo/config-plugins';

const CHECK = ['--import', 'tsx', 'plugins/checkRelease.ts'];

// Xcode has no PATH to speak of: React Native's two env files say where Node is.
const XCODE_SCRIPT = [
  'if [ $CONFIGURATION = Debug ]; then exit 0; fi',
  'set -e',
  '. ./.xcode.env',
  'if [ -f .xcode.env.local ]; then . ./.xcode.env.local; fi',
  'cd ..',
  `"$NODE_BINARY" ${CHECK.join(' ')}`,
].join('\\n');

const GRADLE_TASK = `
def checkDataset = tasks.register('checkDataset', Exec) {
    workingDir rootDir.parentFile
    commandLine 'node', ${CHECK.map((word) => `'${word}'`).join(', ')}
}
tasks.matching { it.name == 'preReleaseBuild' }.configureEach { dependsOn checkDataset }
`;

// The xcode package ships no types. These are the parts that are used here.
interface XcodeProject {
  addBuildPhase: (files: [], kind: string, name: string, targetId: string, options: object) => void;
}
interface XcodeTarget {
  buildPhases: unknown[];
}

/** Every release build checks its dataset, whether EAS, a workflow, Xcode or Gradle started it. */
const withReleaseCheck: ConfigPlugin = (config) => {
  config = withXcodeProject(config, (mod) => {
    const project = mod.modResults as XcodeProject;
    const [appId, app] = IOSConfig.Target.findFirstNativeTarget(project) as [string, XcodeTarget];
    project.addBuildPhase([], 'PBXShellScriptBuildPhase', 'Check the dataset', appId, {
      shellPath: '/bin/sh',
      shellScript: XCODE_SCRIPT,
    });
    // To the front, so that the build fails before it compiles anything.
    app.buildPhases.unshift(...app.buildPhases.splice(-1));
    return mod;
  });
  return withAppBuildGradle(config, (mod) => {
    mod.modResults.contents += GRADLE_TASK;
    return mod;
  });
};

export default withReleaseCheck;
