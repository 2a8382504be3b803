// What a person is told when something fails. An exception's own text goes to the log.
import { i18n, labels } from "./language.js";

/** An error whose message is written for the person, in their language. */
export class Problem extends Error {}

// The server's codes, and the client's own.
const BY_CODE = labels({
  account_full: /* i18n */ "This account has used all its space on the server.",
  checksum_mismatch: /* i18n */ "The file arrived damaged.",
  demo: /* i18n */ "The demo has no server.",
  email_taken: /* i18n */ "An account with this e-mail address already exists.",
  erased: /* i18n */ "The server has erased this. Sync brings it back first.",
  in_use: /* i18n */ "Sync goes on once your open form is saved or closed.",
  invalid: /* i18n */ "The server did not accept this.",
  invalid_credentials: /* i18n */ "Wrong e-mail address or password.",
  network: /* i18n */ "The server could not be reached.",
  not_found: /* i18n */ "The server does not have this.",
  rate_limited: /* i18n */ "Too many tries. Wait a moment.",
  registration_closed: /* i18n */ "This server takes no new accounts.",
  server_full: /* i18n */ "The server is full.",
  server_read_only: /* i18n */ "The server cannot store anything now.",
  server_outdated: /* i18n */ "Update the server. It is older than this app.",
  signed_out: /* i18n */ "Your sign-in has expired.",
  too_large: /* i18n */ "The server does not take a file this large.",
  unsupported_media:
    /* i18n */ "The server cannot read this file. It is cut short, or of a kind that it does not take.",
  wrong_password: /* i18n */ "The current password is wrong.",
});

// As SQLite, the two phones and a browser put it.
const NO_ROOM = /disk is full|ENOSPC|no space left|enough space|quota/i;

/** One or two sentences on why `error` happened, or what to do about it. */
export function explain(error) {
  if (error instanceof Problem) return error.message;
  if (Object.keys(BY_CODE).includes(error.code)) return BY_CODE[error.code];
  if (error.status >= 400)
    return i18n.t("The server answered with error {status}.", {
      status: error.status,
    });
  if (error.code === "unexpected_reply")
    return i18n.t(
      "Something other than your server answered, perhaps a Wi-Fi login page.",
    );
  if (NO_ROOM.test(`${error.name} ${error.message}`))
    return i18n.t("This device is full. Free some storage.");

  // eslint-disable-next-line no-console -- The one place that logs.
  console.warn(error);
  return i18n.t("Try again.");
}
