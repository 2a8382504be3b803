import { useState } from "react";
import { useSelector } from "react-redux";
import { selectDeal } from "../../../reducers/deals";
import { Gone } from "../../Common/Messages/Gone";
import { Preview } from "./Preview";
import { Source } from "./Source";

export function RentRollImport({ route }) {
  const deal = useSelector((state) =>
    selectDeal(state, route.params.propertyId),
  );
  const [read, setRead] = useState(null);
  if (!deal) return <Gone noun="property" />;

  return read ? (
    <Preview
      deal={deal}
      firstGuess={read}
      file={read.file}
      onStartOver={() => setRead(null)}
    />
  ) : (
    <Source onRead={setRead} />
  );
}
