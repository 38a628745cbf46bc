@import './page.css';

body {
  height: 100vh;
  font-size: max(1rem, 2.6vmin);
}
.pickup {
  /* iOS reports a tap, which the wake lock needs, only on what looks as if it can be pressed. */
  cursor: pointer;
  display: grid;
  flex: 1;
  grid-template: minmax(0, 1fr) / minmax(0, 2fr) minmax(0, 3fr);
  gap: 1em;
  min-height: 0;
  padding: 1em;
}
@media (orientation: portrait) {
  .pickup {
    grid-template: minmax(0, 2fr) minmax(0, 3fr) / minmax(0, 1fr);
  }
}

.card {
  display: flex;
  flex-direction: column;
  overflow: hidden;
}
.card h2 {
  padding: 0.4em 0.6em;
  background: var(--blueSoft);
  color: var(--blue);
  font-size: 2.2em;
}
.up h2 {
  background: var(--greenSoft);
  color: var(--green);
}

ul {
  display: grid;
  flex: 1;
  grid-template-columns: repeat(auto-fill, minmax(2.3em, 1fr));
  align-content: start;
  gap: 0.1em;
  min-height: 0;
  margin: 1.5vmin;
  overflow: hidden;
}
li {
  border-radius: 0.15em;
  font-weight: 700;
  line-height: 1.25;
  text-align: center;
}
.up li {
  color: var(--green);
}
.fresh {
  animation: called 12s;
}
@keyframes called {
  0%,
  90% {
    background: var(--green);
    color: var(--card);
  }
}

#sleep {
  padding: 0.25em 1em;
  color: var(--quiet);
  font-size: 0.75em;
  text-align: center;
}

button {
  min-height: 44px;
  margin: 1em;
  padding: 0.5em 1em;
  border: 2px solid;
  border-radius: 0.5em;
  background: none;
  color: var(--blue);
  font: inherit;
  font-weight: 600;
  cursor: pointer;
}
button:active {
  background: var(--blueSoft);
}
