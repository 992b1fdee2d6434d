// The browsers see only the fonts in fonts.conf, so that text is as wide on every machine.
import { fileURLToPath } from 'node:url';

export const FONT_SETTINGS = {
  FONTCONFIG_FILE: fileURLToPath(new URL('fonts.conf', import.meta.url)),
};

/** Android's font, and the widest of the usual ones. */
export const FONTS = ['Roboto', 'DejaVu Sans'];
