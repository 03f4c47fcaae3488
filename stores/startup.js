// Opens the catalog, and only then starts everything that may write to it.
import { create } from 'zustand';

import { prepareDecoder } from '../services/barcodeDecoder';
import { readableText } from '../services/bookStorage';
import { claimCatalog } from '../services/catalogLock';
import { clearOldExports } from '../services/exportFiles';
import { NewerFormatError, openForWriting, readEverything, repairValue } from '../services/storage';
import { watchBatchScans } from './batchScan';
import { watchBatchType } from './batchType';
import { watchCatalogViews } from './catalogViews';
import { watchCovers } from './covers';
import { watchDevice } from './device';
import { loadDrafts, watchDrafts } from './drafts';
import { loadLibrary } from './library';
import { watchLookups } from './lookups';
import { loadPro, watchPro } from './pro';
import { loadSettings } from './settings';
import { watchSounds } from './signals';
import { watchSitting } from './sitting';

/** `phase` is opening, ready, or why not: unreadable, newerFormat or openElsewhere. */
export const useStartup = create(() => ({ phase: 'opening', foundDamage: false }));

export const dismissDamage = () => useStartup.setState({ foundDamage: false });

async function load() {
  try {
    if (!(await claimCatalog())) return 'openElsewhere';
    const values = await readEverything();
    for (const loadPart of [loadLibrary, loadSettings, loadPro, loadDrafts]) loadPart(values);
    return 'ready';
  } catch (error) {
    return error instanceof NewerFormatError ? 'newerFormat' : 'unreadable';
  }
}

function start() {
  const damaged = openForWriting();
  useStartup.setState({ foundDamage: damaged.length > 0 });
  watchDevice();
  watchPro();
  watchCatalogViews();
  watchLookups();
  watchCovers();
  watchSitting();
  watchBatchScans();
  watchBatchType();
  watchDrafts();
  watchSounds();
  // Each of these is tried again when it is next needed.
  Promise.allSettled([
    ...damaged.map((name) => repairValue(name, () => readableText(name))),
    clearOldExports(),
    prepareDecoder(),
  ]);
}

let isOpening = false;

export async function openCatalog() {
  if (isOpening || useStartup.getState().phase === 'ready') return;
  isOpening = true;
  const phase = await load();
  if (phase === 'ready') start();
  useStartup.setState({ phase });
  isOpening = false;
}
