import { isDeepStrictEqual } from 'node:util';
import { isBlank } from '#common/blank-text.js';
import { BUBBLE_SCALE } from '#common/drawing.js';
import { notFound } from '#server/core/errors.js';
import { id, line, newId, text } from '#server/core/fields.js';
import { z } from 'zod';

const coordinate = z.number().transform(value => Math.min(Math.max(value, 0), BUBBLE_SCALE));

/** A field that the call leaves out keeps its stored value. */
function changedBubble(stored, input) {
  return {
    ...stored,
    id: input.bubble_id,
    dialogue: input.dialogue ?? stored?.dialogue ?? '',
    speaker: input.speaker ?? stored?.speaker ?? '',
    layer: input.layer ?? stored?.layer,
    x: input.x ?? stored?.x ?? 0,
    y: input.y ?? stored?.y ?? 0,
  };
}

export function letteringRoutes({ db, textQuota }, { stories, panels, lettering, sizes }) {
  return [
    {
      name: 'sync_bubble',
      input: z.object({
        project_id: id,
        frame_id: id,
        bubble_id: newId,
        dialogue: text('The dialogue').nullish(),
        speaker: line('The speaker').nullish(),
        layer: z.int().min(0).nullish(),
        x: coordinate.nullish(),
        y: coordinate.nullish(),
      }),
      handle: (input, { accountId }) => db.transaction(() => {
        const story = stories.requireEditable(accountId, input.project_id);
        const panel = panels.requireIn(story.id, input.frame_id);
        const stored = lettering.findBubble(input.bubble_id);
        if (stored && stored.panel_id !== panel.id)
          throw notFound('Bubble');

        // A bubble without words is not stored.
        const changed = changedBubble(stored, input);
        const wanted = isBlank(changed.dialogue) ? undefined : changed;
        if (isDeepStrictEqual(stored, wanted))
          return;

        const bytesBefore = sizes.ofBubble(input.bubble_id);
        if (!stored)
          lettering.addBubble(panel, wanted);
        else if (wanted)
          lettering.updateBubble(panel, stored, wanted);
        else
          lettering.removeBubble(panel, stored);
        textQuota.chargeBytes(accountId, sizes.ofBubble(input.bubble_id) - bytesBefore);
        stories.markEdited(story.id);
      }),
    },
    {
      name: 'update_frame_caption',
      input: z.object({ project_id: id, frame_id: id, caption: text('The caption') }),
      handle: (input, { accountId }) => db.transaction(() => {
        const story = stories.requireEditable(accountId, input.project_id);
        const panel = panels.requireIn(story.id, input.frame_id);
        if (panel.caption === input.caption)
          return;
        lettering.setCaption(panel, input.caption);
        textQuota.charge(accountId, { before: panel.caption, after: input.caption });
        stories.markEdited(story.id);
      }),
    },
  ];
}
