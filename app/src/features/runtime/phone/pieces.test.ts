// First, since it puts the stand-ins in place.
import { ALERT, app, heard, launch, openApp, playAndLock, ROUND } from './app.testkit';

import { beforeEach, describe, expect, it } from '@jest/globals';
import { changeBroadcast } from '../../settings/settingsSlice';
import { audio } from './audio.testkit';
import { market, serve, trade } from './market.testkit';
import { network } from './network.testkit';
import { files } from './player.testkit';
import { phone } from './system.testkit';

const SENTENCE = '浦发银行跌到9.5元，现价9.49元';
const alertRows = () => app.store.getState().log.entries.filter(({ source }) => source === 'alert');
const said = () => phone.heard.map(({ voice, text }) => `${voice}: ${text}`);

/** Each request for speech is answered by `answer`, or as usual where that gives `true`. */
function speechServer(answer) {
  network.serve = (url, waited, body) => {
    const own = url.pathname.startsWith('/tts') ? answer(waited, url) : true;
    return own === true ? serve(url, waited, body) : own;
  };
}

describe('pieces', () => {
  beforeEach(() => openApp('android'));

  it('are downloaded once, also across a restart, and again if the system cleared them', async () => {
    await playAndLock();
    await phone.run(12);
    trade(10.1);
    await phone.run(10);
    app.close();
    phone.unlock();
    await launch();
    await playAndLock();
    await phone.run(3);
    expect(heard(ROUND).map(({ voice }) => voice)).toEqual(Array(4).fill('online'));
    expect(market.downloaded).toEqual([...new Set(market.downloaded)]);

    files.clear();
    await phone.run(10);
    expect(said().at(-1)).toBe('online: 浦发银行，10.1元，涨1%');
  });

  it('are not taken from a sign-in page that answers in the server’s place', async () => {
    speechServer((_, url) => url.pathname !== '/tts/audio' || { body: '<html>' });
    await playAndLock();
    await phone.run(5);
    speechServer(() => true);
    await phone.run(40);
    const rounds = heard(ROUND);
    expect(rounds[0].voice).toBe('device');
    expect(rounds.at(-1)).toMatchObject({ voice: 'online', text: rounds[0].text });
  });

  it('leave speech to the device where the server is of a release without them', async () => {
    speechServer(() => ({ status: 404, body: '' }));
    trade(9.49);
    await phone.run(8);
    expect(heard(ALERT)).toMatchObject([{ voice: 'device' }]);
    expect(alertRows()).toMatchObject([{ spoken: true }]);
  });
});

describe.each(['android', 'ios'] as const)('an alert on a locked %s phone', (os) => {
  beforeEach(async () => {
    await openApp(os);
    app.store.dispatch(changeBroadcast({ eventsOnly: true }));
    await playAndLock();
    await phone.run(5);
    phone.heard = [];
  });

  it('opens with its tone and its name in one clip, which needs no request', async () => {
    expect(market.downloaded).toContain('浦发银行');
    trade(9.49);
    await phone.run(4);
    expect(phone.heard.map(({ tone, text }) => [tone, text])).toEqual([
      ['down', '浦发银行'],
      [undefined, '跌到9.5元，现价9.49元'],
    ]);
  });

  it('starts with the name on a slow network, and is heard only after its last word', async () => {
    speechServer((waited) => waited > 700 || undefined);
    trade(9.49);
    await phone.run(1.2);
    expect(said()).toEqual(['online: 浦发银行']);
    expect(alertRows()).toMatchObject([{ spoken: false }]);
    await phone.run(4);
    expect(said()).toEqual(['online: 浦发银行', 'online: 跌到9.5元，现价9.49元']);
    expect(alertRows()).toMatchObject([{ spoken: true }]);
  });

  it.each([
    ['never comes', () => undefined],
    ['is refused', (waited) => (waited > 600 ? { status: 503, body: '' } : undefined)],
  ])('is said whole by the device when its rest %s', async (_, answer) => {
    speechServer(answer);
    trade(9.49);
    await phone.run(3.5);
    expect(said()).toEqual(['online: 浦发银行', `device: ${SENTENCE}`]);
    await phone.run(10);
    expect(said()).toHaveLength(2);
    expect(alertRows()).toMatchObject([{ spoken: true }]);
  });

  it('is said again after a call that came between its name and its rest', async () => {
    speechServer((waited) => waited > 700 || undefined);
    trade(9.49);
    await phone.run(1.2);
    audio.startCall();
    await phone.run(4);
    expect(said()).toEqual(['online: 浦发银行']);
    expect(alertRows()).toMatchObject([{ spoken: false }]);
    speechServer(() => true);
    audio.endCall();
    await phone.run(10);
    expect(heard(ALERT)).toMatchObject([{ text: expect.stringContaining(SENTENCE) }]);
  });
});
