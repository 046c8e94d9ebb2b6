import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import type { LetterChoice, LetterStripState } from '../../features/drugs/alphabets';
import { useColors } from '../../shared/theme/ColorsContext';
import { GUTTER, MIN_TOUCH_SIZE } from '../../shared/theme/metrics';
import { FIXED_CONTROL_FONT_SCALE } from '../../shared/theme/typography';
import { AppText } from '../../shared/ui/AppText';
import { Chip } from '../../shared/ui/Chip';
import { Touchable } from '../../shared/ui/Touchable';

type LetterStripProps = LetterStripState & {
  drugCountsByLetter: Record<string, number>;
  onChange: (choice: LetterChoice) => void;
};

export const LetterStrip = ({
  letters,
  selectedLetter,
  otherAlphabet,
  drugCountsByLetter,
  onChange,
}: LetterStripProps): ReactElement => {
  const { t } = useTranslation('catalog');
  const colors = useColors();
  return (
    <View style={styles.container}>
      <ScrollView
        key={otherAlphabet}
        horizontal
        role="tablist"
        aria-label={t('home.letters')}
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.letters}
      >
        {letters.map(letter => {
          const isSelected = letter === selectedLetter;
          return (
            <Touchable
              key={letter}
              role="tab"
              aria-selected={isSelected}
              disabled={!drugCountsByLetter[letter]}
              onPress={() => onChange({ letter })}
              style={[styles.letter, isSelected && { backgroundColor: colors.inverse }]}
            >
              <AppText
                variant="button"
                color={isSelected ? colors.onInverse : colors.text}
                maxFontSizeMultiplier={FIXED_CONTROL_FONT_SCALE}
              >
                {letter}
              </AppText>
            </Touchable>
          );
        })}
      </ScrollView>
      {otherAlphabet && (
        <View style={styles.switch}>
          <Chip
            tone="blue"
            label={t(`home.alphabet.${otherAlphabet}`)}
            onPress={() => onChange({ alphabet: otherAlphabet })}
          />
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flexDirection: 'row', alignItems: 'center', paddingVertical: 10 },
  letters: { paddingHorizontal: GUTTER },
  letter: {
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    borderRadius: MIN_TOUCH_SIZE / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
  switch: { paddingLeft: 6, paddingRight: GUTTER },
});
