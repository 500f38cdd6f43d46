import { IOSConfig } from 'expo/config-plugins';
import { execSync } from 'node:child_process';
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { basename, join, resolve } from 'node:path';

const MANIFEST_FILE = 'PrivacyInfo.xcprivacy';

/** Generates the Xcode project in a copy, since prebuild rewrites package.json. It needs no Xcode. */
function prebuild(root: string): void {
  for (const name of ['app.config.ts', 'package.json', 'config', 'assets'])
    cpSync(name, join(root, name), { recursive: true });
  symlinkSync(resolve('node_modules'), join(root, 'node_modules'), 'junction');
  execSync('npx expo prebuild --platform ios --no-install', {
    cwd: root,
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1' },
  });
}

/** The text of the privacy manifest among each target's resources, by the target's name. */
export function privacyManifests(): Map<string, string> {
  const root = mkdtempSync(join(tmpdir(), 'prebuild-'));
  try {
    prebuild(root);
    const project = IOSConfig.XcodeUtils.getPbxproj(root);
    const manifests = new Map<string, string>();
    for (const [uuid, { name }] of IOSConfig.Target.getNativeTargets(project)) {
      const files: { value: string }[] = project.buildPhase('Resources', uuid)
        ? project.pbxResourcesBuildPhaseObj(uuid).files
        : [];
      const paths = files.map(
        ({ value }) => project.pbxFileReferenceSection()[project.pbxBuildFileSection()[value].fileRef].path,
      );
      if (!paths.some((path: string) => basename(IOSConfig.XcodeUtils.unquote(path)) === MANIFEST_FILE)) continue;
      manifests.set(name, readFileSync(join(root, 'ios', name, MANIFEST_FILE), 'utf8'));
    }
    return manifests;
  } finally {
    rmSync(root, { recursive: true });
  }
}
