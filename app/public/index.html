<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta
      name="theme-color"
      content="#121212"
      media="(prefers-color-scheme: dark)"
    />
    <meta name="theme-color" content="#F5F5F5" />
    <title>Household Chore List</title>
    <link rel="manifest" href="/manifest.json" />
    <link rel="icon" href="/icon.png" />
    <link rel="apple-touch-icon" href="/icon.png" />
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
        background: #f5f5f5;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #121212;
        }
      }
      #root {
        display: flex;
      }
      /* The navigator hides a covered screen with `display`, which throws away the layout that going back needs. */
      @supports (content-visibility: hidden) {
        [aria-hidden='true'][style*='display: none'] {
          display: flex !important;
          content-visibility: hidden;
        }
      }
      :focus-visible {
        outline: 2px solid #1a73e8;
        outline-offset: 2px;
      }
      /* The gap inside the ring is white, so that it shows on blue too. */
      :is(button, [role='radio']):focus-visible {
        box-shadow: 0 0 0 2px white;
      }
      :is(input, textarea):is(:focus-visible, :focus-within),
      [role='tab']:focus-visible {
        outline: 2px solid #1a73e8;
        outline-offset: -2px;
      }
      h1:focus-visible {
        outline: none;
      }
    </style>
  </head>
  <body>
    <noscript>Household Chore List needs JavaScript.</noscript>
    <main id="root"></main>
  </body>
</html>
