// What release 1.0.0 (commit 02e4aef) left in a database and on a device. Never regenerate it.
//
// The three CSV files were imported with that release's commands. Then, in the console:
//   03-0555-0005 was renamed and locked, and 03-0555-0010 renamed without a lock
//   03-0555-0006's business was renamed and locked, and 03-0555-0007 unlinked and locked
//   03-0555-0008 got a business that was added by hand, and 050-0555-0009 a warning
//   the warning on +1 202 555 0142 was retitled and locked
//   one report was hidden, and its author, who has another report and a vote, was banned
// The device looked up five numbers, voted and reported on 03-0555-0001 and hid an author there,
// had a report on 090-0555-0012 held, bought the yearly plan and updated its labels.
import { Timestamp, type Firestore } from 'firebase-admin/firestore';
import database from './fixtures/database.json' with { type: 'json' };
import device from './fixtures/device.json' with { type: 'json' };

export const CAPTURED_AT = Date.parse('2027-01-09T02:00:00Z');

/** The device's storage, by key. Its label files are the keys under `simulated-phone/labels/`. */
export const RELEASED_DEVICE: Record<string, string> = device;

export const RELEASED_UID = JSON.parse(device['firebase:authUser:demo:[DEFAULT]']).uid;

export async function restoreReleasedDatabase(db: Firestore) {
  const documents = JSON.parse(JSON.stringify(database), (_, value) =>
    value?.$time ? Timestamp.fromDate(new Date(value.$time)) : value,
  );
  const batch = db.batch();
  for (const [path, fields] of Object.entries(documents)) batch.set(db.doc(path), fields);
  await batch.commit();
}
