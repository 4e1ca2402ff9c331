import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { nextTask } from './next-task';

/** Hands a text file to the rider through the share sheet. */
export async function saveTextFile(name: string, mimeType: string, pieces: Iterable<string>) {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  for (const piece of pieces) {
    file.write(piece, { append: true });
    // A long ride takes seconds to write, and the screen must go on drawing.
    await nextTask();
  }
  await shareAsync(file.uri, { mimeType });
}

/** The same for a file on the server, which goes straight to disk. */
export async function saveDownload(name: string, mimeType: string, url: string) {
  const file = await File.downloadFileAsync(url, new File(Paths.cache, name), { idempotent: true });
  await shareAsync(file.uri, { mimeType });
}
