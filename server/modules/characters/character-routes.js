import { isBlank } from '#common/blank-text.js';
import { Refusal } from '#server/core/errors.js';
import { id, line, text } from '#server/core/fields.js';
import { z } from 'zod';
import { characterCard } from './character-views.js';
import { assertFinished, assertNotHidden } from './rules.js';

/** Only a character that was made from a picture can do without a description. */
function assertKeepsDescription(character, description) {
  const isErased = isBlank(description) && !isBlank(character.description);
  if (isErased && !character.source)
    throw new Refusal('invalid_input', 'Please enter a description');
}

/** Reading, editing, publishing and deleting a character. */
export function characterRoutes(core, { characters, entries, removeCharacter }) {
  const { db, files, ledger, textQuota } = core;

  return [
    {
      name: 'character_history',
      input: z.object({ before: id.nullish() }),
      handle({ before }, { accountId }) {
        const { rows, hasMore } = characters.history(accountId, before);
        return { characters: rows.map(entries.fromRow), has_more: hasMore };
      },
    },
    {
      name: 'get_character',
      input: z.object({ character_id: id }),
      handle({ character_id }, { accountId }) {
        const character = characters.requireOwnOrVisible(accountId, character_id);
        if (character.owner_id === accountId)
          return { character: entries.fromRow(character) };
        return { character: { ...characterCard(character), is_own: false } };
      },
    },
    {
      name: 'update_character',
      input: z.object({
        character_id: id,
        character_name: line('The name', { whenBlank: 'Please enter a name' }).nullish(),
        description: text('The description').nullish(),
      }),
      handle(input, { accountId }) {
        db.transaction(() => {
          const character = characters.requireOwn(accountId, input.character_id);
          const name = input.character_name ?? character.name;
          const description = input.description ?? character.description;
          assertKeepsDescription(character, description);
          textQuota.charge(accountId, {
            before: [character.name, character.description],
            after: [name, description],
          });
          characters.setText(character.seq, { name, description });
        });
        return { character: entries.read(accountId, input.character_id) };
      },
    },
    {
      name: 'toggle_character_public',
      input: z.object({ character_id: id, is_public: z.literal([0, 1, false, true]) }),
      handle({ character_id, is_public }, { accountId }) {
        db.transaction(() => {
          const character = characters.requireOwn(accountId, character_id);
          assertFinished(character);
          if (is_public) {
            assertNotHidden(character, 'published again');
            characters.makePublic(character.seq);
          }
          else {
            characters.makePrivate(character.seq);
          }
        });
      },
    },
    {
      name: 'delete_character',
      input: z.object({ character_id: id }),
      handle: ({ character_id }, { accountId }) => files.transactionThenSweep(() => {
        const character = characters.requireOwn(accountId, character_id);
        assertFinished(character);
        removeCharacter(character);
        // Redraws that were still waiting have been refunded.
        return { balance: ledger.balanceOf(accountId) };
      }),
    },
  ];
}
