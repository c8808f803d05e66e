import { inputDevices } from '@/device/system/input';
import { reportAs, reportError } from '@/device/system/report-error';
import { listNames, readValue, removeValue } from '@/device/system/storage';
import { mergeSpots } from '@/lib/records/archive-pages';
import { decodeList } from '@/lib/records/decode';
import { survivingPages } from '@/lib/records/deletion';
import { spotSchema, type Spot } from '@/lib/records/records';
import { createQueue } from '@/lib/util/async';

import { loadData } from './change';
import { replaceValue, salvage } from './damage';
import { useStore } from './state';

const FOLDER = 'archive/';

export interface Archive {
  pageNumbers: () => Promise<number[]>;
  /** Null for a page that cannot be read, which is then left exactly as it is. */
  readPage: (number: number) => Promise<Spot[] | null>;
  writePage: (number: number, spots: Spot[]) => Promise<void>;
  /** Every readable page as it is stored, in order. They are read once and then kept. */
  readPages: () => Promise<[number: number, page: Spot[]][]>;
  /** Every archived spot that has not been deleted. */
  readSpots: () => Promise<Spot[]>;
}

type WithArchive = <T>(job: (archive: Archive) => Promise<T>) => Promise<T>;

async function pageNumbers(): Promise<number[]> {
  const numbers = (await listNames(FOLDER)).map((name) => Number(name.slice(FOLDER.length)));
  return numbers.filter(Number.isInteger).sort((a, b) => a - b);
}

async function readPage(number: number): Promise<Spot[] | null> {
  const name = FOLDER + number;
  try {
    return await salvage(name, await readValue(name), (text) => decodeList(spotSchema, text));
  } catch (error) {
    reportError('read an archive page', error);
    return null;
  }
}

async function readEveryPage(): Promise<Map<number, Spot[]>> {
  const numbers = await pageNumbers();
  const pages = new Map<number, Spot[]>();
  for (const number of numbers) {
    const page = await readPage(number);
    if (page) pages.set(number, page);
    await inputDevices.letTapsThrough();
  }
  useStore.setState({ unreadablePages: numbers.length - pages.size });
  return pages;
}

function createWithArchive(): WithArchive {
  const enqueue = createQueue();
  let pages: Map<number, Spot[]> | null = null;
  let shownMarks: unknown = null;

  function publish(): Spot[] {
    const { archived, marks } = useStore.getState();
    if (!pages || (archived && marks === shownMarks)) return archived ?? [];
    shownMarks = marks;
    const spots = mergeSpots(survivingPages([...pages.values()], marks));
    useStore.setState({ archived: spots });
    return spots;
  }

  async function writePage(number: number, spots: Spot[]): Promise<void> {
    await replaceValue(FOLDER + number, JSON.stringify(spots));
    pages?.set(number, spots);
    shownMarks = null;
    // An empty page that will not go does no harm.
    if (spots.length === 0)
      await removeValue(FOLDER + number).then(
        () => pages?.delete(number),
        reportAs('remove an empty archive page'),
      );
    await inputDevices.letTapsThrough();
  }

  const readPages: Archive['readPages'] = async () => [...(pages ??= await readEveryPage())];
  const archive = { pageNumbers, readPage, writePage, readPages, readSpots: () => readPages().then(publish) };

  return (job) =>
    enqueue(async () => {
      await loadData();
      return job(archive).finally(publish);
    });
}

/**
 * Runs a job with the archive to itself. The archive has its own queue, so that saves go on meanwhile:
 * a job here may wait for `transact`, but never the other way round.
 */
export const withArchive = createWithArchive();
