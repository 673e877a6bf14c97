import { useRef, useState } from 'react';
import { explain } from '#/stores/attempt';
import { sharePicture } from '#/utils/platform/sharing/sharePicture';

/** `share` offers the view that is given the ref `picture`. Meanwhile it is `busy`, and it may end in a `failure`. */
export function usePictureSharing() {
  const picture = useRef(null);
  const [status, setStatus] = useState({});

  async function share() {
    setStatus({ busy: true });
    try {
      await sharePicture(picture.current);
      setStatus({});
    } catch (error) {
      setStatus({ failure: explain(error) });
    }
  }

  return { picture, share, ...status };
}
