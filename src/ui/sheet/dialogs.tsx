import { Button } from '../Button';
import { Card } from '../Section';
import type { RowAction } from '../SwipeRow';
import { Text } from '../Text';
import { MenuRow } from './MenuRow';
import { Sheet } from './Sheet';
import { closeSheet, openSheet } from './sheets';

interface Question {
  title: string;
  text: string;
}

interface Answer<T> {
  label: string;
  value: T;
  variant?: 'filled' | 'tinted' | 'plain' | 'danger';
}

/** Resolves with the chosen answer's value, or with null if the sheet is dismissed. */
export function askQuestion<T>(
  { title, text }: Question,
  answers: readonly Answer<T>[],
): Promise<T | null> {
  return new Promise((resolve) => {
    const buttons = answers.map(({ label, value, variant }) => (
      <Button
        key={label}
        label={label}
        variant={variant}
        onPress={() => {
          resolve(value);
          closeSheet();
        }}
      />
    ));
    openSheet(
      <Sheet title={title} footer={buttons}>
        <Text color="quiet">{text}</Text>
      </Sheet>,
      () => resolve(null),
    );
  });
}

export async function confirmAction({
  confirmLabel,
  cancelLabel = 'Cancel',
  danger,
  ...question
}: Question & { confirmLabel: string; cancelLabel?: string; danger?: boolean }): Promise<boolean> {
  const answer = await askQuestion(question, [
    { label: confirmLabel, value: true, variant: danger ? 'danger' : 'filled' },
    { label: cancelLabel, value: false, variant: 'plain' },
  ]);
  return answer === true;
}

export function showMessage(message: Question): void {
  void askQuestion(message, [{ label: 'OK', value: true }]);
}

export function openMenu(
  title: string,
  actions: readonly (RowAction | false | null | undefined)[],
): void {
  openSheet(
    <Sheet title={title}>
      <Card>{actions.map((action, index) => action && <MenuRow key={index} {...action} />)}</Card>
    </Sheet>,
  );
}
