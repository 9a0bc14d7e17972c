.rows > li {
  display: flex;
  align-items: center;
  gap: 12px;
  padding: 12px 16px;

  & + li {
    border-top: var(--line);
  }
}

.rows:empty {
  display: none;
}
