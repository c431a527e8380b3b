import { LIMITS } from '#common/limits.js';
import { formatCount } from '#common/numbers.js';
import { getLibraryPage } from '@/api';
import { CHARACTERS_ON_FIRST_PAGE } from '@/config/paging';
import { typedTooLong } from '@/utils/forms';
import { notify } from '@/utils/notify';
import { readBetweenChanges } from '@/utils/optimistic';
import { CallError, together } from '@/utils/request';
import { onTabReturn } from './onTabReturn';
import { usePagedList } from './usePagedList';

const PAGE_SIZE = 30;
const LARGEST_PAGE_SIZE = 100;

function listFullError() {
  const limit = formatCount(LIMITS.idsPerList);
  return new CallError(`The list shows at most ${limit} characters. Search to find the others.`);
}

/** The fresh cards, with the old object for each that is unchanged, so that it is not redrawn. */
function reuseUnchanged(oldCards, freshCards) {
  const oldByContent = new Map(oldCards.map(card => [JSON.stringify(card), card]));
  return freshCards.map(card => oldByContent.get(JSON.stringify(card)) ?? card);
}

/**
 * Browsing and searching the library, for its page and for the pickers. The list starts over when
 * its query or scope changes, and catches up when the user returns to the tab.
 *
 * @param {object} options
 * @param {import('vue').Ref<string>} options.query What is searched for. Blank lists everything.
 * @param {() => object} options.scope Gives `saved_only`, `own_only` and `include_own`.
 * @param {() => Promise} [options.withFirstPage] A call whose failure is the first page's too.
 * @param {object} [options.initial] The `{ items, hasMore }` to start from.
 */
export function useCharacterSearch({ query, scope, withFirstPage = () => [], initial }) {
  // Raised whenever the answer to a refresh under way is no longer wanted.
  let refreshNumber = 0;

  function askPage(shownIds, limit) {
    if (shownIds.length > LIMITS.idsPerList)
      return [listFullError()];
    return getLibraryPage({ query: query.value, shownIds, limit, ...scope() });
  }

  function askNextPage({ shownIds }) {
    if (shownIds.length > 0)
      return askPage(shownIds, PAGE_SIZE);
    return together(askPage([], CHARACTERS_ON_FIRST_PAGE), withFirstPage());
  }

  const list = usePagedList(askNextPage, { listField: 'characters', idField: 'character_id', initial });

  /** Reads as many cards as are shown. Resolves to null if that fails or is no longer wanted. */
  async function readAgain(number) {
    const fresh = { items: [], hasMore: true };
    const wantedCount = () => Math.max(list.items.value.length, CHARACTERS_ON_FIRST_PAGE);
    while (fresh.hasMore && fresh.items.length < wantedCount()) {
      const limit = Math.min(wantedCount() - fresh.items.length, LARGEST_PAGE_SIZE);
      const [error, page] = await askPage(fresh.items.map(card => card.character_id), limit);
      if (error || number !== refreshNumber)
        return null;
      fresh.items.push(...page.characters);
      fresh.hasMore = page.has_more;
    }
    return fresh;
  }

  /** Brings the list up to date without emptying it first. A failure leaves it as it is. */
  async function refresh() {
    refreshNumber += 1;
    const number = refreshNumber;
    if (list.error.value)
      await list.loadMore();
    const fresh = await readBetweenChanges(() => readAgain(number));
    if (fresh) {
      list.items.value = reuseUnchanged(list.items.value, fresh.items);
      list.hasMore.value = fresh.hasMore;
    }
  }

  /** Blank text brings the whole list back. */
  function search(text) {
    const problem = typedTooLong('The search', text, LIMITS.nameLength);
    if (problem)
      notify.error(problem);
    else if (text.trim() !== query.value)
      query.value = text.trim();
    else if (query.value)
      refresh();
  }

  watch(() => JSON.stringify([query.value, scope()]), () => {
    refreshNumber += 1;
    list.restart();
  });
  onScopeDispose(() => {
    refreshNumber += 1;
  });
  onTabReturn(refresh);

  return reactive({ ...list, query, search, refresh });
}
