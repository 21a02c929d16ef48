import { getDocumentAsync } from 'expo-document-picker';

/**
 * A file as `upload` takes it, or undefined if none was chosen. Rejects if it cannot be read. Phones
 * mislabel CSV, so any type is offered unless `type` narrows it. A `large` file is not copied first.
 */
export default async function pickFile({ type = '*/*', large = false } = {}) {
  try {
    const { assets } = await getDocumentAsync({
      type,
      copyToCacheDirectory: !large,
      base64: false,
    });
    return assets?.[0];
  } catch (error) {
    // A second tap while the picker opens. The first still gets the file.
    if (error.code === 'ERR_PICKING_IN_PROGRESS') {
      return undefined;
    }
    throw error;
  }
}
