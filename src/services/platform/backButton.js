/** On a phone, the navigator hears the system's Back by itself. */
export function listenForBack() {}
