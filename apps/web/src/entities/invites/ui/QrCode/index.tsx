import { qrDrawing } from '@alumni/domain/invites';

export const QrCode = ({ link, className }: { link: string; className?: string }) => {
  const { size, path } = qrDrawing(link);
  return (
    <svg
      role="img"
      aria-label="QR code of the invite link"
      viewBox={`0 0 ${size} ${size}`}
      shapeRendering="crispEdges"
      className={className}
    >
      <rect width={size} height={size} fill="#fff" />
      <path d={path} fill="#000" />
    </svg>
  );
};
