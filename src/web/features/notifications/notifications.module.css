.dot {
  position: absolute;
  top: 4px;
  right: 6px;
  width: 11px;
  height: 11px;
  border: 2px solid var(--colour-header);
  border-radius: 50%;
  background: var(--colour-liveGround);
}

.panel {
  max-height: min(520px, 80dvh);
  padding: 0;
  overflow-y: auto;
  scroll-padding-bottom: 40px;
}

.row {
  display: grid;
  gap: 2px;
  width: 100%;
  padding: 10px 16px;
  border: 0;
  border-top: var(--line);
  outline-offset: -2px;
  background: none;
  color: inherit;
  overflow-wrap: anywhere;
  text-align: left;
  text-decoration: none;
  cursor: pointer;

  &:is(:hover, [data-unread]) {
    background: var(--colour-selected);
  }
}

.footer {
  position: sticky;
  bottom: 0;
  display: block;
  padding: 10px 16px;
  border-top: var(--line);
  outline-offset: -2px;
  background: var(--colour-card);
  text-align: center;
}
