import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { RecordedInteraction } from '../../features/interactions/listRecordedInteractions';
import { AppText } from '../../shared/ui/AppText';
import { ListRow } from '../../shared/ui/ListRow';
import { Sheet } from '../../shared/ui/Sheet';
import { WrapRow } from '../../shared/ui/WrapRow';
import { FindingBadge } from './FindingBadge';
import { PairDetails } from './PairDetails';

/** A row that opens the pair's recommendation and mechanism in a sheet. */
export const RecordedInteractionRow = ({
  interaction,
}: {
  interaction: RecordedInteraction;
}): ReactElement => {
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { pair, ownName, otherName } = interaction;
  return (
    <>
      <ListRow
        title={otherName}
        details={
          <WrapRow style={styles.details}>
            <FindingBadge kind={pair.severity} />
            <AppText
              variant="caption"
              isSecondary
              numberOfLines={1}
              style={styles.ownName}
            >{`+ ${ownName}`}</AppText>
          </WrapRow>
        }
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <Sheet title={`${ownName} + ${otherName}`} onClose={() => setIsSheetOpen(false)}>
          <WrapRow>
            <FindingBadge kind={pair.severity} />
          </WrapRow>
          <PairDetails pair={pair} />
        </Sheet>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  details: { marginTop: 3, rowGap: 2 },
  ownName: { flexShrink: 1 },
});
