import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import type { Confirmation } from '@/lib/feedback/confirmation';
import { Button } from '../form/Button';
import { Sheet } from '../layout/Sheet';
import { ErrorNotice } from './Notice';

interface Props extends Omit<Confirmation, 'message' | 'warning'> {
  onClose(): void;
  children: ReactNode;
}

/** A sheet that ends in Cancel and one action, and closes once that has worked. */
export function QuestionSheet(props: Props) {
  const { title, action, destructive, local, onConfirm, onClose, children } = props;
  const confirm = useMutation({ mutationFn: async () => onConfirm(), onSuccess: onClose });
  // What was sent cannot be called back, and its failure shows only here.
  const close = () => confirm.isPending || onClose();
  return (
    <Sheet title={title} onClose={close}>
      {children}
      <ErrorNotice error={confirm.error} />
      <View className="flex-row gap-3">
        <Button
          label="Cancel"
          variant="outline"
          className="flex-1"
          disabled={confirm.isPending}
          onPress={close}
        />
        <Button
          label={action}
          variant={destructive ? 'destructive' : 'primary'}
          className="flex-1"
          saves={!local}
          busy={confirm.isPending}
          onPress={confirm.mutate}
        />
      </View>
    </Sheet>
  );
}
