import { z } from 'zod';
import { settings } from '@/config/settings';
import { Failure } from '@/utils/failure';
import { request } from './request';

export interface TextQuery {
  collection: string;
  /** The one field to download. */
  field: string;
  /** Values that documents must hold, by field path. */
  where: Record<string, string | true>;
  /** A text field to sort by. Without one, the order is by id. */
  orderBy?: string;
  /** The id, or the value of `orderBy`, that the page starts after. */
  after: string | null;
  limit: number;
}

const { firebase, emulators } = settings;
const DOCUMENTS = `projects/${firebase.projectId}/databases/(default)/documents`;
const ORIGIN = emulators
  ? `http://${emulators.firestore.host}:${emulators.firestore.port}`
  : 'https://firestore.googleapis.com';

const answerSchema = z.array(
  z.object({
    document: z
      .object({
        name: z.string(),
        fields: z.record(z.string(), z.object({ stringValue: z.string().optional() })).optional(),
      })
      .optional(),
    error: z.unknown().optional(),
  }),
);

function structuredQuery({ collection, field, where, orderBy, after, limit }: TextQuery): object {
  const filters = Object.entries(where).map(([fieldPath, value]) => ({
    fieldFilter: {
      field: { fieldPath },
      op: 'EQUAL',
      value: value === true ? { booleanValue: value } : { stringValue: value },
    },
  }));
  const position = (text: string): object =>
    orderBy ? { stringValue: text } : { referenceValue: `${DOCUMENTS}/${collection}/${text}` };
  return {
    select: { fields: [{ fieldPath: field }] },
    from: [{ collectionId: collection }],
    where: { compositeFilter: { op: 'AND', filters } },
    orderBy: [{ field: { fieldPath: orderBy ?? '__name__' }, direction: 'ASCENDING' }],
    startAt: after === null ? undefined : { values: [position(after)], before: false },
    limit,
  };
}

/**
 * A public query that downloads one text field of each document. It calls Firestore's REST API,
 * under the same rules, because the client SDK can only download whole documents.
 */
export function selectText(query: TextQuery): Promise<{ id: string; text: string }[]> {
  return request(async () => {
    const response = await fetch(`${ORIGIN}/v1/${DOCUMENTS}:runQuery?key=${firebase.apiKey}`, {
      method: 'POST',
      // As the SDK sends it, which spares a browser its preflight request.
      headers: { 'Content-Type': 'text/plain' },
      body: JSON.stringify({ structuredQuery: structuredQuery(query) }),
    });
    if (!response.ok) throw new Failure(response.status < 500 ? 'refused' : 'unreachable');
    const answer = answerSchema.parse(await response.json());
    // A query that breaks off after its first result still has the status 200.
    if (answer.some(({ error }) => error)) throw new Failure('unreachable');
    return answer.flatMap(({ document }) =>
      document
        ? {
            id: document.name.slice(document.name.lastIndexOf('/') + 1),
            text: document.fields?.[query.field]?.stringValue ?? '',
          }
        : [],
    );
  });
}
