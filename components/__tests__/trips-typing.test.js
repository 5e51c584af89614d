import { waitFor } from 'expo-router/testing-library';

import { createTrip, saveTripDraft } from '@/db';
import { rawDatabase } from '@/testing/inspect';
import { answer, launchWith, screen, shows, tap, type } from '@/testing/screens';
import { device, tripFields } from '@/testing/storage';

const stored = (sql) => rawDatabase().prepare(sql).pluck().all();
const storedNotes = () => stored('select notes from trip')[0];
const holds = (label, text) =>
  waitFor(() => expect(screen.getByLabelText(label)).toHaveDisplayValue(text));

function setDiskFull(full) {
  device.onStep = (_kind, label) => (full && label === 'COMMIT' ? 'full' : undefined);
}

async function openNotes(notes, draft = {}) {
  await launchWith(async (repository) => {
    const id = await repository.write(createTrip, tripFields({ notes }));
    await repository.write(saveTripDraft, id, draft);
    return `/trip/${id}/notes`;
  });
}

test('notes that were left in the editor are the Notes tab’s text too', async () => {
  await openNotes('Old', { title: 'Porto', notes: 'From the editor' });
  await holds('Notes', 'From the editor');
  await type('Notes', 'From the editor!');
  await tap('Edit trip');
  await holds('Title', 'Porto');
  await holds('Notes', 'From the editor!');
  await tap('Cancel');
  await answer('Discard');
  await holds('Notes', 'From the editor!');
  expect(storedNotes()).toBe('From the editor!');
});

test('notes that are left on a full disk say so, and are written once there is room', async () => {
  await openNotes('');
  await holds('Notes', '');
  setDiskFull(true);
  await type('Notes', 'Gate 14');
  await shows('Could not save');
  await tap('Back');
  await shows('Your notes are not saved yet');
  setDiskFull(false);
  await tap(/^Lisbon/);
  await tap('Edit trip');
  await holds('Notes', 'Gate 14');
  await type('Title', 'Porto');
  await waitFor(() => expect(storedNotes()).toBe('Gate 14'));
});

test('what is discarded on a full disk stays discarded', async () => {
  await openNotes('Old');
  await tap('Edit trip');
  await type('Title', 'Porto');
  await type('Notes', 'Unwanted');
  await waitFor(() => expect(stored('select changes from trip_draft')[0]).toContain('Unwanted'));
  setDiskFull(true);
  await tap('Cancel');
  await answer('Discard');
  await holds('Notes', 'Old');
  await tap('Edit trip');
  await holds('Title', 'Lisbon');
  await tap('Cancel');
  setDiskFull(false);
  await type('Notes', 'Older');
  await waitFor(() => expect(stored('select changes from trip_draft')).toEqual([]));
});

test('lines become a checklist, which is ticked and counted without the keyboard', async () => {
  await openNotes('');
  await type('Notes', 'Hat\nMap');
  await tap('Checklist');
  await tap('Done');
  await tap('Map', 'checkbox');
  await shows('1 of 2 ticked');
  await waitFor(() => expect(storedNotes()).toBe('- [ ] Hat\n- [x] Map'));
});

test('Enter in the middle of a destination adds it whole, with its currency', async () => {
  await launchWith(() => '/trip-editor');
  await type('Destination', 'Chiang Mai');
  await type('Destination', 'Chi\nang Mai');
  expect(
    await screen.findByRole('button', { name: 'Chiang Mai: THB · Thailand' }),
  ).toBeOnTheScreen();
});

test('the calendar of a saved trip is mounted when asked for, and End date turns it back', async () => {
  await openNotes('');
  await tap('Edit trip');
  await holds('Title', 'Lisbon');
  expect(screen.queryByText('June 2030')).toBeNull();
  await tap(/^Start date/);
  await tap('Next month');
  await shows('July 2030');
  await tap(/^End date/);
  await shows('June 2030');
});
