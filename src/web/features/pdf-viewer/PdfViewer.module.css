.viewer {
  display: flex;
  flex-direction: column;
  overflow: hidden;
  background: var(--mantine-color-gray-2);
}

.bar {
  display: flex;
  flex: 0 0 var(--header-height);
  align-items: center;
  gap: 8px;
  padding-inline: 8px;
  background: var(--colour-header);
  color: white;
}

.bar .name {
  margin-right: auto;
  overflow: hidden;
  font-size: var(--mantine-font-size-md);
  line-height: 1.5;
  text-overflow: ellipsis;
  white-space: nowrap;
}

.notice {
  margin: 0;
  padding: 6px 16px;
  border-bottom: var(--line);
  background: var(--colour-card);
  color: var(--colour-quiet);
  font-size: var(--mantine-font-size-xs);
  text-align: center;
}

.stage {
  position: relative;
  flex: 1;
}

.pages {
  position: absolute;
  inset: 0;
  isolation: isolate;
  overflow: auto;
  outline-offset: -2px;
  overscroll-behavior: contain;
  scrollbar-gutter: stable;
  touch-action: pan-x pan-y;
}

.tools {
  position: absolute;
  inset: auto 0 12px;
  display: flex;
  align-items: center;
  justify-content: space-between;
  width: min(360px, 100% - 16px);
  margin-inline: auto;
  padding: 4px;
  border: 1px solid var(--mantine-color-gray-4);
  border-radius: var(--mantine-radius-lg);
  background: var(--colour-card);
  touch-action: manipulation;
}

/* The search gets a strip above the pages, where it covers no match and no phone's keyboard covers it. */
.stage:has(.query) {
  .tools {
    inset: 6px 0 auto;
  }

  .pages {
    top: 58px;
  }
}

.pageNumber,
.query {
  height: 32px;
  border: 0;
  border-radius: var(--mantine-radius-md);
  background: var(--mantine-color-gray-1);
  color: inherit;

  /* An iPhone zooms the page in on a field with smaller text. */
  @media (pointer: coarse) {
    font-size: 1rem;
  }
}

.pageNumber {
  flex: none;
  width: 40px;
  padding: 0;
  font-variant-numeric: tabular-nums;
  text-align: center;
}

.query {
  flex: 1;
  min-width: 0;
  margin-left: 2px;
  padding-inline: 10px;
}

.count {
  padding-inline: 6px 2px;
  color: var(--colour-quiet);
  font-variant-numeric: tabular-nums;
  white-space: nowrap;
}
