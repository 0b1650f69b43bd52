[data-toast-viewport][data-docked] {
  bottom: 0;
  max-width: none;
  max-height: 40dvh;
  gap: 0;
  padding: 0;
  overflow-y: auto;

  /* The fade moves a toast, which would overflow the bar. */
  & > div {
    animation: none;
  }

  /* The toast's Alert. */
  & > div > div {
    border-width: 2px 0 0;
    border-radius: 0;
    padding-block: 0.875rem;
    padding-left: max(16px, 2.5%, 50% - 38rem);
    box-shadow: none;
  }
}

body {
  padding-bottom: var(--toast-dock-height, 0);
}
