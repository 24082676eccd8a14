import {
  type Ride,
  type RideChanges,
  type RideDetails,
  rideDetailsSchema,
} from '@taillight/protocol';
import type { Api } from '../../../api/api.ts';
import type { FileStore } from '../../../platform/files.ts';
import {
  ATTACHMENT_NAMES,
  type AttachmentName,
  type FieldName,
  type PickedFile,
  pickedFiles,
  type RideDraft,
} from './draft.ts';
import { editedFields } from './edits.ts';

export type SaveStep = 'routeCheck' | 'details' | AttachmentName | 'publish';

export interface SaveProgress {
  step: SaveStep;
  /** How much of this step is done, from 0 to 1. */
  share: number;
}

export class SaveError extends Error {
  readonly step: SaveStep;

  constructor(step: SaveStep, cause: unknown) {
    super(`Saving stopped at the step "${step}".`, { cause });
    this.name = 'SaveError';
    this.step = step;
  }
}

export interface SaveParts {
  api: Api;
  files: FileStore;
  /** Rejects unless the server can read the file. */
  checkRoute: (route: PickedFile) => Promise<unknown>;
}

export interface SaveListener {
  onProgress: (progress: SaveProgress) => void;
  /** The server's copy, after each call that may have changed it. */
  onRide: (ride: Ride) => void;
  /** What a retry needs to know. Saving goes on once it is stored. */
  remember: (change: Partial<RideDraft>) => Promise<void>;
}

const fileCalls = {
  route: { key: 'routeFileKey', upload: 'uploadRoute', remove: 'removeRoute' },
  photo: { key: 'photoKey', upload: 'uploadPhoto', remove: 'removePhoto' },
} as const;

function changesFrom(ride: Ride, details: RideDetails, edited: FieldName[]): RideChanges {
  const names = Object.keys(details) as (keyof RideDetails)[];
  const changed = names.filter((name) => edited.includes(name) && details[name] !== ride[name]);
  return Object.fromEntries(changed.map((name) => [name, details[name]]));
}

/**
 * Gives the server's ride what was edited in a valid draft. Each step starts from what the server
 * has, so it can be run again after stopping anywhere. Rejects with a `SaveError`.
 */
export async function saveRide(
  draft: RideDraft,
  { api, files, checkRoute }: SaveParts,
  { onProgress, onRide, remember }: SaveListener,
): Promise<Ride> {
  const { rideId, isNew, values } = draft;
  const edited = editedFields(draft);
  let { uploaded } = draft;
  let step: SaveStep = 'details';

  function begin(next: SaveStep): void {
    step = next;
    onProgress({ step, share: 0 });
  }

  function heard(ride: Ride): Ride {
    onRide(ride);
    return ride;
  }

  async function applyDetails(ride: Ride, details: RideDetails): Promise<Ride> {
    const changes = changesFrom(ride, details, edited);
    return Object.keys(changes).length > 0 ? heard(await api.updateRide(rideId, changes)) : ride;
  }

  async function applyFile(ride: Ride, name: AttachmentName): Promise<Ride> {
    const attachment = values[name];
    const { key, upload, remove } = fileCalls[name];
    if (attachment.kind === 'none' && ride[key] !== null) {
      begin(name);
      return heard(await api[remove](rideId));
    }
    if (attachment.kind !== 'picked' || uploaded[attachment.id] === ride[key]) return ride;
    begin(name);
    const body = await files.toUpload(attachment.file);
    const changed = await api[upload](rideId, body, (share) => onProgress({ step: name, share }));
    uploaded = { ...uploaded, [attachment.id]: changed[key] };
    await remember({ uploaded });
    return heard(changed);
  }

  try {
    const details = rideDetailsSchema.parse(values);
    if (values.route.kind === 'picked') {
      begin('routeCheck');
      await checkRoute(values.route);
    }

    begin('details');
    await remember({ unfinished: true, sent: edited });
    // The open feed must not list a new ride before its files are as the leader wants them.
    const unpublished = { ...details, publish: false };
    const hasFiles = pickedFiles(draft).length > 0;
    let ride = heard(
      await (isNew
        ? api.createRide({ ...(hasFiles ? unpublished : details), id: rideId })
        : api.getRide(rideId)),
    );
    ride = await applyDetails(ride, isNew && !ride.publish ? unpublished : details);

    for (const name of ATTACHMENT_NAMES) {
      if (edited.includes(name)) ride = await applyFile(ride, name);
    }

    begin('publish');
    return await applyDetails(ride, details);
  } catch (cause) {
    throw new SaveError(step, cause);
  }
}
