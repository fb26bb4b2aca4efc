// A shopper uses the Editor at random. A model that knows only what she did, and what each question
// told her, says which stars and words every product and draft must hold.
import fc from 'fast-check';
import { launchApp, stopAllApps } from '@tests/support/testApp';
import { fieldsAtStake } from '@/utils/domain/draft';
import { handoverTo, sameOpinionFor, withOpinion } from '@/utils/domain/opinion';
import * as slice from './draftSlice';
import { openDraft } from './openDraft';

const CODES = ['4006381333931', '6001067021605', '4006381333900', '8997035001428'];
const REQUESTS = ['opinionOf', 'productId', 'copyOf', 'status'];
const BLANK = { name: '', rating: null, note: [] };

const wordsIn = note => [...new Set(note.split(/\s+/).filter(Boolean))].sort();
const seenIn = ({ name, rating, note }) => ({ name, rating, note: wordsIn(note) });
const nth = (items, index) => items[index % items.length];

const withGiven = (held, given) => ({
  name: held.name,
  rating: given.rating ?? held.rating,
  note: wordsIn([...held.note, ...given.note].join(' ')),
});

class Shopper {
  /** By id, what she has saved and what she has entered since. */
  saved = new Map();
  drafts = new Map();
  openId = null;
  typed = 0;

  constructor(app, happened) {
    Object.assign(this, { app, happened });
  }

  get draft() {
    return this.app.select(slice.selectDraft);
  }

  dispatch(action) {
    this.app.store.dispatch(action);
  }

  /** The model lets a draft go only if each of her entries in it is saved, or has been named. */
  forget(id, named, base = this.saved.get(id) ?? BLANK) {
    const held = this.drafts.get(id);
    for (const field of Object.keys(BLANK).filter(each => !named.includes(each)))
      expect({ [field]: held[field] }).toEqual({ [field]: base[field] });
    this.drafts.delete(id);
  }

  close() {
    this.dispatch(slice.draftClosed('editor'));
    this.openId = null;
  }

  /** False if she met a draft, and took that. */
  async open(request, start, wantsDraft) {
    const opening = await this.app.run(openDraft, 'editor', request);
    if (opening.kind === 'opened') {
      this.openId = this.draft.id;
      this.drafts.set(this.openId, start);
      return true;
    }
    const met = this.app.select(slice.selectKeptDraft, opening.draftId);
    const asked = REQUESTS.find(key => request[key]);
    this.happened.add(`${asked} met a draft, and she ${wantsDraft ? 'took' : 'discarded'} it`);
    if (wantsDraft) {
      await this.open({ draftId: met.id, barcode: request.barcode }, this.drafts.get(met.id));
      return false;
    }
    this.forget(met.id, fieldsAtStake(met, !!request.productId));
    this.dispatch(slice.keptDraftDiscarded(met.id));
    return this.open({ ...request, startsOver: true }, start);
  }

  enter(fields, meaning) {
    this.dispatch(slice.draftEdited(fields));
    this.drafts.set(this.openId, { ...this.drafts.get(this.openId), ...meaning });
  }

  async start({ way, index, barcode, rating, yes }) {
    this.leave({ yes: true });
    const id = nth([...this.saved.keys()], index);
    const draftId = nth([...this.drafts.keys()], index);
    const product = this.saved.get(id);
    if (way === 'continue' && draftId) await this.open({ draftId }, this.drafts.get(draftId));
    else if (way === 'edit' && id) await this.open({ productId: id }, product, yes);
    else if (way === 'rate' && id)
      await this.open({ productId: id, rating }, { ...product, rating }, yes);
    else if (way === 'copy' && id)
      await this.open({ copyOf: id, barcode }, { ...BLANK, name: product.name }, yes);
    else await this.open({ status: index % 2 ? 'to_try' : 'reviewed', barcode }, BLANK, yes);
  }

  write({ yes: startsOver }) {
    const word = `w${this.typed++}`;
    const before = startsOver ? [] : this.drafts.get(this.openId).note;
    const note = startsOver ? word : `${this.draft.fields.note} ${word}`;
    this.enter({ note }, { note: [...before, word].sort() });
  }

  name() {
    const name = `Name ${this.typed++}`;
    this.enter({ name, brand: 'Brand', categoryKey: 'makeup' }, { name });
  }

  rate({ rating }) {
    this.enter({ status: 'reviewed', rating }, { rating });
  }

  typeBarcode({ barcode = '' }) {
    this.enter({ barcode });
  }

  async repeatBarcode(choices) {
    this.enter({ barcode: nth(await this.app.products(), choices.index).barcode ?? '' });
    await this.save(choices);
  }

  async useSame() {
    const { copyOf, fields } = this.draft;
    const original = (await this.app.products()).find(({ id }) => id === copyOf);
    if (!original) return;
    this.happened.add('used the same');
    const [held, same] = [this.drafts.get(this.openId), this.saved.get(copyOf)];
    const meaning = {
      rating: held.rating ?? (fields.status === 'reviewed' ? same.rating : null),
      note: held.note.length > 0 ? held.note : same.note,
    };
    this.enter(withOpinion(fields, sameOpinionFor(fields, original)), meaning);
  }

  leave({ yes: finishesLater }) {
    const { openId, draft } = this;
    if (!openId) return;
    if (!this.app.select(slice.selectHasUnsavedWork)) this.forgetUnasked();
    else if (!finishesLater) {
      this.forget(openId, fieldsAtStake(draft, draft.base !== null));
      this.dispatch(slice.draftFinished('discarded'));
    }
    this.close();
  }

  /** With no question, nothing may go but the name that a copy started with. */
  forgetUnasked() {
    const { id, initial } = this.draft;
    this.forget(id, [], this.saved.get(id) ?? { ...BLANK, name: initial.name });
  }

  async restart() {
    const { openId } = this;
    const isStored = this.app.select(slice.selectDraftsToStore).some(({ id }) => id === openId);
    if (openId && !isStored) this.forgetUnasked();
    await this.app.settleDrafts();
    this.app = await this.app.relaunch();
    await this.app.settleDrafts();
    this.openId = null;
  }

  async save({ yes, index }) {
    const { openId, draft } = this;
    const result = await this.app.save();
    if (result.kind === 'saved') {
      this.saved.set(openId, this.drafts.get(openId));
      this.drafts.delete(openId);
      this.openId = null;
    } else if (result.kind === 'limitReached') this.happened.add('paywall');
    else if (result.existing && index % 4) await this.openExisting(result.existing, draft, yes);
  }

  async openExisting(owner, draft, wantsDraft) {
    const { carried, lost } = handoverTo(owner, draft);
    const isKept = draft.base || carried.length > 0;
    this.dispatch(isKept ? slice.draftPromised() : slice.draftFinished('discarded'));
    this.close();
    if (!isKept) this.forget(draft.id, lost);
    if (carried.length === 0) return;
    const start = withGiven(this.saved.get(owner.id), this.drafts.get(draft.id));
    if (!(await this.open({ productId: owner.id, opinionOf: draft.id }, start, wantsDraft))) return;
    this.happened.add('carried');
    this.forget(draft.id, [...lost, ...carried]);
  }

  async expectHerOwn() {
    const products = await this.app.products();
    expect(new Map(products.map(each => [each.id, seenIn(each)]))).toEqual(this.saved);
    const drafts = this.app.select(slice.selectKeptDrafts).concat(this.draft ?? []);
    expect(new Map(drafts.map(each => [each.id, seenIn(each.fields)]))).toEqual(this.drafts);
  }
}

const ACTS = {
  start: 5,
  write: 4,
  name: 3,
  rate: 3,
  typeBarcode: 1,
  repeatBarcode: 3,
  useSame: 2,
  save: 6,
  leave: 2,
  restart: 1,
};

const step = fc.record({
  act: fc.oneof(
    ...Object.entries(ACTS).map(([act, weight]) => ({ arbitrary: fc.constant(act), weight })),
  ),
  way: fc.constantFrom('blank', 'copy', 'edit', 'rate', 'continue'),
  index: fc.nat(11),
  barcode: fc.option(fc.constantFrom(...CODES), { nil: undefined }),
  rating: fc.integer({ min: 1, max: 5 }),
  yes: fc.boolean(),
});

test('a product holds only what she gave it, and nothing of hers goes without a question', async () => {
  const happened = new Set();
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 40, maxLength: 80 }), async steps => {
      stopAllApps();
      const she = new Shopper(await launchApp(), happened);
      await she.app.seed([{ name: 'Foundation', rating: 5, note: 'w', barcode: CODES[0] }]);
      for (const product of await she.app.products()) she.saved.set(product.id, seenIn(product));
      for (const { act, ...choices } of steps) {
        await she[she.openId || act === 'restart' ? act : 'start'](choices);
        await she.expectHerOwn();
      }
    }),
    { seed: 37, numRuns: 40 },
  );
  const meetings = REQUESTS.flatMap(asked =>
    ['took', 'discarded'].map(answer => `${asked} met a draft, and she ${answer} it`),
  );
  expect(happened).toEqual(new Set([...meetings, 'carried', 'paywall', 'used the same']));
});
