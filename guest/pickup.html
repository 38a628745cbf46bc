<main id="content" class="pickup" hidden>
  <section class="card">
    <h2 id="preparing-title"></h2>
    <ul id="preparing" aria-labelledby="preparing-title"></ul>
    <p id="sleep" hidden></p>
    <button id="start" type="button"></button>
  </section>
  <section class="card up">
    <h2 id="ready-title"></h2>
    <ul id="ready" aria-labelledby="ready-title" aria-live="polite"></ul>
  </section>
</main>
