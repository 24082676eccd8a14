import { DESCRIPTION_MAX_LENGTH, HOUR_MS, TITLE_MAX_LENGTH } from '@taillight/protocol';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { Field, RowGroup, TextField, Toggle } from '../../design-system/index.ts';
import { useDevice, useNow } from '../../providers/index.ts';
import { describeRideTime } from '../../time/rideTime.ts';
import { useReader } from '../../time/useReader.ts';
import type { RideFormValues } from './drafts/draft.ts';

export function TitleField(): ReactElement {
  const { field, fieldState } = useController<RideFormValues, 'title'>({ name: 'title' });
  return (
    <TextField
      label="Title"
      placeholder="What's the ride called?"
      value={field.value}
      onChangeText={field.onChange}
      error={fieldState.error?.message}
      maxCharacters={TITLE_MAX_LENGTH}
      autoCapitalize="words"
      enterKeyHint="done"
    />
  );
}

export function DescriptionField(): ReactElement {
  const { field, fieldState } = useController<RideFormValues, 'description'>({
    name: 'description',
  });
  return (
    <TextField
      optional
      multiline
      label="Description"
      placeholder="The pace, the stops, what to bring"
      value={field.value}
      onChangeText={field.onChange}
      error={fieldState.error?.message}
      maxCharacters={DESCRIPTION_MAX_LENGTH}
      style={styles.description}
    />
  );
}

export function StartField(): ReactElement {
  const { DateTimeInput } = useDevice();
  const start = useController<RideFormValues, 'startAt'>({ name: 'startAt' });
  const zone = useController<RideFormValues, 'timezone'>({ name: 'timezone' });
  const when = { startAt: start.field.value, timezone: zone.field.value };
  const text = describeRideTime(when, useReader(), useNow(HOUR_MS));
  const error = start.fieldState.error ?? zone.fieldState.error;
  return (
    <Field
      label="Start date and time"
      hint={`${text.longDate} · ${text.zone}`}
      error={error?.message}
    >
      <DateTimeInput
        value={when.startAt}
        timezone={when.timezone}
        invalid={Boolean(error)}
        onChange={start.field.onChange}
      />
    </Field>
  );
}

export function PublishField(): ReactElement {
  const { field } = useController<RideFormValues, 'publish'>({ name: 'publish' });
  return (
    <RowGroup>
      <Toggle
        label="Publish to the open dataset"
        explanation={
          field.value
            ? 'Publishing makes the link public: other sites can list the ride, and anyone can follow you live.'
            : 'Only people you give the link to can find it. Publishing makes the link public.'
        }
        value={field.value}
        onChange={field.onChange}
      />
    </RowGroup>
  );
}

const styles = StyleSheet.create({ description: { minHeight: 96, maxHeight: 216 } });
