import { screen, waitFor } from 'expo-router/testing-library';

import { api } from '@/services/api';
import { useHiddenPosts } from '@/stores/hiddenPosts';

import { openApp, press } from '../support/app';

const aPost = (id: string, question: string) =>
  ({ id, question, hex: 24, resultHex: 2, at: '2027-01-06T01:30:00.000Z', source: 'web' }) as const;

test('a reported post is hidden, and the feed is asked for without its author', async () => {
  const honest = aPost('honest', 'Shall I return?');
  const feed = jest.spyOn(api, 'communal').mockResolvedValue({ items: [honest] });
  feed.mockResolvedValueOnce({
    items: [aPost('spam', 'Buy charms'), aPost('more', 'Buy more'), honest],
  });
  const report = jest.spyOn(api, 'report').mockResolvedValue(undefined);
  await openApp('/community');
  await screen.findByText('Buy more');
  await press('Buy charms');
  await press('Report this post');
  await screen.findByText(/The post has been reported/);
  await waitFor(() => expect(screen.queryByText(/^Buy/)).toBeNull());
  expect(report).toHaveBeenCalledWith('spam');
  expect(feed).toHaveBeenLastCalledWith(['spam']);
  expect(useHiddenPosts.getState().ids).toEqual(['spam']);
});
