import type { ReactNode } from 'react';
import { Text } from 'react-native';
import type { OpenQuestion } from '../context/confirmation';
import { useTheme } from '../styles/theme';
import Button from './Button';
import SheetFrame from './SheetFrame';
import ToastHost from './ToastHost';

export default function ConfirmSheet({
  title,
  message,
  yes,
  no = 'Cancel',
  harmless,
  answer,
}: OpenQuestion): ReactNode {
  const { type } = useTheme();
  const decline = (): void => answer(false);
  return (
    <SheetFrame
      title={title}
      onClose={decline}
      onTapOutside={decline}
      overlay={<ToastHost overSheet />}
    >
      <Text style={[type.body, type.centred]}>{message}</Text>
      <Button
        label={yes}
        look={harmless ? 'main' : 'danger'}
        onPress={() => answer(true)}
      />
      <Button label={no} look="link" onPress={decline} />
    </SheetFrame>
  );
}
