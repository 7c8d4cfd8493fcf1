import checklist from './checklist';
import common from './common';
import costs from './costs';
import documents from './documents';
import mapSearch from './map-search';
import validation from './validation';
import bookingTypes from './booking-types';
import trips from './trips';
import tripEditor from './trip-editor';
import home from './home';
import plan from './plan';
import planner from './planner';
import ideas from './ideas';
import bookings from './bookings';
import bookingEditor from './booking-editor';
import pins from './pins';
import places from './places';
import search from './search';
import attachments from './attachments';
import map from './map';
import walk from './walk';
import mapDownload from './map-download';
import merge from './merge';
import sharing from './sharing';
import sending from './sending';
import calendarExport from './calendar-export';
import reminders from './reminders';
import readiness from './readiness';
import settings from './settings';
import ticketImport from './ticket-import';
import confirmations from './confirmations';
import barcodes from './barcodes';
import changes from './changes';

export const ru = {
  common,
  validation,
  bookingTypes,
  trips,
  tripEditor,
  home,
  plan,
  planner,
  ideas,
  bookings,
  bookingEditor,
  pins,
  places,
  search,
  attachments,
  map,
  walk,
  mapDownload,
  mapSearch,
  merge,
  sharing,
  sending,
  calendarExport,
  reminders,
  readiness,
  settings,
  ticketImport,
  confirmations,
  documents,
  checklist,
  costs,
  barcodes,
  changes,
};
