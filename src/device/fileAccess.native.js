import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

export const readPickedFile = ({ uri }) => new File(uri).bytes();

/** The receiving app may read the file after the sheet has closed, so it stays until the next. */
export async function offerFile({ name, bytes }) {
  const folder = new Directory(Paths.cache, 'offered');
  if (folder.exists) folder.delete();
  folder.create();
  const file = new File(folder, name);
  file.write(bytes);
  await shareAsync(file.uri);
}
