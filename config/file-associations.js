const TRIP_FILE_EXTENSION = 'tripfolder';
const TRIP_FILE_UTI = 'app.holdall.tripfolder';

// Messengers hand over content:// URIs with no extension and a generic type, so the app judges by content.
const GENERIC_MIME_TYPES = ['application/octet-stream', 'application/zip', 'application/x-zip-compressed'];
const TICKET_MIME_TYPES = [
  'application/pdf',
  'application/vnd.apple.pkpass',
  'application/vnd.apple.pkpasses',
  'text/calendar',
  'message/rfc822',
];
/** Files of saved places. They are imported, since not every iOS version declares them. */
const PLACE_FILE_TYPES = [
  {
    uti: 'com.google.earth.kml',
    extension: 'kml',
    mimeType: 'application/vnd.google-earth.kml+xml',
    parentUti: 'public.xml',
  },
  {
    uti: 'com.google.earth.kmz',
    extension: 'kmz',
    mimeType: 'application/vnd.google-earth.kmz',
    parentUti: 'public.zip-archive',
  },
  { uti: 'com.topografix.gpx', extension: 'gpx', mimeType: 'application/gpx+xml', parentUti: 'public.xml' },
  { uti: 'public.geojson', extension: 'geojson', mimeType: 'application/geo+json', parentUti: 'public.json' },
];
const VIEWABLE_MIME_TYPES = [
  ...GENERIC_MIME_TYPES,
  ...TICKET_MIME_TYPES,
  ...PLACE_FILE_TYPES.map(({ mimeType }) => mimeType),
];
const TICKET_UTIS = [
  'com.adobe.pdf',
  'com.apple.pkpass',
  'com.apple.pkpass-data',
  'com.apple.pkpasses-data',
  'com.apple.ical.ics',
  'public.email-message',
  'com.apple.mail.email',
];

// In a pathPattern, ".*" does not backtrack, so each further dot in the path needs its own pattern.
const PATH_PATTERNS = [0, 1, 2, 3, 4].map(
  (dotCount) => `${'.*\\\\.'.repeat(dotCount + 1)}${TRIP_FILE_EXTENSION}`,
);

function createViewFilter(data) {
  return { action: 'VIEW', category: ['DEFAULT'], data: [{ scheme: 'content' }, ...data] };
}

exports.ANDROID_INTENT_FILTERS = [
  createViewFilter(VIEWABLE_MIME_TYPES.map((mimeType) => ({ mimeType }))),
  createViewFilter([
    { host: '*', mimeType: '*/*' },
    ...PATH_PATTERNS.map((pathPattern) => ({ pathPattern })),
  ]),
];

// Pictures, web pages and text arrive by sharing only, so that the app is not offered as a viewer for each of them.
exports.ANDROID_SHARE_MIME_TYPES = [
  ...VIEWABLE_MIME_TYPES,
  'image/*',
  'text/plain',
  'text/html',
  'multipart/related',
];

exports.IOS_DOCUMENT_TYPES = {
  // iOS then copies an opened file into the app's Inbox, and the original is never touched.
  LSSupportsOpeningDocumentsInPlace: false,
  UTExportedTypeDeclarations: [
    {
      UTTypeIdentifier: TRIP_FILE_UTI,
      UTTypeDescription: 'Holdall trip',
      UTTypeConformsTo: ['public.data', 'public.content'],
      UTTypeTagSpecification: { 'public.filename-extension': [TRIP_FILE_EXTENSION] },
    },
  ],
  UTImportedTypeDeclarations: PLACE_FILE_TYPES.map(({ uti, extension, mimeType, parentUti }) => ({
    UTTypeIdentifier: uti,
    UTTypeConformsTo: [parentUti],
    UTTypeTagSpecification: { 'public.filename-extension': [extension], 'public.mime-type': [mimeType] },
  })),
  CFBundleDocumentTypes: [
    {
      CFBundleTypeName: 'Holdall trip',
      CFBundleTypeRole: 'Viewer',
      LSHandlerRank: 'Owner',
      LSItemContentTypes: [TRIP_FILE_UTI],
    },
    {
      CFBundleTypeName: 'Trip or ticket',
      CFBundleTypeRole: 'Viewer',
      LSHandlerRank: 'Alternate',
      LSItemContentTypes: ['public.zip-archive', ...TICKET_UTIS],
    },
    {
      CFBundleTypeName: 'Saved places',
      CFBundleTypeRole: 'Viewer',
      LSHandlerRank: 'Alternate',
      LSItemContentTypes: PLACE_FILE_TYPES.map(({ uti }) => uti),
    },
  ],
};
