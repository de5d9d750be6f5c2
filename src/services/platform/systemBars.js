/** Only Android has a bar of buttons to colour. */
export function colourNavigationBar() {}
