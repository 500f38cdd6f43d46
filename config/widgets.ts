import type { ExpoConfig } from 'expo/config';
import { IOSConfig, withXcodeProject, type ConfigPlugin } from 'expo/config-plugins';
import { copyFileSync } from 'node:fs';
import { join } from 'node:path';
import { APP_ID } from './identity';

const LABEL = 'Latest field';
/** The name is also in src/services/widget/content.ts. */
const WIDGET = { name: 'LatestField', description: 'The name and area of your latest field.' };

/** The app redraws the widget on every change, so neither platform is asked to wake it on a timer. */
export const widgetPlugins: NonNullable<ExpoConfig['plugins']> = [
  [
    'expo-widgets',
    {
      bundleIdentifier: `${APP_ID}.widget`,
      groupIdentifier: `group.${APP_ID}`,
      widgets: [{ ...WIDGET, displayName: LABEL, ios: { supportedFamilies: ['systemSmall', 'systemMedium'] } }],
    },
  ],
  [
    'react-native-android-widget',
    {
      widgets: [
        {
          ...WIDGET,
          label: LABEL,
          minWidth: '180dp',
          minHeight: '40dp',
          targetCellWidth: 3,
          targetCellHeight: 1,
          resizeMode: 'horizontal|vertical',
        },
      ],
    },
  ],
];

/** The app hands the widget its text through their app group's `UserDefaults`, which is Apple's reason 1C8F.1. */
export const PRIVACY_MANIFEST = {
  NSPrivacyAccessedAPITypes: [
    {
      NSPrivacyAccessedAPIType: 'NSPrivacyAccessedAPICategoryUserDefaults',
      NSPrivacyAccessedAPITypeReasons: ['1C8F.1'],
    },
  ],
};

const TARGET = 'ExpoWidgetsTarget';
const MANIFEST_FILE = 'PrivacyInfo.xcprivacy';

/** App Store Connect asks each executable for a privacy manifest, and expo-widgets gives its target none. */
export const withWidgetPrivacyManifest: ConfigPlugin = (config) =>
  withXcodeProject(config, (mod) => {
    const { projectRoot, platformProjectRoot } = mod.modRequest;
    const project = mod.modResults;
    const [targetUuid] = IOSConfig.Target.findNativeTargetByName(project, TARGET);
    copyFileSync(join(projectRoot, 'config', MANIFEST_FILE), join(platformProjectRoot, TARGET, MANIFEST_FILE));
    if (!project.buildPhase('Resources', targetUuid))
      project.addBuildPhase([], 'PBXResourcesBuildPhase', 'Resources', targetUuid);
    IOSConfig.XcodeUtils.addResourceFileToGroup({
      filepath: MANIFEST_FILE,
      groupName: TARGET,
      project,
      isBuildFile: true,
      targetUuid,
    });
    return mod;
  });
