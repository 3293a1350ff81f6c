import { useMemo, useState } from 'react';
import { Platform, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout, space } from '../../components/basics/tokens';
import { ShareButton } from '../../components/cards/ShareButton';
import { Screen } from '../../components/frame/Screen';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useFavourite } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useReducedMotion } from '../../hooks/useReducedMotion';
import { SIZE } from '../../utils/puzzle/rules';
import { hintShow, stillShow } from '../../utils/puzzle/show';
import { Board, useCellSize } from './Board';
import { Cells } from './Cells';
import { Controls } from './Controls';
import { DailyXp } from './DailyXp';
import { EndCard } from './EndCard';
import { Scoreboard } from './Scoreboard';
import { Stage } from './Stage';
import { useAim } from './useAim';
import { usePuzzle } from './usePuzzle';
import { hintText, newsText } from './words';

export function PuzzleScreen() {
  const locale = useLocale();
  const { t } = locale;
  const { game, best, show, news, isFinished, swap, restart } = usePuzzle();
  const talent = useFavourite();
  const { board, result } = game;
  const aim = useAim(show || result ? null : board, swap);
  const { hint, selected } = aim;
  const [held, setHeld] = useState(false);
  const size = useCellSize();
  const { bottom } = useSafeAreaInsets();
  const nudge = useReducedMotion() ? null : hint;
  const resting = useMemo(
    () => (nudge ? hintShow(board, nudge) : stillShow(board)),
    [board, nudge],
  );
  const told = news && !show ? newsText(locale, news) : '';
  const status = hint && aim.hintWasAsked ? hintText(locale, board, hint) : told;
  useAnnouncement(result ? null : status);

  const stage = <Stage show={show ?? resting} size={size} loop={!show} />;
  const shareBest = best > 0 && (
    <ShareButton
      iconOnly
      look="raised"
      label={t('cards.score.share')}
      card={{ kind: 'score', score: best, talent }}
    />
  );
  return (
    <Screen title={t('screens.puzzle')} onBack={useGoBack()} action={shareBest} ownScroll>
      {/* iOS would take a swipe on the board for a scroll, whoever holds the touch. */}
      <ScrollView
        testID="puzzle-page"
        scrollEnabled={!held}
        alwaysBounceVertical={false}
        showsVerticalScrollIndicator={Platform.OS !== 'web'}
        contentContainerStyle={[layout.grow, layout.stack, { paddingBottom: bottom + space.lg }]}
      >
        <Scoreboard {...{ game, best, show }} />
        {result ? (
          <View style={[styles.ending, { minHeight: size * SIZE }]}>
            <View style={layout.decoration}>
              <Board size={size}>
                <View style={[layout.decoration, styles.faded]}>{stage}</View>
              </Board>
            </View>
            <EndCard score={game.score} {...result} onPlayAgain={restart} />
          </View>
        ) : (
          <>
            <Board size={size}>
              {stage}
              <Cells
                {...{ board, size, selected, hint }}
                onTap={aim.tap}
                onSwap={aim.swap}
                onHold={setHeld}
              />
            </Board>
            <Controls
              status={status || (news ? '' : t('puzzle.howToPlay'))}
              isFinished={isFinished}
              onHint={aim.askForHint}
              onNewGame={restart}
            />
          </>
        )}
        <DailyXp paused={show !== null} />
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  ending: { justifyContent: 'center' },
  faded: { opacity: 0.35 },
});
