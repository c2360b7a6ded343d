import { describe, expect, test } from 'vitest';
import { startTestServer, useTestServer, type TestRunner } from '../../testing';
import { squadOf, teamOf } from './testing';

const refusal = (code: string, status: number) => ({ code, status });

describe('a team', () => {
  const server = useTestServer();
  let teams = 0;
  const squad = async (size: number) => {
    const made = await squadOf(server, size, { name: `Team ${++teams}` });
    return { ...made, member: made.members[0] as TestRunner };
  };

  test('is created with its founder as captain, and a code without look-alikes', async () => {
    const ana = await server.signUp();
    await expect(teamOf(ana)).rejects.toMatchObject(refusal('no_team', 404));
    const team = await ana.api.createTeam({
      body: { name: '  Cuartel   Norte ', type: 'barracks' },
    });
    expect(team).toMatchObject({
      name: 'Cuartel Norte',
      type: 'barracks',
      distanceM: 0,
      members: [{ id: ana.id, name: ana.displayName, distanceM: 0, captain: true }],
      ranks: { city: null, international: null },
      zoneNames: { city: 'Madrid', country: 'Spain' },
    });
    expect(team.inviteCode).toMatch(/^[^01OILa-z\W]{6}$/);
  });

  test('has a name that is unique whatever its case, accents and spaces', async () => {
    await squadOf(server, 1, { name: 'Águilas' });
    const bea = await server.signUp();
    await expect(
      bea.api.createTeam({ body: { name: ' aguilas', type: 'gym' } }),
    ).rejects.toMatchObject(refusal('name_taken', 409));
    await expect(teamOf(bea)).rejects.toMatchObject(refusal('no_team', 404));

    const { captain } = await squad(1);
    await expect(captain.api.updateTeam({ body: { name: 'AGUILAS' } })).rejects.toMatchObject(
      refusal('name_taken', 409),
    );
    expect(await captain.api.updateTeam({ body: { name: 'Halcones' } })).toMatchObject({
      name: 'Halcones',
      type: 'club',
    });
  });

  test.each([
    { name: 'ab', type: 'gym' },
    { name: 'x'.repeat(31), type: 'gym' },
    { name: 'nul\0byte', type: 'gym' },
    { name: 'Pirates', type: 'ship' },
    { name: 12345, type: 'gym' },
    { name: 'No type' },
  ])('is not created from %j', async (body) => {
    const { token } = await server.signUp();
    expect(await server.request('POST', '/teams', { token, body })).toMatchObject({
      status: 400,
      body: { error: { code: 'invalid' } },
    });
  });

  test('is joined by its code in any case and with stray spaces', async () => {
    const { id, inviteCode } = await squad(1);
    const bea = await server.signUp();
    const typed = ` ${inviteCode.slice(0, 3)} ${inviteCode.slice(3)} `.toLowerCase();
    expect(await bea.api.joinTeam({ body: { inviteCode: typed } })).toMatchObject({
      id,
      inviteCode: null,
      members: { length: 2 },
    });
    for (const wrong of ['000000', 'nope']) {
      await expect(bea.api.joinTeam({ body: { inviteCode: wrong } })).rejects.toMatchObject(
        refusal('unknown_invite_code', 404),
      );
    }
  });

  test('is found by a code with punctuation, wide letters or misread characters', async () => {
    const { id } = await squad(1);
    await server.db
      .updateTable('teams')
      .set({ invite_code: '852UK7' })
      .where('id', '=', id)
      .execute();
    const { api } = await server.signUp();
    for (const inviteCode of ['852-UK7', '“852UK7”.', '８５２ＵＫ７', 'bszvk7']) {
      expect(await api.previewInvite({ body: { inviteCode } })).toMatchObject({ id });
    }
    expect(await api.joinTeam({ body: { inviteCode: 'bsz-vk7' } })).toMatchObject({ id });
  });

  test('shows an invited stranger how many are in it, but not who', async () => {
    const { inviteCode, captain, member } = await squad(2);
    const invite = await (await server.signUp()).api.previewInvite({ body: { inviteCode } });
    expect(invite).toMatchObject({ memberCount: 2, cityName: 'Madrid' });
    for (const secret of [captain.id, captain.displayName, member.id])
      expect(JSON.stringify(invite)).not.toContain(secret);
    expect(await captain.api.listDemoTeams()).toEqual({ teams: [] });
  });

  test('holds ten, and has room again when one leaves', async () => {
    const { inviteCode, member } = await squad(10);
    const eleventh = await server.signUp();
    const join = () => eleventh.api.joinTeam({ body: { inviteCode } });
    await expect(join()).rejects.toMatchObject({
      ...refusal('team_full', 409),
      message: 'Team is full',
    });
    await member.api.leaveTeam();
    expect((await join()).members).toHaveLength(10);
  });

  test("is a runner's only one", async () => {
    const { member, inviteCode: own } = await squad(2);
    const { inviteCode: other } = await squad(1);
    for (const inviteCode of [own, other]) {
      await expect(member.api.joinTeam({ body: { inviteCode } })).rejects.toMatchObject(
        refusal('already_in_team', 409),
      );
    }
    await expect(
      member.api.createTeam({ body: { name: 'Second', type: 'gym' } }),
    ).rejects.toMatchObject(refusal('already_in_team', 409));
  });

  test("refuses a member the captain's jobs", async () => {
    const { captain, member } = await squad(2);
    const before = await teamOf(captain);
    const attempts = [
      () => member.api.updateTeam({ body: { name: 'Mutiny' } }),
      () => member.api.removeMember({ params: { id: captain.id } }),
      () => member.api.replaceInviteCode(),
      () => member.api.handOverTeam({ body: { id: member.id } }),
      () => member.api.disbandTeam(),
    ];
    for (const attempt of attempts)
      await expect(attempt()).rejects.toMatchObject(refusal('captain_only', 403));
    expect(await teamOf(captain)).toEqual(before);
  });

  test("gives its captain no power over another team's members", async () => {
    const { captain, inviteCode } = await squad(1);
    const { id } = (await squad(2)).member;
    await expect(captain.api.removeMember({ params: { id } })).rejects.toMatchObject(
      refusal('not_found', 404),
    );
    await expect(captain.api.handOverTeam({ body: { id } })).rejects.toMatchObject(
      refusal('not_found', 404),
    );
    expect((await teamOf(captain)).inviteCode).toBe(inviteCode);
  });

  test('gets a new code on request and when a member is removed', async () => {
    const { captain, member, inviteCode } = await squad(2);
    const replaced = await captain.api.replaceInviteCode();
    await captain.api.removeMember({ params: { id: member.id } });
    await expect(teamOf(member)).rejects.toMatchObject(refusal('no_team', 404));
    for (const old of [inviteCode, replaced.inviteCode]) {
      await expect(member.api.joinTeam({ body: { inviteCode: old } })).rejects.toMatchObject(
        refusal('unknown_invite_code', 404),
      );
    }
    await member.api.joinTeam({ body: { inviteCode: (await teamOf(captain)).inviteCode ?? '' } });
  });

  test('lets its captain leave only after handing over', async () => {
    const { captain, member, inviteCode } = await squad(2);
    await expect(captain.api.leaveTeam()).rejects.toMatchObject(
      refusal('captain_must_hand_over', 409),
    );
    await expect(captain.api.removeMember({ params: { id: captain.id } })).rejects.toMatchObject(
      refusal('captain_must_hand_over', 409),
    );
    await captain.api.handOverTeam({ body: { id: member.id } });
    expect((await teamOf(captain)).inviteCode).toBeNull();
    await captain.api.leaveTeam();
    expect(await teamOf(member)).toMatchObject({
      inviteCode,
      members: [{ id: member.id, captain: true }],
    });
  });

  test('frees its members, its name and its code when it is disbanded', async () => {
    const { captain, member, inviteCode } = await squad(2);
    const { name } = await teamOf(captain);
    await captain.api.disbandTeam();
    await expect(captain.api.joinTeam({ body: { inviteCode } })).rejects.toMatchObject(
      refusal('unknown_invite_code', 404),
    );
    expect((await member.api.createTeam({ body: { name, type: 'gym' } })).members).toHaveLength(1);
  });

  test('passes to the longest-serving member when its captain deletes their account', async () => {
    const { captain, members, inviteCode } = await squad(3);
    const [rejoined, veteran] = members as [TestRunner, TestRunner];
    await rejoined.api.leaveTeam();
    await rejoined.api.joinTeam({ body: { inviteCode } });
    await captain.api.deleteMe();
    expect(await teamOf(veteran)).toMatchObject({ inviteCode, members: { length: 2 } });
  });

  test('goes with the account of its only member', async () => {
    const { captain, id } = await squad(1);
    await captain.api.deleteMe();
    expect(await server.db.selectFrom('teams').select('id').where('id', '=', id).execute()).toEqual(
      [],
    );
  });

  test("leaves out a blocked member's name", async () => {
    const { captain, member } = await squad(2);
    await captain.api.block({ params: { id: member.id } });
    expect((await teamOf(captain)).members[1]).toMatchObject({ id: member.id, name: null });
  });
});

test('guessing codes is limited, for previews and joins together', async () => {
  const server = await startTestServer({ TEST_CONTROLS: '0' });
  const { inviteCode } = await squadOf(server, 1);
  const { api } = await server.signUp();
  for (let guess = 0; guess < 10; guess++) {
    const ask = guess % 2 ? api.joinTeam : api.previewInvite;
    await expect(ask({ body: { inviteCode: `00000${guess}` } })).rejects.toMatchObject({
      status: 404,
    });
  }
  await expect(api.joinTeam({ body: { inviteCode } })).rejects.toMatchObject(
    refusal('rate_limited', 429),
  );
  await (await server.signUp()).api.joinTeam({ body: { inviteCode } });
});

test('new accounts on the same network buy no more guesses', async () => {
  const server = await startTestServer({ TEST_CONTROLS: '0' });
  const answers: Record<string, number> = {};
  for (let account = 0; account < 41; account++) {
    const { api } = await server.signUp();
    for (let guess = 0; guess < 10; guess++) {
      const { code } = await api.previewInvite({ body: { inviteCode: '000000' } }).catch((e) => e);
      answers[code] = (answers[code] ?? 0) + 1;
    }
  }
  expect(answers).toEqual({ unknown_invite_code: 400, rate_limited: 10 });
});
