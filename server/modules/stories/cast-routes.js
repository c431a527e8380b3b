import { id } from '#server/core/fields.js';
import { z } from 'zod';
import { assertNotTakenDown } from './rules.js';

export function castRoutes({ db, files }, { stories, cast, characters }) {
  return [
    {
      name: 'get_proj_characters',
      input: z.object({ project_id: id }),
      handle(input, { accountId }) {
        const story = stories.requireOwn(accountId, input.project_id);
        const members = characters.visibleAmong(accountId, cast.characterSeqsOf(story.id));
        return { characters: members.map(characters.cardOf) };
      },
    },
    {
      name: 'add_proj_char',
      input: z.object({ project_id: id, character_id: id }),
      handle: (input, { accountId }) => db.transaction(() => {
        const story = stories.requireEditable(accountId, input.project_id);
        const character = characters.requireVisible(accountId, input.character_id);
        assertNotTakenDown(files, character);
        const isAdded = cast.add(story.id, character.seq);
        if (isAdded)
          stories.markEdited(story.id);
      }),
    },
    {
      name: 'remove_proj_char',
      input: z.object({ project_id: id, character_id: id }),
      handle: (input, { accountId }) => db.transaction(() => {
        const story = stories.requireEditable(accountId, input.project_id);
        const isRemoved = cast.remove(story.id, characters.seqOf(input.character_id));
        if (isRemoved)
          stories.markEdited(story.id);
      }),
    },
    {
      name: 'count_character_stories',
      input: z.object({ character_id: id }),
      handle(input, { accountId }) {
        return { count: cast.countStoriesWith(accountId, characters.seqOf(input.character_id)) };
      },
    },
  ];
}
