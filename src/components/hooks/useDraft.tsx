import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef, useState, type ReactNode } from 'react';
import { DraftBar } from '@/components/ui/feedback/DraftBar';
import { showToast } from '@/components/ui/feedback/toast';
import { showUndo } from '@/components/ui/feedback/undo';
import { newId } from '@/libs/device/newId';
import { isUnsaved } from '@/libs/records/autosave';
import { draftsAt, endDraft, fieldsOf, keepDraft, type DraftPlace, type DraftShape } from '@/libs/records/drafts';
import { putRecord, store } from '@/libs/records/store';
import type { Transaction } from '@/libs/records/transaction';
import type { Draft } from '@/types/draft';
import { useAction } from './useAction';
import { useAutosaveGuard } from './useAutosaveGuard';

export type DraftOptions<Fields> = DraftPlace & {
  /** The route's values that fill the form. With any, it opens fresh, and its draft is left on offer. */
  link?: Record<string, string | undefined>;
  /** The form has a Save button, so leaving without it says that there is only a draft. */
  saves?: boolean;
  /** Other screens add to the draft and may end it. The form then starts again, and resuming needs no notice. */
  shared?: boolean;
  /** Another record may stand on the draft, and end it. This keeps what that record needs when the draft is discarded. */
  handOver?: (transaction: Transaction, draft: Draft) => Promise<void>;
  /** Fields that are never stored, such as names. */
  omit?: readonly (keyof Fields)[];
} & (keyof DraftShape<Fields> extends never ? { shape?: undefined } : { shape: DraftShape<Fields> });

export interface DraftControls {
  id: string;
  /** Draw it first on the screen: the draft that was resumed or is on offer, a failure to save, and its question. */
  notice: ReactNode;
  /** Whether the form opened on a draft. */
  resumed: boolean;
  /** Commits the action and ends the draft with it, once; then calls `done`, which may leave the screen. */
  save: (action: (transaction: Transaction) => Promise<unknown>, done: () => void) => void;
  /** Keeps these fields as the draft even where none was changed, for another screen to work on. */
  hold: (fields: object) => void;
  /** Empties the form. It can be undone. */
  discard: () => void;
  /** For a form in a sheet: calls `close` once the draft is stored, and asks first where it cannot be. */
  leave: (close: () => void) => void;
}

/** One stretch of work on one draft. */
interface Sitting<Fields> {
  id: string;
  initial: Fields;
  /** The fields to start from. Each sitting has an object of its own. */
  start: Fields;
  resumed?: Draft;
  offered?: Draft;
}

/** What `useDraftForm` and `useDraftState` share. The caller holds the fields, shows `start`, and tells `keep` of changes. */
export function useDraft<Fields extends object>(
  options: DraftOptions<Fields>,
  initial: Fields,
): { controls: DraftControls; start: Fields; keep: (fields: Fields) => void } {
  const { form, recordId, shape, saves, shared, handOver, omit = [] } = options;
  const { draft: linkedId, ...link } = options.link ?? {};
  const linked = Object.values(link).some(Boolean);
  const place = { form, recordId };
  const navigation = useNavigation();

  function sitAt(draft: Draft | undefined): Sitting<Fields> {
    if (draft) return { id: draft.id, initial, start: fieldsOf(draft, initial, shape), resumed: draft };
    return { id: newId(), initial, start: { ...initial }, offered: draftsAt(place)[0] };
  }
  const open = (): Sitting<Fields> => sitAt(draftsAt(place).find(({ id }) => !linked || id === linkedId));
  const [sitting, setSitting] = useState(open);

  // A link starts the form again: another one, or the same one once more, which then no longer names the draft.
  const [seen, setSeen] = useState({ link: JSON.stringify(link), linkedId });
  if (seen.link !== JSON.stringify(link) || seen.linkedId !== linkedId) {
    setSeen({ link: JSON.stringify(link), linkedId });
    if (linkedId !== sitting.id) setSitting(open());
  }

  /** So that a reloaded page comes back to this draft, and not to the link's own values. */
  function nameInLink(id: string): void {
    if (linked) navigation.setParams({ draft: id } as never);
  }

  /** What was typed in its place goes on offer. */
  function resume(draft: Draft): void {
    setSitting({ ...sitAt(draft), offered: draftsAt(place).find(({ id }) => id !== draft.id) });
    nameInLink(draft.id);
  }

  const { id, resumed, offered } = sitting;
  const ownDraft = (): Draft | undefined => draftsAt(place).find((own) => own.id === id);
  const omittedOf = (fields: Fields): object => Object.fromEntries(omit.map((name) => [name, fields[name]]));

  // Another window may work on this draft too. Typing on from the older fields would write over that.
  const typed = useRef<{ start: Fields; fields: Fields; draft?: Draft }>(undefined);
  const saving = useRef(false);
  const follow = useEffectEvent(() => {
    const shown = typed.current?.start === sitting.start ? typed.current : { fields: sitting.start, draft: resumed };
    const draft = ownDraft();
    if ((shared || handOver) && shown.draft && !draft && !saving.current) setSitting(sitAt(undefined));
    if (!draft || draft.savedAt === shown.draft?.savedAt) return;
    const next = sitAt(draft);
    setSitting({ ...next, start: { ...next.start, ...omittedOf(shown.fields) } });
  });
  useEffect(() => store.subscribe(() => follow()), []);

  const guard = useAutosaveGuard(id);
  // The screen can still be tapped and typed in while it slides away.
  const saved = useRef(false);
  const save: DraftControls['save'] = useAction(async (action, done) => {
    if (saved.current) return;
    saving.current = true;
    await endDraft(id, action).catch((error: unknown) => {
      saving.current = false;
      throw error;
    });
    saved.current = true;
    guard.release();
    done();
  });
  useEffect(() => {
    if (!saves) return;
    return navigation.addListener('beforeRemove', () => {
      if (store.shards('drafts').has(id) && !isUnsaved(id)) showToast((words) => words.draft.kept);
    });
  }, [navigation, saves, id]);

  const discard = useAction(async () => {
    const draft = ownDraft();
    await endDraft(id, async (transaction) => draft && handOver?.(transaction, draft));
    setSitting(sitAt(undefined));
    if (!draft) return;
    showUndo(
      (words) => words.draft.discarded,
      () => putRecord('drafts', draft).then(() => navigation.isFocused() && resume(draft)),
    );
  });

  const held = useRef<string>(undefined);
  function write(fields: Fields): void {
    void keepDraft<object>(id, place, held.current === id ? {} : sitting.initial, {
      ...fields,
      ...omittedOf(sitting.initial),
    });
    typed.current = { start: sitting.start, fields, draft: ownDraft() };
  }
  function hold(fields: object): void {
    held.current = id;
    if (!saved.current) write(fields as Fields);
  }

  const notice = (
    <>
      {resumed && (!shared || !!recordId) && <DraftBar kind="resumed" savedAt={resumed.savedAt} onPress={discard} />}
      {offered && <DraftBar kind="offered" savedAt={offered.savedAt} onPress={() => resume(offered)} />}
      {guard.notice}
    </>
  );
  return {
    controls: { id, notice, resumed: !!resumed, save, hold, discard, leave: guard.leave },
    start: sitting.start,
    keep(fields) {
      if (saved.current) return;
      write(fields);
      if (linkedId !== id) nameInLink(id);
    },
  };
}
