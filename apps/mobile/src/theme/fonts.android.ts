// app.config.ts embeds Poppins as one family with two weights. Loaded at run time, each file would
// count as a normal weight, and the Japanese that falls back from it would never be bold.

export const faces = {
  plain: { fontFamily: 'Poppins', fontWeight: '400' },
  strong: { fontFamily: 'Poppins', fontWeight: '600' },
} as const;

export function loadFonts(): Promise<void> {
  return Promise.resolve();
}
