import { SECOND_MS, type OffPeriod } from '@sensor-alert/contract';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { useClock } from '../../hooks/useClock';
import {
  offPeriodViewed,
  refreshOffPeriods,
  selectFreshness,
  selectOffRecap,
  selectTags,
  useHouseholdDispatch,
  useHouseholdState,
} from '../../store';
import { space } from '../../theme';
import { highestSeq } from '../../utils/eventOrder';
import { describeRecapLine, recapLines } from '../../utils/recap';
import { Panel } from '../common';
import { DoorLine } from './DoorLine';
import { PeriodHeading } from './PeriodHeading';

interface PeriodSummaryProps {
  period: OffPeriod;
}

export function PeriodSummary({ period }: PeriodSummaryProps) {
  const dispatch = useHouseholdDispatch();
  const tags = useHouseholdState(selectTags);
  const recap = useHouseholdState(state => selectOffRecap(state, period.id));
  const listedAt = useHouseholdState(state => state.off.listedAt);
  const isFollowingDoors = useHouseholdState(
    state => recap?.endedAt === null && selectFreshness(state) !== 'stale',
  );
  const secondsSinceRead = useClock(now =>
    isFollowingDoors
      ? Math.max(0, Math.floor((now - listedAt) / SECOND_MS))
      : 0,
  );

  const lastSeq = useHouseholdState(state =>
    period.endedAt ? null : highestSeq(state.events),
  );

  // Any event can change a running period, even one from before it began.
  useEffect(() => {
    dispatch(offPeriodViewed(period.id));
    void dispatch(refreshOffPeriods());
    return () => {
      dispatch(offPeriodViewed(null));
    };
  }, [dispatch, period.id, lastSeq]);

  return (
    <Panel testID="period-summary" style={styles.card}>
      <PeriodHeading period={period} />
      {recapLines(recap ? [recap] : [], tags).map(line => (
        <DoorLine
          key={line.tagId}
          name={line.name}
          detail={describeRecapLine({
            ...line,
            openMs:
              line.openMs + (line.openAtEnd ? secondsSinceRead * SECOND_MS : 0),
          })}
          isOpen={line.openAtEnd}
        />
      ))}
    </Panel>
  );
}

const styles = StyleSheet.create({ card: { gap: space.md } });
