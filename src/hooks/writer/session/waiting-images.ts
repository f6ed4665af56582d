import { createStore, del, get, set, values } from "idb-keyval";
import { showError } from "@/hooks/api/show-error";
import { api } from "@/lib/api/client";
import { isAppError } from "@/lib/errors/app-error";
import { uploadImage } from "@/lib/writer/endpoints";

/** A picture that is in a document's text, and not yet on the server. */
interface WaitingImage {
  userId: string;
  documentId: string;
  imageId: string;
  picture: Blob;
  /** The storage was full, and the user has been told. It goes up once there is room. */
  lacksRoom?: boolean;
}

const store = createStore("ibidem:images", "waiting");

export function holdImage(image: WaitingImage): Promise<void> {
  return set(image.imageId, image, store);
}

export async function waitingPicture(imageId: string): Promise<Blob | undefined> {
  return (await get<WaitingImage>(imageId, store))?.picture;
}

async function sendImage(image: WaitingImage): Promise<void> {
  const { userId, documentId, imageId, picture } = image;

  try {
    await api.call(uploadImage, { params: { id: documentId, imageId }, body: picture });
  } catch (error) {
    if (!isAppError(error) || ![403, 404, 422].includes(error.status)) throw error;

    if (!image.lacksRoom) showError(error, () => sendWaitingImages(userId).catch(showError));
    if (error.body.upgrade) {
      await holdImage({ ...image, lacksRoom: true });
      throw error;
    }
  }

  await del(imageId, store);
}

/** Rejects if any picture has to wait longer. One that the server refuses for good is given up, with a notice. */
export async function sendWaitingImages(userId: string): Promise<void> {
  const waiting = await values<WaitingImage>(store);
  await Promise.all(waiting.filter((image) => image.userId === userId).map(sendImage));
}
