import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch } from 'react-redux';

import { autosaveEdit } from '../../../actions/publishing';
import { useStaffDevotionQuery } from '../../../api/endpoints/publishing';
import AppText from '../../../components/AppText';
import ErrorState from '../../../components/ErrorState';
import Notice from '../../../components/Notice';
import { toast } from '../../../components/Overlays/requests';
import PillButton from '../../../components/PillButton';
import Presence from '../../../components/Presence';
import Sheet from '../../../components/Sheet';
import Skeleton from '../../../components/Skeleton';
import Stack from '../../../components/Stack';
import useGo from '../../../hooks/useGo';
import { formatDateTime } from '../../../utils/format';

import { Preview } from './Preview';
import { editOf, newEdit } from './edits';

function Comparison({ edit, onRestart, onClose }) {
  const { t } = useTranslation('devotionEditor', { keyPrefix: 'conflict' });
  const dispatch = useDispatch();
  const go = useGo();
  const { id, fields } = edit.current();
  const { currentData, error, refetch } = useStaffDevotionQuery(id);
  const isDeleted = error?.status === 404;
  const theirs = !error && currentData;

  function carryOn(next) {
    edit.drop();
    dispatch(autosaveEdit(next));
    onRestart(next);
  }
  function replaceTheirs() {
    carryOn({ ...editOf(theirs), fields });
    if (!theirs.draft) {
      toast(t('replaceHint'));
    }
  }
  function discardMine() {
    edit.drop();
    return theirs ? onRestart(editOf(theirs)) : go.back();
  }

  let content = <Skeleton inset count={1} lines={5} />;
  if (theirs) {
    content = <Preview fields={editOf(theirs).fields} />;
  } else if (isDeleted) {
    content = (
      <Stack pad="md">
        <AppText>{t('deleted')}</AppText>
      </Stack>
    );
  } else if (error) {
    content = <ErrorState compact error={error} onRetry={refetch} />;
  }

  return (
    <Sheet
      visible
      padded={false}
      title={t('title')}
      subtitle={
        theirs
          ? t('saved', { time: formatDateTime(theirs.updatedAt) })
          : undefined
      }
      onClose={onClose}
      footer={
        <>
          <PillButton
            label={t('separate')}
            onPress={() => carryOn(newEdit(fields))}
          />
          {theirs ? (
            <PillButton
              kind="secondary"
              label={t('mine')}
              onPress={replaceTheirs}
            />
          ) : null}
          {theirs || isDeleted ? (
            <PillButton
              kind="quiet"
              label={t('theirs')}
              onPress={discardMine}
            />
          ) : null}
        </>
      }
    >
      {content}
    </Sheet>
  );
}

/** Says that someone else saved first, and leads to their version and a choice. */
export default function Conflict(props) {
  const { t } = useTranslation('devotionEditor');
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Notice
        strip
        tone="warning"
        message={t('conflict.notice')}
        onPress={() => setOpen(true)}
      />
      <Presence>
        {isOpen && <Comparison {...props} onClose={() => setOpen(false)} />}
      </Presence>
    </>
  );
}
