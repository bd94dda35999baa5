import { LIMITS, type TagEvent } from '@sensor-alert/contract';
import { StyleSheet, View } from 'react-native';
import { useTagNames } from '../../hooks/useTagNames';
import { useToday } from '../../hooks/useToday';
import {
  acknowledgeAlarms,
  selectStandingAlarms,
  useHouseholdDispatch,
  useHouseholdState,
} from '../../store';
import { radius, space, usePalette } from '../../theme';
import { formatWhen } from '../../utils/time';
import { listOf } from '../../utils/words';
import { AppText, Panel, Tappable } from '../common';
import { useDoorNow } from './useDoorNow';

const NARROWEST_WORDS = 170;

const capitalised = (text: string) =>
  text.charAt(0).toUpperCase() + text.slice(1);

/** The alarms that nobody has acknowledged. */
export function StandingAlarmCard() {
  const [latest, ...earlier] = useHouseholdState(selectStandingAlarms);
  return latest ? <Card latest={latest} earlier={earlier} /> : null;
}

interface CardProps {
  latest: TagEvent;
  earlier: TagEvent[];
}

function Card({ latest, earlier }: CardProps) {
  const { danger, dangerFill, onFill } = usePalette();
  const dispatch = useHouseholdDispatch();
  const today = useToday();
  const names = useTagNames();
  const doorNow = useDoorNow(latest);
  const nameOf = (tagId: string) => names[tagId] ?? 'A door';
  const earlierDoors = [...new Set(earlier.map(({ tagId }) => tagId))];
  const isListFull = earlier.length + 1 >= LIMITS.listedAlarms;
  const more = `${isListFull ? 'At least ' : ''}${earlier.length} more`;

  return (
    <Panel
      testID="standing-alarm"
      role="alert"
      stripe={danger.mark}
      style={[styles.card, { backgroundColor: danger.tint }]}
    >
      <View style={styles.words}>
        <AppText variant="cardTitle" color={danger.text}>
          {`${nameOf(latest.tagId)} opened ${formatWhen(latest.occurredAt, today)}`}
        </AppText>
        <AppText variant="secondary" color={danger.text}>
          {capitalised(doorNow)}
        </AppText>
        {earlier.length > 0 && (
          <AppText variant="secondary" color={danger.text}>
            {`${more}: ${listOf(earlierDoors.map(nameOf))}`}
          </AppText>
        )}
      </View>
      <Tappable
        onPress={() => dispatch(acknowledgeAlarms())}
        style={[styles.button, { backgroundColor: dangerFill }]}
      >
        <AppText variant="label" color={onFill}>
          Acknowledge
        </AppText>
      </Tappable>
    </Panel>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.md,
    paddingRight: space.md,
  },
  words: { flexGrow: 100, flexShrink: 1, flexBasis: NARROWEST_WORDS },
  button: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.md,
    borderRadius: radius.control,
  },
});
