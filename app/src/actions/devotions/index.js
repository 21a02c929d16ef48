import { fetchNow } from '../../api';
import { devotionPath, devotionsApi } from '../../api/endpoints/devotions';
import { queueWrite } from '../../api/outbox';
import { copiesReleased, FAVOURITE } from '../../reducers/devotions';
import { selectCopies, selectCopiesToRelease } from '../../selectors/devotions';

const { recentDevotions, syncDevotions } = devotionsApi.endpoints;

/** Drops the text that the member may no longer read, or that there is no room for. */
export const releaseCopies = () => (dispatch, getState) => {
  const released = selectCopiesToRelease(getState());
  if (released.length > 0) {
    dispatch(copiesReleased(released));
  }
};

/** Fetches the days ahead, and takes in staff's corrections and withdrawals. */
export const syncCopies = () => async (dispatch, getState) => {
  dispatch(releaseCopies());
  const held = selectCopies(getState()).map(({ id, revision }) => ({
    id,
    revision,
  }));
  const { data } = await dispatch(
    syncDevotions.initiate(held, { track: false }),
  );
  // The sync speaks only of copies, and staff may have changed a devotion held by its title alone.
  if (data) {
    await dispatch(fetchNow(recentDevotions));
  }
};

export const setFavourite = (id, isFavourite) =>
  queueWrite({
    kind: FAVOURITE,
    key: id,
    request: {
      method: isFavourite ? 'PUT' : 'DELETE',
      url: `${devotionPath(id)}/favourite`,
    },
  });
