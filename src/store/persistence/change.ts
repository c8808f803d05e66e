import { newId } from '@/device/system/ids';
import { settleGuesses } from '@/lib/detection/guesses';
import { isOfDeletedCar, type Marks } from '@/lib/records/deletion';
import type { AppData, Rule } from '@/lib/records/records';
import { repair, settleTimers } from '@/lib/records/repair';
import { removeSpots } from '@/lib/spots/spots';
import { createQueue } from '@/lib/util/async';
import { errorMessageOf } from '@/lib/util/errors';

import { readCollections, writeCollections, type Collections } from './collections';
import { currentData, useStore } from './state';

export interface Change {
  before: AppData;
  after: AppData;
}

/** Only a deletion passes marks, which are then stored with the rule's result. */
export type Commit = (rule: Rule, marks?: Partial<Marks>) => Promise<Change>;

type Transact = <T>(job: (commit: Commit) => Promise<T>) => Promise<T>;

function asLoaded({ data, marks }: Collections): { data: AppData; marks: Marks } {
  const surviving = removeSpots(data, (spot) => isOfDeletedCar(spot, marks));
  return { data: repair(surviving, Date.now()), marks };
}

async function load(): Promise<Collections> {
  try {
    const collections = await readCollections();
    useStore.setState({ ...asLoaded(collections), loaded: true, loadProblem: null });
    return collections;
  } catch (error) {
    useStore.setState({ loadProblem: errorMessageOf(error) });
    throw error;
  }
}

async function commit(collections: Collections, rule: Rule, marks?: Partial<Marks>): Promise<Change> {
  const now = Date.now();
  const before = currentData();
  const after = settleGuesses(settleTimers(rule(before, { now, newId }), now), now);
  const earlier = collections.data;
  try {
    await writeCollections(collections, before, after, { ...collections.marks, ...marks });
  } catch (error) {
    // Show what a restart would show, in case some of the writes landed.
    if (collections.data !== earlier) useStore.setState(asLoaded(collections));
    throw error;
  }
  if (after !== before || marks) useStore.setState({ data: after, marks: collections.marks });
  return { before, after };
}

function createTransact(): Transact {
  const enqueue = createQueue();
  let stored: Collections | null = null;
  return (job) =>
    enqueue(async () => {
      const collections = (stored ??= await load());
      return job((rule, marks) => commit(collections, rule, marks));
    });
}

/**
 * Runs a job with the collections to itself, loading them first if the store is empty.
 * Every save waits behind it, so a job must never wait for the archive.
 */
export const transact = createTransact();

/** Applies a pure rule. It resolves once the result is stored, and only then does the app show it. */
export const change = (rule: Rule): Promise<Change> => transact((apply) => apply(rule));

export const loadData = (): Promise<AppData> => transact(async () => currentData());
