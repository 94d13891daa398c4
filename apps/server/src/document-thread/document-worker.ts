// The entry point of the thread that checks uploaded projects.
import { parentPort } from 'node:worker_threads';
import type { Id } from '@floorplan/core/model/ids';
import { Refusal } from '../refusal';
import { readDocument, type CheckedDocument } from '../storage/read-document';

export type Verdict =
  | { readonly document: CheckedDocument }
  | { readonly refusal: ConstructorParameters<typeof Refusal> };

function judge(id: Id, bytes: Uint8Array): Verdict {
  try {
    return { document: readDocument(id, bytes) };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { refusal: [error.status, error.code, error.message] };
  }
}

parentPort?.on('message', (upload: Parameters<typeof judge>) => {
  parentPort?.postMessage(judge(...upload));
});
