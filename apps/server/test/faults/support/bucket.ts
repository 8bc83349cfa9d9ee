import {randomUUID} from 'node:crypto';
import {Client} from 'minio';

/** An S3-compatible server on which tests may make buckets, as `http://KEY:SECRET@127.0.0.1:PORT`. */
export const S3_URL = process.env.TEST_S3_URL;

/** Returns a value for BADGE_FILES_URL. */
export const createBucket = async () => {
  const {hostname, port, username, password} = new URL(S3_URL ?? '');
  const name = `badge-${randomUUID()}`;
  await new Client({endPoint: hostname, port: Number(port), useSSL: false, accessKey: username, secretKey: password}).makeBucket(name);
  return `${S3_URL}/${name}`;
};
