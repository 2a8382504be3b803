import {
  contactKeysOf,
  contactMatcher,
  duplicateMatcher,
  foldLetters,
} from "@acquisition-crm/core";
import { createSelector, lruMemoize, weakMapMemoize } from "@reduxjs/toolkit";
import { selectById, selectByParent, selectRecord } from "./records";

// Sorts by plain keys, since Hermes crosses into native code for each comparison of a collator.
function alphabetical(field) {
  const keyOf = weakMapMemoize((record) => foldLetters(record[field]));
  return (records) =>
    records
      .map((record) => ({ record, key: `${keyOf(record)} ${record.id}` }))
      .sort((a, b) => (a.key < b.key ? -1 : 1))
      .map(({ record }) => record);
}

const sortedByName = alphabetical("name");
const sortedByTitle = alphabetical("title");

const selectContactsById = (state) => selectById(state, "Contact");
const selectPropertiesById = (state) => selectById(state, "Property");

export const selectContact = (state, contactId) =>
  selectRecord(state, "Contact", contactId);

export const selectContacts = createSelector([selectContactsById], (byId) =>
  sortedByName(Object.values(byId)),
);

export const selectPropertiesByTitle = createSelector(
  [selectPropertiesById],
  (byId) => sortedByTitle(Object.values(byId)),
);

const keysOf = weakMapMemoize(contactKeysOf);

/** The contacts of a role, or of "all", that match a search. */
export const selectMatchingContacts = createSelector(
  [selectContacts, (_, role) => role, (_, role, query) => query],
  (contacts, role, query) => {
    const matches = contactMatcher(query);
    return contacts.filter(
      (contact) =>
        (role === "all" || contact.role === role) &&
        (!query || matches(keysOf(contact))),
    );
  },
  { memoize: lruMemoize },
);

/** A contact with the name, the number or the e-mail address of these typed fields. */
export function selectLikelyDuplicate(state, typed) {
  const matches = duplicateMatcher(typed);
  return selectContacts(state).find((contact) => matches(keysOf(contact)));
}

// A link can arrive before the records that it joins.
const present = (ids, byId) => ids.map((id) => byId[id]).filter(Boolean);

export const selectContactsOf = createSelector(
  [
    (state, propertyId) => selectById(state, "PropertyContact", propertyId),
    selectContactsById,
  ],
  (links, byId) => {
    const ids = Object.values(links).map((link) => link.contactId);
    return sortedByName(present(ids, byId));
  },
);

export const selectPropertiesOf = createSelector(
  [
    (state) => selectByParent(state, "PropertyContact"),
    selectPropertiesById,
    (_, contactId) => contactId,
  ],
  (linksByProperty, byId, contactId) => {
    const ids = Object.values(linksByProperty)
      .flatMap((links) => Object.values(links))
      .filter((link) => link.contactId === contactId)
      .map((link) => link.propertyId);
    return sortedByTitle(present(ids, byId));
  },
);
