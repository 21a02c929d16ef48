import { useTranslation } from 'react-i18next';

import { displayReference } from '../../../../../core/bible/passages';
import AppText from '../../../components/AppText';
import ListRow from '../../../components/ListRow';
import PagedList from '../../../components/PagedList';
import { formatDuration } from '../../../utils/format';

import useStyles from './styles';

export function QuestionRow({ question: { text, author }, ...rest }) {
  const { t } = useTranslation('replay');
  return (
    <ListRow
      icon="comment-question-outline"
      title={text}
      subtitle={
        author
          ? t('askedBy', { name: author.displayName })
          : t('askedAnonymously')
      }
      {...rest}
    />
  );
}

/** Says why a class's list is empty, or has no questions in it. */
export function Gaps({ isEmpty, isPrivate }) {
  const { t } = useTranslation('replay');
  const styles = useStyles();
  return isPrivate || isEmpty ? (
    <AppText color="muted" style={styles.section}>
      {t(isPrivate ? 'private' : 'nothingTaught')}
    </AppText>
  ) : null;
}

export default function Chapters({
  chapters,
  current,
  isPrivate,
  handout,
  pressOf,
}) {
  const { t } = useTranslation('replay');
  const styles = useStyles();

  function row(chapter) {
    const time = formatDuration(chapter.position);
    const title = chapter.text ?? displayReference(chapter.reference);
    const shared = {
      divider: true,
      label: t('chapter', { title, time }),
      'aria-current': chapter === current,
      style: chapter === current && styles.current,
      trailing: (
        <AppText
          variant="small"
          bold={chapter === current}
          color={chapter === current ? 'brand' : 'muted'}
        >
          {time}
        </AppText>
      ),
      onPress: pressOf(chapter),
    };
    return chapter.kind === 'question' ? (
      <QuestionRow question={chapter} {...shared} />
    ) : (
      <ListRow
        icon="book-open-page-variant-outline"
        title={title}
        {...shared}
      />
    );
  }

  return (
    <PagedList
      items={chapters}
      extraData={pressOf}
      renderItem={({ item }) => row(item)}
      contentContainerStyle={styles.chapters}
      ListFooterComponent={
        <>
          <Gaps isEmpty={chapters.length === 0} isPrivate={isPrivate} />
          {handout}
        </>
      }
    />
  );
}
