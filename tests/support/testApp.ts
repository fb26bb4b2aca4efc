import { v5 as uuid } from 'uuid';
import { createStore } from '@/store/createStore';
import { draftClosed, draftEdited, draftFinished, selectDraft } from '@/store/draft/draftSlice';
import { openDraft } from '@/store/draft/openDraft';
import { saveDraft } from '@/store/draft/saveDraft';
import { selectMessages } from '@/store/messages/messagesSlice';
import { undo } from '@/store/messages/undo';
import { changeCollection } from '@/store/products/changeCollection';
import { selectIsComplete } from '@/store/products/productsSlice';
import { selectRecords } from '@/store/products/recordsSql';
import { selectStartupPhase } from '@/store/startup/startupSlice';
import { productOf } from '@/utils/domain/sync/record';
import { createFakeArchive } from '../fakes/archive';
import { createFakeBilling } from '../fakes/billing';
import { createClock } from '../fakes/clock';
import { createFakeErrorLog } from '../fakes/errors';
import { createFaults } from '../fakes/faults';
import { createFakeFiles } from '../fakes/files';
import { createFakeImages } from '../fakes/images';
import { createSqlite } from '../fakes/sqlite';
import { createFakeSystem } from '../fakes/system';
import { aContent, someFields } from './products';

const running = new Set<() => void>();
let appsLaunched = 0;

export function stopAllApps() {
  running.forEach(stop => stop());
  appsLaunched = 0;
}

afterEach(stopAllApps);

/**
 * Starts the whole store on real SQLite and fake adapters.
 *
 * - `adapters(world)` returns Device members to use instead of the fakes, on every launch.
 * - `disk`, `databaseBytes`, `clock` and `network` are what outlives the app. Fakes may keep more
 *   in `world.lasting`.
 */
export async function launchApp(options = {}) {
  const { name = `app ${appsLaunched++}`, launches = 0, adapters, databaseBytes } = options;
  const {
    disk = new Map(),
    clock = createClock(),
    network = { online: true },
    lasting = {},
  } = options;
  const faults = createFaults();
  const sqlite = await createSqlite(databaseBytes);
  const world = {
    disk,
    clock,
    network,
    lasting,
    faults,
    errors: createFakeErrorLog(),
    files: createFakeFiles({ disk, faults, clock }),
  };

  let idsMade = 0;
  const device = {
    now: clock.now,
    newId: () => uuid(`${name} ${launches} ${idsMade++}`, uuid.URL),
    openDatabase: async () => ({
      sql: (statement, parameters) =>
        faults.step(`sql ${statement}`, () => sqlite.execute(statement, parameters)),
    }),
    errors: world.errors,
    system: createFakeSystem(world),
    files: world.files,
    images: createFakeImages(world),
    archive: createFakeArchive(world),
    billing: createFakeBilling(world),
    cloud: null,
    ...adapters?.(world),
  };
  const store = createStore(device);

  function stop() {
    if (!running.delete(stop)) return;
    faults.kill();
    store.stop();
    sqlite.close();
  }
  running.add(stop);

  const select = (selector, ...args) => selector(store.getState(), ...args);
  const until = isDone =>
    new Promise<void>(resolve => {
      const check = () => isDone(store.getState()) && (unsubscribe(), resolve());
      const unsubscribe = store.subscribe(check);
      check();
    });

  const app = {
    ...world,
    store,
    device,
    sqlite,
    run: store.run,
    select,
    until,
    stop,

    /** Waits for the jobs now in the database queue, such as the removal of replaced photos. */
    settle: () => store.services.db.read(async () => {}),

    /** Every saved product, read from the database, in order of id. */
    async products() {
      const records = await store.services.db.read(sql => selectRecords(sql, 'ORDER BY id'));
      return records.map(productOf).filter(Boolean);
    },

    /** Discards any open draft, opens another and types into it. */
    async draft(fields, request = { status: fields.status ?? 'reviewed' }) {
      store.dispatch(draftFinished('discarded'));
      await store.run(openDraft, 'editor', request);
      store.dispatch(draftEdited(fields));
      await app.settleDrafts();
      return select(selectDraft).id;
    },

    /** Waits for the write of the drafts that is under way, and for the one that may follow it. */
    settleDrafts: () => app.settle().then(app.settle).then(app.settle),

    /** Saves the draft, and closes it if that worked, as the Editor does. */
    async save() {
      const result = await store.run(saveDraft);
      if (result.kind === 'saved') store.dispatch(draftClosed('editor'));
      await app.settleDrafts();
      return result;
    },

    /** Adds a product through the Editor's path and returns its id. */
    async add(fields = {}) {
      const id = await app.draft({ ...someFields, ...fields });
      expect(await app.save()).toEqual({ kind: 'saved' });
      return id;
    },

    async edit(productId, fields) {
      const { status } = (await app.products()).find(product => product.id === productId);
      await app.draft(fields, { productId, status: fields.status ?? status });
      expect(await app.save()).toEqual({ kind: 'saved' });
    },

    /** Writes products in one transaction, past the free limit, and returns their ids. */
    async seed(contents) {
      const edits = contents.map(content => ({ id: device.newId(), content: aContent(content) }));
      await store.run(changeCollection, ({ edit }) => edit(edits, Infinity));
      return edits.map(edit => edit.id);
    },

    /** The same for products that may share a barcode, as sync and backups can leave them. */
    async seedDuplicates(contents) {
      const edits = contents.map(content => ({ id: device.newId(), content: aContent(content) }));
      await store.run(changeCollection, ({ restore }) => restore(edits));
      return edits.map(edit => edit.id);
    },

    /** Presses Undo on the latest message that offers it. */
    undo: () =>
      store.run(undo, select(selectMessages).findLast(each => each.kind !== 'saved')?.key),

    /** Kills the app wherever it is, and starts it again on what it left behind. */
    relaunch(changes = {}) {
      faults.kill();
      const survivors = { disk, clock, network, lasting, databaseBytes: sqlite.bytes() };
      stop();
      return launchApp({ ...options, ...survivors, name, launches: launches + 1, ...changes });
    },
  };

  await until(state => selectStartupPhase(state) !== 'opening');
  if (select(selectStartupPhase) === 'ready' && !options.whileLoading)
    await until(selectIsComplete);
  return app;
}
