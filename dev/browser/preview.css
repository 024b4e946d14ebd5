/* Makes the browser's fallback for native tabs look like a phone's tab bar. */
body {
  background: #0a0a0a;
}
input,
textarea {
  outline: none;
}
body [role='tablist'] {
  position: static;
  order: 1;
  flex: none;
  transform: none;
  justify-content: center;
  width: 100%;
  max-width: none;
  height: 58px;
  padding: 0;
  border-top: 1px solid #2a2a2a;
  border-radius: 0;
}
body [role='tabpanel'] {
  min-height: 0;
  outline: none;
}
body [role='tablist'] > [role='tab'] {
  display: flex;
  flex: 0 1 110px;
  flex-direction: column;
  align-items: center;
  justify-content: center;
  gap: 2px;
  padding: 0;
  background: none;
  color: #9999aa;
}
body [role='tablist'] > [role='tab'][data-state='active'] {
  color: #ff6600;
}
body [role='tablist'] > [role='tab'] > span {
  font:
    600 11px 'Segoe UI',
    system-ui,
    sans-serif !important;
}
[role='tablist'] > ::before {
  font: 24px/1 ionicons;
}
[role='tablist'] > :nth-child(1)::before {
  content: '\f10f';
}
[role='tablist'] > :nth-child(2)::before {
  content: '\f4cd';
}
[role='tablist'] > :nth-child(3)::before {
  content: '\f48a';
}
[role='tablist'] > :nth-child(4)::before {
  content: '\f56b';
}
/* The browser's Switch ignores thumbColor while it is on. */
div:has(+ input[role='switch']) {
  background-color: #ffffff !important;
}

/* Chromium would take a drag on a reorder handle for a scroll, and cancel the gesture. */
[aria-label^='Reorder '] {
  touch-action: none;
}
