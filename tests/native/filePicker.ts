import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';

/** Makes the mocked picker hand over a copy with this text, as the real one does. */
export function willPick(text) {
  const copy = new File(Paths.cache, 'DocumentPicker', 'renamed.bin');
  copy.create({ intermediates: true, overwrite: true });
  copy.write(text);
  jest.mocked(getDocumentAsync).mockResolvedValue({ canceled: false, assets: [{ uri: copy.uri }] });
  return copy;
}
