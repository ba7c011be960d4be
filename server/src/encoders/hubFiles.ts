/** A file on huggingface.co, pinned by revision and checksum. */
export interface HubFile {
  url: string;
  sha256: string;
  /** The file's name in the model directory. */
  fileName: string;
}

export const SIGLIP_REVISION_URL =
  'https://huggingface.co/google/siglip2-base-patch16-224/resolve/75de2d55ec2d0b4efc50b3e9ad70dba96a7b2fa2';

export const SIGLIP_WEIGHTS: HubFile = {
  url: `${SIGLIP_REVISION_URL}/model.safetensors`,
  sha256: '612923381c76ec5a9bed335d1c48827e3f2e506ac31b044b63b2031fadee6a0b',
  fileName: 'siglip2-base.safetensors',
};

export const DINO_BASE_WEIGHTS: HubFile = {
  url: 'https://huggingface.co/facebook/dinov2-base/resolve/f9e44c814b77203eaa57a6bdbbd535f21ede1415/model.safetensors',
  sha256: 'd73036b56966966d07975d696bde331762f37297e2f095de8cea0040c3aa0841',
  fileName: 'dinov2-base.safetensors',
};

export const DINO_SMALL_WEIGHTS: HubFile = {
  url: 'https://huggingface.co/facebook/dinov2-small/resolve/ed25f3a31f01632728cabb09d1542f84ab7b0056/model.safetensors',
  sha256: 'ae1e99fcefd534ed978cdeb8326f08030c96e28b7a81ffcbc98a857c84d14be1',
  fileName: 'dinov2-small.safetensors',
};
