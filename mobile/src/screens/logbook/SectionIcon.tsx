import type { LogbookIcon } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { IconTile } from "../../components/Icon";
import { SECTION_APPEARANCES } from "./sectionAppearances";

export function SectionIcon({ kind }: { kind: LogbookIcon }): ReactElement {
  const { icon, tone } = SECTION_APPEARANCES[kind];
  return <IconTile name={icon} tone={tone} />;
}
