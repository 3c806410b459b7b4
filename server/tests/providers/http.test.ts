import assert from 'node:assert/strict';
import dns from 'node:dns';
import { once } from 'node:events';
import { connect } from 'node:net';
import { describe, it } from 'node:test';
import { Worker } from 'node:worker_threads';
import { gzipSync } from 'node:zlib';

import { fetchText } from '../../providers/http';
import { checkProviders } from '../../weather/routes';
import { startScriptedProvider } from '../support/scriptedProvider';
import { OPEN_SPOT } from '../support/spots';
import { startWeather } from '../support/weatherRig';

// It accepts nothing for 600 ms, so once its short backlog is full a handshake has to wait.
const SLOW_TO_ACCEPT = `
const server = require('node:http').createServer((_, response) => response.end('connected'));
server.listen({ host: '127.0.0.1', port: 0, backlog: 1 }, () => {
  require('node:worker_threads').parentPort.postMessage(server.address().port);
  Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, 600);
});`;

describe('a request to a provider', () => {
  it('outwaits a slow handshake when the IPv6 address leads nowhere', async (t) => {
    const worker = new Worker(SLOW_TO_ACCEPT, { eval: true, execArgv: [] });
    const [port] = await once(worker, 'message');
    const backlog = [connect(port, '127.0.0.1'), connect(port, '127.0.0.1')];
    t.after(() => {
      backlog.forEach((socket) => socket.destroy());
      return worker.terminate();
    });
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
