import { tokenize } from 'linkifyjs';

const isWebAddress = (href: string) => /^https?:\/\/[^/@]+(\/|$)/i.test(href);

export const Linkified = ({ text }: { text: string }) =>
  tokenize(text).map((token, index) => {
    const href = token.t === 'url' ? token.toHref('https') : '';
    return isWebAddress(href) ? (
      <a
        key={index}
        href={href}
        target="_blank"
        rel="noopener noreferrer nofollow"
        className="wrap-anywhere underline underline-offset-2"
      >
        {token.v}
      </a>
    ) : (
      token.v
    );
  });
