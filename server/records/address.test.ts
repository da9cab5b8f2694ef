import { expect, test } from 'vitest';
import { cleanAddress, typedAddress } from './address';
import { countryOfHost } from './host-country';
import { pictureIdentity } from './picture-identity';

test.each([
  ['HTTPS://Rail.Example:443/a/../b#top', 'https://rail.example/b'],
  ['https://a.example/p?utm_source=x&id=7&fbclid=1&q=a+b', 'https://a.example/p?id=7&q=a+b'],
  ['https://a.example/p?utm_medium=x', 'https://a.example/p'],
  ['https://a.example/view.jsp;jsessionid=AB12.node1?id=3', 'https://a.example/view.jsp?id=3'],
  ['https://a.example/(S(lit3py55t21z))/form.aspx?PHPSESSID=9', 'https://a.example/form.aspx'],
  ['https://a.example/order?cfid=12', 'https://a.example/order?cfid=12'],
  ['https://a.example/order.cfm?CFID=12&id=3&CFTOKEN=9f', 'https://a.example/order.cfm?id=3'],
  ['https://a.example/Home.aspx?AspxAutoDetectCookieSupport=1', 'https://a.example/Home.aspx'],
  ['https://a.example/faces/home?_afrLoop=1&_afrWindowMode=0&_adf.ctrl-state=x', 'https://a.example/faces/home'],
  ['https://a.example/(S(a));jsessionid=1/form', 'https://a.example/form'],
  ['https://a.example/app/..;jsessionid=1/form', 'https://a.example/form'],
  ['https://a.example/%e0%a4%95', 'https://a.example/%E0%A4%95'],
  ['https://a.example/क', 'https://a.example/%E0%A4%95'],
  ['javascript:alert(1)', undefined],
  ['https://user:secret@a.example/', undefined],
])('%s is cleaned to %s', (address, clean) => expect(cleanAddress(address)).toBe(clean));

test.each([
  [' india.example/news ', 'https://india.example/news'],
  ['localhost:8080', 'https://localhost:8080/'],
  ['http://a.example', 'http://a.example/'],
  ['सरकार.भारत', 'https://xn--11b7cb3a6a.xn--h2brj9c/'],
  ['Total', undefined],
  ['asha@a.example', undefined],
  ['ftp://a.example', undefined],
])('a typed %s means %s', (typed, address) => expect(typedAddress(typed)).toBe(address));

test('a domain names its country, unless it is sold worldwide', () => {
  const hosts = ['a.gov.in', 'a.co.uk', 'सरकार.भारत', 'a.com', 'a.io', '127.0.0.10'];
  expect(hosts.map((host) => countryOfHost(`http://${host}/`))).toEqual([
    'IN',
    'UK',
    'IN',
    undefined,
    undefined,
    undefined,
  ]);
});

const identity = (path) => pictureIdentity(`https://a.example${path}`);

test.each([
  ['/taj.jpg', '/taj-300x200.jpg'],
  ['/taj.jpg', '/taj@2x.jpg'],
  ['/taj.jpg', '/taj.jpg?im=Resize=(640,480)'],
  ['/photo-1564507592333', '/photo-1564507592333?w=640&q=75'],
  ['/show.php?im=901', '/show.php?im=901&width=640'],
  ['/taj.jpg', '/taj.jpg?w=640&q=75'],
  ['/taj.jpg', '/_next/image?url=%2Ftaj.jpg&w=640'],
  ['/w/a/ab/Taj.jpg', '/w/thumb/a/ab/Taj.jpg/220px-Taj.jpg'],
  ['/files/taj.jpg', '/files/styles/medium/public/taj.jpg?itok=x'],
  ['/upload/taj.jpg', '/upload/c_fill,w_300,h_200/taj.jpg'],
])('%s and %s are one picture', (a, b) => expect(identity(a)).toBe(identity(b)));

test.each([
  ['/taj-1.jpg', '/taj-2.jpg'],
  ['/2025/taj.jpg', '/2026/taj.jpg'],
  ['/photo.php?id=1&w=50', '/photo.php?id=2&w=50'],
  ['/show.php?im=901', '/show.php?im=902'],
  ['/show.php?album=3&im=a.jpg', '/show.php?album=3&im=b.jpg'],
  ['/show.php?h=901', '/show.php?h=902'],
  ['/show?q=1', '/show?q=2'],
  ['/show.jpg?im=901', '/show.jpg?im=902'],
  ['/show.jpg?h=9f86d081', '/show.jpg?h=60303ae2'],
])('%s and %s are different pictures', (a, b) => expect(identity(a)).not.toBe(identity(b)));

test.each('भारतम् भारोत ভারত ভাৰত ਭਾਰਤ ભારત ଭାରତ இந்தியா భారత్ ಭಾರತ ഭാരതം بھارت بارت ڀارت'.split(' '))(
  'the top-level domain %s means India',
  (domain) => {
    expect(countryOfHost(`http://a.${domain}/`)).toBe('IN');
  },
);

test('Bangladesh keeps its Bengali top-level domain', () => expect(countryOfHost('http://a.বাংলা/')).toBe('BD'));
