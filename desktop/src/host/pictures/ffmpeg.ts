import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import { MAX_PIXELS } from '@keepsake/core/previews/limits';

const run = promisify(execFile);

const MAX_FRAME_BYTES = 256 * 1024 * 1024;
/** No playlist is among these, so a file cannot make ffmpeg open any other. */
const FORMATS =
  'concat,mov,matroska,avi,mpegts,mpeg,mpegvideo,asf,flv,ogg,dv,mxf,rm,h264,hevc,' +
  'jpegxl_pipe,bmp_pipe,psd_pipe,j2k_pipe,exr_pipe,pbm_pipe,pgm_pipe,ppm_pipe';

/** Null if it is not installed. */
export async function ffmpegVersion(command: string): Promise<string | null> {
  const result = await run(command, ['-version'], { windowsHide: true }).catch(() => null);
  return result && (/version (\S+)/.exec(result.stdout)?.[1] ?? 'unknown');
}

/** HDR that is taken for sRGB looks grey. It needs an ffmpeg that was built with zimg. */
const TONE_MAP =
  "scale='min(iw,1600)':'min(ih,1600)':force_original_aspect_ratio=decrease:force_divisible_by=2," +
  'zscale=t=linear:npl=203,format=gbrpf32le,zscale=p=bt709,tonemap=mobius:desat=0,' +
  'zscale=t=bt709:r=full,format=gbrp';

export interface FrameOptions {
  atSeconds?: number;
  isHdr?: boolean;
}

/** A frame, upright and with square pixels, as an uncompressed PNG. Empty past the video's end. */
export async function videoFrame(
  command: string,
  url: string,
  signal: AbortSignal,
  { atSeconds = 0, isHdr = false }: FrameOptions = {},
): Promise<Buffer> {
  const filters = [
    ...(atSeconds ? [`select='gte(t-start_t,${atSeconds})'`] : []),
    'scale=iw*sar:ih',
    ...(isHdr ? [TONE_MAP] : []),
  ];
  const options = [
    ['-loglevel', 'error', '-threads', '1', '-max_pixels', String(MAX_PIXELS)],
    ['-protocol_whitelist', 'pipe,fd,http,tcp', '-format_whitelist', FORMATS],
    ['-f', 'concat', '-safe', '0', '-i', 'pipe:0'],
    ['-map', '0:V:0', '-frames:v', '1', '-vf', filters.join(), '-pix_fmt', 'rgb24'],
    ['-c:v', 'png', '-compression_level', '0', '-f', 'image2pipe', 'pipe:1'],
  ];
  const running = run(command, options.flat(), {
    encoding: 'buffer',
    maxBuffer: MAX_FRAME_BYTES,
    signal,
    killSignal: 'SIGKILL',
    windowsHide: true,
    env: { ...process.env, http_proxy: '', no_proxy: '*' },
  });
  // Other users of this computer can read a command's arguments, and the URL gives the video away.
  running.child.stdin!.on('error', () => undefined).end(`file '${url}'\n`);
  return (await running).stdout;
}
