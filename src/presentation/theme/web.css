/* What the web twins need beyond React Native's styles. */

/* A trackpad's swipe to the previous card would otherwise leave the app. */
html {
  overscroll-behavior-x: none;
}

/* A button starts as react-native-web's View does. */
button {
  position: relative;
  display: flex;
  flex: 0 0 auto;
  flex-direction: column;
  align-content: flex-start;
  align-items: stretch;
  min-width: 0;
  margin: 0;
  padding: 0;
  border: 0 solid;
  background: none;
  text-align: start;
  touch-action: manipulation;
  /* From no transform at all, a press would cost a layout. */
  transform: scale(1);
  transition: transform 200ms ease-out;
}

button:enabled {
  cursor: pointer;
}

button[data-pressed],
button:focus-visible:active {
  transform: scale(0.95);
  /* Within the delay, a finger that is scrolling has moved on. */
  transition:
    transform 0s 40ms,
    opacity 0s 40ms;
}

@media (prefers-reduced-motion) {
  button[data-pressed],
  button:focus-visible:active {
    transform: scale(1);
    opacity: 0.7;
  }
}

/* Every drawing fits its box, and a clip costs time in each repaint. */
svg {
  overflow: visible;
}

.cover {
  position: absolute;
  width: 100%;
  height: 100%;
  object-fit: cover;
}

.row {
  margin-bottom: 8px;
  contain: content;
  /* Room for the keyboard's focus ring. */
  overflow-clip-margin: 4px;
}

.row > * {
  width: 100%;
}

/* With `display: none`, a browser would take the row apart, and lay it out again to show it. */
.row.hidden {
  margin: 0;
  content-visibility: hidden;
}

@supports not (content-visibility: hidden) {
  .row.hidden {
    display: none;
  }
}

.deck {
  flex: 1;
  contain: strict;
  /* A drag would otherwise select the card's text. */
  -webkit-user-select: none;
  user-select: none;
}

/* A card's own scroller would otherwise allow every direction again. */
.deck,
.deck-page > * {
  touch-action: pan-y pinch-zoom;
}

.deck-track {
  position: absolute;
  inset: 0;
  will-change: transform;
}

.deck-page {
  position: absolute;
  top: 0;
  width: 100%;
  height: 100%;
  display: flex;
  contain: strict;
}
