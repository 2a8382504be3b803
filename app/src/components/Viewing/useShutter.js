import { explain, i18n } from "@acquisition-crm/core";
import { useNavigation, usePreventRemove } from "@react-navigation/native";
import pLimit from "p-limit";
import { useState } from "react";
import { useDispatch } from "react-redux";
import { keepShot } from "../../actions/photos";
import { problemShown } from "../../reducers/notice";

const LEAVE_WAIT_MS = 5000;

/** Gives the shutter's handler. A shot waits for the sensor only, and is stored behind the next. */
export function useShutter(camera, place) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  // iOS refuses a shot while it takes another.
  const [inTurn] = useState(() => pLimit(1));
  const [exposing, setExposing] = useState(0);

  // Closing the camera would drop the shot that it is taking.
  usePreventRemove(exposing > 0, ({ data }) => {
    const leave = () =>
      navigation.isFocused() && navigation.dispatch(data.action);
    const timer = setTimeout(leave, LEAVE_WAIT_MS);
    inTurn(() => {
      clearTimeout(timer);
      leave();
    });
  });

  return async () => {
    setExposing((count) => count + 1);
    try {
      dispatch(keepShot(place, await inTurn(() => camera.current.capture())));
    } catch (error) {
      dispatch(
        problemShown(`${i18n.t("The photo was not taken.")} ${explain(error)}`),
      );
    }
    setExposing((count) => count - 1);
  };
}
