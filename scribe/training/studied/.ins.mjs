// editing aid: "@@ text" puts the following hand-written lines after the one line holding text; "@= text" replaces that line
import fs from 'node:fs';
const f=process.argv[2]; let L=fs.readFileSync(f,'utf8').split('\n');
for(const b of fs.readFileSync(0,'utf8').split(/^@(?=[@=] )/m).slice(1)){const [h,...r]=b.trimEnd().split('\n');const k=h.slice(2);
const at=L.flatMap((l,i)=>l.includes(k)?[i]:[]); if(at.length!=1){console.log('ANCHOR',at.length,k);continue}
h[0]=='@'?L.splice(at[0]+1,0,...r):L.splice(at[0],1,...r)}
fs.writeFileSync(f,L.join('\n'));
