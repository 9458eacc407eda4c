import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { Platform, Share } from 'react-native';
import { PAGE_MARGIN, PAGE_MARGIN_RULE } from '../../config/print';
import { exportFile } from '../files/files';

export async function deliverPdf(fileTitle: string, html: string): Promise<void> {
  // Android takes its margins from the page's CSS, and iOS from here: given both, it may add them up.
  const margins = { top: PAGE_MARGIN, right: PAGE_MARGIN, bottom: PAGE_MARGIN, left: PAGE_MARGIN };
  const page = Platform.OS === 'ios' ? html.replace(PAGE_MARGIN_RULE, '') : html;
  // With no zoom given, Android prints at the size of the phone's text.
  const { uri } = await printToFileAsync({ html: page, margins, textZoom: 100 });
  try {
    await exportFile(fileTitle, 'pdf', { uri });
  } finally {
    // One that never reached the exports folder would outlive "Clear all data".
    const printed = new File(uri);
    if (printed.exists) printed.delete();
  }
}

export async function deliverText(message: string): Promise<'shared' | 'copied'> {
  await Share.share({ message });
  return 'shared';
}
