html,
body,
#root {
  height: 100%;
  margin: 0;
}

body {
  overflow: hidden;
  background: #0f1411;
  color: #edf5ef;
}

#root {
  position: relative;
  display: flex;
}

/* Lies under the app, so it shows whenever no screen does, from before any script runs. */
#starting {
  position: fixed;
  inset: 0;
  display: grid;
  place-content: center;
  justify-items: center;
  gap: 20px;
  font-family: system-ui, sans-serif;
}

body:has([role='main']) #starting {
  display: none;
}

#starting b {
  font-size: 34px;
}

#starting div {
  width: 180px;
  overflow: hidden;
  border-radius: 4px;
  background: #31433a;
}

#starting div::before {
  content: '';
  display: block;
  height: 8px;
  background: #68d391;
  transform: translateX(-50%);
}

@media (prefers-reduced-motion: no-preference) {
  #starting div::before {
    animation: starting 30s cubic-bezier(0.1, 0.6, 0.2, 1) forwards;
  }
}

@keyframes starting {
  from {
    transform: translateX(-95%);
  }
  to {
    transform: translateX(-3%);
  }
}

.lucide {
  flex-shrink: 0;
}

/* A field that takes the focus while its sheet is still rising must not scroll the page. */
div:has([role='dialog']),
[role='dialog'] > div {
  overflow: clip !important;
}

/* A covered screen keeps its layout: at no size, a long list forgets its rows and its place. */
div[style*='display: none']:has([role='main']) {
  display: flex !important;
  position: absolute;
  inset: 0;
  visibility: hidden;

  /* Unlike `visibility`, this is not inherited, so it restyles nothing inside. */
  @supports (content-visibility: hidden) {
    visibility: visible;
    content-visibility: hidden;
  }
}

:focus-visible {
  outline: 2px solid #edf5ef;
  outline-offset: -4px;
}

/* Fields show their focus by their own border. */
input:focus-visible,
textarea:focus-visible,
[role='dialog']:focus-visible {
  outline: none;
}

textarea {
  field-sizing: content;
  max-height: 12em;
}

/* The date field lies unseen over its drawing; a tap anywhere on it opens the picker. */
input[type='date']::-webkit-calendar-picker-indicator {
  position: absolute;
  inset: 0;
  width: auto;
  height: auto;
  cursor: pointer;
}

.syllable {
  white-space: nowrap;
}
