import { call } from '@/api/call';
import { tellOutcomes } from '@/features/groups/joining-actions';
import { expiryWords } from '@/features/groups/link-expiry';
import { setGroupPhoto } from '@/features/groups/save-group';
import { pickSinglePhoto } from '@/features/photos/single-photo';
import { useDialogs } from '@/store/dialog';

jest.mock('@/api/call', () => ({ call: jest.fn() }));
jest.mock('@/api/remote-query', () => ({}));
jest.mock('@/features/queued/queued-changes', () => ({}));
jest.mock('@/features/queued/send-or-queue', () => ({}));
jest.mock('@/store/record-actions', () => ({ writeLocally: jest.fn() }));
jest.mock('@/services/photos/photo-files', () => ({}));
jest.mock('@/services/ids', () => ({ newId: () => 'photo-id' }));
jest.mock('@/services/photos/pick-photos', () => ({
  pickPhotos: async () => [{ uri: 'file:///library/with-gps.heic' }],
}));
jest.mock('@/services/photos/resize-photo', () => ({
  resizePhoto: async () => 'file:///cache/resized.jpg',
}));

test("a phone sends the group's photo from the resized file, never the original", async () => {
  await setGroupPhoto('group-id', await pickSinglePhoto(), true);
  expect(call).toHaveBeenCalledWith('uploadPhoto', {
    file: { uri: 'file:///cache/resized.jpg', name: 'photo-id.jpg', type: 'image/jpeg' },
    fields: { id: 'photo-id', groupId: 'group-id' },
  });
});

test('a friend who could not be invited is named, with the reason', () => {
  void tellOutcomes([
    { id: '1', displayName: 'hairpin', outcome: 'invited' },
    { id: '2', displayName: 'loud_pipes', outcome: 'removed' },
  ]);
  expect(useDialogs.getState().queue).toMatchObject([
    {
      title: '1 friend invited',
      message: 'loud_pipes was removed, so only the owner can invite them.',
    },
  ]);
});

test.each([
  [0.2, '1 minute'],
  [59.7, '1 hour'],
  [24 * 60 - 1, '24 hours'],
  [7 * 24 * 60 + 1, '7 days'],
])('a link with %d minutes left expires in %s', (minutes, words) => {
  expect(expiryWords(new Date(minutes * 60_000).toISOString(), 0)).toBe(`Expires in ${words}`);
});
