import type { StockId } from "@/constants/stocks";
import { lightAtNode, RATIO_NODES, TONE_NODES } from "@/lib/film/lut-layout";

import { EMULSIONS } from "./emulsions";
import { filmResponse } from "./film-response";
import type { Table } from "./table";

export function stockTable(id: StockId): Table {
  const respond = filmResponse(EMULSIONS[id]);
  return {
    width: RATIO_NODES,
    height: RATIO_NODES * TONE_NODES,
    colourAt: (x, y) => respond(lightAtNode(x, y % RATIO_NODES, Math.floor(y / RATIO_NODES))),
  };
}
