import { type ReactNode, useState } from 'react';

import { ChipGroup } from '@/components/controls/Chip';
import { DateField } from '@/components/forms/DateField';
import { Field } from '@/components/forms/Field';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { calculateVehicleAge, findStartDateError } from '@/domain/vehicleAge';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import type { RootScreenProps } from '@/navigation/types';

import { AgeHero } from './AgeHero';
import { AgeRules } from './AgeRules';
import { AgeRulesPreview } from './AgeRulesPreview';
import { type AgeSubject, applyPickedDate, UNKNOWN_SUBJECT } from './ageSubject';
import { useAgeSubjects } from './useAgeSubjects';

export function VehicleAgeScreen({ route }: RootScreenProps<'VehicleAge'>): ReactNode {
  const { vehicleId, regNo } = route.params ?? {};
  const currentDate = useCurrentDate();
  const { garageSubjects, lookupSubjects } = useAgeSubjects(regNo);
  const [selectedKey, setSelectedKey] = useState(vehicleId ?? regNo);
  const [pickedDate, setPickedDate] = useState<string | null>(null);

  const selectedSubject =
    (selectedKey === undefined
      ? garageSubjects.find(({ startDate }) => startDate !== null)
      : [...garageSubjects, ...lookupSubjects].find(({ key }) => key === selectedKey)) ??
    UNKNOWN_SUBJECT;
  const subject = pickedDate ? applyPickedDate(selectedSubject, pickedDate) : selectedSubject;
  const error = subject.startDate ? findStartDateError(subject.startDate, currentDate) : undefined;
  const startDate = error ? null : subject.startDate;

  function selectSubject(key: string | null): void {
    setSelectedKey(key ?? undefined);
    setPickedDate(null);
  }

  return (
    <Screen>
      <ScreenHeader title="Vehicle age" />
      <ScreenScrollView>
        <AgeHero
          age={startDate ? calculateVehicleAge(startDate, currentDate) : null}
          bodyType={subject.bodyType}
          color={subject.color}
        />
        <DateField
          label="Registration or purchase date"
          value={subject.startDate}
          onChange={setPickedDate}
          error={error}
          hint={describeBasis(subject)}
        />
        {[
          { label: 'Or pick from your Garage', subjects: garageSubjects },
          { label: 'Or from a recent check', subjects: lookupSubjects },
        ].map(
          ({ label, subjects }) =>
            subjects.length > 0 && (
              <Field key={label} label={label}>
                <ChipGroup
                  label={label}
                  options={subjects.map(({ key, name }) => ({ value: key, label: name }))}
                  value={subject.key}
                  onChange={selectSubject}
                />
              </Field>
            ),
        )}
        {startDate ? (
          <AgeRules subject={subject} startDate={startDate} currentDate={currentDate} />
        ) : (
          <AgeRulesPreview />
        )}
      </ScreenScrollView>
    </Screen>
  );
}

function describeBasis({ basis, key, name, startDate }: AgeSubject): string {
  if (basis === 'registration') return 'Counted from its registration date.';
  if (basis === 'purchase') {
    return 'Counted from its purchase date. If it was bought used, it is older and the dates below come sooner.';
  }
  if (key !== null && startDate === null)
    return `${name} has no date yet. Pick one to see its age.`;
  return 'For a used vehicle, pick the first registration date on its RC.';
}
