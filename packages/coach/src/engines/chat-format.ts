// Turns a prompt into tokens with the model's own chat template, thinking switched off.
import {
  resolveChatWrapper,
  type ChatHistoryItem,
  type ChatWrapper,
  type LlamaModel,
  type Token,
} from 'node-llama-cpp';
import type { Prompt } from '../engine';

export function chatWrapperFor(model: LlamaModel): ChatWrapper {
  return resolveChatWrapper(model, {
    customWrapperSettings: {
      gemma4: { reasoning: false },
      qwen: { thoughts: 'discourage' },
      seed: { thinkingBudget: 0 },
      jinjaTemplate: { reasoning: false },
    },
  });
}

export function sharedLength(a: readonly Token[], b: readonly Token[]): number {
  const differsAt = a.findIndex((token, at) => token !== b[at]);
  return differsAt < 0 ? a.length : differsAt;
}

export class ChatFormat {
  private readonly wrapper: ChatWrapper;

  constructor(private readonly model: LlamaModel) {
    this.wrapper = chatWrapperFor(model);
  }

  /** `prompt` and the start of its reply. The first `fixed` tokens hold nothing of a learner's. */
  tokenize(prompt: Prompt, replyStart: string): { tokens: Token[]; fixed: number } {
    const tokens = this.render(prompt, replyStart);
    const blank = this.render({ ...prompt, history: [], question: '\u2063' }, '');
    return { tokens, fixed: Math.min(sharedLength(tokens, blank), tokens.length - 1) };
  }

  private render({ system, examples, history, question }: Prompt, replyStart: string): Token[] {
    const exchanges = [...examples, ...history, { asked: question, answered: replyStart }];
    const chatHistory: ChatHistoryItem[] = [
      { type: 'system', text: system },
      ...exchanges.flatMap(({ asked, answered }): ChatHistoryItem[] => [
        { type: 'user', text: asked },
        { type: 'model', response: answered ? [answered] : [] },
      ]),
    ];
    const { contextText } = this.wrapper.generateContextState({ chatHistory });
    return contextText.tokenize(this.model.tokenizer);
  }
}
