import {
  cancelNotification,
  createNotification,
} from "#Modules/areas/notification/notifications";
import type { SamplePart } from "./plan";
import { daysAgo } from "./trade";

export const inventNotifications: SamplePart = async (_context, plan) => {
  const prizeZoneId = plan.users[0]?.prizeZoneId;
  plan.at(daysAgo(plan, 30), (context) =>
    createNotification.run(context, {
      title: "The title race is on",
      body: "Enter the Albion Title Race and follow it to the last day.",
    }),
  );
  plan.at(daysAgo(plan, 9), async (context) => {
    const { id } = await createNotification.run(context, {
      title: "Planned maintenance",
      body: "Deposits will pause for an hour tonight.",
      sendAt: daysAgo(plan, 7),
    });
    await cancelNotification.run(context, { id });
  });
  // The app has collected everything but the last two days' notices.
  plan.at(daysAgo(plan, 2), ({ db }) =>
    db
      .updateTable("outbox")
      .set((eb) => ({ collectedAt: eb.ref("createdAt") }))
      .where("collectedAt", "is", null)
      .execute(),
  );
  plan.at(daysAgo(plan, 1), async (context) => {
    await createNotification.run(context, {
      title: "New contests in your area",
      body: "This week's matches are open for entries.",
      prizeZoneId,
    });
    await createNotification.run(context, {
      title: "Monsoon Finals are coming",
      body: "A new season opens soon. Get your squad ready.",
      sendAt: daysAgo(plan, -10),
    });
  });
};
