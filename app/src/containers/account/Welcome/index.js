import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useDispatch, useSelector } from 'react-redux';

import { signInWithGoogle } from '../../../actions/account';
import { useConfigQuery } from '../../../api/endpoints/account';
import useGoogle from '../../../auth/useGoogle';
import AppText from '../../../components/AppText';
import GoogleButton from '../../../components/GoogleButton';
import Notice from '../../../components/Notice';
import PillButton from '../../../components/PillButton';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import Sunrise from '../../../components/Sunrise';
import { selectLastSignInWay } from '../../../selectors/account';
import { useLayout } from '../../../theme';

import useStyles from './styles';

const TALLEST_SCENE = 300;

export default function Welcome({ next }) {
  const { t } = useTranslation('welcome');
  const styles = useStyles();
  const { width, height, isCramped } = useLayout();
  const { top } = useSafeAreaInsets();
  const dispatch = useDispatch();
  const { data: config, isError, refetch } = useConfigQuery();
  const google = useGoogle((proof) => dispatch(signInWithGoogle(proof)));
  const lastWay = useSelector(selectLastSignInWay);
  const byPhone = config?.phoneSignIn ?? true;
  const hint = lastWay ? t(`last.${lastWay}`) : t('free');

  // In large text it follows the ways in, which it would otherwise push off the screen.
  const promise = (
    <AppText variant="reading" color="muted" center>
      {t('promise')}
    </AppText>
  );

  return (
    <Screen
      palette="teal"
      background="card"
      header={null}
      width="full"
      padded={false}
    >
      <View style={[styles.sky, { paddingTop: top }]}>
        <Stack align="center" justify="center" style={styles.words}>
          <AppText
            variant="button"
            color="muted"
            center
            style={styles.ministry}
          >
            {config?.ministry.name}
          </AppText>
          <AppText variant="hero" level={1} center style={styles.headline}>
            {t('headline')}
          </AppText>
          {!isCramped && promise}
        </Stack>
        <Sunrise
          sky={false}
          ground="card"
          growth={0.85}
          height={Math.min(
            TALLEST_SCENE,
            width * 0.6,
            height * (isCramped ? 0.16 : 0.34),
          )}
        />
      </View>
      <Stack gap="md" style={styles.ways}>
        {isError && (
          <Notice
            tone="warning"
            icon="refresh"
            message={t('unreachable')}
            onPress={() => refetch()}
          />
        )}
        {byPhone && (
          <PillButton
            icon="cellphone"
            label={t('phone')}
            onPress={() => next()}
          />
        )}
        {google && <GoogleButton {...google} />}
        {isCramped && promise}
        <AppText variant="small" color="muted" center>
          {byPhone || google ? hint : t('noWay')}
        </AppText>
      </Stack>
    </Screen>
  );
}
