import { useEffect } from 'react';
import { useSelector } from 'react-redux';

import { selectMember } from '../../selectors/account';
import useLatest from '../../utils/useLatest';

/** Asks again for what the server refused for its tier, once the member's own record has changed. */
export default function useRefetchOnNewTier(error, refetch) {
  const member = useSelector(selectMember);
  const retry = useLatest(() => error?.code === 'tier_needed' && refetch());
  useEffect(() => {
    retry.current();
  }, [member, retry]);
}
