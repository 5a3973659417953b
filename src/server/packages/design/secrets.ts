import { isEqual, mapValues } from "es-toolkit";
import type { FlowGraph } from "@/lib/workflow/graph";
import type { FlowNode } from "@/lib/workflow/registry";
import { runnerOf } from "@/server/workflow/nodes/runners";

const nodeWithoutSecrets = (node: FlowNode): FlowNode =>
  runnerOf(node).call?.withoutSecrets(node) ?? node;

export function withoutSecrets(graph: FlowGraph): FlowGraph {
  return { ...graph, flowNode: mapValues(graph.flowNode, nodeWithoutSecrets) };
}

/** A setting that differs from the installed one only by its secrets stays as it is. */
export function withSecretsOf(installed: FlowGraph, graph: FlowGraph): FlowGraph {
  const restored = (node: FlowNode): FlowNode => {
    const saved = installed.flowNode[node.nodeId];
    if (saved?.flowNodeType !== node.flowNodeType) return node;
    const bare = nodeWithoutSecrets(saved);
    return mapValues(node, (value, key) =>
      isEqual(value, bare[key]) ? saved[key] : value,
    ) as FlowNode;
  };
  return { ...graph, flowNode: mapValues(graph.flowNode, restored) };
}
