import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { ContactDetail } from "./ContactDetail";
import { ContactEdit } from "./ContactEdit";
import { Contacts } from "./Contacts";
import { EmailCompose } from "./EmailCompose";
import { PropertyContacts } from "./PropertyContacts";

const contactsTab = () => tabOptions(i18n.t("Contacts"), "account-multiple");

export const mainTabs = {
  Contacts: {
    get screen() {
      return Contacts;
    },
    linking: "contacts",
    options: () => ({ ...contactsTab(), headerShown: false }),
  },
};

export const propertyTabs = {
  PropertyContacts: {
    get screen() {
      return PropertyContacts;
    },
    linking: "contacts",
    options: contactsTab,
  },
};

export const screens = {
  Contact: {
    get screen() {
      return ContactDetail;
    },
    linking: "contacts/:contactId",
    options: () => ({ title: i18n.t("Contact") }),
  },
  ContactEdit: {
    get screen() {
      return ContactEdit;
    },
    linking: "contacts/edit/:contactId?",
    options: ({ route }) => ({
      title: route.params?.contactId
        ? i18n.t("Edit contact")
        : i18n.t("New contact"),
    }),
  },
  EmailCompose: {
    get screen() {
      return EmailCompose;
    },
    linking: "contacts/email/:contactId",
    options: () => ({ title: i18n.t("New e-mail") }),
  },
};
