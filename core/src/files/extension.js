/** "pdf" for "Exposé.PDF", or "" for a name without one. */
export const extensionOf = (name) =>
  /\.([a-z0-9]{1,8})$/i.exec(name ?? "")?.[1].toLowerCase() ?? "";
