import { useState } from "react";
import { router, usePathname } from "expo-router";

import { useDesk } from "@/hooks/useDesk";
import { useVersion } from "@/lib/api/versions";

/** The id in the address, if the screen is one of that subject's. */
export function useOpenId(subject: "project" | "version"): string | undefined {
  const [, section, id] = usePathname().split("/");
  return section === subject && id !== "new" ? id : undefined;
}

/** For a row of the history. On a desk, one version takes another's place beside it. */
export function useVersionChoice(id: string): {
  isChosen: boolean;
  choose: () => void;
} {
  const isDesk = useDesk();
  return {
    isChosen: useOpenId("version") === id && isDesk,
    choose: () => router[isDesk ? "replace" : "push"](`/version/${id}`),
  };
}

/** The project that the screen in front belongs to, if any. */
export function useOpenProjectId(): string | undefined {
  const projectId = useOpenId("project");
  const versionId = useOpenId("version");
  const { data, isPending } = useVersion(versionId ?? "", {
    enabled: versionId !== undefined,
  });
  const [lastId, setLastId] = useState(projectId);
  // So that the history stays put while the next of its versions loads.
  const id = versionId ? (isPending ? lastId : data?.projectId) : projectId;
  if (id !== lastId) setLastId(id);
  return id;
}
