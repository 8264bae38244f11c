import { isPrefecture, PREFECTURES, prefectureSchema, type Prefecture } from '@donata/domain';
import { tidy } from './text';

/** The prefecture that a cell names (東京都, 東京, Tokyo), or that its address starts with. */
export function readPrefecture(cell: string): Prefecture | undefined {
  if (isPrefecture(cell)) return cell;
  const text = tidy(cell)
    .replace(/^[〒\d -]+/, '')
    .toLowerCase();
  return prefectureSchema.options.find(
    (name) =>
      text.startsWith(name) ||
      text === name.slice(0, -1) ||
      text === PREFECTURES[name].toLowerCase(),
  );
}
