import './ui/base.css';
import { render, type VNode } from 'preact';
import { ClubPage } from './club/club-page';
import { speakLanguageOfPage } from './data/page';
import { LinkedDisplay } from './display/linked-display';
import { PairedScreen } from './display/paired-screen';
import { FollowPage } from './follow/follow-page';

const [, section, code, part] = location.pathname.split('/');

function Page(): VNode {
  if (!code) return <PairedScreen />;
  if (section === 'club') return <ClubPage code={code} isPoster={part === 'poster'} />;
  return section === 'follow' ? <FollowPage code={code} /> : <LinkedDisplay code={code} />;
}

speakLanguageOfPage();
document.body.textContent = '';
render(<Page />, document.body);
