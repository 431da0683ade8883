import { DAY_MS, DURATIONS } from '@taxi-request/common';
import dayjs from 'dayjs';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/button';
import { ChoiceGroup } from '@/components/choice-group';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { layout } from '@/design/layout';
import { colours, radius, space } from '@/design/tokens';
import { isLargeText } from '@/design/typography';
import { useFormat } from '@/i18n/format';

const DAYS_PER_WEEK = 7;
const LAST_WEEK = Math.floor(DURATIONS.previewAheadMs / DAY_MS / DAYS_PER_WEEK) - 1;
const HOURS = Array.from({ length: 24 }, (_, hour) => String(hour).padStart(2, '0'));
const MINUTES = ['00', '30'];

/** Seven days at a time, from `today` on. Days are `2027-01-14`. */
export function DayChoice({ today, value, onChange }) {
  const { t } = useTranslation();
  const format = useFormat();
  const [week, setWeek] = useState(0);
  const days = Array.from({ length: DAYS_PER_WEEK }, (_, index) =>
    dayjs(today)
      .add(week * DAYS_PER_WEEK + index, 'day')
      .format('YYYY-MM-DD'),
  );

  return (
    <View>
      <View style={styles.cells}>
        <Text variant="strong" style={layout.fill}>
          {[...new Set(days.map(format.month))].join(' – ')}
        </Text>
        <IconButton
          plain
          icon={ChevronLeft}
          label={t('quote.otherTime.earlier')}
          disabled={week === 0}
          onPress={() => setWeek(week - 1)}
        />
        <IconButton
          plain
          icon={ChevronRight}
          label={t('quote.otherTime.later')}
          disabled={week === LAST_WEEK}
          onPress={() => setWeek(week + 1)}
        />
      </View>
      <View role="radiogroup" aria-label={t('quote.otherTime.day')} style={styles.cells}>
        {days.map((day) => (
          <Cell
            key={day}
            label={format.day(day)}
            lines={[format.weekday(day), dayjs(day).date(), format.shortMonth(day)]}
            chosen={day === value}
            onPress={() => onChange(day)}
            style={styles.day}
          />
        ))}
      </View>
    </View>
  );
}

/** `value` is `23:30`. The hours show whichever half is chosen. */
export function TimeChoice({ value, onChange }) {
  const { t } = useTranslation();
  const [chosenHour, chosenMinutes] = value.split(':');
  const halves = MINUTES.map((minutes) => ({
    value: minutes,
    label: t(`quote.otherTime.minutes.${minutes}`),
  }));
  return (
    <View style={layout.tightStack}>
      <ChoiceGroup
        label={t('quote.otherTime.half')}
        options={halves}
        value={chosenMinutes}
        onChange={(minutes) => onChange(`${chosenHour}:${minutes}`)}
      />
      <View
        role="radiogroup"
        aria-label={t('quote.otherTime.time')}
        style={[styles.cells, styles.hours]}
      >
        {HOURS.map((hour) => {
          const time = `${hour}:${chosenMinutes}`;
          return (
            <Cell
              key={hour}
              label={time}
              lines={[time]}
              chosen={time === value}
              onPress={() => onChange(time)}
              style={styles.hour}
            />
          );
        })}
      </View>
    </View>
  );
}

function Cell({ label, lines, chosen, style, ...props }) {
  return (
    <Touchable
      role="radio"
      aria-label={label}
      aria-checked={chosen}
      style={[styles.cell, style, chosen && styles.chosen]}
      {...props}
    >
      {lines.map((line, index) => (
        <Text key={index} variant="compact" tone={chosen ? 'page' : 'soft'} figures>
          {line}
        </Text>
      ))}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  cells: { flexDirection: 'row', alignItems: 'center' },
  hours: { flexWrap: 'wrap' },
  cell: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.sm },
  day: { flex: 1, paddingVertical: space.xxs },
  hour: { width: isLargeText ? '25%' : '16.66%' },
  chosen: { backgroundColor: colours.accent },
});
