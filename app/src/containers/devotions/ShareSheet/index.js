import { useEffect, useState } from 'react';

import { toast } from '../../../components/Overlays/requests';
import i18n from '../../../i18n';
import useLatest from '../../../utils/useLatest';

/** SharePicture, fetched when it is wanted. A failed download is told, and can be tried again. */
export default function ShareSheet(props) {
  const [loaded, setLoaded] = useState(null);
  const close = useLatest(props.onClose);
  useEffect(() => {
    import('../../../components/SharePicture').then(setLoaded, () => {
      close.current();
      toast(i18n.t('failed.unreachable'), { tone: 'danger' });
    });
  }, [close]);
  return loaded && <loaded.default {...props} />;
}
