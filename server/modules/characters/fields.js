import { isBlank } from '#common/blank-text.js';
import { VIEWS_PER_CHARACTER } from '#common/drawing.js';
import { optional, text } from '#server/core/fields.js';
import { z } from 'zod';

export const viewNumber = z.int().min(0).max(VIEWS_PER_CHARACTER - 1);

/** Text that is '' when it is left out or holds nothing that can be seen. */
export function optionalText(label) {
  return optional(text(label), '').transform(value => (isBlank(value) ? '' : value));
}
