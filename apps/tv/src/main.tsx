import './ui/base.css';
import { render } from 'preact';
import { speakLanguageOfPage } from './data/page';
import { LinkedDisplay } from './display/linked-display';
import { PairedScreen } from './display/paired-screen';
import { FollowPage } from './follow/follow-page';

const [, section, code] = location.pathname.split('/');

speakLanguageOfPage();
render(
  !code ? <PairedScreen /> : section === 'follow' ? <FollowPage code={code} /> : <LinkedDisplay code={code} />,
  document.body,
);
