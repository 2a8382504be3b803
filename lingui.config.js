import { formatter } from "@lingui/format-json";

export default {
  sourceLocale: "en",
  locales: ["de"],
  catalogs: [
    {
      path: "<rootDir>/core/src/locales/{locale}",
      include: ["app/App.js", "app/src", "core/src"],
    },
  ],
  format: formatter({ style: "minimal" }),
  orderBy: "messageId",
};
