@tailwind base;
@tailwind components;
@tailwind utilities;

@supports (reading-flow: source-order) {
  /* The parent of the cells. Finding it with :has() would slow every change to the page. */
  [data-record-list] > div > div {
    reading-flow: source-order;
  }
}

/* A list draws only near the view, so the keyboard needs room to find the row past a heading. */
[data-record-list] :focus-visible {
  scroll-margin-block: 6rem;
}
