import { useEffect, useState } from 'react';

const SLOW_AFTER = 4000;

/** True while a query has failed or is slow: the time to show the retry strip. */
export default function useNeedsRetry({ isError, isFetching, requestId }) {
  const [slowRequest, setSlowRequest] = useState(null);
  useEffect(() => {
    const timer =
      isFetching && setTimeout(() => setSlowRequest(requestId), SLOW_AFTER);
    return () => clearTimeout(timer);
  }, [isFetching, requestId]);
  return isFetching ? slowRequest === requestId : Boolean(isError);
}
