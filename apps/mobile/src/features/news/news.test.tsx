import { afterEach, expect, jest, test } from '@jest/globals';
import { act, fireEvent } from '@testing-library/react-native';
import { Image } from 'expo-image';
import { openURL } from 'expo-linking';
import { renderRouter, screen } from 'expo-router/testing-library';
import { RefreshControl } from 'react-native';
import { queryClient } from '@/data/query-client';
import { ArticleScreen } from './ArticleScreen';
import { NewsScreen } from './NewsScreen';

jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  openURL: jest.fn(async () => true),
}));
jest.mock('@/device/storage/large-store', () => ({
  largeStore: require('@/device/storage/small-store').smallStore,
}));
afterEach(() => queryClient.clear());

const item = (id) => ({
  id,
  title: `Headline ${id}`,
  summary: 'Test summary',
  body: '',
  blocks: [
    { type: 'paragraph', spans: [{ text: 'The source', href: 'https://example.com/source' }] },
    { type: 'image', url: `/uploads/${id}-inside.webp`, alt: 'Test picture' },
  ],
  imageUrl: `/uploads/${id}.webp`,
  imageAlt: '',
  publishedAt: '2026-07-01T04:00:00.000Z',
  updatedAt: '2026-07-01T04:00:00.000Z',
});
const serve = (items) =>
  (globalThis.fetch = async () => ({ ok: true, headers: new Map(), json: async () => items }));
const settle = () => act(() => jest.advanceTimersByTimeAsync(100));

test('pulling down refreshes the list and keeps its pictures, and a link in an article opens', async () => {
  const prefetch = jest.spyOn(Image, 'prefetch').mockResolvedValue(true);
  serve([item('old')]);
  renderRouter({ index: NewsScreen, 'news/[id]': ArticleScreen });
  await settle();
  expect(screen.getByText('Headline old')).toBeTruthy();

  serve([item('new')]);
  act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
  await settle();
  expect(screen.queryByText('Headline old')).toBeNull();
  expect(prefetch).toHaveBeenCalledWith(expect.stringMatching(/^http.*\/uploads\/new-inside.webp$/), 'disk');

  fireEvent.press(screen.getByText('Headline new'));
  await settle();
  fireEvent.press(screen.getByRole('link', { name: 'The source' }));
  expect(openURL).toHaveBeenCalledWith('https://example.com/source');
});
