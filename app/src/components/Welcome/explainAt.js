import { explain, i18n } from "@acquisition-crm/core";

/** Like `explain`, for a failure that may well lie in the server's address. */
export function explainAt(address, error) {
  if (error.code === "network")
    return i18n.t(
      "The server could not be reached at {address}. Check the address and your connection.",
      { address },
    );
  if (error.code === "unexpected_reply" && error.status < 500)
    return i18n.t(
      "What answers at {address} is not an Acquisition CRM server. Check the address, or log in to the Wi-Fi.",
      { address },
    );
  return explain(error);
}
