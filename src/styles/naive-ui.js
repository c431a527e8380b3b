export const NAIVE_THEME = {
  Message: {
    borderRadius: '12px',
    maxWidth: 'min(560px, 100vw - 32px)',
    textColorError: 'var(--text)',
    textColorSuccess: 'var(--text)',
    iconColorError: 'var(--error)',
    iconColorSuccess: 'var(--success)',
  },
  Modal: { textColor: 'var(--text)' },
  Popover: { textColor: 'var(--text)', boxShadow: 'none' },
};
