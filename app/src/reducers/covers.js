import { coverAmong } from "@acquisition-crm/core";
import { weakMapMemoize } from "@reduxjs/toolkit";
import { selectById } from "./records";
import { selectViewings } from "./viewings";

const coverIn = weakMapMemoize((byId) => coverAmong(Object.values(byId)));

/** A property's cover photo, among the loaded photos of its viewings. */
export const selectCover = (state, propertyId) =>
  coverAmong(
    selectViewings(state, propertyId).flatMap(
      ({ id }) => coverIn(selectById(state, "Media", id)) ?? [],
    ),
  );
