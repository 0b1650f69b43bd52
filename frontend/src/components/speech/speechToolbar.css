html:has(.speech-toolbar) {
  --speech-toolbar-height: 61px;
}
