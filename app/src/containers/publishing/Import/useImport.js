import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch } from 'react-redux';

import { IMPORT_LIMITS } from '../../../../../core/publishing/limits';
import { refreshOwnCopies } from '../../../actions/publishing';
import { useImportDevotionsMutation } from '../../../api/endpoints/publishing';
import { toast, toastError } from '../../../components/Overlays/requests';
import pickFile from '../../../device/pickFile';
import useGo from '../../../hooks/useGo';

/** How many devotions an import, or its preview, adds or changes. */
export const savedBy = ({ created, updated, unchanged }) =>
  created + updated - unchanged;

/** Choosing a file, previewing it, answering what the server asks about it, and importing it. */
export default function useImport() {
  const { t } = useTranslation('importing');
  const dispatch = useDispatch();
  const go = useGo();
  const [request, setRequest] = useState(null);
  const [sendPreview, preview] = useImportDevotionsMutation();
  const [sendImport, { isLoading: isImporting }] = useImportDevotionsMutation();

  function tryOut(next) {
    setRequest(next);
    sendPreview({ ...next, preview: true });
  }

  async function choose() {
    const file = await pickFile().catch(toastError);
    if (file?.size > IMPORT_LIMITS.bytes) {
      toast(t('tooLarge', { megabytes: IMPORT_LIMITS.bytes / 1e6 }), {
        tone: 'danger',
      });
    } else if (file) {
      tryOut({ file });
    }
  }

  async function run() {
    const { data, error } = await sendImport(request);
    if (error) {
      toastError(error);
      return;
    }
    toast(t('imported', { count: savedBy(data) }));
    dispatch(refreshOwnCopies());
    go.back();
  }

  return {
    fileName: request?.file.name,
    preview,
    isImporting,
    choose,
    retryWith: (options) => tryOut({ ...request, ...options }),
    run,
  };
}
