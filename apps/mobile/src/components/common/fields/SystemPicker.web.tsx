// The system pickers draw nothing in a browser, where dates and times are typed.
export function SystemPicker() {
  return null;
}
