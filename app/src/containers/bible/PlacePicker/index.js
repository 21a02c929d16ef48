import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';

import { BOOKS, bookNamed } from '../../../../../core/bible/books';
import { displayPlace } from '../../../../../core/bible/passages';
import AppText from '../../../components/AppText';
import PillButton from '../../../components/PillButton';
import Segments from '../../../components/Segments';
import Sheet from '../../../components/Sheet';
import Tappable from '../../../components/Tappable';
import { useLayout, useTheme } from '../../../theme';

import useStyles from './styles';

const STEPS = ['book', 'chapter', 'verse'];
const TESTAMENTS = ['old', 'new'];
/** A cell is its text, which grows with the text size, and the space around it, which does not. */
const TEXT_WIDTH = { name: 110, number: 28 };
const AROUND_TEXT = 30;

/** `choices` are { value, label }, in as many columns as the text size leaves room for. */
function Grid({ choices, current, textWidth, onChoose }) {
  const styles = useStyles();
  const { size, space } = useTheme();
  const { width, fontScale } = useLayout();
  const room = Math.min(width, size.column) - space.lg;
  const columns = Math.max(
    1,
    Math.floor(room / (textWidth * fontScale + AROUND_TEXT)),
  );
  return (
    <View style={styles.grid}>
      {choices.map(({ value, label }) => (
        <View key={value} style={[styles.slot, { width: `${100 / columns}%` }]}>
          <Tappable
            label={label}
            aria-current={value === current || undefined}
            style={[styles.cell, value === current && styles.current]}
            onPress={() => onChoose(value)}
          >
            <AppText center color={value === current ? 'onPale' : 'heading'}>
              {value}
            </AppText>
          </Tappable>
        </View>
      ))}
    </View>
  );
}

function Books({ current, onChoose }) {
  const { t } = useTranslation('bible');
  const styles = useStyles();
  const [testament, setTestament] = useState(bookNamed(current).testament);
  return (
    <>
      <Segments
        label={t('picker.testament')}
        options={TESTAMENTS.map((value) => ({
          value,
          label: t(`picker.${value}`),
        }))}
        value={testament}
        onChange={setTestament}
        style={styles.testaments}
      />
      <Grid
        choices={BOOKS.filter((book) => book.testament === testament).map(
          ({ name }) => ({ value: name, label: name }),
        )}
        textWidth={TEXT_WIDTH.name}
        {...{ current, onChoose }}
      />
    </>
  );
}

function Numbers({ count, labelKey, ...rest }) {
  const { t } = useTranslation('bible');
  const choices = Array.from({ length: count }, (_, index) => ({
    value: index + 1,
    label: t(labelKey, { number: index + 1 }),
  }));
  return <Grid choices={choices} textWidth={TEXT_WIDTH.number} {...rest} />;
}

/** Book, then chapter, then verse. `onChoose` gets { book, chapter, verse? }. */
export default function PlacePicker({ place, onChoose, onClose }) {
  const { t } = useTranslation('bible');
  const styles = useStyles();
  const [{ step, book, chapter }, setChoice] = useState({
    step: 'book',
    book: place.book,
    chapter: place.chapter,
  });
  const { verseCounts } = bookNamed(book);
  const name = displayPlace({ book, chapter });
  const choose = (changes) =>
    setChoice((choice) => ({ ...choice, ...changes }));

  const chooseBook = (chosen) =>
    choose({
      book: chosen,
      chapter: chosen === book ? chapter : 1,
      step: bookNamed(chosen).verseCounts.length > 1 ? 'chapter' : 'verse',
    });

  return (
    <Sheet
      visible
      tall
      scroll={false}
      title={step === 'chapter' ? book : name}
      onClose={onClose}
      footer={
        step === 'verse' && (
          <PillButton
            label={t('picker.read', { place: name })}
            onPress={() => onChoose({ book, chapter })}
          />
        )
      }
    >
      <Segments
        tabs
        label={t('picker.steps')}
        options={STEPS.map((value) => ({ value, label: t(`picker.${value}`) }))}
        value={step}
        onChange={(value) => choose({ step: value })}
      />
      <ScrollView key={step} contentContainerStyle={styles.choices}>
        {step === 'book' && <Books current={book} onChoose={chooseBook} />}
        {step === 'chapter' && (
          <Numbers
            count={verseCounts.length}
            labelKey="picker.chapterNumber"
            current={book === place.book ? chapter : null}
            onChoose={(chosen) => choose({ chapter: chosen, step: 'verse' })}
          />
        )}
        {step === 'verse' && (
          <Numbers
            count={verseCounts[chapter - 1]}
            labelKey="picker.verseNumber"
            onChoose={(verse) => onChoose({ book, chapter, verse })}
          />
        )}
      </ScrollView>
    </Sheet>
  );
}
