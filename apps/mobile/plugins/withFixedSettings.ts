import type { AppSettings } from '@sunny/settings';
import type { ExpoConfig } from 'expo/config';
import { withDangerousMod, withProjectBuildGradle, type ConfigPlugin } from 'expo/config-plugins';
import { appendFileSync } from 'node:fs';
import { join } from 'node:path';

// Xcode and Gradle read the app config again at each build, without the variables of the shell that
// ran prebuild. The app would lose its addresses, and write to an App Group that the widget never
// reads. So prebuild hands both builds its own result, in a variable that needs no quoting.
const VARIABLE = 'SUNNY_PREBUILT_EXTRA';

/** The app config's `extra` as prebuild fixed it, when a native build is the reader. */
export function prebuiltExtra(env: NodeJS.ProcessEnv): ExpoConfig['extra'] {
  const encoded = env[VARIABLE] as string | undefined;
  if (!encoded) return undefined;
  return JSON.parse(Buffer.from(encoded, 'base64url').toString()) as ExpoConfig['extra'];
}

/** A setting that the app is built with. Expo serialises a null as {}, so only a string counts. */
export function builtSetting(config: ExpoConfig, name: keyof AppSettings): string | undefined {
  const value = (config.extra?.settings as Partial<AppSettings> | undefined)?.[name];
  return typeof value === 'string' ? value : undefined;
}

const withFixedSettings: ConfigPlugin = (config) => {
  const encoded = Buffer.from(JSON.stringify(config.extra)).toString('base64url');
  config = withProjectBuildGradle(config, (mod) => {
    mod.modResults.contents += `
subprojects {
    tasks.matching { it.name == 'createExpoConfig' }.configureEach { environment '${VARIABLE}', '${encoded}' }
}
`;
    return mod;
  });
  return withDangerousMod(config, [
    'ios',
    (mod) => {
      const file = join(mod.modRequest.platformProjectRoot, '.xcode.env');
      appendFileSync(file, `\nexport ${VARIABLE}=${encoded}\n`);
      return mod;
    },
  ]);
};

export default withFixedSettings;
