import { cp, symlink } from 'node:fs/promises';
import { join } from 'node:path';
import { ROOT, runExpo } from '../expo';

const CONFIGURATION = [
  'package.json',
  'mobile/package.json',
  'mobile/app.config.ts',
  'mobile/config',
  'mobile/assets',
];

export const ML_KIT_WRAPPER = 'node_modules/@infinitered/react-native-mlkit-text-recognition';

/** Generates the native projects from a copy of the app's configuration, and returns the folder that holds them. */
export async function prebuild(scratch: string, env: Record<string, string>): Promise<string> {
  for (const path of CONFIGURATION) await cp(join(ROOT, path), join(scratch, path), { recursive: true });
  await symlink(join(ROOT, 'node_modules'), join(scratch, 'node_modules'), 'junction');
  const cwd = join(scratch, 'mobile');
  // Generating the iOS project edits this package, so the scratch folder gets a copy of its own.
  await cp(join(ROOT, ML_KIT_WRAPPER), join(cwd, ML_KIT_WRAPPER), { recursive: true });
  const template = join(ROOT, 'node_modules/expo/template.tgz');
  await runExpo(['prebuild', '--no-install', '--template', template], { cwd, env });
  return cwd;
}
