import { useSelector } from 'react-redux';

import { useAdminVideoQuery } from '../../../api/endpoints/library';
import Loaded from '../../../components/Loaded';
import { selectIsOnline } from '../../../selectors/environment';

import EditVideo from './EditVideo';
import Frame from './Frame';
import NewVideo from './NewVideo';

export default function VideoEditorScreen({ id, go }) {
  const isOnline = useSelector(selectIsOnline);
  const query = useAdminVideoQuery(id, { skip: !id });
  const shared = { go, isOnline };
  if (!id) {
    return <NewVideo {...shared} />;
  }
  return query.currentData ? (
    <EditVideo key={id} video={query.currentData} {...shared} />
  ) : (
    <Frame {...shared}>
      <Loaded query={query} />
    </Frame>
  );
}
