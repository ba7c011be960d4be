import { createEmptyResponse } from '@finfolio/contract';

import { createHttpIdentifier } from '@/lib/api/httpIdentifier';

import { buildMatchResponse } from '../../factories/candidate';
import {
  buildIdentifyRequest,
  INSTALL_ID,
} from '../../factories/identifyRequest';
import { handleRequest } from '../../mocks/xmlHttpRequest';

// axios looks for XMLHttpRequest once, when it is imported.
jest.mock('axios', () => {
  const mocks = jest.requireActual('../../mocks/xmlHttpRequest');
  globalThis.XMLHttpRequest = mocks.MockXmlHttpRequest;
  return jest.requireActual('axios');
});

const identifier = createHttpIdentifier('https://api.finfolio.test');

function mockResponse(status: number, body?: unknown): void {
  handleRequest.mockImplementation((request) => {
    request.sendResponse(status, JSON.stringify(body));
  });
}

function getSentRequest() {
  return handleRequest.mock.lastCall?.[0];
}

describe('the request of identifyPhoto', () => {
  const request = buildIdentifyRequest({ entitlementStatus: 'trial' });

  beforeEach(async () => {
    mockResponse(200, buildMatchResponse());
    await identifier.identifyPhoto(request);
  });

  it('is a POST to /identify', () => {
    expect(getSentRequest()).toMatchObject({
      method: 'POST',
      url: 'https://api.finfolio.test/identify',
    });
  });

  it('has the raw JPEG as its body', () => {
    expect(getSentRequest()?.body).toBe(request.jpeg);
  });

  it('has the installId as its only identifier', () => {
    expect(getSentRequest()?.headers).toEqual({
      accept: expect.stringContaining('application/json'),
      'content-type': 'image/jpeg',
      'x-install-id': INSTALL_ID,
      'x-entitlement': 'trial',
    });
  });

  it('sends no cookies', () => {
    expect(getSentRequest()?.withCredentials).toBe(false);
  });

  it('sets no native timeout, which Android reports as a network error', () => {
    expect(getSentRequest()?.timeout).toBe(0);
  });
});

describe('identifyPhoto', () => {
  it.each([
    buildMatchResponse(),
    createEmptyResponse('not_fish', 9),
    createEmptyResponse('limit_reached', 0),
  ])('returns a response with the status $status', async (response) => {
    mockResponse(200, response);

    const result = await identifier.identifyPhoto(buildIdentifyRequest());

    expect(result).toEqual(response);
  });

  it.each([
    [400, 'refused'],
    [413, 'refused'],
    [429, 'rate_limited'],
    [500, 'unavailable'],
    [503, 'unavailable'],
  ])('reports the status code %d as %s', async (statusCode, failure) => {
    mockResponse(statusCode);

    const result = identifier.identifyPhoto(buildIdentifyRequest());

    await expect(result).rejects.toMatchObject({ failure });
  });

  it.each([
    ['a captive portal’s page', '<html>Sign in to Wi-Fi</html>'],
    ['an unknown species', buildMatchResponse({ speciesId: 'goldfish' })],
    ['a confidence above 1', buildMatchResponse({ confidence: 1.2 })],
  ])('reports %s as unavailable', async (_name, body) => {
    mockResponse(200, body);

    const result = identifier.identifyPhoto(buildIdentifyRequest());

    await expect(result).rejects.toMatchObject({ failure: 'unavailable' });
  });

  it('reports an unreachable server as unavailable', async () => {
    handleRequest.mockImplementation((request) => {
      request.onerror();
    });

    const result = identifier.identifyPhoto(buildIdentifyRequest());

    await expect(result).rejects.toMatchObject({ failure: 'unavailable' });
  });

  it('aborts the upload on its signal', async () => {
    const controller = new AbortController();
    handleRequest.mockImplementation(() => {
      controller.abort();
    });
    const request = buildIdentifyRequest({ signal: controller.signal });

    await Promise.allSettled([identifier.identifyPhoto(request)]);

    expect(getSentRequest()?.isAborted).toBe(true);
  });
});

describe('deleteInstall', () => {
  it('sends a DELETE for the installId', async () => {
    mockResponse(204);

    await identifier.deleteInstall(INSTALL_ID);

    expect(getSentRequest()).toMatchObject({
      method: 'DELETE',
      url: `https://api.finfolio.test/install/${INSTALL_ID}`,
    });
  });

  it('rejects on a server error, so that it can be retried', async () => {
    mockResponse(500);

    await expect(identifier.deleteInstall(INSTALL_ID)).rejects.toThrow('500');
  });
});
