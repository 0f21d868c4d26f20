.sheet {
  display: flex;
  flex-direction: column;
  box-sizing: border-box;
  min-height: 0;
  touch-action: none;
}

@media (prefers-reduced-motion: no-preference) {
  .sheet {
    animation: sheet-rises 200ms ease-out;
  }

  .sheet + * {
    animation: scrim-darkens 200ms;
  }
}

@keyframes sheet-rises {
  from {
    transform: translateY(100%);
  }
}

@keyframes scrim-darkens {
  from {
    opacity: 0;
  }
}
