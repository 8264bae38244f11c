import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { ActionButton } from '@/components/ui';
import type { PostingAccess } from '@/queries/usePostingAccess';

interface WriteReportButtonProps {
  label: string;
  number: string;
  access: PostingAccess;
}

export function WriteReportButton({ label, number, access }: WriteReportButtonProps): ReactNode {
  const navigation = useNavigation();
  return (
    <ActionButton
      icon="pencil-outline"
      label={label}
      disabled={!access.canPost}
      onPress={() => navigation.navigate('WriteReport', { number })}
    />
  );
}
