import assert from 'node:assert/strict';
import fc from 'fast-check';
import { hasThree, matches } from '../../../test/support/puzzleMoves.mjs';
import { SWAPS } from './board';
import { newGame, play } from './game';
import { turnShow } from './show';
import { restOf, sample } from './track';

const kindsOf = (board) => board.map((tile) => tile % 6);

/** The rules again, on text and without the engine: a step's plain points and its gaps. */
function recount(board, swap) {
  const lanes = [0, 1, 2, 3, 4, 5, 6, 7];
  const rows = lanes.map((row) => lanes.map((column) => row * 8 + column));
  const columns = lanes.map((column) => lanes.map((row) => row * 8 + column));
  const gone = new Set();
  const left = new Map();
  let points = 0;
  for (const lane of [...rows, ...columns]) {
    const text = lane.map((cell) => board[cell] % 6).join('');
    for (const { 0: run, index } of text.matchAll(/(.)\1\1+/g)) {
      const cells = lane.slice(index, index + run.length);
      points += { 3: 30, 4: 60 }[run.length] ?? 100;
      cells.forEach((cell) => gone.add(cell));
      if (run.length !== 4) continue;
      const choices = [...swap.filter((cell) => cells.includes(cell)), ...cells];
      const place = choices.find((cell) => !left.has(cell));
      left.set(place, Number(run[0]) + (rows.includes(lane) ? 6 : 12));
    }
  }
  const matched = gone.size;
  for (const cell of gone) {
    if (board[cell] < 6) continue;
    (board[cell] < 12 ? rows[cell >> 3] : columns[cell % 8]).forEach((swept) => gone.add(swept));
  }
  const kept = columns.map((column) =>
    column.flatMap((cell) => left.get(cell) ?? (gone.has(cell) ? [] : board[cell])),
  );
  return { points: points + 10 * (gone.size - matched), kept, columns };
}

function scoreOf(before, { swap: [a, b], steps }) {
  let board = before.with(a, before[b]).with(b, before[a]);
  let score = 0;
  steps.forEach((step, n) => {
    const { points, kept, columns } = recount(board, n === 0 ? [a, b] : []);
    score += points * (1 + 0.5 * n);
    board = step.board;
    const fallen = columns.map((cells, at) =>
      cells.slice(8 - kept[at].length).map((c) => board[c]),
    );
    assert.equal(fallen.join('|'), kept.join('|'));
  });
  return score;
}

function* turnsOf(seed, stride) {
  for (let game = newGame('game', seed), index = 0; game.movesLeft > 0;) {
    const kinds = kindsOf(game.board);
    assert.ok(game.board.length === 64 && game.board.every((tile) => tile >= 0 && tile < 18));
    assert.ok(!hasThree(kinds));
    let turn = null;
    for (let tried = 0; !turn; tried++) {
      assert.ok(tried < SWAPS.length, 'The board has no move');
      index = (index + stride) % SWAPS.length;
      turn = play(game, SWAPS[index]);
      assert.equal(turn !== null, matches(kinds, SWAPS[index]));
    }
    yield [game, turn];
    game = turn.game;
  }
}

const seeds = fc.noBias(fc.maxSafeNat());
/** Each shares no factor with the 112 swaps, and so visits them all. */
const strides = fc.constantFrom(1, 3, 5, 11, 13, 111);

test('in 2,000 games the board is full, settled and playable, and the score recounts', () => {
  const seen = { shuffles: 0, lines: 0 };
  const holds = fc.property(seeds, strides, (seed, stride) => {
    let score = 0;
    for (const [game, turn] of turnsOf(seed, stride)) {
      score += scoreOf(game.board, turn);
      assert.equal(turn.game.score, score);
      seen.shuffles += turn.shuffle ? 1 : 0;
      seen.lines += turn.steps[0].fired.length;
    }
  });
  fc.assert(holds, { numRuns: 2000 });
  expect(Math.min(seen.shuffles, seen.lines)).toBeGreaterThan(5);
});

test('a seed always gives the same game, and its neighbour another', () => {
  expect([...turnsOf(7, 1)]).toEqual([...turnsOf(7, 1)]);
  expect(newGame('game', 7).board).not.toEqual(newGame('game', 8).board);
});

test('a turn’s animation runs forwards and ends on the engine’s board and points', () => {
  const holds = fc.property(seeds, strides, (seed, stride) => {
    for (const [game, turn] of turnsOf(seed, stride)) {
      const { actors, beats } = turnShow(game.board, turn);
      const shown = actors
        .map(({ tile, track }) => ({ tile, ...track.at(-1) }))
        .filter(({ opacity }) => opacity > 0)
        .sort((a, b) => a.y - b.y || a.x - b.x);
      const expected = turn.game.board.map((tile, cell) => [cell % 8, cell >> 3, tile]);
      assert.equal(shown.map(({ x, y, tile }) => [x, y, tile]).join('|'), expected.join('|'));
      assert.equal(beats.at(-1).points, turn.points);
      for (const { track } of actors) {
        const { times } = sample(track, 'y');
        assert.ok(times.every((time, index) => index === 0 || time >= times[index - 1]));
        if (track.length === 1) continue;
        // A player may skip the rest, so nothing moves in it.
        const [first, ...resting] = track.filter(({ at }) => at <= restOf(track));
        resting.forEach((frame) => assert.deepEqual({ ...frame, at: 0 }, first));
        assert.ok(restOf(track) < track.at(-1).at);
      }
    }
  });
  fc.assert(holds, { numRuns: 100 });
});
