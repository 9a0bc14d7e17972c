.page,
.filters,
.list,
.rail,
.drawer {
  display: flex;
  flex-direction: column;
}

.page {
  height: calc(100dvh - var(--header-height));
  min-height: 500px;
  background: var(--colour-card);
}

.columns {
  display: flex;
  flex: 1;
  min-height: 0;
}

.filters,
.list,
.rail {
  flex: none;
  border-right: var(--line);
}

.filters {
  width: clamp(18.25rem, 20.3vw, 20rem);
}

.list {
  width: clamp(19rem, 25.8vw, 28rem);
}

.rail {
  align-items: center;
  gap: 12px;
  width: 40px;
  padding-top: 16px;
  outline-offset: -2px;
  color: var(--colour-quiet);

  &:hover {
    background: var(--colour-selected);
  }

  & span {
    writing-mode: vertical-rl;
  }
}

.toolbar,
.drawerHeader {
  min-height: 48px;
  padding: 8px 16px;
  border-bottom: var(--line);
}

.keywords {
  padding: 8px 16px 6px;
}

.toolbar {
  display: flex;
  gap: 8px;

  & search {
    flex: 1;
    min-width: 0;
  }

  & label {
    position: absolute;
    clip-path: inset(50%);
  }

  & input {
    text-overflow: ellipsis;
  }

  @media (width < 30em) {
    & > button [data-position="left"] {
      display: none;
    }
  }
}
