import { act } from "@testing-library/react-native";
import { openDevice } from "../../../test/support/device";
import { createClient } from "../../src/services/api/client";
import { LOGIN } from "./app";
import { backend } from "./backend";

/** Another device of the account fetches what is new, saves these edits and sends them. */
export const saveElsewhere = (...edits) =>
  act(async () => {
    const { transport } = backend;
    const tokens = await createClient({ transport }).login(LOGIN);
    const { sync, records, close } = await openDevice({ transport, tokens });
    await sync.run();
    await records.save(edits);
    await sync.run();
    await close();
  });
