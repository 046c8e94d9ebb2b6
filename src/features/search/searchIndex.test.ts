import { createSearchIndex, type SearchSource } from './searchIndex';

const SOURCE: SearchSource = {
  drugs: [],
  substances: [],
  groups: ['Гестагены', 'Эстрогены'].map(name => ({ id: name, name })),
  manufacturers: [],
};

afterEach(() => jest.restoreAllMocks());

test('lets timers run during a build that outlasts its time slice', async () => {
  let currentTime = 0;
  jest.spyOn(Date, 'now').mockImplementation(() => (currentTime += 100));
  const onTimer = jest.fn();
  setTimeout(onTimer, 0);

  await createSearchIndex(SOURCE);

  expect(onTimer).toHaveBeenCalled();
});
