/** The examples in this folder are model-written. Each is a line, or lies between two bars. */
export const lines = (text: string): string[] => text.trim().split(/\s*[|\n]\s*/);
