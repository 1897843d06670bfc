/** Only a browser has an address bar: see the web twin. */
export function restoreAddress(): void {}
