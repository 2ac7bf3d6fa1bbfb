import { AndroidConfig } from 'expo/config-plugins';
import { cpSync, existsSync, readFileSync, symlinkSync } from 'node:fs';
import { join } from 'node:path';

import { check, checkSame } from './tools';
import { PROJECT_ROOT, runExpo } from '../run-expo';
import type { Check } from './tools';

type Manifest = AndroidConfig.Manifest.AndroidManifest;
type Element = { $: Record<string, string | undefined> };

interface ExpoLinks {
  modules: { projects: { name: string; sourceDir: string; modules: { classifier: string }[] }[] }[];
  configuration?: { buildFromSource?: string[] };
}

interface ReactNativeLinks {
  dependencies: Record<string, { platforms: { android?: { sourceDir: string } | null } }>;
}

const PREBUILD_INPUTS = ['package.json', 'app.config.ts', 'plugins', 'modules', 'assets'];
const BRIDGE_CLASS = 'expo.modules.arcore.ArCoreBridgeModule';

/** Prebuild rewrites package.json and android/, so it runs on a copy of what it reads. */
const prebuild = (folder: string): string => {
  for (const input of PREBUILD_INPUTS) {
    cpSync(join(PROJECT_ROOT, input), join(folder, input), { recursive: true });
  }
  symlinkSync(join(PROJECT_ROOT, 'node_modules'), join(folder, 'node_modules'), 'junction');
  runExpo('cli', ['prebuild', '--platform', 'android', '--no-install'], folder);
  return join(folder, 'android');
};

const autolink = <T>(command: string): T =>
  JSON.parse(runExpo('autolinking', [command, '--platform', 'android', '--json'], PROJECT_ROOT));

const readManifests = (paths: string[]): Promise<Manifest[]> =>
  Promise.all(paths.filter(existsSync).map(AndroidConfig.Manifest.readAndroidManifestAsync));

/** Merges by name as Gradle does: the first manifest to name an element keeps or removes it. */
const merge = (
  manifests: Manifest[],
  pick: (manifest: Manifest['manifest']) => Element[] | undefined
): Map<string, Element['$']> => {
  const elements = manifests.flatMap(({ manifest }) => pick(manifest) ?? []).reverse();
  const byName = new Map(elements.map(({ $ }) => [$['android:name'] ?? '', $]));
  return new Map([...byName].filter(([, attributes]) => attributes['tools:node'] !== 'remove'));
};

const permissionsOf = (manifests: Manifest[]): string[] =>
  [...merge(manifests, (manifest) => manifest['uses-permission']).keys()].map((name) =>
    name.replace('android.permission.', '')
  );

/** Generates the Android project in the folder and checks it together with the linked libraries. */
export const checkProject = async (folder: string): Promise<Check[]> => {
  const android = prebuild(folder);
  const read = (path: string): string => readFileSync(join(android, path), 'utf8');

  const links = autolink<ExpoLinks>('resolve');
  const projects = links.modules.flatMap((linked) => linked.projects);
  const libraryFolders = [
    ...projects.map(({ sourceDir }) => sourceDir),
    ...Object.values(autolink<ReactNativeLinks>('react-native-config').dependencies).flatMap(
      ({ platforms }) => platforms.android?.sourceDir ?? []
    ),
  ];
  const manifestsOf = (buildType: string): Promise<Manifest[]> =>
    readManifests(
      [join(android, 'app'), ...libraryFolders].flatMap((source) =>
        [buildType, 'main'].map((set) => join(source, 'src', set, 'AndroidManifest.xml'))
      )
    );

  const release = await manifestsOf('release');
  const [main] = await readManifests([join(android, 'app/src/main/AndroidManifest.xml')]);
  const application = AndroidConfig.Manifest.getMainApplicationOrThrow(main).$;
  const activity = AndroidConfig.Manifest.getMainActivityOrThrow(main).$;
  const features = merge(release, (manifest) => manifest['uses-feature']);
  const metaData = merge(release, (manifest) => manifest.application?.[0]?.['meta-data']);
  const rules = read('app/src/main/res/xml/data_extraction_rules.xml');
  const excludesFiles = (section: string): boolean =>
    new RegExp(`<${section}>[^]*<exclude domain="file" path="\\."[^]*</${section}>`).test(rules);

  return [
    check(
      'Autolinking finds the ARCore module and expo-gl',
      projects.some(({ modules }) =>
        modules.some(({ classifier }) => classifier === BRIDGE_CLASS)
      ) && projects.some(({ name }) => name === 'expo-gl')
    ),
    checkSame('Release permissions', permissionsOf(release), ['CAMERA']),
    check(
      'A debug build can reach Metro',
      permissionsOf(await manifestsOf('debug')).includes('INTERNET')
    ),
    check(
      'ARCore is optional',
      metaData.get('com.google.ar.core')?.['android:value'] === 'optional'
    ),
    check(
      'No camera is required',
      features.has('android.hardware.camera') &&
        [...features].every(
          ([name, attributes]) =>
            !name.includes('camera') || attributes['android:required'] === 'false'
        )
    ),
    check(
      'Cloud backup and device transfer are off',
      application['android:allowBackup'] === 'false' &&
        application['android:dataExtractionRules'] === '@xml/data_extraction_rules' &&
        ['cloud-backup', 'device-transfer'].every(excludesFiles)
    ),
    check(
      'ML Kit is left out',
      ![...metaData.keys()].some((name) => name.includes('mlkit')) &&
        /^expo\.camera\.barcode-scanner-enabled=false$/m.test(read('gradle.properties')) &&
        // The precompiled expo-camera depends on ML Kit whatever that property says.
        links.configuration?.buildFromSource?.includes('expo-camera') === true
    ),
    check(
      'The keyboard neither pans nor shrinks the window',
      activity['android:windowSoftInputMode'] === 'adjustResize' &&
        /^edgeToEdgeEnabled=true$/m.test(read('gradle.properties'))
    ),
  ];
};
