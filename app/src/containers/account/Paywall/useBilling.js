import { useCallback, useEffect, useMemo, useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';

import { toastError } from '../../../components/Overlays/requests';
import createBilling from '../../../device/Billing';
import { selectIsOnline } from '../../../selectors/environment';

/**
 * `products` is undefined until it is known. `run(name, work)` gives Billing to `work`, one piece
 * of work at a time, and `busy` is its name meanwhile.
 */
export default function useBilling() {
  const dispatch = useDispatch();
  const billing = useMemo(() => createBilling(dispatch), [dispatch]);
  const isOnline = useSelector(selectIsOnline);
  const [offer, setOffer] = useState({});
  const [busy, setBusy] = useState(null);

  const reload = useCallback(
    () =>
      Promise.all([billing.getProducts(), billing.status()]).then(
        ([products]) => setOffer({ products }),
        () => setOffer((last) => ({ ...last, failed: true })),
      ),
    [billing],
  );
  useEffect(() => {
    reload();
  }, [reload, isOnline]);

  async function run(name, work) {
    if (!busy) {
      setBusy(name);
      await work(billing).catch(toastError);
      setBusy(null);
    }
  }

  return { ...offer, reload, busy, run };
}
