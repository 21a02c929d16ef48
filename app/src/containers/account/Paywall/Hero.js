import { View } from 'react-native';

import { TIERS } from '../../../../../core/tiers';
import AppText from '../../../components/AppText';
import Stack from '../../../components/Stack';
import Sunrise from '../../../components/Sunrise';

import useStyles from './styles';

/** The scene grows with the member's `tier`. */
export default function Hero({ tier, headline, message }) {
  const styles = useStyles();
  return (
    <View style={styles.hero}>
      <Stack gap="xs" style={styles.heroWords}>
        <AppText
          variant="hand"
          color="onDawn"
          level={2}
          center
          aria-live="polite"
        >
          {headline}
        </AppText>
        <AppText color="onDawn" center>
          {message}
        </AppText>
      </Stack>
      <Sunrise height={112} growth={0.3 + 0.35 * TIERS.indexOf(tier)} />
    </View>
  );
}
