import { formatInstant, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { localDay, Row, Text, Touchable, useColors } from '../../ui';
import { type Happening, isOn, markOf, weeksOf } from './month';

interface Props {
  month: Date;
  happenings: Happening[];
  chosenDay: string | null;
  onChoose: (day: string | null) => void;
}

export function MonthGrid({ month, happenings, chosenDay, onChoose }: Props): ReactNode {
  const colors = useColors();
  const weeks = weeksOf(month);
  return (
    <View>
      <Row aria-hidden style={{ gap: 0, marginBottom: 4 }}>
        {weeks[0]?.map((date) => (
          <Text
            key={date.getDay()}
            variant="label"
            tone="muted"
            numberOfLines={1}
            style={{ flex: 1, textAlign: 'center' }}
          >
            {formatInstant(date, { weekday: 'short' })}
          </Text>
        ))}
      </Row>
      {weeks.map((week) => (
        <Row key={String(week[0])} style={{ gap: 0 }}>
          {week.map((date) => {
            const day = localDay(date);
            if (date.getMonth() !== month.getMonth()) return <View key={day} style={{ flex: 1 }} />;
            const onDay = happenings.filter((happening) => isOn(day, happening));
            const isToday = day === localDay(Date.now());
            return (
              <Touchable
                key={day}
                aria-label={[
                  formatInstant(date, { day: 'numeric', month: 'long' }),
                  ...onDay.map(({ title, isCancelled }) => (isCancelled ? t('{title} (cancelled)', { title }) : title)),
                ].join(', ')}
                onPress={() => onChoose(day === chosenDay ? null : day)}
                style={{
                  flex: 1,
                  height: 48,
                  paddingTop: 6,
                  alignItems: 'center',
                  gap: 3,
                  borderRadius: 12,
                  backgroundColor: day === chosenDay ? colors.line : undefined,
                }}
              >
                <Text
                  variant={isToday || onDay.length > 0 ? 'strong' : 'body'}
                  tone={isToday ? 'accent' : 'text'}
                  maxFontSizeMultiplier={1.2}
                  style={[{ lineHeight: 20 }, isToday && { textDecorationLine: 'underline' }]}
                >
                  {date.getDate()}
                </Text>
                <Row style={{ gap: 1 }}>
                  {onDay.slice(0, 3).map((happening) => {
                    const { icon: Icon, tone } = markOf(happening);
                    return <Icon key={happening.id} size={12} strokeWidth={2.5} color={colors[tone]} />;
                  })}
                </Row>
              </Touchable>
            );
          })}
        </Row>
      ))}
    </View>
  );
}
