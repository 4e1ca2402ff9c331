import { zodResolver } from '@hookform/resolvers/zod';
import type { LatLon } from '@moto/core/geo/distance';
import { useEffect, useEffectEvent } from 'react';
import { Controller, useController, useForm } from 'react-hook-form';
import { FormField } from '@/components/FormField';
import { ModalScreen } from '@/components/ModalScreen';
import { Notice } from '@/components/Notice';
import { PaceField } from '@/features/match/PaceField';
import { OpenListingFields } from '@/features/open-getaways/OpenListingFields';
import { RoutePicker } from '@/features/plans/RoutePicker';
import { useSubmit } from '@/hooks/useSubmit';
import { toastError } from '@/store/toast';
import { getawayDraft, type Draft, type DraftInput } from './getaway-draft';
import { InviteFields } from './InviteFields';
import { MeetingPointField } from './MeetingPointField';
import { StartField } from './StartField';
import { useMeetingPlace } from './useMeetingPlace';

export interface GetawayFormProps {
  defaultValues: DraftInput;
  save: (draft: Draft) => Promise<void>;
  isNew?: boolean;
  /** Whether it is still open who is invited. */
  invites?: boolean;
}

/** Plans a getaway, or changes one. A refusal keeps what was entered. */
export function GetawayForm({ defaultValues, save, isNew, invites }: GetawayFormProps) {
  const form = useForm<DraftInput, unknown, Draft>({
    resolver: zodResolver(getawayDraft),
    defaultValues,
  });
  const { control } = form;
  const { errors, isDirty, submitCount } = form.formState;
  const { submit, busy, failure } = useSubmit(form, save);

  // The form is long, so the field at fault may be off the screen.
  const tellProblem = useEffectEvent(() => {
    const problem = Object.values(errors).find((error) => error.message)?.message;
    if (problem) toastError(new Error(problem));
  });
  useEffect(() => tellProblem(), [submitCount]);

  const route = useController({ control, name: 'tripId' }).field;
  const lat = useController({ control, name: 'meetLat' }).field;
  const lon = useController({ control, name: 'meetLon' }).field;
  const point = Number.isFinite(lat.value + lon.value) ? { lat: lat.value, lon: lon.value } : null;
  const place = useMeetingPlace(point);
  function movePoint(to: LatLon | null) {
    lat.onChange(to?.lat ?? NaN);
    lon.onChange(to?.lon ?? NaN);
  }

  return (
    <ModalScreen
      title={isNew ? 'Plan a getaway' : 'Edit getaway'}
      dirty={isDirty}
      submit={{ label: isNew ? 'Plan' : 'Save', onPress: submit, busy }}
    >
      {failure && <Notice tone="error" text={failure} />}
      <FormField
        control={control}
        name="title"
        label="Title"
        placeholder="Sunday over the passes"
      />
      <Controller
        control={control}
        name="localStart"
        render={({ field: { value = '', onChange }, fieldState: { error } }) => (
          <StartField value={value} onChange={onChange} place={place} error={error?.message} />
        )}
      />
      <MeetingPointField
        point={point}
        place={place}
        onChange={movePoint}
        error={errors.meetLat?.message}
      />
      <FormField
        control={control}
        name="meetingNote"
        label="Note (optional)"
        placeholder="At the fuel station, tanks full"
        multiline
      />
      <RoutePicker value={route.value ?? null} onChange={route.onChange} />
      {errors.tripId?.message && <Notice tone="error" text={errors.tripId.message} />}
      <PaceField control={control} name="pace" />
      {invites && <InviteFields control={control} />}
      <Controller
        control={control}
        name="places"
        render={({ field: { value = null, onChange }, fieldState: { error } }) => (
          <OpenListingFields value={value} onChange={onChange} error={error?.message} />
        )}
      />
    </ModalScreen>
  );
}
