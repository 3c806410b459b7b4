import assert from 'node:assert/strict';
import { getDefaultAutoSelectFamilyAttemptTimeout } from 'node:net';
import { describe, it } from 'node:test';
import { gzipSync } from 'node:zlib';

import { fetchText } from '../../providers/http';
import { checkProviders } from '../../weather/routes';
import { startScriptedAlerts, startScriptedProvider } from '../support/scriptedProvider';
import { OPEN_SPOT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

describe('a request to a provider', () => {
  it('gives a slow handshake seconds before trying an IPv6 address that may lead nowhere', () => {
    assert.ok(getDefaultAutoSelectFamilyAttemptTimeout() >= 2000);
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
    const origin = await startScriptedAlerts(t, (_, { authorization }) => {
      sent.push(authorization);
      return [403, 'Forbidden'];
    });
    const NWS_URL = origin.replace('//', '//ops:hunter%402@');
    const rig = await startWeather(t, { env: { NWS_URL } });
    const answer = await rig.get('alerts', OPEN_SPOT);
    assert.deepEqual([...new Set(sent)], [`Basic ${btoa('ops:hunter@2')}`]);
    assert.match(rig.logged.join(), /Could not read nws/);
    assert.doesNotMatch(rig.logged.join() + JSON.stringify(answer), /hunter/);
    assert.deepEqual(await checkProviders(rig.settings), []);
  });
});
