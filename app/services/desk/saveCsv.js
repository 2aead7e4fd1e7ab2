import { File, Paths } from 'expo-file-system';
import * as Sharing from 'expo-sharing';

/** A phone has no downloads, so the file goes to the app that the user picks. */
export async function saveCsv(name, text) {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  file.write(text);
  await Sharing.shareAsync(file.uri, {
    mimeType: 'text/csv',
    UTI: 'public.comma-separated-values-text',
  });
}
