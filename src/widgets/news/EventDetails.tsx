import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import {
  countDaysUntilEvent,
  formatEventDates,
  getEvent,
  getEventStatus,
  getToday,
  type NewsEvent,
} from '../../features/news/newsEvents';
import type { NewsItem } from '../../features/news/types';
import { AppText } from '../../shared/ui/AppText';
import { Badge } from '../../shared/ui/Badge';
import { Icon, type IconName } from '../../shared/ui/Icon';
import { WrapRow } from '../../shared/ui/WrapRow';

const MAX_COUNTDOWN_DAYS = 30;

const EventFact = ({ icon, text }: { icon: IconName; text: string }) => (
  <View style={styles.fact}>
    <Icon name={icon} size={18} />
    <AppText isSecondary style={styles.factText}>
      {text}
    </AppText>
  </View>
);

const EventStatusBadge = ({ event, hasCountdown }: { event: NewsEvent; hasCountdown: boolean }) => {
  const { t } = useTranslation('news');
  const today = getToday();
  const status = getEventStatus(event, today);
  if (status === 'past') return <Badge tone="gray" label={t('event.past')} />;
  if (status === 'ongoing') return <Badge tone="green" label={t('event.ongoing')} />;
  const count = countDaysUntilEvent(event, today);
  if (!hasCountdown || count > MAX_COUNTDOWN_DAYS) return null;
  const label = count === 1 ? t('event.tomorrow') : t('event.startsIn', { count });
  return <Badge tone="violet" label={label} />;
};

type EventDetailsProps = { item: NewsItem; hasCountdown?: boolean };

/** A conference's dates, city and status. Renders nothing for any other item. */
export const EventDetails = ({
  item,
  hasCountdown = false,
}: EventDetailsProps): ReactElement | null => {
  const { i18n } = useTranslation();
  const event = getEvent(item);
  if (!event) return null;
  return (
    <WrapRow style={styles.facts}>
      <EventFact icon="calendar-days" text={formatEventDates(event, i18n.language)} />
      {event.city && <EventFact icon="map-pin" text={event.city} />}
      <EventStatusBadge event={event} hasCountdown={hasCountdown} />
    </WrapRow>
  );
};

const styles = StyleSheet.create({
  facts: { columnGap: 14, rowGap: 4 },
  fact: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: 6 },
  factText: { flexShrink: 1 },
});
