/*
 * React Native's defaults, inside :where() so that a component's own styles override them. `position`
 * is left out: a layer for each element slows down painting, and finding what was tapped.
 */
:where(.box, .text) {
  box-sizing: border-box;
  margin: 0;
  padding: 0;
  border: 0 solid;
  background: none;
  text-align: start;
}

:where(.box) {
  display: flex;
  flex-direction: column;
  flex-shrink: 0;
  align-content: flex-start;
  align-items: stretch;
  min-width: 0;
  min-height: 0;
}

:where(.text) {
  /* From index.html, whose opening words load it. */
  font: 14px var(--font);
  white-space: pre-wrap;
  overflow-wrap: break-word;
}

:where(.text .text) {
  white-space: inherit;
}

:where(.one-line, .few-lines) {
  max-width: 100%;
  overflow: hidden;
  text-overflow: ellipsis;
}

:where(.one-line) {
  white-space: nowrap;
}

:where(.few-lines) {
  display: -webkit-box;
  -webkit-box-orient: vertical;
  overflow: clip;
}

/* RowWindow holds the user's place by itself. */
.list {
  flex: 1;
  overflow: hidden auto;
  overflow-anchor: none;
  contain: strict;
  will-change: scroll-position;
}

.list > .box {
  margin-inline: auto;
}

.list-row {
  display: flow-root;
}

.press:enabled {
  cursor: pointer;
  touch-action: manipulation;
  -webkit-user-select: none;
  user-select: none;
}

.press:enabled[data-held],
.press:focus-visible:active {
  background-color: var(--pressed);
}
