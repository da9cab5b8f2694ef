import about from '../texts/about.hi.json';
import boundary from '../texts/boundary.hi.json';
import contact from '../texts/contact.hi.json';
import errors from '../texts/errors.hi.json';
import filters from '../texts/filters.hi.json';
import images from '../texts/images.hi.json';
import login from '../texts/login.hi.json';
import news from '../texts/news.hi.json';
import results from '../texts/results.hi.json';
import route from '../texts/route.hi.json';
import shell from '../texts/shell.hi.json';
import videos from '../texts/videos.hi.json';
import web from '../texts/web.hi.json';

export default { about, boundary, contact, errors, filters, images, login, news, results, route, shell, videos, web };
