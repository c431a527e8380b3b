// The built dashboard runs this small script first, so that its projects travel beside the app.
import { PROJECTS_PER_PAGE } from './config/paging';
import { sendEarly } from './utils/send';
import { readSession } from './utils/session-record';

const { token } = readSession();
if (token)
  sendEarly('get_projects', token, { limit: PROJECTS_PER_PAGE });
