import '../fakes/svgPainter';
import {
  HOUR,
  leaveAndReturn,
  onboard,
  press,
  region,
  relaunch,
  screen,
  settle,
  stat,
  wait,
} from './phone';
import { shareSheet } from './fakes';
import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import { fireEvent } from '@testing-library/react-native';
import { findMove } from '../../src/utils/puzzle/board';
import { newGame, play } from '../../src/utils/puzzle/game';
import { JAPANESE } from '../fakes/localize';
import { badSwap, goodSwap, numberIn } from '../support/puzzleMoves.mjs';
import { START } from '../support/sampleManifest.mjs';

const cells = () => screen.getAllByLabelText(/, row \d, column \d|、\d行\d列/);
const labels = () => cells().map((cell) => cell.props['aria-label']);
const figure = (name) =>
  numberIn(screen.getByLabelText(new RegExp(`^${name}: `)).props['aria-label']);

const textOf = (node) => (typeof node === 'string' ? node : node.children.map(textOf).join(''));

const at = (cell) => ({ nativeEvent: { pageX: (cell % 8) * 60, pageY: (cell >> 3) * 60 } });

function swipe([from, to]) {
  const view = cells()[from];
  fireEvent(view, 'responderGrant', at(from));
  fireEvent(view, 'responderMove', at(to));
  fireEvent(view, 'responderRelease', at(to));
}
const tap = (cell) => swipe([cell, cell]);

async function move() {
  swipe(goodSwap(labels()));
  await wait(15_000);
}

const savedData = createAsyncStorage('fan');

/** Changes what is saved, as another tab would. */
async function changeSaved(change) {
  const head = JSON.parse(await savedData.getItem('head'));
  change(head.fields);
  await savedData.setMany({ head: JSON.stringify(head) });
}

async function reopenWith(game, now) {
  await changeSaved((fields) => (fields.puzzleGame = { ...newGame('rigged', 1), ...game }));
  await relaunch(now);
  await press(/^Puzzle/);
}

async function mascotGains() {
  await press('Back');
  await press(/^Mascot/);
  return { xp: stat('Growth'), games: figure('Play') };
}

beforeEach(async () => {
  await onboard();
  await press(/^Puzzle/);
});

test('acceptance 6: the last move shows the score, sets the best and gives XP', async () => {
  await reopenWith({});
  for (let left = 20; left > 0; left--) {
    expect(figure('Moves')).toBe(left);
    await move();
  }
  const score = figure('Score');
  const xp = Math.min(50, Math.floor(score / 100));
  expect(score).toBeGreaterThanOrEqual(600);
  expect(figure('Best')).toBe(score);
  for (const text of ['Final score', 'New best!', `+${xp} XP for Mochi`]) {
    expect(screen.getByText(text)).toBeOnTheScreen();
  }
  await press('Share');
  await press('Play again');
  expect(['Moves', 'Score', 'Best'].map(figure)).toEqual([20, 0, score]);
  await press('Share your best score');
  const card = { picture: expect.stringContaining(`My best score ${score.toLocaleString('en')} `) };
  expect(shareSheet.offers()).toMatchObject([card, card]);
  expect(await mascotGains()).toEqual({ xp, games: 1 });
});

test('two taps swap, by finger or screen reader, and a swap with no match is free', async () => {
  const before = labels();
  badSwap(before).forEach(tap);
  await wait(1000);
  expect(screen.getByText(/^No match there/)).toBeOnTheScreen();
  expect([figure('Moves'), labels()]).toEqual([20, before]);
  for (const cell of goodSwap(before)) fireEvent(cells()[cell], 'accessibilityAction');
  expect(figure('Moves')).toBe(19);
});

test('the page can’t scroll while a finger is on the board', () => {
  const scrolls = () => screen.getByTestId('puzzle-page').props.scrollEnabled;
  fireEvent(cells()[9], 'responderStart', at(9));
  expect(scrolls()).toBe(false);
  fireEvent(cells()[9], 'responderTerminate', at(9));
  expect(scrolls()).toBe(true);
});

test('input during an animation changes nothing, and the game survives a restart', async () => {
  await reopenWith({});
  const swap = goodSwap(labels());
  const { game } = play(newGame('rigged', 1), swap);
  swipe(swap);
  for (const other of [swap, findMove(game.board)]) {
    swipe(other);
    other.forEach(tap);
  }
  await wait(15_000);
  const board = labels();
  await relaunch();
  await press(/^Puzzle/);
  expect([figure('Moves'), figure('Score'), labels()]).toEqual([19, game.score, board]);
});

test('a game left during its last move is counted once, and shows its result later', async () => {
  await reopenWith({ movesLeft: 1, score: 1200 });
  swipe(goodSwap(labels()));
  await press('Back');
  await relaunch();
  await press(/^Puzzle/);
  expect(screen.getByText('New best!')).toBeOnTheScreen();
  const xp = Math.floor(figure('Score') / 100);
  expect(await mascotGains()).toEqual({ xp, games: 1 });
});

test('a last move that another tab has already made earns nothing more', async () => {
  await reopenWith({ movesLeft: 1, score: 1200 });
  await changeSaved(({ puzzleGame, mascot }) => {
    Object.assign(puzzleGame, { movesLeft: 0, score: 1230, result: { xp: 12, isBest: true } });
    mascot.xp = 12;
    mascot.traits.play = 1;
  });
  await move();
  expect(figure('Score')).toBe(1230);
  expect(await mascotGains()).toEqual({ xp: 12, games: 1 });
});

test('XP stops at 50 a day and says why, until a later date', async () => {
  for (const [score, hours, xp] of [
    [9000, 0, 50],
    [6000, -24, 0],
    [6000, 24, 50],
  ]) {
    await reopenWith({ movesLeft: 1, score }, START + hours * HOUR);
    await move();
    expect(screen.getByText(`+${xp} XP for Mochi`)).toBeOnTheScreen();
    expect(screen.getByText(/up to 50 XP a day/)).toBeOnTheScreen();
    expect(screen.queryByText('New best!') !== null).toBe(score === 9000);
  }
});

test('New game asks first, and earns nothing', async () => {
  await reopenWith({ movesLeft: 2, score: 1200 });
  await press('New game');
  await press('Keep playing');
  expect(figure('Score')).toBe(1200);
  await press('New game');
  await press('Start again');
  expect(['Moves', 'Score', 'Best'].map(figure)).toEqual([20, 0, 0]);
  expect(await mascotGains()).toEqual({ xp: 0, games: 0 });
});

test('New game during the last move warns of nothing, and the finished game counts', async () => {
  await reopenWith({ movesLeft: 1, score: 1200 });
  swipe(goodSwap(labels()));
  await press('New game');
  expect(screen.queryByText(/will be lost/)).toBeNull();
  await wait(15_000);
  expect(['Moves', 'Score'].map(figure)).toEqual([20, 0]);
  const xp = Math.floor(figure('Best') / 100);
  expect(xp).toBeGreaterThanOrEqual(12);
  expect(await mascotGains()).toEqual({ xp, games: 1 });
});

test('a move that leaves no other is followed by a free reshuffle', async () => {
  const board = Array.from({ length: 64 }, (_, cell) => cell % 6);
  board.splice(0, 4, 5, 5, 0, 5);
  const stuck = Array.from({ length: 99 }, (_, seed) => ({
    ...newGame('rigged', seed),
    board,
  })).find((game) => play(game, [2, 3]).shuffle);
  await reopenWith(stuck);
  swipe([2, 3]);
  await settle();
  expect(screen.getByText('Reshuffle!', { includeHiddenElements: true })).toBeOnTheScreen();
  await wait(15_000);
  expect(screen.getByText(/reshuffled\. 19 moves left/)).toBeOnTheScreen();
  expect(goodSwap(labels())).toBeDefined();
});

test('Hint names a swap that works', async () => {
  await press('Hint');
  const hint = /row (\d), column (\d) (right|down)/;
  const [, row, column, side] = textOf(screen.getByText(hint)).match(hint);
  const cell = (row - 1) * 8 + (column - 1);
  swipe([cell, cell + (side === 'right' ? 1 : 8)]);
  expect(figure('Moves')).toBe(19);
});

test('the board, a hint and the last move’s news change language mid-game', async () => {
  const { board } = newGame('rigged', 1);
  await reopenWith({ score: 12_000, board: board.with(0, board[0] + 6) });
  expect(labels()[0]).toMatch(/^[A-Z][a-z]+, row 1, column 1, clears its row$/);
  await move();
  region.set(JAPANESE);
  await leaveAndReturn();
  expect(labels()[0]).toMatch(/^[^a-z]+、1行1列、横一列を消すラインピース$/);
  expect(screen.getByText(/点ゲット！.*残り19手です。$/)).toBeOnTheScreen();
  expect(screen.getByLabelText(/^スコア：12,\d{3}$/)).toBeOnTheScreen();

  await press('ヒント');
  const hint = /^上から(\d)番目、左から(\d)番目の(.+)を(右|下)へ/;
  const words = textOf(screen.getByText(hint));
  const [, row, column, kind, side] = words.match(hint);
  const cell = (row - 1) * 8 + (column - 1);
  expect(labels()[cell].split('、')[0]).toBe(kind);
  swipe([cell, cell + (side === '右' ? 1 : 8)]);
  expect(screen.getByLabelText('残り手数：18')).toBeOnTheScreen();
});

test('a saved board that can’t be played is put right, and a malformed one is refused', async () => {
  await reopenWith({ board: Array(64).fill(0) });
  await move();
  expect(figure('Moves')).toBe(19);
  await changeSaved(({ puzzleGame }) => (puzzleGame.board[0] = 18));
  await relaunch();
  expect(screen.getByRole('button', { name: 'Retry' })).toBeOnTheScreen();
});
