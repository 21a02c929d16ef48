import { useTranslation } from 'react-i18next';

import { displayReference } from '../../../../../core/bible/passages';
import { quotableOf } from '../../../../../core/devotions/reading';
import { useConfigQuery } from '../../../api/endpoints/account';
import { devotionPath } from '../../../api/endpoints/devotions';
import { SERVER_URL } from '../../../utils/serverUrl';
import ShareSheet from '../ShareSheet';

/** Characters of scripture that still read well in a picture. */
const ROOM = 260;

/** Shares only what a lock shows too: the title and the key verse. */
export default function ShareVerse({ devotion, onClose }) {
  const { t } = useTranslation('devotion');
  const { data: config } = useConfigQuery();
  const { id, title, publishDate, passage } = devotion;
  const quoted = quotableOf(passage, ROOM);
  const reference = displayReference(quoted.reference);
  return (
    <ShareSheet
      title={t('share.title')}
      name={`verse-${publishDate}`}
      picture={{
        sentence: quoted.text,
        caption: reference,
        signature: [t('bible:version'), config?.ministry.name]
          .filter(Boolean)
          .join('  ·  '),
      }}
      link={{
        title,
        message: t('share.message', { title, reference }),
        url: `${SERVER_URL}/app${devotionPath(id)}`,
      }}
      onClose={onClose}
    />
  );
}
