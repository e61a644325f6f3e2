export const MAX_ACCURACY_METERS = 50;

/** The distance from the user to Retrace's target, along the return route. */
export const LOOKAHEAD_METERS = 20;

/** Passes at most this far apart may be the same path, recorded with another GPS error. */
export const SAME_PATH_METERS = 15;

/** A sharper turn is a U-turn. */
export const MAX_JUNCTION_TURN_DEGREES = 135;

/** The topic of the database writes that add points to a recording. */
export const TRACK_POINTS_TOPIC = 'trackPoints';

/** Message keys by result of getRecordingStatus. */
export const RECORDING_STATUS_KEYS = {
  recording: { titleKey: 'tracks.recording', hintKey: 'tracks.recordingHint' },
  searching: { titleKey: 'tracks.searching', hintKey: 'tracks.searchingHint' },
  stalled: { titleKey: 'tracks.stalled', hintKey: 'tracks.stalledHint' },
  interrupted: { titleKey: 'tracks.interrupted', hintKey: 'tracks.interruptedHint' },
};

/** Message keys by the `status` of the guidance. */
export const GUIDANCE_STATUS_KEYS = { onTrack: 'tracks.onTrack', offTrack: 'tracks.offTrack', arrived: 'tracks.arrived' };
