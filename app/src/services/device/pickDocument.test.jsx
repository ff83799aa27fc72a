import { fakePicker } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { pickDocument } from './pickDocument.js';

test('a picked copy is deleted, and one that cannot be is no error', async () => {
  fakePicker.next = { name: 'Summons.pdf', bytes: new Uint8Array([1]) };
  const { part, release } = await pickDocument();
  await release();
  expect(new File(part.uri).exists).toBe(false);
  await expect(release()).resolves.toBeNull();
});
