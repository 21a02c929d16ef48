import { useSpreadsheetMutation } from '../../api/endpoints/publishing';
import { toastError } from '../../components/Overlays/requests';
import { saveFile } from '../../device/files';

/** Fetches the 'export' or the 'template' and hands it to the device. */
export default function useDownload(which) {
  const [fetchFile, { isLoading, reset }] = useSpreadsheetMutation();
  async function download() {
    try {
      const content = new Uint8Array(await fetchFile(which).unwrap());
      await saveFile({
        name: `devotions-${which}.csv`,
        type: 'text/csv',
        content,
      });
    } catch (error) {
      toastError(error);
    }
    reset();
  }
  return { download, isLoading };
}
