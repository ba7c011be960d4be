import { createFakeIdentifier } from '@/dev/fakes/fakeIdentifier';
import { identifyWithTimeout } from '@/lib/services/identifier';

import { buildIdentifyRequest } from '../../factories/identifyRequest';

/** Resolves to the error too, so that none is unhandled while time advances. */
function startRequest(latencyMs: number, request = buildIdentifyRequest()) {
  const identifier = createFakeIdentifier({ latencyMs });
  return identifyWithTimeout(identifier, request).catch((error) => error);
}

describe('identifyWithTimeout', () => {
  beforeEach(() => jest.useFakeTimers());

  it('returns a response that arrives just before 20 s', async () => {
    const outcome = startRequest(19_999);

    await jest.advanceTimersByTimeAsync(19_999);

    expect(await outcome).toMatchObject({ status: 'ok' });
  });

  it('reports a timeout at 20 s', async () => {
    const outcome = startRequest(20_001);

    await jest.advanceTimersByTimeAsync(20_000);

    expect(await outcome).toMatchObject({ failure: 'timeout' });
  });

  it('aborts on the caller’s signal, without reporting a timeout', async () => {
    const controller = new AbortController();
    const request = buildIdentifyRequest({ signal: controller.signal });
    const outcome = startRequest(5000, request);

    controller.abort();

    expect(await outcome).toMatchObject({ failure: 'unavailable' });
  });

  it('passes on a signal that was aborted before the call', async () => {
    const identifier = { ...createFakeIdentifier(), identifyPhoto: jest.fn() };
    const controller = new AbortController();
    controller.abort();
    const request = buildIdentifyRequest({ signal: controller.signal });

    await identifyWithTimeout(identifier, request);

    expect(identifier.identifyPhoto.mock.lastCall[0].signal.aborted).toBe(true);
  });

  it('leaves no timer behind after a response', async () => {
    startRequest(1000);

    await jest.advanceTimersByTimeAsync(1000);

    expect(jest.getTimerCount()).toBe(0);
  });
});
