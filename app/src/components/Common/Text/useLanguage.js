import { useEffect } from "react";
import { useDispatch, useSelector } from "react-redux";
import { followLanguage } from "../../../actions/language";
import { selectLanguage } from "../../../reducers/language";

/** The language that the app speaks, or null until it is known. */
export function useLanguage() {
  const dispatch = useDispatch();
  useEffect(() => dispatch(followLanguage()), [dispatch]);
  return useSelector(selectLanguage).spoken;
}
