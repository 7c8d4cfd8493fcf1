import { visitBookingDetails, visitBookingEditor, visitTicketViewers } from './bookings';
import { visitChanges } from './changes';
import { visitDayPlanning } from './day-planning';
import { visitDraft } from './drafts';
import { visitFailures } from './failures';
import { visitLongestValues } from './longest-values';
import { visitMapSearch } from './map-search';
import { visitMerge } from './merge';
import { visitOrganiser } from './organiser';
import { visitPinLookup } from './pins';
import { visitMap, visitPickers } from './places';
import { visitReadiness } from './readiness';
import { visitSending } from './sending';
import { visitSettings, visitSharing } from './settings';
import { visitTicketImport } from './ticket-import';
import { visitTravelDay } from './travel-day';
import { visitEmptyStates, visitHome, visitTrip, visitTripEditor } from './trips';
import { visitWalks } from './walks';

/**
 * Every screen, sheet, dialog and main state. A group starts on home with the sample trips, and calls
 * `captureScene` or `captureDialog` at each scene.
 */
export const SCENE_GROUPS = {
  home: visitHome,
  trip: visitTrip,
  detail: visitBookingDetails,
  viewer: visitTicketViewers,
  editor: visitBookingEditor,
  'ticket-import': visitTicketImport,
  picker: visitPickers,
  'trip-editor': visitTripEditor,
  sharing: visitSharing,
  map: visitMap,
  settings: visitSettings,
  draft: visitDraft,
  changes: visitChanges,
  'travel-day': visitTravelDay,
  readiness: visitReadiness,
  pins: visitPinLookup,
  'map-search': visitMapSearch,
  walks: visitWalks,
  'day-planning': visitDayPlanning,
  sending: visitSending,
  merge: visitMerge,
  organiser: visitOrganiser,
  longest: visitLongestValues,
  empty: visitEmptyStates,
  failure: visitFailures,
};
