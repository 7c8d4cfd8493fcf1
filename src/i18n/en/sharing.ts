export default {
  sheetHint: 'A friend opens the file in Holdall and gets their own copy.',
  planOnly: 'Plan only',
  planOnlyHint: 'Leave out tickets, codes, names and notes',
  sendTripFile: 'Send trip file',
  print: 'Print itinerary',
  printHint: 'On paper or as a PDF, with QR codes',
  printPlanHint: 'On paper or as a PDF',
  preparing: 'Preparing the file',
  checking: 'Checking the files',
  starting: 'One moment…',
  progress: '{{completedSize}} of {{totalSize}}',
  replace: 'Replace',
  facts: { days: 'Days', trips: 'Trips', bookings: 'Bookings', files: 'Files', none: 'None' },
  itineraryFootnote: 'All times are local. Made with Holdall.',
  lostFiles: {
    title_one: '{{count}} file is missing or damaged',
    title_other: '{{count}} files are missing or damaged',
    item: '• {{fileName}} ({{tripName}} › {{recordTitle}})',
    message: 'Everything else will be included, with all bookings and their barcodes.',
    confirm_one: 'Continue without it',
    confirm_other: 'Continue without them',
  },
  import: {
    title: 'Import trip',
    action: 'Import',
    opening: 'Opening the file…',
    running: 'Importing',
    andMore: 'and {{value}} more',
    ownCopy: 'You get your own copy. Changes you make stay on this phone.',
    duplicate:
      'You seem to have this trip already: “{{name}}”, {{dates}}. Import adds a second copy, or you can replace yours.',
    replaceTitle: 'Replace “{{name}}”?',
    replaceMessage:
      'Its bookings and files on this phone will be deleted, and the ones from this file added. This cannot be undone.',
    replaceWithoutFilesMessage:
      'This file has no tickets or photos in it. The trip’s bookings and files on this phone will be deleted. This cannot be undone.',
    chooseAnother: 'Choose another file',
  },
  backup: {
    action: 'Back up all trips',
    running: 'Backing up',
    never: 'No backup yet',
    noTrips: 'No trips to back up yet',
    last: 'Last backup: {{date}}',
    fileName: 'Holdall backup {{timestamp}}',
    saved: 'Backup saved',
    send: 'Send a copy',
  },
  restore: {
    action: 'Restore from a backup',
    title: 'Restore backup',
    summaryTitle: 'Holdall backup',
    running: 'Restoring',
    alreadyHere: 'Already on this phone',
    conflictHint: 'Trips you already have stay as they are unless you replace them.',
    skip: 'Skip',
    replaceAll: 'Replace all',
    replaceTitle_one: 'Replace {{count}} trip?',
    replaceTitle_other: 'Replace {{count}} trips?',
    replaceMessage:
      'Bookings, files and changes added since this backup will be lost. This cannot be undone.',
    nothingSelected: 'Nothing to restore',
    confirm_one: 'Restore {{count}} trip',
    confirm_other: 'Restore {{count}} trips',
    done_one: 'Restored {{count}} trip',
    done_other: 'Restored {{count}} trips',
  },
  errorSubject: 'The problem is in: {{subject}}',
  errors: {
    notTrip: {
      title: 'This file is not a trip',
      message: 'Choose a .tripfolder file that was shared or backed up from Holdall. Nothing was changed.',
    },
    damaged: {
      title: 'This trip file is damaged or incomplete',
      message: 'Download it again, or ask for it to be sent once more. Nothing was changed.',
    },
    newerVersion: {
      title: 'This trip needs a newer Holdall',
      message: 'It was saved by a newer version. Update the app, then open the file again.',
    },
    encrypted: {
      title: 'This file has a password',
      message: 'Holdall cannot open protected archives. Ask for the original .tripfolder file.',
    },
    wrongEncoding: {
      title: 'The text in this trip cannot be read',
      message: 'It was edited and saved in another encoding. Save it as UTF-8, or use the original file.',
    },
    overLimit: {
      title: 'This is too much for one file',
      message:
        'A trip file holds up to {{maxBookingCount}} bookings and {{maxDocumentSize}} of text. A booking can have {{maxAttachmentCount}} files of up to {{maxAttachmentSize}} each.',
    },
    noSpace: {
      title: 'Not enough free space',
      message: 'Free at least {{missingSize}} on this phone and try again. Nothing was changed.',
    },
    openFailed: {
      title: 'Could not open this file',
      message: 'Check that it has finished downloading, then open it again.',
    },
    importFailed: {
      title: 'Could not import this file',
      message: 'Nothing was changed. Try again.',
    },
    exportFailed: {
      title: 'Could not share the file',
      message: 'Try again.',
    },
    backupFailed: {
      title: 'Could not save the backup',
      message: 'Try again, or choose another folder.',
    },
    printFailed: {
      title: 'Could not print the itinerary',
      message: 'Check that printing is turned on for this phone and try again.',
    },
  },
};
