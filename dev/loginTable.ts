import axios from 'axios';

const RETRY_DELAY_MS = 2000;

interface Account {
  email: string;
  password: string;
  role: string;
  active: boolean;
}

function createRow({ email, password, role, active }: Account): HTMLElement {
  const row = document.createElement('tr');
  for (const text of [email, password, active ? role : 'inactive']) {
    row.insertCell().append(text);
  }
  return row;
}

/** The preview starts while the server is still being compiled. */
function showLogins(): void {
  axios.get<Account[]>('/api/dev/accounts').then(
    ({ data }) =>
      document.querySelector('tbody')!.replaceChildren(...data.map(createRow)),
    () => setTimeout(showLogins, RETRY_DELAY_MS),
  );
}

showLogins();
