@tailwind base;
@tailwind components;
@tailwind utilities;

/* Browsers have no hitSlop: stretch a switch's invisible input to a thumb's height. */
input[role='switch'] {
  top: -7px !important;
  height: 44px !important;
}
