@font-face {
  font-family: MaterialDesignIcons;
  font-display: block;
  src: url('@react-native-vector-icons/material-design-icons/fonts/MaterialDesignIcons.ttf');
}

html,
body {
  height: 100%;
  margin: 0;
  overflow: hidden;
  background: light-dark(#e8e8e8, #0f0f1c);
}

#root {
  display: flex;
  height: 100%;
  margin: auto;
}

/* A phone-width column on a wide window, but the whole of a phone held sideways. */
@media (min-width: 600px) and (min-height: 500px) {
  #root {
    max-width: 30rem;
  }
}

#announcements {
  position: absolute;
  top: 0;
  width: 1px;
  height: 1px;
  overflow: hidden;
  clip-path: inset(50%);
}
