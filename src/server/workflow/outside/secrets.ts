import { fillTemplate } from "@/lib/workflow/references";

export const isSecretName = (name: string): boolean =>
  /secret|token|key|passw|pwd|sign|auth|密码|密钥|令牌/i.test(name);

/** A text made only of earlier nodes' values gives nothing away. */
export const cleared = (text: string): string =>
  /^(Bearer )?$/.test(fillTemplate(text, () => "")) ? text : "";
