// Draws the app's icons and splash picture from app/assets/mark.svg.
import { fileURLToPath } from "node:url";
import sharp from "sharp";
import { colors } from "../app/src/components/Common/Theme/colors.js";

const asset = (name) =>
  fileURLToPath(new URL(`../app/assets/${name}`, import.meta.url));

await sharp(asset("mark.svg")).toFile(asset("mark.png"));
await sharp(asset("mark.svg"), { density: 144 })
  .extract({ left: 304, top: 304, width: 1440, height: 1440 })
  .resize(1024)
  .flatten({ background: colors.plum })
  .toFile(asset("icon.png"));
for (const size of [192, 512])
  await sharp(asset("icon.png"))
    .resize(size)
    .png({ palette: true })
    .toFile(asset(`../public/icon-${size}.png`));
