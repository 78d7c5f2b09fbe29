import { BlankState } from "@/components/common/BlankState";
import { RowPlaceholders } from "@/components/common/RowPlaceholders";
import { TextButton } from "@/components/common/TextButton";
import { t } from "@/constants/strings";
import { clearFilters, filterByGroup, useGroups } from "@/stores/useItemStore";

/** It claims nothing about notes and labels until they have been read. */
export function NoMatches({ query, groupId, isPending, hasFailed }) {
  const group = useGroups().find(({ id }) => id === groupId);
  if (isPending) return <RowPlaceholders />;
  return (
    <BlankState
      icon="magnify-close"
      title={group ? t("groups.noMatch", group) : t("list.noMatchTitle")}
      text={!group && t(hasFailed ? "list.noMatchText" : "moreMatches.none", { query })}
    >
      {group ? (
        <TextButton label={t("groups.searchAll")} onPress={() => filterByGroup(null)} />
      ) : null}
      <TextButton label={t("list.showAll")} look="tinted" onPress={clearFilters} />
    </BlankState>
  );
}
