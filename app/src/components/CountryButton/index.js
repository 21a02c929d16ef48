import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { countryOf } from '../../utils/countries';
import AppText from '../AppText';
import Glyph from '../Glyph';
import Presence from '../Presence';
import Tappable from '../Tappable';

import CountrySheet from './CountrySheet';
import useStyles from './styles';

/** Shows a country's flag and calling code, and opens the list of the others. */
export default function CountryButton({ value, onChange }) {
  const { t } = useTranslation('phone');
  const styles = useStyles();
  const [choosing, setChoosing] = useState(false);
  const country = countryOf(value);
  return (
    <>
      <Tappable
        label={t('chosenCountry', country)}
        onPress={() => setChoosing(true)}
        style={styles.button}
      >
        <AppText variant="reading" color="heading">
          {country.flag} {country.code}
        </AppText>
        <Glyph name="menu-down" />
      </Tappable>
      <Presence>
        {choosing && (
          <CountrySheet
            onClose={() => setChoosing(false)}
            onChoose={(id) => {
              setChoosing(false);
              onChange(id);
            }}
          />
        )}
      </Presence>
    </>
  );
}
