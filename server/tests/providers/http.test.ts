import assert from 'node:assert/strict';
import dns from 'node:dns';
import { describe, it } from 'node:test';
import { gzipSync } from 'node:zlib';

import { fetchText } from '../../providers/http';
import { checkProviders } from '../../weather/routes';
import { startScriptedProvider } from '../support/scriptedProvider';
import { OPEN_SPOT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

/** Loopback connects at once, so the news of it is held back. */
function slowHandshakes(t, ms) {
  const { prototype } = process.binding('tcp_wrap').TCP;
  const { connect } = prototype;
  t.mock.method(prototype, 'connect', function (request, ...address) {
    const { oncomplete } = request;
    request.oncomplete = (...outcome) => setTimeout(oncomplete, ms, ...outcome);
    return connect.call(this, request, ...address);
  });
}

describe('a request to a provider', () => {
  it('outwaits a slow handshake when the IPv6 address leads nowhere', async (t) => {
    const { port } = new URL(await startScriptedProvider(t, () => 'connected'));
    slowHandshakes(t, 400);
    t.mock.method(dns, 'lookup', (_name, _options, found) =>
      found(null, [
        { address: '127.0.0.1', family: 4 },
        { address: '::1', family: 6 },
      ]),
    );
    assert.equal(await fetchText(`http://localhost:${port}`, { retries: 0 }), 'connected');
  });

  for (const [status, message] of [
    [200, /over 16 MB/],
    [400, /over 16 MB/],
    [500, /status 500/],
  ]) {
    it(`does not unpack 400 MB of gzip that comes with status ${status}`, async (t) => {
      const packed = Buffer.concat(Array(400).fill(gzipSync(Buffer.alloc(1e6, ' '))));
      const reply = [status, packed, { 'Content-Encoding': 'gzip' }];
      const origin = await startScriptedProvider(t, () => reply);
      await assert.rejects(fetchText(origin), message);
      assert.ok(process.resourceUsage().maxRSS < 400_000, 'kilobytes');
    });
  }

  it('sends a password in its address as a header, and neither logs nor repeats it', async (t) => {
    const sent = [];
    const origin = await startScriptedProvider(t, (_, { authorization }) => {
      sent.push(authorization);
      return [403, 'Forbidden'];
    });
    const NWS_URL = origin.replace('//', '//ops:hunter%402@');
    const rig = await startWeather(t, { env: { NWS_URL } });
    const answer = await rig.get('alerts', OPEN_SPOT);
    assert.deepEqual(sent, [`Basic ${btoa('ops:hunter@2')}`]);
    assert.match(rig.logged.join(), /Could not read nws/);
    assert.doesNotMatch(rig.logged.join() + JSON.stringify(answer), /hunter/);
    assert.deepEqual(await checkProviders(rig.settings), []);
  });
});
