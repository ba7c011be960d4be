/* A phone draws no focus ring around a text field. */
input:focus,
textarea:focus {
  outline: none;
}

/* react-native-web ignores thumbColor on a switch that is on, and uses teal. */
[role='switch'] [style*='rgb(0, 150, 136)'] {
  background-color: white !important;
}
