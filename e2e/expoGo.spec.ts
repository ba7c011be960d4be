import { expect, test } from '@playwright/test';

test.describe.configure({ timeout: 15 * 60_000 });

test("the dev entry's phone bundle holds the compiled Tailwind classes", async ({
  request,
}) => {
  const response = await request.get('/dev/index.bundle?platform=ios', {
    timeout: 0,
  });

  expect((await response.text()).includes('"bg-primary-soft":')).toBe(true);
});
