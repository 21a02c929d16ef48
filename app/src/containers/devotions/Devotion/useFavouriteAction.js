import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';

import { setFavourite } from '../../../actions/devotions';
import { toast } from '../../../components/Overlays/requests';
import useGo from '../../../hooks/useGo';
import { selectMayUse } from '../../../selectors/account';
import { selectFavourites } from '../../../selectors/devotions';

/** The heart in the top bar. Adding needs silver; anyone may take one away. */
export default function useFavouriteAction(id) {
  const { t } = useTranslation('devotion');
  const dispatch = useDispatch();
  const go = useGo();
  const isFavourite = useSelector(selectFavourites).has(id);
  const mayAdd = useSelector((state) => selectMayUse(state, 'silver'));
  const heart = {
    icon: isFavourite ? 'heart' : 'heart-outline',
    label: t(isFavourite ? 'removeFavourite' : 'addFavourite'),
    onPress: () =>
      isFavourite || mayAdd
        ? dispatch(setFavourite(id, !isFavourite))
        : toast(t('favouritesLocked'), {
            action: {
              label: t('lock.action'),
              onPress: () => go.paywall({ tier: 'silver' }),
            },
          }),
  };
  return { heart, isFavourite };
}
