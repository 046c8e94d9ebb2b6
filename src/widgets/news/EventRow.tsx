import moment from 'moment';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { getEvent, getEventStatus, getToday, type NewsEvent } from '../../features/news/newsEvents';
import type { NewsItem } from '../../features/news/types';
import { formatShortDate } from '../../shared/i18n/dates';
import { useColors } from '../../shared/theme/ColorsContext';
import { GUTTER } from '../../shared/theme/metrics';
import { AppText } from '../../shared/ui/AppText';
import { Touchable } from '../../shared/ui/Touchable';
import { EventDetails } from './EventDetails';

const StartDateTile = ({ event }: { event: NewsEvent }) => {
  const { i18n } = useTranslation();
  const isPast = getEventStatus(event, getToday()) === 'past';
  const { foreground, background } = useColors().tones[isPast ? 'gray' : 'violet'];
  const start = moment(event.start).locale(i18n.language);
  return (
    <View aria-hidden style={[styles.tile, { backgroundColor: background }]}>
      <AppText variant="subtitle" color={foreground} allowFontScaling={false}>
        {start.format('D')}
      </AppText>
      <AppText variant="badge" color={foreground} allowFontScaling={false}>
        {/* The format selects the month's form that follows a day: «мая», not «май». */}
        {start.localeData().monthsShort(start, 'D MMM')}
      </AppText>
    </View>
  );
};

type EventRowProps = { item: NewsItem; onPress: () => void };

/** A row of the conference schedule, which leads with the event's date. */
export const EventRow = ({ item, onPress }: EventRowProps): ReactElement => {
  const { t, i18n } = useTranslation('news');
  const event = getEvent(item);
  return (
    <Touchable onPress={onPress} style={styles.row}>
      {event && <StartDateTile event={event} />}
      <View style={styles.texts}>
        <AppText variant="row" numberOfLines={4}>
          {item.title}
        </AppText>
        <EventDetails item={item} hasCountdown />
        <AppText variant="caption" isSecondary>
          {t('event.announced', { date: formatShortDate(item.publishedAt, i18n.language) })}
        </AppText>
      </View>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: 'row', paddingHorizontal: GUTTER, paddingVertical: 14, gap: 12 },
  texts: { flex: 1, gap: 6 },
  tile: { width: 56, height: 60, borderRadius: 19, alignItems: 'center', justifyContent: 'center' },
});
