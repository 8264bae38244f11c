import { z } from 'zod';
import { createDeviceStore } from './deviceStore';

const HIDDEN_AUTHORS_LIMIT = 5000;

/** The authors whom this reader has hidden. A tag is random, and stands for one author on one number. */
export const useHiddenAuthors = createDeviceStore({
  name: 'hidden-authors',
  schema: z.object({ tags: z.array(z.string()).catch([]) }),
});

export function hideAuthor(tag: string): void {
  useHiddenAuthors.setState(({ tags }) => ({
    tags: [tag, ...tags].slice(0, HIDDEN_AUTHORS_LIMIT),
  }));
}

export function showAuthors(shown: readonly (string | null)[]): void {
  useHiddenAuthors.setState(({ tags }) => ({ tags: tags.filter((tag) => !shown.includes(tag)) }));
}
