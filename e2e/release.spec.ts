// The release build, against the real backend behind TLS.
import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { connect } from 'node:net';
import { pipeline } from 'node:stream';
import { createServer } from 'node:tls';
import { RELEASE_BUILD, serve } from './support/browser';
import { expect, test } from './support/fixtures';
import { withHabits } from './support/histories';

test.use({ ignoreHTTPSErrors: true });

/** Runs in the page. A release has no store, so one that says Pro is put where an adapter would go. */
function installStore() {
  const define = Object.defineProperty;
  const store = { getEntitlement: async () => ({ tier: 'pro', plan: 'yearly', expiresAt: null }) };
  Object.defineProperty = (target, name, descriptor) =>
    define(target, name, name === 'billing' ? { value: store } : descriptor);
}

test('a release gets suggestions over HTTPS', async ({ app, page }) => {
  const pem = execFileSync(
    'openssl',
    'req -x509 -newkey rsa:2048 -nodes -keyout - -subj /CN=127.0.0.1'.split(' '),
    { stdio: 'pipe' },
  );
  const proxy = createServer({ key: pem, cert: pem }, (socket) =>
    pipeline(socket, connect(8797, '127.0.0.1'), socket, () => {}),
  );
  await once(proxy.listen(8798, '127.0.0.1'), 'listening');
  const release = await serve(RELEASE_BUILD);
  try {
    await page.addInitScript(installStore);
    await page.goto(release.url);
    await app.restore(withHabits({ Read: [1, 2] }));
    await app.tab('Suggestions');
    const answered = page.waitForResponse((response) => response.request().method() === 'POST');
    await app.tap('Get suggestions');
    expect((await answered).url()).toBe('https://127.0.0.1:8798/v1/suggestions');
    await expect(page.getByTestId('suggestion-card').first()).toBeVisible();
  } finally {
    release.close();
    proxy.close();
  }
});
