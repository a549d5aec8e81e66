import { confirm } from './confirm';

export function tell(title: string, message?: string): void {
  void confirm({ title, message, action: 'OK', cancel: null });
}
