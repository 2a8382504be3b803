import {
  MailComposerStatus,
  composeAsync,
  isAvailableAsync,
} from "expo-mail-composer";
import { Platform } from "react-native";

/** False on an iPhone without an account in Apple's Mail, where the composer would throw. */
export const hasMailComposer = () => isAvailableAsync();

/** Resolves when the composer returns: to "cancelled", "sent", or "written" if that is unknown. */
export async function composeMail({ address, subject, body, attachment }) {
  const { status } = await composeAsync({
    recipients: [address],
    subject,
    body,
    attachments: attachment && [attachment.uri],
  });
  if (status === MailComposerStatus.CANCELLED) return "cancelled";
  // Android reports "sent" whatever the person did.
  const isSent = status === MailComposerStatus.SENT && Platform.OS === "ios";
  return isSent ? "sent" : "written";
}
