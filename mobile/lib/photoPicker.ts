import { ImageManipulator, SaveFormat } from 'expo-image-manipulator'
import * as ImagePicker from 'expo-image-picker'

const LONG_SIDE = 1600
const JPEG_QUALITY = 0.6

export type PhotoSource = 'camera' | 'album'

export interface Photo {
  uri: string
  /** A JPEG, whatever the original was: the server cannot read HEIC. */
  base64: string
}

async function compress({ uri, width, height }: ImagePicker.ImagePickerAsset): Promise<Photo> {
  const context = ImageManipulator.manipulate(uri)
  if (Math.max(width, height) > LONG_SIDE) {
    context.resize(width > height ? { width: LONG_SIDE } : { height: LONG_SIDE })
  }
  const image = await context.renderAsync()
  const saved = await image.saveAsync({
    format: SaveFormat.JPEG,
    compress: JPEG_QUALITY,
    base64: true
  })
  // Each holds a whole bitmap in native memory, which the JavaScript collector is slow to free.
  context.release()
  image.release()
  return { uri: saved.uri, base64: saved.base64 ?? '' }
}

/** Up to `most` compressed photos. The system's album picker needs no permission; the camera does. */
export async function pickPhotos(source: PhotoSource, most: number): Promise<Photo[] | 'denied'> {
  if (source === 'camera' && !(await ImagePicker.requestCameraPermissionsAsync()).granted) {
    return 'denied'
  }
  const { assets } = await (source === 'camera'
    ? ImagePicker.launchCameraAsync()
    : ImagePicker.launchImageLibraryAsync({ allowsMultipleSelection: true, selectionLimit: most }))
  // Browsers and some Android pickers ignore the limit.
  return Promise.all((assets ?? []).slice(0, most).map(compress))
}
