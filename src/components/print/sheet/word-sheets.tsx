import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { loadCode } from "@/components/ui/lazy";
import { api } from "@/hooks/api/api";
import type { InputOf } from "@/lib/api/registry";
import { FittedPaper } from "./fitted-paper";
import { PageSetup } from "./layout-sheet";
import type { WordPages } from "./render-word";

const PATH = "/apprun/worksheetPrint/printInBrowser";

export function useWordPages(
  request: InputOf<typeof PATH>,
  enabled: boolean,
): UseQueryResult<WordPages> {
  return useQuery({
    // The request is wrapped, so that others' edits do not keep refilling hundreds of documents.
    queryKey: [PATH, { request }],
    async queryFn({ signal }) {
      const [{ renderWordPages }, reply] = await Promise.all([
        loadCode(() => import("./render-word")),
        api.post(PATH, request, { signal }),
      ]);
      return renderWordPages(new Uint8Array(await reply.arrayBuffer()));
    },
    enabled,
    staleTime: "static",
    gcTime: 0,
    meta: { quiet: true },
  });
}

/** Each document is in a shadow tree, where its styles and the app's cannot reach each other. */
export function WordSheets({ documents, ...paper }: WordPages): ReactNode {
  return (
    <FittedPaper>
      <PageSetup {...paper} />
      {documents.map((content, place) => (
        <article
          key={place}
          className="leading-[normal] not-last:break-after-page"
          ref={(host) =>
            void (host?.shadowRoot ?? host?.attachShadow({ mode: "open" }))?.replaceChildren(
              content,
            )
          }
        />
      ))}
    </FittedPaper>
  );
}
