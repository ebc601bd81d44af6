import type { ReactElement } from "react";
import { View } from "react-native";

import { formatTime } from "@mixver/audio/time";
import { OVERVIEW_PEAKS } from "@mixver/audio/waveform";
import { defaultLabel, type Version } from "@mixver/contract/versions";
import { colors } from "@mixver/theme/colors";

import { DownloadMark } from "@/components/downloads/downloadMark";
import { Pill, StageBadge } from "@/components/ui/pill";
import { Text } from "@/components/ui/text";
import { Touchable } from "@/components/ui/touchable";
import { VersionTitle } from "@/components/versions/versionTitle";
import { Warnings } from "@/components/versions/warnings";
import { WaveformBars } from "@/components/waveform/waveformBars";
import { useDesk } from "@/hooks/useDesk";
import { useVersionChoice } from "@/hooks/useOpenProject";
import { firstLine } from "@/lib/firstLine";
import { countOf, dotted, formatDateTime } from "@/lib/format";
import { mergeClasses } from "@/lib/mergeClasses";
import { describeChange, describeLoudness } from "@/lib/versions/differences";

const OVERVIEW_BOX = { width: OVERVIEW_PEAKS * 3 - 1, height: 20 };

/** A ready version in the history. It leads with what tells it from the others. */
export function VersionRow({
  version,
  isCurrent,
}: {
  version: Version;
  isCurrent: boolean;
}): ReactElement {
  const { id, number, label, stage, overview } = version;
  const { commentCount, openCommentCount, unreadCommentCount } = version;
  const isDesk = useDesk();
  const { isChosen, choose } = useVersionChoice(id);
  const isLabelled = label !== defaultLabel(number);
  const logged = firstLine(version.changeLog);
  const headline = isLabelled ? label : logged || version.fileName;
  const change = describeChange(version);
  const sound = dotted(
    formatTime(version.durationSec ?? 0),
    describeLoudness(version),
  );
  return (
    <Touchable
      aria-current={isChosen}
      onPress={choose}
      className={mergeClasses(
        isDesk ? "-mx-2 -mb-3 rounded-control px-2 py-1" : "gap-1 pt-2.5",
        isChosen && "bg-muted",
      )}
    >
      <VersionTitle number={number} label={headline}>
        <DownloadMark versionIds={[id]} />
        {unreadCommentCount > 0 && (
          <Pill label={`${unreadCommentCount} new`} tone="accent" />
        )}
        {isCurrent && <Pill label="Current" tone="plain" />}
        {stage !== "Mix" && <StageBadge stage={stage} />}
      </VersionTitle>
      {version.damagedAt && (
        <Text variant="label" tone="danger">
          Damaged. Open it to repair.
        </Text>
      )}
      {isLabelled && logged !== "" && (
        <Text variant="small" numberOfLines={1}>
          {logged}
        </Text>
      )}
      {change && change !== logged && (
        <Text variant="small" tone="secondary" numberOfLines={isDesk ? 1 : 3}>
          {change}
        </Text>
      )}
      <Warnings version={version} />
      {!isDesk && (
        <View className="flex-row flex-wrap items-center gap-x-3">
          {overview && (
            <WaveformBars
              {...OVERVIEW_BOX}
              peaks={overview}
              color={isCurrent ? colors.primary : colors.unplayed}
            />
          )}
          <Text variant="figure" tone="muted" className="text-xs">
            {sound}
          </Text>
        </View>
      )}
      <Text variant="small" tone="muted" className="text-xs">
        {dotted(
          isLabelled ? stage === "Mix" && stage : label,
          isDesk && sound,
          formatDateTime(version.bouncedAt ?? version.createdAt),
          commentCount > 0 && countOf(commentCount, "comment"),
          openCommentCount > 0 && `${openCommentCount} open`,
        )}
      </Text>
    </Touchable>
  );
}
