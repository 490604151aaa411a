import { waitFor } from '@testing-library/react-native';

import { savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';

/** What the pickers and the thumbnail library have left lying about. */
export const leftovers = () => [
  ...disk.filesIn('Caches'),
  ...disk.filesIn('tmp'),
  ...disk.filesIn('Documents/Inbox'),
  ...disk.filesIn('Documents/tmp').filter((name) => !name.includes('/')),
];

export async function expectNoTrace() {
  await waitFor(() => expect([...leftovers(), ...disk.filesIn('Documents')]).toEqual([]));
  expect(savedProjects()).toEqual([]);
  expect(disk.openHandles).toBe(0);
}
