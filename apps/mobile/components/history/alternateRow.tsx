import type { ReactElement } from "react";
import { View } from "react-native";

import { ALTERNATE_NAMES, type Alternate } from "@mixver/contract/alternates";
import type { Version } from "@mixver/contract/versions";

import { OpenNotesCount } from "@/components/comments/openNotesCount";
import { Pill } from "@/components/ui/pill";
import { Text } from "@/components/ui/text";
import { Touchable } from "@/components/ui/touchable";
import { PlayButton } from "@/components/versions/playButton";
import { VersionTitle } from "@/components/versions/versionTitle";
import { useVersionChoice } from "@/hooks/useOpenProject";
import { dotted } from "@/lib/format";
import { mergeClasses } from "@/lib/mergeClasses";
import { chosenLabel, describeAlternate } from "@/lib/versions/alternates";
import { lengthAndLoudness } from "@/lib/versions/figures";
import { TimelineRow } from "./timelineRow";

/** Set in beside the line, which runs on from one main mix to the next. */
export function AlternateRow({
  version,
  alternate,
  isUnderMain,
  isCurrent,
  isLast,
}: {
  version: Version;
  alternate: Alternate;
  isUnderMain: boolean;
  isCurrent: boolean;
  isLast: boolean;
}): ReactElement {
  const { id, number, damagedAt, unreadCommentCount } = version;
  const { isChosen, choose } = useVersionChoice(id);
  const name = isUnderMain
    ? ALTERNATE_NAMES[alternate.kind]
    : describeAlternate(alternate);
  return (
    <TimelineRow testID="alternate-row" isLast={isLast}>
      <View className="flex-row items-center gap-3">
        <PlayButton version={version} inList />
        <Touchable
          onPress={choose}
          aria-current={isChosen}
          className={mergeClasses(
            "-mx-2 flex-1 justify-center rounded-control px-2",
            isChosen && "bg-muted",
          )}
        >
          <VersionTitle
            number={number}
            label={dotted(name, chosenLabel(version))}
          >
            {isCurrent && <Pill label="Current" tone="plain" />}
            {damagedAt && <Pill label="Damaged" tone="danger" />}
          </VersionTitle>
          <View className="flex-row flex-wrap items-center gap-x-2">
            <Text variant="figure" tone="muted" className="text-xs">
              {lengthAndLoudness(version)}
            </Text>
            <OpenNotesCount count={version.openCommentCount} />
            {unreadCommentCount > 0 && (
              <Pill label={`${unreadCommentCount} new`} tone="accent" />
            )}
          </View>
        </Touchable>
      </View>
    </TimelineRow>
  );
}
