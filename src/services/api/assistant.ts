import type { TurnAnswer } from '../../../core/api/assistant';
import { http } from './http';

export async function askAssistant(question: string): Promise<TurnAnswer> {
  return (await http.post('/assistant/turn', { question })).data;
}
