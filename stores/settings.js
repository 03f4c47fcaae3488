// The user's settings. A change shows at once, and is taken back if it cannot be stored.
import { create } from 'zustand';

import { inWriteOrder, readValue, writeText } from '../services/storage';
import { SORTS } from '../utils/bookOrder';
import { reportFailedWrite } from './notice';

let stored = {
  hapticsOn: true,
  soundsOn: false,
  defaultSort: 'added',
  exportFormat: 'text',
  includeNotes: false,
};
let unwritten = [];

export const useSettings = create(() => stored);

const publish = () => useSettings.setState(Object.assign({}, stored, ...unwritten));

const areSettings = ({ hapticsOn, soundsOn, includeNotes, defaultSort, exportFormat }) =>
  [hapticsOn, soundsOn, includeNotes].every((value) => typeof value === 'boolean') &&
  SORTS.includes(defaultSort) &&
  ['text', 'csv'].includes(exportFormat);

export function loadSettings(values) {
  stored = readValue(values, 'settings', areSettings) ?? stored;
  publish();
}

export async function changeSettings(changes) {
  unwritten.push(changes);
  publish();
  await inWriteOrder(async () => {
    await writeText('settings', JSON.stringify({ ...stored, ...changes }));
    stored = { ...stored, ...changes };
  }).catch(reportFailedWrite);
  unwritten = unwritten.filter((other) => other !== changes);
  publish();
}
