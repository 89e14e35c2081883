import type { ReactNode } from 'react';
import { AlertToggleRows } from '@/components/blocks/alerts/AlertToggleRows';
import { Notice } from '@/components/universal/feedback/Notice';
import { SegmentedField } from '@/components/universal/form/SegmentedField';
import { SliderField } from '@/components/universal/form/SliderField';
import { SubmitButton } from '@/components/universal/form/SubmitButton';
import { SwitchField } from '@/components/universal/form/SwitchField';
import { TextField } from '@/components/universal/form/TextField';
import { Padded, Section } from '@/components/universal/layout/Rows';
import { Body, Footer } from '@/components/universal/layout/Screen';
import { useUnits } from '@/hooks/account';
import { useUpdateBike } from '@/hooks/bikes';
import { useSavingForm } from '@/hooks/useSavingForm';
import { useUnsavedGuard } from '@/hooks/useUnsavedGuard';
import { toastDone } from '@/lib/feedback/toast';
import type { AlertType, Bike } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { SECOND, TIMING } from '@/types/time';
import { formatLimit } from '@/types/units';
import { AutoGuardField } from './AutoGuardField';
import { DetailsFields } from './DetailsFields';
import { NightHours } from './NightHours';
import { PackSection } from './PackSection';
import { settingsForm, toFields, toSettings } from './settings-fields';

const SENSITIVITY_NAMES = { low: 'Low', normal: 'Normal', high: 'High' };

interface Props {
  bike: Bike;
  /** What follows on the page. It may leave without the question about unsaved changes. */
  children(allowLeaving: () => void): ReactNode;
}

/** The settings that Save covers. */
export function SettingsForm({ bike, children }: Props) {
  const readOnly = bike.role !== 'owner';
  const units = useUnits();
  const update = useUpdateBike();
  const { control, values, setValue, isDirty, submit } = useSavingForm({
    schema: settingsForm,
    stored: toFields(bike),
    action: update,
    toInput: (changed) => ({ bikeId: bike.id, ...toSettings(changed) }),
    onSaved: (_result, editedMeanwhile) =>
      toastDone(
        editedMeanwhile ? 'Saved. Your later changes are not saved yet.' : 'Settings saved',
      ),
  });
  const allowLeaving = useUnsavedGuard(isDirty, update.isPending);
  const speed = (kph: number) => formatLimit(kph, units);

  return (
    <>
      <Body>
        {readOnly && (
          <Notice
            tone="info"
            icon="lock"
            label="Read-only"
            detail="Only the owner can change this bike. Your own alert toggles and mute are in Account."
          />
        )}
        <Section title="Limits">
          <Padded>
            <SliderField
              control={control}
              name="speedLimitKph"
              label="Speed limit"
              range={LIMITS.speedLimitKph}
              format={speed}
              hint={(kph) =>
                `One alert after ${TIMING.overspeedRun / SECOND} seconds above ${speed(kph)}, and no other until the bike has stayed below that for ${TIMING.overspeedRearm / SECOND} seconds. Alerts close together share one notification.`
              }
              disabled={readOnly}
            />
          </Padded>
          <Padded>
            <SliderField
              control={control}
              name="lowBatteryPct"
              label="Low battery threshold"
              range={LIMITS.lowBatteryPct}
              format={(percent) => `${percent} %`}
              disabled={readOnly}
            />
          </Padded>
          <Padded>
            <SegmentedField
              control={control}
              name="sensitivity"
              label="Harsh-event sensitivity"
              options={SENSITIVITY_NAMES}
              disabled={readOnly}
            />
          </Padded>
          <Padded>
            <TextField
              control={control}
              name="offlineAfterMin"
              label="Offline after (minutes)"
              hint={`Raise it for a tracker that sleeps when parked. During a tamper incident, ${LIMITS.offlineAfterMin.min} minutes still holds.`}
              inputMode="numeric"
              readOnly={readOnly}
            />
          </Padded>
        </Section>
        <Section title="Theft">
          <AutoGuardField control={control} bike={bike} readOnly={readOnly} />
          <NightHours control={control} readOnly={readOnly} />
          {!readOnly && (
            <Padded>
              <TextField
                control={control}
                name="frameNumber"
                label="Frame number (optional)"
                hint="For the police report. It is often stamped under the pedals. Riders do not see it."
                autoCapitalize="characters"
                autoCorrect={false}
              />
            </Padded>
          )}
        </Section>
        <Section title="Your alerts">
          <SwitchField
            control={control}
            name="muted"
            icon="volume-off"
            title="Mute"
            hint="Alerts stay in the feed. Tamper alerts still come."
            disabled={readOnly}
          />
          <AlertToggleRows
            toggles={values}
            disabled={readOnly}
            onChange={(change) =>
              Object.entries(change).forEach(([type, on]) => setValue(type as AlertType, on))
            }
          />
        </Section>
        <Section title="Bike">
          <Padded>
            <DetailsFields control={control} readOnly={readOnly} />
          </Padded>
        </Section>
        <PackSection control={control} supplyV={bike.tracker.supplyV} readOnly={readOnly} />
        {children(allowLeaving)}
      </Body>
      {!readOnly && (
        <Footer>
          <SubmitButton label="Save" action={update} disabled={!isDirty} onPress={submit} />
        </Footer>
      )}
    </>
  );
}
