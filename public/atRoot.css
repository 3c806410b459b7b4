/* Behind a sub-path this file fails to load, as the app's script does, and the message shows. */
#not-at-root {
  display: none;
}
