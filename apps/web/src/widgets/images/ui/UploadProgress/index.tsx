import { ProgressBar } from '@alumni/ui';

interface UploadProgressProps {
  share: number;
  /** How many files are left, this one included. */
  remaining?: number;
  /** The form was submitted, and is waiting for this. */
  isWaitedFor: boolean;
}

export const UploadProgress = ({ share, remaining = 1, isWaitedFor }: UploadProgressProps) => (
  <div className="w-full max-w-sm space-y-1.5">
    <ProgressBar label="Upload progress" value={Math.round(share * 100)} />
    <p role="status" className="text-subtle">
      Uploading{remaining > 1 && ` ${remaining} photos`}...
      {isWaitedFor && ' We will continue as soon as this finishes.'}
    </p>
  </div>
);
