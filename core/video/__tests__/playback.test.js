import assert from 'node:assert/strict';
import { test } from 'node:test';

import { playbackReducer, startPlayback } from '../playback.js';

const START = 1_800_000_000_000;

/** A player whose clock the test moves. `reloads` lists the seconds at which it fetched afresh. */
function createPlayer({ live = true, bandwidth } = {}) {
  let now = START;
  let position = 0;
  const player = {
    state: startPlayback({ live, quality: 'auto', now }),
    reloads: [],
    send(type, details) {
      const before = player.state.load;
      player.state = playbackReducer(player.state, { type, now, ...details });
      if (player.state.load !== before) {
        player.reloads.push((now - START) / 1000);
      }
      return player;
    },
    freeze(seconds, details) {
      for (let second = 0; second < seconds; second += 1) {
        now += 1000;
        player.send('tick', details);
      }
      return player;
    },
    play(seconds) {
      for (let second = 0; second < seconds; second += 1) {
        now += 1000;
        position += 1;
        const instant = START + position * 1000;
        player.send('progress', { position, instant, bandwidth }).send('tick');
      }
      return player;
    },
    sleep(seconds) {
      now += seconds * 1000;
      return player;
    },
  };
  return player.play(5);
}

test('a picture frozen for ten seconds reconnects with backoff, then offers Retry', () => {
  const player = createPlayer().freeze(9);
  assert.equal(player.state.status, 'loading');
  assert.equal(player.freeze(1).state.status, 'reconnecting');
  assert.equal(player.state.instant, null);

  assert.equal(player.freeze(120).state.status, 'failed');
  assert.deepEqual(player.reloads, [15, 19, 27, 43]);

  assert.equal(player.send('restart').play(1).state.status, 'playing');
  assert.deepEqual(
    [player.state.quality, player.state.steppedDown],
    ['auto', false],
  );
});

test('a deliberate pause starts no recovery, during or after it', () => {
  const player = createPlayer().send('pause').freeze(120);
  assert.equal(player.state.status, 'playing');
  player.send('play').freeze(2).play(5);
  assert.deepEqual(player.reloads, []);
  assert.equal(player.state.quality, 'auto');
});

test('errors reload no faster than the backoff', () => {
  const player = createPlayer();
  for (let second = 0; second < 13; second += 1) {
    player.send('error').freeze(1);
  }
  assert.deepEqual(player.reloads, [6, 10, 18]);
});

test('a replay reloads where it had got to', () => {
  const player = createPlayer({ live: false }).freeze(10);
  assert.deepEqual(player.state.load, { startAt: 5 });
});

test('while the teacher is away nothing reloads, until the teacher is back', () => {
  const player = createPlayer().freeze(300, { held: true });
  assert.deepEqual(player.reloads, []);
  assert.equal(player.state.instant, null);
  assert.deepEqual(player.send('release').reloads, [305]);
});

test('repeated stalls step down to audio, and one outage does not', () => {
  assert.equal(createPlayer().freeze(8).play(5).state.quality, 'auto');

  const { state } = createPlayer()
    .freeze(1)
    .play(1)
    .freeze(1)
    .play(1)
    .freeze(1)
    .play(1);
  assert.equal(state.quality, 'audio');
  assert.equal(state.steppedDown, true);
});

test('stalls on a fast connection are not blamed on it', () => {
  const player = createPlayer({ bandwidth: 9e6 });
  player.freeze(2).play(1).freeze(2).play(1).freeze(2).play(1);
  assert.equal(player.state.quality, 'auto');
});

test('back from the background, a live class is at its edge', () => {
  assert.deepEqual(createPlayer().sleep(300).send('foreground').reloads, [305]);
  assert.deepEqual(createPlayer().play(300).send('foreground').reloads, []);
});

test('a paused class falls behind, keeps its moment and offers Back to live', () => {
  const player = createPlayer()
    .send('pause')
    .sleep(300)
    .send('foreground')
    .freeze(1);
  assert.equal(player.state.behind, true);
  assert.equal(player.state.instant, START + 5000);

  player.send('restart');
  assert.equal(player.state.behind, false);
  assert.equal(player.state.paused, false);
});

test('a replay is never behind, and plays again from the start', () => {
  const player = createPlayer({ live: false }).send('end').freeze(60);
  assert.equal(player.state.behind, false);
  assert.deepEqual(player.send('play').state.load, { startAt: 0 });
});
