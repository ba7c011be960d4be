import { MutationObserver, onlineManager } from '@tanstack/react-query';

import { createQueryClient } from '@/lib/queryClient';

describe('createQueryClient while offline', () => {
  beforeEach(() => {
    jest.useFakeTimers();
    onlineManager.setOnline(false);
  });

  it('runs a query', async () => {
    const result = await createQueryClient().fetchQuery({
      queryKey: ['catchCount'],
      queryFn: async () => 3,
    });

    expect(result).toBe(3);
  });

  it('runs a mutation', async () => {
    const mutation = new MutationObserver(createQueryClient(), {
      mutationFn: async () => 'saved',
    });

    expect(await mutation.mutate()).toBe('saved');
  });
});
