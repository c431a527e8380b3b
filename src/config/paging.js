export const PROJECTS_PER_PAGE = 24;
export const CHARACTERS_ON_FIRST_PAGE = 50;
