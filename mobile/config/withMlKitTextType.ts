import { readFile, writeFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { withDangerousMod, type ConfigPlugin } from 'expo/config-plugins';
import { replaceOnce } from './replaceOnce';

const SOURCE = '@infinitered/react-native-mlkit-text-recognition/ios/RNMLKitTextRecord.swift';

/** From Expo 56 on, the wrapper's bare `Text` could also be SwiftUI's, and so does not compile. */
export const withMlKitTextType: ConfigPlugin = (config) =>
  withDangerousMod(config, [
    'ios',
    async (project) => {
      const file = createRequire(join(project.modRequest.projectRoot, 'package.json')).resolve(SOURCE);
      const mended = replaceOnce(
        await readFile(file, 'utf8'),
        '(_ text: Text)',
        '(_ text: MLKitTextRecognition.Text)',
        `${SOURCE} has changed. If it now names the type in full, remove withMlKitTextType.`,
      );
      await writeFile(file, mended);
      return project;
    },
  ]);
