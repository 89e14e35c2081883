import type { Control } from 'react-hook-form';
import { z } from 'zod';
import { typedWholeNumber } from '@/lib/format/typed-number';
import { EVERY_ALERT_TYPE, type AlertType, type Bike } from '@/types/entities';
import { bikeSettingsInput, bikeUpdateInput } from '@/types/inputs';
import { detailsForm } from './DetailsFields';
import { nightForm, toNightFields } from './night-fields';
import { packForm, toPackFields } from './pack-fields';

/** Each toggle is a field of its own, so that switching one sends no other. */
const toggleFields = Object.fromEntries(EVERY_ALERT_TYPE.map((type) => [type, z.boolean()]));

export const settingsForm = detailsForm.extend({
  speedLimitKph: bikeSettingsInput.shape.speedLimitKph.unwrap(),
  lowBatteryPct: bikeSettingsInput.shape.lowBatteryPct.unwrap(),
  sensitivity: bikeSettingsInput.shape.sensitivity.unwrap(),
  offlineAfterMin: z
    .string()
    .transform((text) => typedWholeNumber(text, /min(ute)?s?/i))
    .pipe(bikeUpdateInput.shape.offlineAfterMin.unwrap()),
  autoGuard: z.boolean(),
  nightGuard: nightForm,
  frameNumber: bikeUpdateInput.shape.frameNumber.unwrap().unwrap(),
  muted: z.boolean(),
  pack: packForm,
  ...(toggleFields as Record<AlertType, z.ZodBoolean>),
});

export type SettingsControl = Control<
  z.input<typeof settingsForm>,
  unknown,
  z.output<typeof settingsForm>
>;

export const toFields = (bike: Bike): z.input<typeof settingsForm> => ({
  name: bike.name,
  model: bike.model ?? '',
  batteryWh: `${bike.batteryWh}`,
  speedLimitKph: bike.speedLimitKph,
  lowBatteryPct: bike.lowBatteryPct,
  sensitivity: bike.sensitivity,
  offlineAfterMin: `${bike.offlineAfterMin}`,
  autoGuard: bike.autoGuard,
  nightGuard: toNightFields(bike),
  frameNumber: bike.frameNumber ?? '',
  muted: bike.muted,
  pack: toPackFields(bike),
  ...bike.alertToggles,
});

export function toSettings({ pack, ...changed }: Partial<z.output<typeof settingsForm>>) {
  const entries = Object.entries(changed);
  const isToggle = ([name]: [string, unknown]) => name in toggleFields;
  return {
    ...Object.fromEntries(entries.filter((entry) => !isToggle(entry))),
    ...pack,
    alertToggles: Object.fromEntries(entries.filter(isToggle)),
  };
}
