import { fileOf } from "../uploads";
import { modelUser, type Chooser, type World } from "./world";

/** Imports one customer for each zone, again and again and with any balance. Only the first time counts. */
export function arrivalMoves({ random, zones, users, on }: World): Chooser[] {
  const arrived = new Set<number>();
  return [
    on(zones, (zone) => {
      const balance = random.between(1, 20);
      const sheet = `Id,Name,Email,KYC,Balance\nZ${zone.id},Mover,mover${zone.id}@example.org,verified,${balance}`;
      return {
        command: "users.import",
        input: { prizeZoneId: zone.id, files: [fileOf(sheet)] },
        allowed: true,
        apply() {
          if (arrived.has(zone.id)) return;
          arrived.add(zone.id);
          const wallet = balance * (zone.currency === "JPY" ? 1 : 100);
          users.push({ ...modelUser(users.length + 1, zone), wallet });
        },
      };
    }),
  ];
}
