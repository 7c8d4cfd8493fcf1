import { createTicketPdf } from '../../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../../src/lib/routes';
import { ORGANISER_TRIP, PASSPORT } from '../../support/organiser-trip';

export async function visitOrganiser({ app, page, t, captureScene, captureDialog }) {
  const pressRow = (title) => page.getByRole('button', { name: title }).first().click();
  async function captureWithText(text, sceneName) {
    await app.expectText(text);
    await captureScene(sceneName);
  }

  const { trip: emptyTrip } = await app.insertTrip({
    name: 'Oslo',
    startDate: '2027-09-01',
    endDate: '2027-09-03',
  });
  for (const name of ['documents', 'checklist', 'costs']) {
    await app.navigate(routes[name](emptyTrip.id));
    await captureWithText(t(`${name}.empty.title`), `${name}-empty`);
  }

  const pdf = await createTicketPdf([
    { heading: 'City card', lines: [], barcode: { bcid: 'qrcode', text: 'IBK-48H' } },
  ]);
  const cityCard = {
    category: 'pass',
    title: 'City card',
    files: [{ fileName: 'Card.pdf', bytes: new Uint8Array(pdf) }],
  };
  const { trip } = await app.insertTrip({
    ...ORGANISER_TRIP,
    documents: [...ORGANISER_TRIP.documents, cityCard],
    personalDocuments: [
      { category: 'passport', title: 'Passport', holderName: 'Mara', expiryDate: '2033-03-14' },
      { category: 'licence', title: 'Driving licence', holderName: 'Mara', expiryDate: '2031-05-02' },
      PASSPORT,
    ],
  });
  await app.updateSettings({ homeCurrency: 'EUR' });
  await app.navigate(routes.tripBookings(trip.id));
  await captureWithText(t('checklist.progress', { doneCount: 2, itemCount: 5 }), 'tiles');

  await app.navigate(routes.checklist(trip.id));
  await captureWithText('Sunscreen', 'checklist');
  await app.pressButton(t('checklist.options', { title: 'Rain jacket' }));
  await captureWithText(t('checklist.moveUp'), 'checklist-menu');
  await app.pressButton(t('common.close'));
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  await app.pressButton(t('checklist.addList'));
  await captureWithText(t('checklist.essentials'), 'checklist-lists');
  await app.pressButton(t('common.close'));

  await app.navigate(routes.costs(trip.id));
  await captureWithText('Lunch', 'costs');
  await app.navigate(routes.rates(trip.id));
  await captureWithText(t('costs.rates.homeCurrency'), 'rates');
  await app.navigate(routes.costEditor(trip.id));
  await captureWithText(t('costs.newTitle'), 'cost-editor');
  await app.pressButton(t('costs.otherCurrency'));
  await captureDialog('currency');

  await app.navigate(routes.newDocument(trip.id));
  await captureWithText(t('documents.newTitle'), 'document-editor');
  await app.navigate(routes.documents(trip.id));
  await captureWithText(`PDF · ${t('documents.barcodeCount', { count: 1 })}`, 'documents');
  await pressRow(cityCard.title);
  await captureWithText('Card.pdf', 'document');
  await pressRow('Card.pdf');
  await page.getByRole('heading', { name: 'Card.pdf' }).waitFor();
  await captureScene('document-file');
  await app.navigate(routes.documents(trip.id));
  await app.setDeviceState({ lockOutcome: 'cancelled' });
  await pressRow(PASSPORT.title);
  await captureWithText(t('documents.lock.title'), 'locked');
  await app.setDeviceState({ lockOutcome: 'passed' });
  await app.pressButton(t('documents.lock.action'));
  await captureWithText(PASSPORT.number, 'personal');
  await app.pressButton(t('common.edit'));
  await captureWithText(t('documents.editTitle'), 'personal-editor');
  await page.getByRole('switch', { name: t('documents.personal') }).click();
  await app.pressButton(t('common.save'));
  await captureDialog('share-personal');
  await app.pressButton(t('common.close'));
  await app.leaveScreen(t('common.discard.confirm'));
}
