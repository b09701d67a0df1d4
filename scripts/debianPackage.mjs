/** Makes the Debian package from `dist/` and `debian/`. */
import { execFileSync } from 'node:child_process';
import {
    mkdirSync,
    mkdtempSync,
    readdirSync,
    readFileSync,
    rmSync,
    statSync,
    symlinkSync,
    writeFileSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { gzipSync } from 'node:zlib';

import { readJson, ROOT, run } from './project.mjs';

const read = (path) => readFileSync(join(ROOT, path));

/** The program's own `--help` as a manual page. */
function manualPage() {
    const help = execFileSync(process.execPath, [join(ROOT, 'dist/led-scoreboard.js'), '--help'], { encoding: 'utf8' });
    return `.TH LED\\-SCOREBOARD 1
.SH NAME
led\\-scoreboard \\- scoreboard and sign for an LED board, run from a phone
.SH DESCRIPTION
${help.replaceAll('-', '\\-').replace(/^ {2}(\S.*?) {2,}/gm, '.TP\n.B $1\n')}.SH SEE ALSO
/usr/share/doc/led\\-scoreboard/board\\-setup.md
`;
}

/** Gives the path of the package, which is put in `destination`. */
export function makeDebianPackage(destination, version = readJson('package.json').version) {
    process.umask(0o022);
    const tree = join(mkdtempSync(join(tmpdir(), 'led-scoreboard-')), 'tree');
    const put = (path, bytes, mode = 0o644) => {
        mkdirSync(dirname(join(tree, path)), { recursive: true });
        writeFileSync(join(tree, path), bytes, { mode });
    };
    const [share, doc] = ['usr/share/led-scoreboard', 'usr/share/doc/led-scoreboard'];

    // Debian runs its own Node, and not whichever is first on the path.
    put(
        `${share}/led-scoreboard.js`,
        String(read('dist/led-scoreboard.js')).replace('/usr/bin/env node', '/usr/bin/node'),
        0o755,
    );
    for (const file of readdirSync(join(ROOT, 'dist/web'), { recursive: true })) {
        if (statSync(join(ROOT, 'dist/web', file)).isFile()) put(`${share}/web/${file}`, read(`dist/web/${file}`));
    }
    mkdirSync(join(tree, 'usr/bin'));
    symlinkSync('../share/led-scoreboard/led-scoreboard.js', join(tree, 'usr/bin/led-scoreboard'));
    put(`${share}/settings`, read('debian/settings'));
    put('lib/systemd/system/led-scoreboard.service', read('board/led-scoreboard.service'));

    const control = String(read('debian/control'));
    const signature = `${/^Maintainer: (.*)/m.exec(control)[1]}  ${new Date().toUTCString().replace('GMT', '+0000')}`;
    const changelog = `led-scoreboard (${version}) stable; urgency=medium\n\n  * See NEWS.md.gz.\n\n -- ${signature}\n`;
    put(`${doc}/copyright`, read('debian/copyright'));
    put(`${doc}/changelog.gz`, gzipSync(changelog, { level: 9 }));
    put(`${doc}/NEWS.md.gz`, gzipSync(read('CHANGELOG.md'), { level: 9 }));
    for (const page of readdirSync(join(ROOT, 'docs'))) {
        if (page.endsWith('.md')) put(`${doc}/${page}`, read(`docs/${page}`));
    }
    put('usr/share/man/man1/led-scoreboard.1.gz', gzipSync(manualPage(), { level: 9 }));

    const inTree = (command) => execFileSync('sh', ['-c', command], { cwd: tree, encoding: 'utf8' });
    const kilobytes = parseInt(inTree('du -sk .'), 10);
    put('DEBIAN/md5sums', inTree('find lib usr -type f -exec md5sum {} +'));
    put('DEBIAN/control', control.replace('\n', `\nVersion: ${version}\nInstalled-Size: ${kilobytes}\n`));
    for (const script of ['postinst', 'prerm', 'postrm']) put(`DEBIAN/${script}`, read(`debian/${script}`), 0o755);

    const deb = join(destination, `led-scoreboard_${version}_all.deb`);
    run('dpkg-deb', ['--root-owner-group', '-Zxz', '-z1', '--build', tree, deb]);
    rmSync(dirname(tree), { recursive: true });
    return deb;
}
