[data-touchable]:active:not([aria-disabled='true']) {
  transform: scale(var(--pressed-scale));
}

@media (prefers-reduced-motion: no-preference) {
  [data-touchable] {
    transition: transform 180ms cubic-bezier(0.3, 1.6, 0.6, 1);
  }
}
