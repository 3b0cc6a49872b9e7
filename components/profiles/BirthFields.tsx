import type { ReactElement } from 'react';

import { AfterFirstPaint } from '@/components/ui/AfterFirstPaint';
import { Choices, optionsOf } from '@/components/ui/Choices';
import { Field } from '@/components/ui/Field';
import { Notice } from '@/components/ui/Notice';
import { DateFields } from '@/components/ui/pickers/DateFields';
import { PlacePicker } from '@/components/ui/pickers/PlacePicker';
import { TimeFields } from '@/components/ui/pickers/TimeFields';
import { SwitchRow } from '@/components/ui/SwitchRow';
import type { BirthCheck, BirthForm } from '@/lib/family/birth-form';
import { parseTypedTime } from '@/lib/input/typed-time';
import { profileFormText } from '@/lib/tamil/profiles';
import { timeEntryText } from '@/lib/tamil/time-entry';

import { ToldStarFields } from './StarFields';

type Props = Omit<BirthCheck, 'birth'> & {
  form: BirthForm;
  onChange: (change: Partial<BirthForm>) => void;
};

export function BirthFields({
  form,
  errors,
  asksOccurrence,
  stars,
  onChange,
}: Props): ReactElement {
  const { time } = parseTypedTime(form.time);
  // Tradition counts the small hours with the day before; the calendar does not.
  const isBeforeDawn = time !== undefined && time < '06:00';

  return (
    <>
      <Field label={profileFormText.date} error={errors.date}>
        <DateFields value={form.date} onChange={(date) => onChange({ date })} />
      </Field>
      <AfterFirstPaint>
        <Field label={profileFormText.time} error={errors.time}>
          {form.timeKnown && (
            <TimeFields value={form.time} onChange={(typed) => onChange({ time: typed })} />
          )}
          {form.timeKnown && isBeforeDawn && (
            <Notice kind="info" message={timeEntryText.afterMidnight} />
          )}
          <SwitchRow
            testID="time-unknown"
            label={profileFormText.timeUnknown}
            value={!form.timeKnown}
            onChange={(isUnknown) => onChange({ timeKnown: !isUnknown })}
          />
        </Field>
        <Field label={profileFormText.place} error={errors.place}>
          <PlacePicker
            label={profileFormText.place}
            place={form.place}
            onPick={(place) => onChange({ place })}
          />
        </Field>
        {asksOccurrence && (
          <Field label={profileFormText.repeatedTime} error={errors.occurrence}>
            <Choices
              label={profileFormText.noOccurrence}
              columns={1}
              options={optionsOf(profileFormText.occurrences)}
              value={form.occurrence}
              onChange={(occurrence) => onChange({ occurrence })}
            />
          </Field>
        )}
        {stars && (
          <ToldStarFields
            stars={stars}
            told={form.toldStar}
            onChange={(toldStar) => onChange({ toldStar })}
          />
        )}
      </AfterFirstPaint>
    </>
  );
}
