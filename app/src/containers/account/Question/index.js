import AppText from '../../../components/AppText';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import { useLayout } from '../../../theme';

import useStyles from './styles';

/** A full-teal screen that asks one thing. In large text the answer comes before the explanation, to stay in view. */
export default function Question({
  question,
  explanation,
  footer,
  children,
  ...frame
}) {
  const styles = useStyles();
  const { isCramped } = useLayout();
  const why = <AppText color="muted">{explanation}</AppText>;
  return (
    <Screen
      palette="teal"
      contentStyle={styles.content}
      footer={<Stack style={styles.footer}>{footer}</Stack>}
      {...frame}
    >
      <Stack>
        <AppText variant="display" level={frame.title ? 2 : 1}>
          {question}
        </AppText>
        {!isCramped && why}
      </Stack>
      {children}
      {isCramped && why}
    </Screen>
  );
}
