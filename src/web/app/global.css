:root {
  --header-height: 52px;
  --line: 1px solid var(--colour-line);
}

/* Keeps the focused element from under the sticky header. */
html {
  scroll-padding-top: calc(var(--header-height) + 8px);
}

/* A dialog's sticky title can wrap to several lines. */
.mantine-Modal-content {
  scroll-padding-top: 8rem;
}

body {
  background: var(--colour-page);
  overflow-wrap: break-word;
}

p {
  text-wrap-style: pretty;
}

:focus-visible {
  outline: 2px solid var(--focus-colour, var(--colour-action));
}

main:focus-visible {
  outline: none;
}

.mantine-Input-input {
  text-overflow: ellipsis;
}

.mantine-Input-input:focus-visible {
  outline-offset: -1px;
}

/* iOS zooms the page when an input with a font size under 16px receives focus. */
@media (pointer: coarse) {
  .mantine-Input-input {
    font-size: max(1rem, var(--input-fz, 1rem));
  }
}

.mantine-Checkbox-inner {
  margin-top: 2px;
}

.mantine-Checkbox-input:not(:checked, :disabled, [data-indeterminate]) {
  border-color: var(--mantine-color-gray-5);
}

.mantine-Switch-input:not(:checked, :disabled) + .mantine-Switch-track {
  --switch-bg: var(--mantine-color-gray-5);
}

.mantine-Modal-title,
.mantine-Drawer-title {
  font-size: var(--mantine-font-size-lg);
  font-weight: 600;
  line-height: 1.3;
}

/* These are in flex rows, where `break-word` does not let an item shrink below its longest word. */
.mantine-Modal-title,
.mantine-Alert-body,
.mantine-Button-label {
  overflow-wrap: anywhere;
}

/* Figures that line up in columns. */
.figure {
  font-variant-numeric: tabular-nums;
}

/* The small capitals that name a panel. */
.eyebrow {
  color: var(--colour-quiet);
  font-size: 0.6875rem;
  font-weight: 600;
  letter-spacing: 0.05em;
  text-transform: uppercase;
}
