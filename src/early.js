// A built page runs this small script first, so that its data travels beside the app. Each call
// must have the fields, in the same order, with which the page will make it.
import { CHARACTERS_ON_FIRST_PAGE, PROJECTS_PER_PAGE } from './config/paging';
import { sendEarly } from './utils/send';
import { readSession } from './utils/session-record';

const DASHBOARD_CALLS = { get_projects: { limit: PROJECTS_PER_PAGE } };

const CALLS_BY_PATH = {
  '/characters': {
    get_public_characters: {
      limit: CHARACTERS_ON_FIRST_PAGE,
      saved_only: false,
      own_only: false,
      excluded_ids: [],
    },
    get_user_saved_character_ids: {},
  },
  '/create_characters': { character_history: {}, get_user_saved_character_ids: {}, get_styles: {} },
  '/settings': { get_credit_history: {} },
};

const { token } = readSession();
if (token) {
  const calls = CALLS_BY_PATH[location.pathname] ?? DASHBOARD_CALLS;
  for (const [route, fields] of Object.entries(calls))
    sendEarly(route, token, fields);
}
