import ImageIcon from 'lucide-react-native/icons/image';
import { Image, StyleSheet, View } from 'react-native';
import { cn } from '@/components/ui/cn';
import { Icon } from '@/components/ui/icon';
import { useFileUri } from '@/stores/file-store';

interface PictureProps {
  path: string;
  /** Fitted in rather than cropped. */
  isWhole?: boolean;
  /** Gives its size. */
  className?: string;
}

/** A stored picture, or a placeholder until it has been taken. */
export function Picture({ path, isWhole, className }: PictureProps) {
  const uri = useFileUri(path);
  return (
    <View aria-hidden className={cn('items-center justify-center overflow-hidden bg-muted', className)}>
      {uri ? (
        <Image
          testID="picture"
          source={{ uri }}
          resizeMode={isWhole ? 'contain' : 'cover'}
          style={StyleSheet.absoluteFill}
        />
      ) : (
        uri === null && <Icon as={ImageIcon} color="muted-foreground" />
      )}
    </View>
  );
}
