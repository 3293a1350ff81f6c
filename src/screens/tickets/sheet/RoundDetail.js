import Pencil from 'lucide-react-native/icons/pencil';
import { useEffect } from 'react';
import { View } from 'react-native';
import { Tag } from '../../../components/basics/Tag';
import { Text } from '../../../components/basics/Text';
import { layout } from '../../../components/basics/tokens';
import { AddToCalendar } from '../../../components/calendar/AddToCalendar';
import { Button } from '../../../components/controls/Button';
import { SaveFailure } from '../../../components/notices/SaveFailure';
import { SheetPage } from '../../../components/overlays/Sheet';
import { CastList } from '../../../components/talents/CastList';
import { useCast } from '../../../hooks/useCast';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { fanActions } from '../../../services/store/fanSlice';
import { localDate } from '../../../utils/dates';
import { awaitsShows } from '../../../utils/tickets/marks';
import { markOf } from '../../../utils/tickets/round';
import { draftOf } from '../../../utils/tickets/roundDraft';
import { RoundSummary } from '../RoundSummary';
import { FullTimeline } from '../Timeline';
import { useMinute } from '../useSales';
import { MarkPanel } from './MarkPanel';
import { LatestMove, NextChance, Overlaps } from './Outcome';
import { PrivateNote } from './PrivateNote';
import { ShowChoice, ShowText } from './ShowChoice';
import { UndoButton } from './UndoButton';
import { useShows } from './useShows';

/** @import {Entry} from '../../../utils/calendar/entry' */
/** @import {Sale} from '../../../utils/tickets/listing' */
/** @import {Page} from '../useRoundSheet' */

/** @param {{shows: Entry[]}} props */
function Shows({ shows }) {
  const { t } = useLocale();
  const going = useFan((fan) => fan.going);
  return (
    <View style={layout.stack}>
      <Text variant="label" tone="muted" level={3}>
        {t('tickets.shows.title')}
      </Text>
      {shows.map((show) => (
        <View key={show.id} accessible style={layout.row}>
          <ShowText show={show} />
          {going.includes(show.id) && <Tag look="filled" label={t('calendar.list.going')} />}
        </View>
      ))}
    </View>
  );
}

/**
 * @param {{
 *   page: import('../useRoundSheet').RoundPage,
 *   sale: Sale,
 *   sales: Map<string, Sale>,
 *   question: React.ReactNode,
 *   show: (page: Page) => void,
 *   leaveFor: (page: Page | null) => void,
 * }} props
 */
export function RoundDetail({ page, sale, sales, question, show, leaveFor }) {
  const { t, inLanguage } = useLocale();
  const dispatch = useAppDispatch();
  const now = useMinute();
  const { round, ticket } = sale;
  const { event, note } = inLanguage(round);
  const { id, longNote } = page;
  const shows = useShows(round);
  const cast = useCast(round.talentIds);
  const mark = markOf(ticket);
  const asksForShows = mark && ticket && awaitsShows(ticket) && shows?.length !== 0;

  /** @type {(chosen: import('../../../utils/tickets/round').Mark, won?: Entry[]) => unknown} */
  const setMark = (chosen, won) =>
    dispatch(fanActions.roundMarked({ round, mark: chosen, shows: won, now: Date.now() }));

  // With one show there is nothing to ask.
  const hasOnlyOne = asksForShows && round.entryIds.length === 1 && shows !== undefined;
  useEffect(() => {
    if (hasOnlyOne) dispatch(fanActions.roundMarked({ round, mark, shows, now: Date.now() }));
  }, [dispatch, hasOnlyOne, round, mark, shows]);

  function edit() {
    const draft = draftOf(round, localDate(now));
    leaveFor({ name: 'editor', id, isNew: false, original: draft, draft });
  }

  return (
    <SheetPage
      title={event}
      onClose={() => leaveFor(null)}
      footer={question}
      actions={
        round.source === 'user' && (
          <Button
            label={t('calendar.entry.edit')}
            icon={Pencil}
            iconOnly
            look="soft"
            onPress={edit}
          />
        )
      }
    >
      <SaveFailure inset />
      <RoundSummary large {...{ sale, now }} />
      <LatestMove roundId={id} />
      <Overlaps roundId={id} />
      {mark === 'lost' && (
        <NextChance
          lost={sale}
          {...{ sales, now }}
          onOpen={(next) => leaveFor({ name: 'round', id: next })}
        />
      )}
      {asksForShows ? (
        <View style={layout.stack}>
          <ShowChoice shows={shows} onChoose={(won) => setMark(mark, won)} />
          <UndoButton roundId={id} mark={mark} />
        </View>
      ) : (
        <MarkPanel {...{ sale, now }} onMark={setMark} />
      )}
      <FullTimeline {...{ sale, now }} />
      <CastList talents={cast} atFirst={4} />
      {note && <Text selectable>{note}</Text>}
      <PrivateNote
        {...{ sale, longNote }}
        onLongNote={(text) => show({ ...page, longNote: text })}
      />
      {!asksForShows && shows && shows.length > 0 && <Shows shows={shows} />}
      <AddToCalendar round={round} />
    </SheetPage>
  );
}
