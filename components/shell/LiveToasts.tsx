import { useLiveEvents } from "#Modules/client/live";
import { useToast, type Toast } from "#Modules/client/toasts";
import { describeScore, type LiveEvent } from "#Modules/shared/api/liveEvents";

function toastFor(event: LiveEvent): Toast {
  switch (event.channel) {
    case "LiveFeed":
      return { message: describeScore(event.data), severity: "info" };
    case "PlayerUpdate":
      return {
        message: "Player Update Pulled!",
        severity: "success",
        patient: true,
      };
    case "Fixture":
      return { message: "Fixture Pulled!", severity: "warning", patient: true };
  }
}

export function LiveToasts(): null {
  const toast = useToast();

  useLiveEvents((event) => {
    if (event.channel === "LiveFeed" || !event.data.routine)
      toast(toastFor(event));
  });
  return null;
}
