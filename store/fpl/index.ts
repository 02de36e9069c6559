import type { Feed } from "#store/feed";
import { kindOfAnswer, readAnswers } from "./apiFiles";
import { isGameweek } from "./gameweekRows";
import { readGameweeks } from "./gameweeks";
import { keptSeasons } from "./keptSeasons";
import { STATISTIC_NAMES } from "./season";

export const fpl: Feed = {
  label: "Fantasy Premier League",
  statistics: [...STATISTIC_NAMES.values()],
  format: {
    accepts: "bootstrap-static, fixtures and live JSON, or a gameweek CSV",
    recognises: (file) => kindOfAnswer(file) !== undefined || isGameweek(file),
    async read(files, reading) {
      const seasons = keptSeasons(reading.keep);
      const listings = [
        ...(await readAnswers(files, seasons, reading)),
        ...(await readGameweeks(
          files.filter((file) => !kindOfAnswer(file)),
          seasons,
          reading,
        )),
      ];
      await seasons.save();
      return listings;
    },
  },
};
