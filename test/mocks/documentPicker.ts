import { File, Paths } from 'expo-file-system';

interface PickerResult {
  assets: { uri: string }[] | null;
}

/** The user cancels, unless `pickDocumentOnce` has set a file. */
export const getDocumentAsync = jest.fn(async (): Promise<PickerResult> => ({
  assets: null,
}));

/** As in the library, the next pick returns a copy in the cache. */
export function pickDocumentOnce(
  bytes: Uint8Array,
  fileName = 'picked.zip'
): void {
  getDocumentAsync.mockImplementationOnce(async () => {
    const file = new File(Paths.cache, 'DocumentPicker', fileName);
    file.create({ intermediates: true });
    file.write(bytes);
    return { assets: [{ uri: file.uri }] };
  });
}
