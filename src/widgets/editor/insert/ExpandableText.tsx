import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../shared/ui/AppText';
import { Button } from '../../../shared/ui/Button';

const EXCERPT_LENGTH = 240;

export const ExpandableText = ({ text }: { text: string }): ReactElement => {
  const { t } = useTranslation('editor');
  const [isExpanded, setIsExpanded] = useState(false);
  const isLong = text.length > EXCERPT_LENGTH;
  return (
    <>
      <AppText selectable>
        {isLong && !isExpanded ? `${text.slice(0, EXCERPT_LENGTH).replace(/\s+\S*$/, '')} …` : text}
      </AppText>
      {isLong && (
        <Button
          variant="text"
          label={t(isExpanded ? 'insert.showLess' : 'insert.showAll')}
          style={styles.button}
          onPress={() => setIsExpanded(!isExpanded)}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  button: { alignSelf: 'flex-start', marginLeft: -8, marginVertical: -10 },
});
