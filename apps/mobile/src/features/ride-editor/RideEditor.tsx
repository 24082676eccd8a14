import type { Ride } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { FormProvider, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { opacity, Screen, ScreenScroll } from '../../design-system/index.ts';
import type { Navigation } from '../../navigation/routes.ts';
import { PhotoField } from './attachments/PhotoField.tsx';
import { RouteField } from './attachments/RouteField.tsx';
import { useRouteLine } from './attachments/useRouteLine.ts';
import { DescriptionField, PublishField, StartField, TitleField } from './DetailFields.tsx';
import { DraftBanner } from './DraftBanner.tsx';
import type { RideDraft } from './drafts/draft.ts';
import { MeetingPointField } from './meeting-point/MeetingPointField.tsx';
import { SaveBar } from './SaveBar.tsx';
import { useFieldScroll } from './useFieldScroll.ts';
import { useRideForm } from './useRideForm.ts';
import { useSave } from './useSave.ts';

interface RideEditorProps {
  title: string;
  /** What the form opens with. */
  start: RideDraft;
  /** The server's copy, if it has one. */
  saved: Ride | undefined;
  navigation: Navigation<'RideEditor'>;
}

export function RideEditor({ title, start, saved, navigation }: RideEditorProps): ReactElement {
  const form = useRideForm(start, saved);
  const { scrollRef, contentRef, anchor, showFirst } = useFieldScroll();
  const routeState = useRouteLine(useWatch({ control: form.control, name: 'route' }), saved);
  const save = useSave(start, form, {
    onSaved: () => navigation.popTo('RideDetail', { rideId: start.rideId }),
    onFieldErrors: showFirst,
  });

  const showMapAndRoute = (): void => showFirst(['meetingName']);

  return (
    <FormProvider {...form}>
      <Screen title={title} onBack={() => navigation.goBack()} footer={<SaveBar {...save} />}>
        <ScreenScroll ref={scrollRef}>
          <View
            ref={contentRef}
            aria-hidden={save.busy}
            style={[styles.form, save.busy && styles.locked]}
          >
            <DraftBanner rideId={start.rideId} />
            <View ref={anchor('title')}>
              <TitleField />
            </View>
            <View ref={anchor('description')}>
              <DescriptionField />
            </View>
            <View ref={anchor('start')}>
              <StartField />
            </View>
            <View ref={anchor('meeting')}>
              <MeetingPointField line={routeState.line} />
            </View>
            <View ref={anchor('route')}>
              <RouteField {...routeState} onAttached={showMapAndRoute} />
            </View>
            <View ref={anchor('photo')}>
              <PhotoField savedUrl={saved?.photoUrl ?? null} />
            </View>
            <PublishField />
          </View>
        </ScreenScroll>
      </Screen>
    </FormProvider>
  );
}

const styles = StyleSheet.create({
  form: { gap: space.xl },
  locked: { pointerEvents: 'none', opacity: opacity.pressed },
});
