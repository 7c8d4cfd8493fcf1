export default {
  fromTicket: 'From a ticket',
  pasteText: 'Paste text',
  continue: 'Continue',
  fileName: 'Ticket',
  source: {
    title: 'Skip the typing',
    message: 'Holdall reads the ticket on this phone and fills in the booking for you to check.',
    documents: { title: 'Choose a file', description: 'PDF, email, Wallet pass or calendar file' },
    library: { title: 'Choose a photo', description: 'A screenshot or photo of a confirmation' },
    camera: { title: 'Take a photo', description: 'A paper ticket or voucher' },
    hint: 'You can choose several files at once.',
  },
  reading: {
    title: 'Reading your ticket',
    status: 'Looking for barcodes and details…',
    titleForSeveral: 'Reading your tickets',
    file: 'File {{position}} of {{total}}',
    severalFailed: 'Could not read these files',
  },
  password: { read: 'Read ticket', skip: 'Attach without reading' },
  paste: {
    label: 'Confirmation text',
    placeholder: 'Copy the whole email or message and paste it here',
    fromClipboard: 'Paste from clipboard',
    hint: 'The text is read on this phone and is not sent anywhere. It is kept with the booking.',
    keepAnyway: 'Keep the text anyway',
    required: 'Paste the text of a confirmation first',
    emptyClipboard: 'There is nothing to paste. Copy the text first, and allow pasting if the phone asks.',
    tooLong: 'The text can be up to {{maxLength}} characters. Paste only the confirmation.',
    nothingFound:
      'No booking was found in this text. Include the part with the dates and places, or keep it with a booking that you fill in.',
  },
  trip: {
    label: 'Add to trip',
    updateLabel: 'In your trip',
    noMatch: 'No matching trip',
    choose: 'Choose',
    sheetTitle: 'Choose a trip',
    newMessage: '{{dates}}\nYou can change the dates later.',
    create: 'Create',
    showMore: 'Show more trips',
    redirected: 'The dates fit this trip, not “{{name}}”.',
  },
  review: {
    found_one: '{{count}} booking found',
    found_other: '{{count}} bookings found',
    hint: 'Tap one to check or change it.',
    untitled: 'New booking',
    barcodes_one: '{{count}} barcode',
    barcodes_other: '{{count}} barcodes',
    status: {
      saved: 'Saved',
      deferred: 'Rebooked? Check it next',
      needsDate: 'Needs a date',
      needsTime: 'Needs a time',
      needsType: 'Check the booking type',
      needsDetails: 'Needs details',
    },
    actions: { add: 'Add details', update: 'Update booking', addTraveller: 'Add traveller', none: 'Done' },
    addSeparately: 'Add as a separate booking',
    sources: 'Originals to keep',
    skippedFile: '{{fileName}} was left out. {{message}}',
    save: 'Save booking',
    saveAll_one: 'Save {{count}} booking',
    saveAll_other: 'Save {{count}} bookings',
    updateAll_one: 'Update {{count}} booking',
    updateAll_other: 'Update {{count}} bookings',
    savedAll_one: 'Saved {{count}} booking',
    savedAll_other: 'Saved {{count}} bookings',
    saveFailed: 'Nothing was saved. Try again.',
  },
  recognized: {
    title: 'Check against the picture',
    hint: 'Look-alikes such as 0 and O can be misread. Correct anything that differs before you save.',
    crop: '{{label}} in the picture',
    ticketNumber: 'Ticket number',
  },
  notices: {
    nothingFound:
      'No booking details could be read. Fill them in yourself, and the original is kept with the booking.',
    onlyBarcodes:
      'The barcode was read, but no booking details. The file is attached, so you can fill them in yourself.',
    truncated:
      'This file is long, so only its first pages were read. Reading stops after {{maxPageCount}} pages or {{maxSeconds}} seconds at most. It is attached in full.',
    textTruncated: 'This text is very long, so only its beginning was read. Keep the original.',
    damaged:
      'This file is damaged or has not finished downloading, so parts of it may be missing. Download it again before you travel.',
    unreadable:
      'This file could not be read. It is attached, so check that it opens and fill in the details yourself.',
    eventsSkipped: 'Trip overviews and directions in this calendar are not bookings, so they were left out.',
    attachmentSkipped: 'Holdall cannot read or keep this attachment. Keep the original email if you need it.',
    russianUnavailable:
      'This development build has no Russian recognition model, so only Latin letters were read.',
    locked:
      'This PDF cannot be read without its password. It is attached, so you can fill in the details yourself.',
    wrongEncoding: 'This file is not saved as UTF-8, so text with unreadable letters was left out.',
    cancelledSkipped: 'Cancelled bookings in this file were left out.',
    needsDetails: 'Part of this booking could not be read for certain. Check it against your ticket.',
    unknownType: 'The ticket does not say what kind of booking this is. Check the type at the top.',
    tooManyFiles: 'This booking cannot hold more files, so the ticket’s file was not attached.',
  },
  errors: {
    unsupported: {
      title: 'This file is not a ticket',
      message:
        'Holdall reads PDFs, photos, emails (.eml), saved web pages, text files, Wallet passes (.pkpass) and calendar files (.ics).',
    },
    unreadablePass: {
      title: 'Could not read this pass',
      message: 'It is damaged or has not finished downloading. Download it again. Nothing was changed.',
    },
    unreadableCalendar: {
      title: 'Could not read this calendar file',
      message: 'It is damaged or has not finished downloading. Download it again. Nothing was changed.',
    },
    unreadableEmail: {
      title: 'Could not read this email',
      message:
        'It is damaged or has not finished downloading. Save it again from your mail app. Nothing was changed.',
    },
    noEvents: {
      title: 'This calendar file is empty',
      message: 'It has no events to add. Nothing was changed.',
    },
    tooManyFiles: { title: 'Too many files', message: 'Choose up to {{maxFileCount}} at a time.' },
    overLimit: {
      title: 'This file is too large',
      message:
        'An email can be up to {{maxEmailSize}} with {{maxAttachmentCount}} attachments, a pass up to {{maxPassSize}}, a web page up to {{maxWebPageSize}}, and a calendar or text file up to {{maxCalendarSize}}. Any file can hold up to {{maxBookingCount}} bookings.',
    },
  },
};
