import { MAX_PHOTOS } from "@wassertrupp/domain/reports";
import { useEffect, useState } from "react";
import { currentReplica } from "@/account/session";
import { toastError } from "@/ui/toast";
import { discardPhotos, pickPhotos, restorePhotos, type FormPhoto } from "../formPhotos";

export type FormPhotos = {
  photos: FormPhoto[];
  add(from: "camera" | "library"): Promise<void>;
  remove(photo: FormPhoto): void;
};

export function useFormPhotos(sourceId: string): FormPhotos {
  const [photos, setPhotos] = useState<FormPhoto[]>([]);

  useEffect(() => {
    restorePhotos(sourceId).then(setPhotos, toastError);
    return () => void discardPhotos(sourceId).catch(toastError);
  }, [sourceId]);

  return {
    photos,
    async add(from) {
      const picked = await pickPhotos(sourceId, from, MAX_PHOTOS - photos.length);
      setPhotos((before) => [...before, ...picked].slice(0, MAX_PHOTOS));
    },
    remove(photo) {
      setPhotos((before) => before.filter((other) => other !== photo));
      currentReplica().files.remove(photo.path).catch(toastError);
    },
  };
}
