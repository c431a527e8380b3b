const SUSPENDED = 'The account was suspended';
const REASONS_SHOWN = 10;

/** What the operator's commands do. Each action closes the reports on what it acts on. */
export function createOperatorActions(core, { accounts, contents, reports }) {
  const { db, files, jobs } = core;
  const ownerEmailOf = content => accounts.findById(content.ownerId)?.email ?? 'a deleted account';

  function reportedContent() {
    return reports.openCounts()
      .map(({ kind, id, count }) => ({ content: contents.findById(kind, id), count }));
  }

  /** Everything that has open reports, most reported first, with the latest reasons. */
  function openReports() {
    return reportedContent().map(({ content, count }) => {
      const { id: target, kind, title, link } = content;
      const reasons = reports.openReasons(content, REASONS_SHOWN);
      const ownerEmail = ownerEmailOf(content);
      return { target, kind, title, link, ownerEmail, count, reason: reasons[0], reasons };
    });
  }

  function closeReportsOn(content) {
    const closedCount = content.kind === 'picture' ? 0 : reports.closeAll(content);
    return { content, ownerEmail: ownerEmailOf(content), closedCount };
  }

  function dismiss(target) {
    return closeReportsOn(contents.requireTarget(target));
  }

  function hide(target) {
    return db.transaction(() => {
      const content = contents.requireTarget(target);
      content.hide();
      files.markHidden(content.files());
      return closeReportsOn(content);
    });
  }

  function takeDown(target) {
    return db.transaction(() => {
      const outcome = hide(target);
      const names = outcome.content.files();
      files.markRemoved(names);
      return { ...outcome, removedCount: new Set(names).size };
    });
  }

  function suspend(accountId) {
    return db.transaction(() => {
      accounts.suspend(accountId);
      const refunded = jobs.refundWaiting(accountId, { reason: SUSPENDED });
      let closedCount = 0;
      for (const { content } of reportedContent()) {
        if (content.ownerId === accountId)
          closedCount += reports.closeAll(content);
      }
      return { refunded, closedCount };
    });
  }

  return { openReports, dismiss, hide, takeDown, suspend, unsuspend: accounts.unsuspend };
}
