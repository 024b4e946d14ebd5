import { LoadSkiaWeb } from '@shopify/react-native-skia/lib/module/web';

import './preview.css';

export async function preparePlatform(): Promise<void> {
  await LoadSkiaWeb({ locateFile: (fileName: string) => `/${fileName}` });
}
