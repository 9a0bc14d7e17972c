.tabs nav {
  padding-inline: 0;
  background: none;
}
