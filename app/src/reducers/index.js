import { combineReducers, configureStore } from "@reduxjs/toolkit";
import { languageReducer } from "./language";
import { lastAddedReducer } from "./board";
import { whatIfPricesReducer } from "./calculation";
import { noticeReducer } from "./notice";
import { placesReducer } from "./places";
import { recordsReducer } from "./records";
import { reportPhotosReducer } from "./reportPhotos";
import { sessionChanging, sessionReducer } from "./session";
import { syncReducer } from "./sync";
import { uploadsReducer } from "./uploads";
import { viewingsReducer } from "./viewings";

const slices = combineReducers({
  language: languageReducer,
  lastAdded: lastAddedReducer,
  notice: noticeReducer,
  places: placesReducer,
  records: recordsReducer,
  reportPhotos: reportPhotosReducer,
  session: sessionReducer,
  sync: syncReducer,
  uploads: uploadsReducer,
  viewings: viewingsReducer,
  whatIfPrices: whatIfPricesReducer,
});

// Nothing of one account may be in memory when the next one opens.
const reducer = (state, action) =>
  slices(
    sessionChanging.match(action) ? { language: state.language } : state,
    action,
  );

export const createStore = () =>
  configureStore({
    reducer,
    // These checks walk every record on every action.
    middleware: (defaults) =>
      defaults({ immutableCheck: false, serializableCheck: false }),
  });
