import { createStore, type StoreApi } from 'zustand';
import { hasErrorCode, isRefusal } from '@/lib/client/api-error';
import { fetchDraft, saveDraft } from '@/lib/client/api/authoring';
import { createRandomId } from '@/lib/client/random-id';
import { mergeDrafts } from '@/lib/domain/drafts/merge-drafts';
import { isSameJson, listJsonChanges } from '@/lib/domain/json-changes';
import type { DraftDocument } from '@/lib/validation/course-draft';
import type { CourseDraft } from '@/types/authoring';

const SAVE_DELAY_MS = 800;

export interface DraftState {
  document: DraftDocument;
  /** What the server has acknowledged. */
  savedDraft: CourseDraft;
  saveError: Error | null;
  /** Rises when the document changes other than through a form, which must then start over. */
  loadCount: number;
}

export function hasUnsavedChanges({ document, savedDraft }: DraftState): boolean {
  return document !== savedDraft.document;
}

export function hasConflict({ saveError }: DraftState): boolean {
  return hasErrorCode(saveError, 'draft_conflict');
}

/** Holds the document that the builder edits, and saves its changes. */
export class DraftSession {
  readonly store: StoreApi<DraftState>;
  private saveTimer: ReturnType<typeof setTimeout> | undefined;
  private saveQueue = Promise.resolve();
  /** Sent without a response. The server may have it, so it is repeated before any later change. */
  private unacknowledgedDraft: CourseDraft | undefined;

  constructor(
    readonly courseId: number,
    savedDraft: CourseDraft
  ) {
    const { document } = savedDraft;
    this.store = createStore<DraftState>(() => ({
      document,
      savedDraft,
      saveError: null,
      loadCount: 0
    }));
  }

  updateDocument(convertDocument: (document: DraftDocument) => DraftDocument): void {
    const previousDocument = this.store.getState().document;
    const document = convertDocument(previousDocument);
    if (isSameJson(previousDocument, document)) return;

    this.store.setState({ document });
    clearTimeout(this.saveTimer);
    this.saveTimer = setTimeout(() => void this.saveChanges(), SAVE_DELAY_MS);
  }

  /** Sends one request at a time. A failure does not reject: it becomes `saveError`. */
  saveChanges(): Promise<void> {
    clearTimeout(this.saveTimer);
    this.saveQueue = this.saveQueue
      .then(() => this.sendChanges())
      .catch((saveError: Error) => {
        if (isRefusal(saveError)) this.unacknowledgedDraft = undefined;
        this.store.setState({ saveError });
      });
    return this.saveQueue;
  }

  /** Saves, and then sends a request that applies to the saved version. */
  async requestAfterSave<Result>(
    sendRequest: (version: string) => Promise<Result>
  ): Promise<Result> {
    await this.saveChanges();
    const { saveError, savedDraft } = this.store.getState();
    if (saveError) throw saveError;
    return sendRequest(savedDraft.version).catch((error: unknown) => {
      if (hasErrorCode(error, 'draft_conflict')) this.store.setState({ saveError: error });
      throw error;
    });
  }

  /** Continues from a newer draft, with the unsaved changes applied to it. */
  loadDraft(draft: CourseDraft): Promise<void> {
    this.store.setState(({ document, savedDraft, loadCount }) => ({
      document: mergeDrafts({ base: savedDraft.document, local: document, remote: draft.document }),
      savedDraft: draft,
      saveError: null,
      loadCount: loadCount + 1
    }));
    return this.saveChanges();
  }

  discardChanges(): void {
    this.unacknowledgedDraft = undefined;
    this.store.setState(({ savedDraft }) => ({ document: savedDraft.document }));
  }

  async resolveConflict(shouldKeepChanges: boolean): Promise<void> {
    const draft = await fetchDraft(this.courseId);
    if (!shouldKeepChanges) this.discardChanges();
    await this.loadDraft(draft);
  }

  private async sendChanges(): Promise<void> {
    if (hasConflict(this.store.getState())) return;
    if (this.unacknowledgedDraft) await this.sendDraft(this.unacknowledgedDraft);

    const { document, savedDraft } = this.store.getState();
    if (isSameJson(document, savedDraft.document))
      this.store.setState({ document: savedDraft.document });
    else await this.sendDraft({ document, version: createRandomId() });
    this.store.setState({ saveError: null });
  }

  private async sendDraft(draft: CourseDraft): Promise<void> {
    const { version, document } = this.store.getState().savedDraft;
    const changes = listJsonChanges(document, draft.document);
    this.unacknowledgedDraft = draft;
    await saveDraft(this.courseId, { version, new_version: draft.version, changes });
    this.unacknowledgedDraft = undefined;
    this.store.setState({ savedDraft: draft });
  }
}
