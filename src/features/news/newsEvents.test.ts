import { buildNewsItem } from '../../../test/support/newsBuilders';
import { formatEventDates, getEventStatus, splitEvents } from './newsEvents';

test.each([
  ['2099-03-10', '2099-03-10', 'en', '10 March 2099'],
  ['2099-03-18', '2099-03-20', 'ru', '18–20 марта 2099'],
  ['2099-03-30', '2099-04-02', 'ru', '30 марта – 2 апреля 2099'],
  ['2098-12-30', '2099-01-02', 'en', '30 December 2098 – 2 January 2099'],
])('formats %s to %s in %s as "%s"', (start, end, language, expectedText) => {
  expect(formatEventDates({ start, end, city: null }, language)).toBe(expectedText);
});

test.each([
  ['2027-03-09', 'upcoming'],
  ['2027-03-10', 'ongoing'],
  ['2027-03-12', 'ongoing'],
  ['2027-03-13', 'past'],
])('on %s, an event of 10–12 March is %s', (today, expectedStatus) => {
  const event = { start: '2027-03-10', end: '2027-03-12', city: null };

  expect(getEventStatus(event, today)).toBe(expectedStatus);
});

test('lists each event once, and the upcoming ones soonest first', () => {
  const [later, sooner, ended] = ['2027-05-01', '2027-04-01', '2027-01-01'].map(eventStart =>
    buildNewsItem({ id: eventStart, category: 'conference', eventStart }),
  );

  const events = splitEvents(
    { items: [later, ended], upcomingEvents: [later, sooner] },
    '2027-03-10',
  );

  expect(events).toEqual({ upcoming: [sooner, later], past: [ended] });
});
