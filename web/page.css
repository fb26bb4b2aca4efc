@font-face {
  font-family: PlayfairDisplay-SemiBold;
  src: url('../assets/fonts/PlayfairDisplay-SemiBold.ttf');
}

@font-face {
  font-family: MaterialDesignIcons;
  src: url('@react-native-vector-icons/material-design-icons/fonts/MaterialDesignIcons.ttf');
}

html,
body,
#root {
  height: 100%;
  margin: 0;
}

/* The theme's background, until the app has drawn. */
body {
  overflow: hidden;
  background: light-dark(#fbf1ee, #1c1115);
}

#root {
  display: flex;
}

:focus-visible {
  outline-offset: -2px;
}

/* Every text and field. Each line takes its own direction, not that of the first. */
[dir='auto'] {
  unicode-bidi: plaintext;
}

#announcements {
  position: fixed;
  top: 0;
  width: 1px;
  height: 1px;
  overflow: hidden;
}
