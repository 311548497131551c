import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';

import { writeStoryMark } from '@/services/database/storyMarkRepository';
import { buildStory, buildStorySummary } from '@dev/stand-in/api/stories';
import { press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';

const app = setUpTestApp();

const findCard = (name: string | RegExp) => screen.findByRole('button', { name });
const listCardTitles = () =>
  screen.getAllByText(/^Sample story \d+$/).map((text) => text.props.children);

function seedSavedStory(storyId: string) {
  return app.seed((database) =>
    writeStoryMark(database, storyId, 'savedAt', '2027-01-01T00:00:00Z'),
  );
}

async function openStoryWithBody(body: string) {
  app.standIn.setBehavior('/stories/custom', { body: buildStory(1, { id: 'custom', body }) });
  await app.launch('stories/custom');
}

async function waitForDownload(storyId: string) {
  await waitFor(async () => {
    const rows = await app.device.connections
      .get('cache.db')
      ?.getAllAsync('SELECT key FROM responses WHERE key LIKE ?', [`%"${storyId}"%`]);
    expect(rows).toHaveLength(1);
  });
}

describe('the list', () => {
  test('loads older stories at its end', async () => {
    await app.launch('stories');
    await waitForDownload('sample-10');

    await act(async () => fireEvent(screen.getByTestId('story-list'), 'endReached'));

    await waitFor(() =>
      expect(app.standIn.requests).toContainEqual({ method: 'GET', path: '/stories?cursor=10' }),
    );
    await waitFor(() => expect(screen.queryByText('Older stories')).toBeNull());
  });

  test('shows all of a topic', async () => {
    await app.launch('stories');
    await press('Rules', 'tab');

    await findCard(/^Sample story 12,/);
    expect(listCardTitles()).toEqual(
      [2, 4, 6, 8, 10, 12].map((number) => `Sample story ${number}`),
    );
  });

  test('offline, shows the stored stories of a topic that was never loaded', async () => {
    app.standIn.setBehavior('/stories?cursor', { status: 500 });
    await app.launch('stories');
    await findCard(/^Sample story 1,/);
    app.setIsOnline(false);
    await press('Rules', 'tab');

    expect(await screen.findByText('Updated today, 9:40 am')).toBeOnTheScreen();
    expect(listCardTitles()).toEqual([2, 4, 6, 8, 10].map((number) => `Sample story ${number}`));
  });

  test('leads out of an empty topic', async () => {
    await app.launch('stories');
    await press('Industry', 'tab');
    await press('Show all stories');

    expect(await findCard('Sample story 1, Buying, Today, 3 min read')).toBeOnTheScreen();
  });

  test('recovers from a failed request', async () => {
    app.standIn.setBehavior('/stories', { status: 500 });
    await app.launch('stories');
    await screen.findByText('Something went wrong');

    app.standIn.reset();
    await press('Try again');

    expect(await findCard(/^Sample story 1,/)).toBeOnTheScreen();
  });

  test('marks a story as read after it was opened', async () => {
    await app.launch('stories');
    await press(/^Sample story 2,/);
    await screen.findByText('The body of sample story 2.');
    await press('Back');

    expect(await findCard('Sample story 2, Rules, Yesterday, 3 min read, Read')).toBeOnTheScreen();
  });
});

describe('the reader', () => {
  test('opens an HTTPS link in the in-app browser', async () => {
    await openStoryWithBody('<p>See <a href="https://example.com/rules">the rules</a>.</p>');

    fireEvent.press(await screen.findByRole('link', { name: 'the rules' }));

    expect(app.device.openBrowser).toHaveBeenCalledWith('https://example.com/rules');
  });

  test('shows a javascript: link as plain text, and no script', async () => {
    await openStoryWithBody('<script>run()</script><a href="javascript:run()">Tap here</a>');

    await screen.findByText('Tap here');
    expect(screen.queryByRole('link')).toBeNull();
    expect(screen.queryByText(/run\(\)/)).toBeNull();
  });

  test('shares the title, the summary and a link', async () => {
    await app.launch('stories/sample-3');
    await press('Share story');

    expect(app.device.shareText).toHaveBeenCalledWith(
      'Sample story 3\n\nThe summary of sample story 3.\n\nRead it in the Pahiya app: pahiya://stories/sample-3',
    );
  });

  test('opens the next story', async () => {
    await app.launch('stories/sample-3');
    await press(/^Sample story 4,/);

    expect(await screen.findByText('The body of sample story 4.')).toBeOnTheScreen();
  });

  test('does not show the stored copy of a withdrawn story', async () => {
    await app.launch('stories/sample-11');
    await waitForDownload('sample-11');
    app.standIn.setBehavior('/stories/sample-11', { status: 404 });

    await app.launch('stories/sample-11');

    expect(await screen.findByText('This story isn’t available')).toBeOnTheScreen();
  });

  test('reports a failed save', async () => {
    await app.launch('stories/sample-3');
    await findCard('Save for later');
    await app.querySql('PRAGMA query_only = ON');

    await press('Save for later');

    expect(await screen.findByText('Couldn’t update Saved. Try again.')).toBeOnTheScreen();
  });
});

describe('saved stories', () => {
  test('removing one empties the list', async () => {
    await seedSavedStory('sample-12');
    await app.launch('stories');
    await press('Saved', 'tab');
    await press(/^Sample story 12,/);
    await press('Remove from Saved');
    await findCard('Save for later');
    await press('Back');

    expect(await screen.findByText('Nothing saved yet')).toBeOnTheScreen();
  });

  test('one that is not on the phone is counted', async () => {
    await seedSavedStory('sample-12');
    app.setIsOnline(false);
    await app.launch('stories');
    await press('Saved', 'tab');

    expect(await screen.findByText('1 story not downloaded')).toBeOnTheScreen();
  });
});

describe('offline after a restart two days later', () => {
  test.each([
    ['the tenth newest story', '', 10, '1 Jan 2027'],
    ['an opened story', 'stories/sample-11', 11, '31 Dec 2026'],
    ['a saved story', '', 12, '30 Dec 2026'],
  ])('%s opens with its date', async (_name, firstPath, storyNumber, date) => {
    await seedSavedStory('sample-12');
    await app.launch(firstPath);
    await waitForDownload(`sample-${storyNumber}`);
    app.setIsOnline(false);
    app.setTime('2027-01-12T09:40:00+05:30');

    await app.launch(`stories/sample-${storyNumber}`);

    expect(await screen.findByText(`The body of sample story ${storyNumber}.`)).toBeOnTheScreen();
    expect(screen.getByText(`${date} · 3 min read`)).toBeOnTheScreen();
    expect(await screen.findByText('Updated 10 Jan 2027, 9:40 am')).toBeOnTheScreen();
  });
});

describe('Home', () => {
  test('shows an announced story, even of a topic that this release does not know', async () => {
    await app.launch();
    await findCard(/^Sample story 1,/);
    const story = { ...buildStorySummary(1), id: 'new', title: 'Just published', topic: 'racing' };
    app.standIn.setBehavior('/stories', { body: { results: [story], nextCursor: null } });
    app.standIn.setBehavior('/stories/', {});

    act(() => app.device.webSocket.connections[0]?.onMessage('{"kind":"stories"}'));

    expect(await findCard('Just published, Story, Today, 3 min read')).toBeOnTheScreen();
  });

  test('fills the rail when a phone that started offline connects', async () => {
    app.setIsOnline(false);
    await app.launch();
    await screen.findByText(/^Connect once/);

    app.setIsOnline(true);

    expect(await findCard(/^Sample story 1,/)).toBeOnTheScreen();
  });
});
