import { explain, i18n } from "@acquisition-crm/core";
import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useEffect, useState } from "react";
import { useDispatch } from "react-redux";
import { keepShot } from "../../actions/photos";
import { problemShown } from "../../reducers/notice";

// For each shot, not for all of them: a busy phone takes seconds over one.
const SHOT_WAIT_MS = 15_000;

/**
 * Gives `{ shoot, isExposing, isLeaving }`. A shot waits for the sensor only, and is stored behind
 * the next. Leaving waits for every shot, since closing the camera would drop them.
 */
export function useShutter(camera, place) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [exposing, setExposing] = useState(0);
  const [leaving, setLeaving] = useState(null);

  usePreventRemove(exposing > 0, ({ data }) => setLeaving(data.action));

  useEffect(() => {
    if (!leaving) return undefined;
    if (exposing === 0) return void navigation.dispatch(leaving);

    const timer = setTimeout(() => {
      const message = i18n.t(
        "{count, plural, one {The camera did not finish # photo. Take it again.} other {The camera did not finish # photos. Take them again.}}",
        { count: exposing },
      );
      dispatch(problemShown(message));
      navigation.dispatch(leaving);
    }, SHOT_WAIT_MS);
    return () => clearTimeout(timer);
  }, [dispatch, navigation, leaving, exposing]);

  async function shoot() {
    setExposing((count) => count + 1);
    try {
      dispatch(keepShot(place, await camera.current.capture()));
    } catch (error) {
      dispatch(
        problemShown(`${i18n.t("The photo was not taken.")} ${explain(error)}`),
      );
    }
    setExposing((count) => count - 1);
  }

  return { shoot, isExposing: exposing > 0, isLeaving: Boolean(leaving) };
}
