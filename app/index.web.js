// A browser fetches the screens separately, so that the database's worker can start meanwhile.
import "expo";
import { loadCharts } from "./src/components/Calculation/loadCharts";
import { restoreSession } from "./src/services/session";

const CHARTS_AFTER_MS = 3000;

import("./showScreens.web.js").then(({ showScreens }) => showScreens());
// If this fails, the screens try again and say why.
restoreSession().catch(() => {});
// Early, while there is still a connection.
setTimeout(() => loadCharts().catch(() => {}), CHARTS_AFTER_MS);
