import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Card } from '@/components/ui/Card';
import { Text } from '@/components/ui/Text';
import type { PanchangamElement } from '@/lib/almanac/panchangam';
import { panchangamText, reckoningText } from '@/lib/tamil/panchangam';
import { elementNamers } from '@/lib/tamil/panchangam-names';
import { rasiName } from '@/lib/tamil/rasis';
import { fromUntilOnPage, timeOnPage, untilOnPage } from '@/lib/tamil/times';

import { NowBadge } from './NowBadge';
import type { ShownDay } from './use-day';

type Entry = { name: string; times: string; endsAt: number };

type RowProps = {
  fact: PanchangamElement | 'chandrashtamam';
  entries: Entry[];
  now: number | null;
};

/** Values that follow one another through the day, in the almanac's words. */
function Succession({ fact, entries, now }: RowProps): ReactElement {
  const running = now === null ? -1 : entries.findIndex(({ endsAt }) => endsAt > now);
  return (
    <View testID={`fact-${fact}`} className="-mt-px border-t border-rule px-4 py-2">
      <Text size="caption" colour="accent">
        {panchangamText[fact]}
      </Text>
      {entries.map(({ name, times }, index) => (
        <View key={index} accessible className="flex-row flex-wrap items-center gap-x-2">
          {index === running && <NowBadge />}
          <Text strong={index >= running} colour={index < running ? 'quiet' : 'ink'}>
            {index === 0 || index === running ? name : panchangamText.then(name)}
          </Text>
          <Text size="caption" colour="quiet">
            {times}
          </Text>
        </View>
      ))}
    </View>
  );
}

function ElementRow({ day, element }: { day: ShownDay; element: PanchangamElement }): ReactElement {
  const entries = day.sheet[element].map(({ value, endsAt }) => ({
    name: elementNamers[element](value),
    times: untilOnPage(endsAt, day.page),
    endsAt,
  }));
  return <Succession fact={element} entries={entries} now={day.now} />;
}

function LowerRows({ day }: { day: ShownDay }): ReactElement {
  const { sheet, page, now } = day;
  const timeOf = (instant: number | null): string =>
    instant === null ? panchangamText.none : timeOnPage(instant, page);
  const brief = {
    sunrise: timeOf(sheet.sunrise),
    sunset: timeOf(sheet.sunset),
    soolam: panchangamText.directions[sheet.soolam],
  };
  const chandrashtamams = sheet.chandrashtamams.map((period) => ({
    name: rasiName(period.rasi),
    times: fromUntilOnPage(period, page),
    endsAt: period.endsAt,
  }));

  return (
    <>
      <ElementRow day={day} element="yogam" />
      <ElementRow day={day} element="karanam" />
      <Succession fact="chandrashtamam" entries={chandrashtamams} now={now} />
      <View className="flex-row flex-wrap gap-3 border-t border-rule bg-inset px-4 py-2">
        {(['sunrise', 'sunset', 'soolam'] as const).map((fact) => (
          <View key={fact} testID={`fact-${fact}`} accessible className="grow">
            <Text size="caption" colour="quiet">
              {panchangamText[fact]}
            </Text>
            <Text strong>{brief[fact]}</Text>
          </View>
        ))}
      </View>
    </>
  );
}

/**
 * `lowerDay` fills the rows below a phone's first screen, which may be drawn a moment later. The
 * star, at the screen's edge, first appears with them, but then never lags behind the date.
 */
type Props = { day: ShownDay; lowerDay: ShownDay | null };

export function ElementsCard({ day, lowerDay }: Props): ReactElement {
  return (
    <Card>
      <Text size="caption" strong colour="accent" className="bg-accent-wash px-4 py-1">
        {reckoningText.inUse(day.sheet.reckoning)}
      </Text>
      <ElementRow day={day} element="thithi" />
      {lowerDay && <ElementRow day={day} element="nakshatra" />}
      {lowerDay && <LowerRows day={lowerDay} />}
    </Card>
  );
}
