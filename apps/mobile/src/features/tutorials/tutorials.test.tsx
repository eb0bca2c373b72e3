import { beforeEach, expect, jest, test } from '@jest/globals';
import { File, Paths } from 'expo-file-system';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { RefreshControl } from 'react-native';
import { interrupt } from '@/features/emergency/shared/interruption';
import { players } from '@/testing/video-player';
import { PlayerScreen } from './PlayerScreen';
import { clearDownloads, download, matchDownloadsTo, openDownload, removeDownload } from './shared/downloads';
import { tutorialsResource, watchedRecord } from './shared/tutorials';
import { TutorialsScreen } from './TutorialsScreen';

jest.mock('expo-video', () => require('@/testing/video-player').expoVideo);
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('@/device/storage/kept-pictures', () => ({ keepPictures: jest.fn() }));

const tutorial = {
  id: 'one',
  title: 'A film',
  summary: '',
  order: 1,
  videoUrl: '/uploads/one.mp4',
  thumbUrl: '/uploads/one.webp',
  durationSec: 20,
  bytes: 10,
  captions: [{ from: 0, to: 20, text: 'Push hard' }],
  sources: [],
};
const downloadFile = jest.spyOn(File, 'downloadFileAsync');
const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const press = (name) => act(async () => fireEvent.press(screen.getByRole('button', { name })));

/** As Android does, it writes straight into the file, and leaves what it wrote if it then fails. */
function serve(text, ending = async () => {}) {
  downloadFile.mockImplementation(async (_address, file, { onProgress, signal }) => {
    file.write(text);
    onProgress({ bytesWritten: text.length, totalBytes: -1 });
    await ending(signal);
    return file;
  });
}

async function openPlayer() {
  renderRouter({ 'tutorials/[id]': PlayerScreen }, { initialUrl: '/tutorials/one' });
  await pass(100);
  return players.at(-1);
}

async function play(player, seconds) {
  await act(async () => player.emit('playingChange', { isPlaying: true }));
  for (let step = 0; step < seconds * 2; step++) {
    player.currentTime += 0.5;
    await pass(500);
  }
}

beforeEach(async () => {
  downloadFile.mockClear();
  globalThis.fetch = jest.fn(async () => new Response(JSON.stringify([tutorial])));
  await tutorialsResource.copy.set({ data: [tutorial], fetchedAt: 0 });
  await Promise.all([watchedRecord.clear(), clearDownloads()]);
});

test('playing counts and a skip does not; the next visit resumes, and Call pauses it', async () => {
  const player = await openPlayer();
  expect(player).toMatchObject({ source: 'http://localhost:8995/uploads/one.mp4', playing: true });
  await play(player, 4);
  const seekBar = screen.getByRole('adjustable', { name: 'Place in the video' });
  await act(async () =>
    fireEvent(seekBar, 'accessibilityAction', { nativeEvent: { actionName: 'increment' } }),
  );
  expect(player.currentTime).toBe(9);
  await play(player, 2);
  screen.unmount();
  expect((await watchedRecord.read()).one).toMatchObject({ watchedPct: 30, positionSec: 11 });

  const again = await openPlayer();
  expect(again.currentTime).toBe(11);
  await act(async () => interrupt());
  expect(again.playing).toBe(false);
});

test('a video that hangs is called unavailable, and is tried again', async () => {
  const first = await openPlayer();
  await pass(20_000);
  expect(screen.getByText('Video unavailable, try again')).toBeVisible();
  await press('Try again');
  expect(players.at(-1)).not.toBe(first);
  expect(players.at(-1).playing).toBe(true);
});

test('a whole download is played from the phone, and passed over if it will not play', async () => {
  serve('0123456789');
  await download(tutorial);
  const player = await openPlayer();
  expect(player.source).toMatch(/^file:.*saved-videos/);
  expect(screen.getByText(/It plays without a connection/)).toBeVisible();
  await act(async () => player.emit('statusChange', { status: 'error' }));
  await press('Try again');
  expect(players.at(-1).source).toMatch(/^http:/);
});

test('a download made while streaming is used as soon as the stream fails', async () => {
  const player = await openPlayer();
  serve('0123456789');
  await press(/^Download/);
  await pass(100);
  await act(async () => player.emit('statusChange', { status: 'error' }));
  await press('Try again');
  expect(players.at(-1).source).toMatch(/^file:/);
});

test.each([
  ['ends early', async () => {}],
  ['breaks', () => Promise.reject(new Error('Connection reset'))],
  ['stalls', (signal) => new Promise((_, reject) => signal.addEventListener('abort', reject))],
])('a download that %s says so, and leaves nothing behind', async (_, ending) => {
  serve('01234', ending);
  await openPlayer();
  await press(/^Download/);
  await pass(30_000);
  expect(screen.getByText(/The download did not finish/)).toBeVisible();
  expect(screen.queryByText(/It plays without a connection/)).toBeNull();
  expect(Paths.cache.list()).toEqual([]);
});

test('downloads take turns, and one that is waiting can be cancelled', async () => {
  const films = ['a', 'b', 'c'].map((name) => ({ ...tutorial, videoUrl: `/uploads/${name}.mp4` }));
  let release;
  const gate = new Promise((resolve) => (release = resolve));
  serve('0123456789', () => gate);
  const ended = films.map(download);
  await removeDownload(films[1]);
  expect(downloadFile).toHaveBeenCalledTimes(1);
  release();
  await Promise.all(ended);
  expect((await Promise.all(films.map(openDownload))).map(Boolean)).toEqual([true, false, true]);
});

test('a download that was cut short afterwards is not used, and a withdrawn one is deleted', async () => {
  serve('0123456789');
  await download(tutorial);
  const file = new File((await openDownload(tutorial)).address);
  file.write('012');
  expect(await openDownload(tutorial)).toBeUndefined();
  await matchDownloadsTo([]);
  expect(file.exists).toBe(false);
});

test("the list's spinner shows for the user's own pull, and not for a refresh in the background", async () => {
  const spinner = () => screen.UNSAFE_getByType(RefreshControl).props;
  globalThis.fetch = () => new Promise(() => {});
  renderRouter({ index: TutorialsScreen });
  void tutorialsResource.refresh();
  await pass(100);
  expect(spinner().refreshing).toBe(false);
  act(() => spinner().onRefresh());
  expect(spinner().refreshing).toBe(true);
});
