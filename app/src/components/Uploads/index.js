import { Uploads } from "./Uploads";

export const screens = {
  Uploads: {
    get screen() {
      return Uploads;
    },
    linking: "uploads",
    options: { title: "Uploads" },
  },
};
