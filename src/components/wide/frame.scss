$navigation: 216px;
$list: 392px;
$column: 344px;
$reading: 720px;

html.wide ion-app {
  --column: 1480px;

  .wide-frame {
    display: contents;
  }

  .pane {
    position: absolute;
    inset-block: 0;
    overflow-y: auto;
    scrollbar-width: thin;

    &.start {
      left: 0;
      width: $navigation;
      border-right: var(--hairline);
    }

    &.end {
      right: 0;
      width: $column;
      border-left: var(--hairline);
    }

    &.list {
      left: $navigation;
      z-index: 1;
      width: $list;
      border-right: var(--hairline);
    }
  }

  > ion-router-outlet {
    inset-inline: $navigation $column;

    > .ion-page {
      box-shadow: none;
    }
  }

  .split + ion-router-outlet {
    > .ion-page {
      left: $list;
    }

    > .ion-page.ion-page[data-beside] {
      display: flex !important;
      left: 0;
      width: $list;
      border-right: var(--hairline);
      visibility: visible;
      content-visibility: visible;
    }
  }

  // A list and a post leave no room for the column; the navigation still leads to help.
  @media (max-width: 1419px) {
    .split > .end {
      display: none;
    }

    .split + ion-router-outlet {
      right: 0;
    }
  }

  // The navigation and the column have taken these over.
  nav[slot='bottom'],
  .home > .in-column,
  .home .brand {
    display: none;
  }

  ion-content > .body {
    max-width: $reading;
    margin-inline: auto;
    outline: none;
  }

  ion-header > .header {
    padding-inline: max(0px, (100% - $reading) / 2);
  }

  // A mouse cannot swipe to the chips that do not fit.
  .chip-row,
  .filters {
    flex-wrap: wrap;
    row-gap: 0;
  }

  // One line of whole chips. The header leads to every other place.
  .scope-chips {
    overflow: hidden;
    height: max(var(--target), 2.75rem);

    > * {
      height: 100%;
    }

    > :nth-child(n + 11):not([aria-pressed='true'], [aria-current]) {
      display: none;
    }
  }

  .post-row:hover {
    box-shadow: inset 0 0 0 100vmax var(--color-pressed);
  }

  ion-modal:has(.modal-body) {
    --width: 560px;
    --height: min(760px, 90%);
    --border-radius: var(--radius-card);
  }
}
