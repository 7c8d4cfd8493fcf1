import { isEqual, omit, sortBy } from 'es-toolkit';
import fc from 'fast-check';
import { RECORD_KINDS } from '@/db/record-relations';
import { createId } from '@/lib/id';
import { createManualPlace } from '@/modules/places/place';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { getUnitLayout, listPlaceFieldNames, listReferences } from '@/modules/trip-file/history/record-units';
import { indexRecords } from '@/modules/trip-file/history/trip-history';
import { isValidRecord } from '@/modules/trip-file/merge/copy-units';
import { revertMerges } from '@/modules/trip-file/merge/revert-merge';
import { getMergeable } from '@/modules/trip-file/sections/mergeables';
import { updateTrip } from '@/modules/trips/trip-repository';
import { recoverStorage } from '@/shell/storage-maintenance';
import {
  createPhones,
  mergeBytes,
  previewLines,
  readTrip,
  removeRecord,
  saveRecord,
  sendTrip,
} from '../../support/merge';
import { ORGANISER_TRIP } from '../../support/organiser-trip';
import { stagePdf } from '../../support/stored-state';
import { FULL_TRIP } from '../../support/trip-file';

const TRIP = { ...ORGANISER_TRIP, ...FULL_TRIP };
const RUN_COUNT = Number(process.env.MERGE_RUN_COUNT ?? 10);
const OPERATION_NAMES = [
  'edit',
  'edit',
  'edit',
  'add',
  'delete',
  'attach',
  'detach',
  'purge',
  'send',
  'send',
  'sendPlan',
  'receive',
  'receive',
  'receive',
  'undo',
];
const index = fc.noBias(fc.nat(10_000));
const stepArbitrary = fc.record({
  name: fc.noBias(fc.constantFrom(...OPERATION_NAMES)),
  phoneIndex: fc.nat(2),
  first: index,
  second: index,
});

const pickItem = (items, number) => items[number % items.length];
const listRecords = async (phone) => [...indexRecords(await readTrip(phone)).values()];

/** Returns a valid change for each field of `record` that accepts one of a few generic values. */
function listEdits({ kind, record }, stepIndex) {
  const referenceNames = listReferences(kind).map(({ columnName }) => columnName);
  const minute = String(stepIndex % 60).padStart(2, '0');
  return [...getUnitLayout(kind, record).groups].flatMap(([unitKey, names]) =>
    names.flatMap((name) => {
      const stored = record[name];
      if (referenceNames.includes(name)) return [];
      if (listPlaceFieldNames(kind).includes(name))
        return { unitKey, name, value: createManualPlace(`Place ${stepIndex}`) };
      const candidates = [
        ...(stepIndex % 5 === 0 && names.length === 1 ? [null] : []),
        `Text ${stepIndex}`,
        stepIndex + 1,
        !stored,
        `08:${minute}`,
        String(stored).replace(/(T\d\d:)\d\d/, `$1${minute}`),
      ];
      const value = candidates.find((candidate) => {
        const { data } = getMergeable(kind).schema.safeParse({ ...record, [name]: candidate });
        return candidate !== stored && data?.[name] === candidate;
      });
      return value === undefined ? [] : { unitKey, name, value };
    }),
  );
}

/** Describes the shared content of the phone's trip, without ids and without the order of lists. */
async function describeContent(phone) {
  const descriptions = new Map();
  for (const { kind, record } of await listRecords(phone)) {
    expect(isValidRecord(kind, record)).toBe(true);
    const localNames = [
      'id',
      'originId',
      'tripId',
      'updatedAt',
      ...(getMergeable(kind).mergeRules.personalFieldNames ?? []),
    ];
    const content = { kind, ...omit(record, localNames) };
    for (const { columnName } of listReferences(kind))
      content[columnName] = descriptions.get(record[columnName]);
    for (const name of listPlaceFieldNames(kind)) content[name] &&= omit(record[name], ['id']);
    content.attachments &&= (
      await Promise.all(record.attachments.map(({ localPath }) => phone.fileStore.computeSha256(localPath)))
    ).sort();
    content.barcodes &&= record.barcodes.map(({ payloadBase64 }) => payloadBase64).sort();
    content.passengers &&= sortBy(record.passengers, ['seat']);
    descriptions.set(record.id, JSON.stringify(content));
  }
  return [...descriptions.values()].sort().map((text) => JSON.parse(text));
}

async function runSteps(phones, steps) {
  const files = [];
  /** Each local change, as `{ phone, key, subject }` and a predicate that is true while it is in effect. */
  const writes = [];

  for (const [stepIndex, { name, phoneIndex, first, second }] of steps.entries()) {
    const phone = phones[phoneIndex];
    const records = await listRecords(phone);
    const kind = pickItem([...new Set(records.map((entry) => entry.kind)), 'bookings'], first);
    const entries = sortBy(
      records.filter((entry) => entry.kind === kind),
      [({ record }) => getMergeable(kind).getTitle(record)],
    );
    const entry = pickItem(entries, second) ?? records[0];
    const { key, record } = entry;
    const recordWrite = (subject, isInEffect, writtenKey = key) =>
      writes.push({
        name,
        phone,
        key: writtenKey,
        subject,
        isInEffect,
        ownerKeys: listReferences(entry.kind).map(
          ({ columnName }) => records.find((other) => other.record.id === record[columnName])?.key,
        ),
      });
    const edits = listEdits(entry, stepIndex);
    const hasFile = (stored, { sha256 }) => stored.attachments.some((file) => file.sha256 === sha256);

    if (name === 'edit' && edits.length > 0) {
      const { unitKey, name: fieldName, value } = pickItem(edits, first + second);
      if (key === 'trip')
        await phone.database.write((transaction) =>
          updateTrip(transaction, record.id, { [fieldName]: value }, 0),
        );
      else await saveRecord(phone, kind, { ...record, [fieldName]: value });
      recordWrite(unitKey, (stored) =>
        isEqual(stored[fieldName]?.name ?? stored[fieldName], value?.name ?? value),
      );
    } else if (name === 'add' && key !== 'trip') {
      const id = createId();
      const texts = edits
        .filter(({ value }) => String(value).startsWith('Text'))
        .map((edit) => [edit.name, edit.value]);
      const added = {
        ...record,
        ...Object.fromEntries(texts),
        id,
        originId: id,
        attachments: record.attachments && [],
      };
      const { getIdentityKey } = getMergeable(kind).mergeRules;
      if (getIdentityKey?.(added) && getIdentityKey(added) === getIdentityKey(record)) continue;
      await saveRecord(phone, kind, added);
      recordWrite('addition', () => true, `${kind}/${id}`);
    } else if (name === 'delete' && key !== 'trip') {
      await removeRecord(phone, kind, record);
      recordWrite('deletion');
    } else if (name === 'attach' && record.attachments) {
      const file = await stagePdf(phone, 'test', `${stepIndex}.pdf`);
      await saveRecord(phone, kind, { ...record, attachments: [...record.attachments, file] });
      recordWrite(file.sha256, (stored) => hasFile(stored, file));
    } else if (name === 'detach' && record.attachments?.length) {
      const [file, ...attachments] = record.attachments;
      await saveRecord(phone, kind, { ...record, attachments });
      recordWrite(file.sha256, (stored) => !hasFile(stored, file));
    } else if (name === 'purge') {
      await recoverStorage(phone);
    } else if (name.startsWith('send')) {
      files.push(
        await sendTrip(phone, name === 'sendPlan' ? { scope: 'plan', reduceContents: reduceToPlan } : {}),
      );
    } else if (['receive', 'undo'].includes(name) && files.length > 0) {
      const expectedContent = await describeContent(phone);
      let bitIndex = 0;
      const { receipts } = await mergeBytes(phone, pickItem(files, first), {
        selectChange: () => Boolean(((first | second) >> (bitIndex++ % 13)) & 1),
      });
      if (name !== 'undo') continue;
      await revertMerges(phone, receipts);
      expect(await describeContent(phone)).toEqual(expectedContent);
    }
  }
  return writes;
}

test('the sample trip has a record in every section', async () => {
  const contents = await readTrip((await createPhones(1, TRIP))[0]);
  expect(RECORD_KINDS.filter((kind) => contents[kind].length === 0)).toEqual([]);
});

test('three phones that edit, delete and exchange files at random converge, and lose no one-sided change', async () => {
  async function checkSteps(steps, takesTheirs) {
    const phones = await createPhones(3, TRIP);
    const writes = await runSteps(phones, steps);
    const selectChange = (_line, { category }) => category !== 'conflict' || takesTheirs;
    // Only the first three merges can meet a conflict, and two more pass the last decision on.
    for (let turn = 0; turn < 5; turn += 1) {
      await mergeBytes(phones[(turn + 1) % 3], await sendTrip(phones[turn % 3]), { selectChange });
    }
    const expectedContent = await describeContent(phones[0]);
    for (const phone of phones.slice(1)) {
      expect(await describeContent(phone)).toEqual(expectedContent);
      expect(await previewLines(phones[0], await sendTrip(phone))).toEqual([]);
    }

    const records = indexRecords(await readTrip(phones[0]));
    for (const write of writes) {
      const { key, ownerKeys, subject, phone, isInEffect } = write;
      const related = writes.filter(
        (other) => other.key === key || ownerKeys.includes(other.key) || other.ownerKeys.includes(key),
      );
      const sameKeyWrites = related.filter((other) => other.key === key && other.subject === subject);
      const isOneSided = (list) => list.every((other) => other.phone === phone);
      if (subject === 'deletion') {
        if (isOneSided(related)) expect([key, records.has(key)]).toEqual([key, false]);
      } else if (
        isOneSided(sameKeyWrites) &&
        sameKeyWrites.at(-1) === write &&
        (related.every((other) => other.subject !== 'deletion') ||
          (write.name === 'detach' && records.has(key)))
      ) {
        expect([key, subject, records.has(key) && isInEffect(records.get(key).record)]).toEqual([
          key,
          subject,
          true,
        ]);
      }
    }
  }
  const stepsArbitrary = fc.array(stepArbitrary, { minLength: 40, maxLength: 50 });
  await fc.assert(fc.asyncProperty(stepsArbitrary, fc.boolean(), checkSteps), {
    seed: 17,
    numRuns: RUN_COUNT,
    endOnFailure: true,
  });
});
