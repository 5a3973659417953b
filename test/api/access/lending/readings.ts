import { uniq } from "es-toolkit";
import { ToDoList } from "@/lib/workflow/run-codes";
import { sendCall } from "@test/support/whole-app";
import type { ReaderName } from "./terms";
import { CANARIES, READERS, type World } from "./world";

const RUN = "/apprun/workflow/run/query";
const WORD_PRINT = "/apprun/worksheetPrint/printData";

type Read = [path: string, input: object];
type Sampler = (reads: Read[]) => Read[];

/** Each relation of the case's records, and one of a stranger's. */
function relationsOf({ sheets, case: { rowIds }, strangerIds }: World) {
  const relations = [
    ["files", "project", rowIds],
    ["files", "lines", rowIds],
    ["lines", "file", rowIds],
    ["files", "lines", strangerIds],
  ] as const;
  return relations.map(([name, fieldId, ids]) => ({
    worksheetId: sheets[name].worksheetId,
    rowId: ids[name],
    fieldId,
    relationFieldId: fieldId,
  }));
}

function relationReads(world: World, paths: string[], way: object): Read[] {
  return paths.flatMap((path) => relationsOf(world).map((one): Read => [path, { ...one, ...way }]));
}

function taskReads(world: World, nodeId: string): Read[] {
  const { instanceId, rowIds } = world.case;
  const { appId, worksheetId } = world.sheets.files;
  const place = { instanceId, workflowInstanceId: instanceId, nodeId };
  const lists = [ToDoList.ToHandle, ToDoList.Completed, ToDoList.Started];
  const paths = ["queryRelatedRows", "queryRelationData"];
  return [
    [`${RUN}/instance/detail`, place],
    ...lists.map((type): Read => [`${RUN}/instance/toDoList`, { type, appId }]),
    ...Object.values(world.sheets).map(({ worksheetId }): Read => [
      `${RUN}/data/queryInfo`,
      { ...place, worksheetId },
    ]),
    ["/apprun/workflow/withRow/flowIns", { appId, worksheetId, rowId: rowIds.files }],
    ["/apprun/workflow/withRow/approvalProcessView", place],
    ["/common/notice/list", { pageSize: 100 }],
    ["/common/logs/getDataLogs", { worksheetId, entityId: rowIds.files }],
    ...relationReads(
      world,
      paths.map((leaf) => `/apprun/relationData/${leaf}`),
      place,
    ),
  ];
}

function roleReads({ sheets, case: { rowIds }, strangerIds, templateId }: World): Read[] {
  const printOf = (name: string) => ({
    worksheetId: sheets[name].worksheetId,
    rowIds: [rowIds[name], strangerIds[name]],
  });
  return [
    ...Object.entries(sheets).flatMap(([name, { worksheetId }]): Read[] => [
      ["/devops/worksheet/queryInfo", { id: worksheetId }],
      ["/apprun/worksheetData/queryInfo", { worksheetId }],
      ["/apprun/worksheetPrint/preViewTmpl", printOf(name)],
    ]),
    ["/apprun/worksheetPrint/preViewTmpl", { ...printOf("files"), templateId }],
    [WORD_PRINT, { ...printOf("files"), templateId }],
  ];
}

const VISITORS_PATHS = [
  "/apprun/open/queryRelatedRows",
  "/apprun/open/relationData/queryRelationData",
  "/apprun/open/relationData/relationAllSelect",
];

function linkOf(world: World, reader: ReaderName) {
  if (reader === "form") return { publishId: world.publishId };
  return reader in world.case.linkIds && { linkId: world.case.linkIds[reader] ?? "none" };
}

function readsOf(world: World, reader: ReaderName): Read[] {
  const link = linkOf(world, reader);
  if (!link)
    return reader === "clerk"
      ? [...taskReads(world, "start"), ...roleReads(world)]
      : taskReads(world, reader);
  const opening = link.linkId
    ? "/apprun/open/getLinkRecord"
    : "/devops/worksheetPublish/getFormInfo";
  return [[opening, link], ...relationReads(world, VISITORS_PATHS, link)];
}

export interface Sighting {
  reader: ReaderName;
  path: string;
  canary: number;
  around: string;
}

/** Every file is tried by its address, and every option set that a reply names is followed. */
async function sightingsBy(world: World, reader: ReaderName, sample: Sampler): Promise<Sighting[]> {
  const link = linkOf(world, reader) || undefined;
  const { appId, worksheetId } = world.sheets.files;
  const token = world.people[reader]?.jwtToken;
  const send = (reads: Read[]) =>
    Promise.all(
      reads.map(async ([path, input]) => {
        const reply = await sendCall(world.server.url, token, path, input, {});
        return { path, reply: reply.replaceAll(/(?<=\d),(?=\d{3})/g, "") };
      }),
    );
  const shownOn = { worksheetId, rowId: world.case.rowIds.files };
  const [opening, ...others] = readsOf(world, reader);
  const downloads = world.fileIds.map((fileId): Read => [
    "/common/file/download",
    { fileId, ...shownOn, ...link },
  ]);
  const replies = await send([opening, ...sample([...others, ...downloads])]);
  const named = replies.flatMap(
    ({ reply }) => reply.match(/(?<="cascadeSelectSourceId":")\w+/g) ?? [],
  );
  const optionsPath = link
    ? "/devops/open/cascade/queryNextLevel"
    : "/devops/cascade/queryNextLevel";
  const options = await send(
    uniq(named).map((cascadeSelectSourceId) => [
      optionsPath,
      { appId, cascadeSelectSourceId, ...link },
    ]),
  );
  return [...replies, ...options].flatMap(({ path, reply }) =>
    [...reply.matchAll(CANARIES)].map(({ 0: found, index }) => ({
      reader,
      path,
      canary: Number(found),
      around: reply.slice(Math.max(index - 60, 0), index + 10),
    })),
  );
}

/** Each reader opens their task or link, and makes all other reads or, at a glance, a few. */
export async function sightings(world: World, depth: "all" | "glance"): Promise<Sighting[]> {
  const sample: Sampler = (reads) =>
    depth === "all" ? reads : reads.filter(([path]) => path !== WORD_PRINT && world.dice.oneIn(10));
  return (await Promise.all(READERS.map((reader) => sightingsBy(world, reader, sample)))).flat();
}
