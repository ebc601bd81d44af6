import type { ReactElement } from "react";

import { IconButton } from "@/components/ui/button";
import { toast } from "@/lib/device/prompts";
import { elementsOf } from "@/lib/player/native/elements.web";
import { playables } from "@/lib/player/player";
import { usePlayerStore } from "@/lib/player/state";

type Devices = MediaDevices & {
  selectAudioOutput?: () => Promise<MediaDeviceInfo>;
};
type Media = HTMLAudioElement & { webkitShowPlaybackTargetPicker?: () => void };

const ADVICE =
  "This browser has no output picker. Choose speakers or headphones in your system's sound settings.";

let stopRouting: (() => void) | undefined;

/** The one that is heard comes first. */
function elements(): Media[] {
  return playables().flatMap((playable) => elementsOf(playable).media ?? []);
}

/** Each track gets a new element, which must be pointed at the choice again. */
function routeTo(deviceId: string): void {
  const route = (): void => {
    for (const media of elements()) {
      if (media.sinkId === deviceId) continue;
      media.setSinkId(deviceId).catch(() => {
        if (media !== elements()[0]) return;
        stopRouting?.();
        toast("That output is gone. Playing through the default one.");
      });
    }
  };
  stopRouting?.();
  stopRouting = usePlayerStore.subscribe(route);
  route();
}

async function chooseOutput(): Promise<void> {
  const devices = navigator.mediaDevices as Devices | undefined;
  const [media] = elements();
  if (media?.webkitShowPlaybackTargetPicker) {
    return media.webkitShowPlaybackTargetPicker();
  }
  if (!devices?.selectAudioOutput) return toast(ADVICE);
  try {
    routeTo((await devices.selectAudioOutput()).deviceId);
  } catch (error) {
    const wasDismissed = (error as DOMException).name === "NotAllowedError";
    if (!wasDismissed) throw error;
  }
}

export function OutputButton(): ReactElement {
  return (
    <IconButton label="Audio output" icon="speaker" onPress={chooseOutput} />
  );
}
