import { clsx } from 'clsx';
import { BookOpen, ChefHat, LogOut, Plus } from 'lucide-react';
import type { ReactNode } from 'react';
import { NavLink } from 'react-router';

const LINKS = [
  { to: '/', label: 'Recipes', Icon: BookOpen },
  { to: '/recipes/new', label: 'New recipe', Icon: Plus },
];

export function Brand() {
  return (
    <span className="flex items-center gap-3 text-base font-bold">
      <ChefHat className="size-9 shrink-0 rounded-lg bg-action p-2 text-white" />
      Library Admin
    </span>
  );
}

export function Shell({ email, onSignOut, children }: { email: string; onSignOut: () => void; children: ReactNode }) {
  return (
    <div className="min-h-screen lg:grid lg:grid-cols-[16rem_minmax(0,1fr)] lg:grid-rows-[auto_1fr]">
      <header className="col-span-2 flex min-h-16 flex-wrap items-center justify-between gap-x-4 border-b border-line bg-white px-4 py-2">
        <Brand />
        <span className="ml-auto truncate text-muted max-sm:hidden">{email}</span>
        <button type="button" className="button shrink-0" onClick={onSignOut}>
          <LogOut size={16} />
          <span className="max-sm:sr-only">Sign out</span>
        </button>
      </header>
      <nav className="flex gap-1 border-line bg-white p-3 max-lg:border-b lg:flex-col lg:border-r">
        {LINKS.map(({ to, label, Icon }) => (
          <NavLink
            key={to}
            to={to}
            end
            className={({ isActive }) =>
              clsx(
                'flex min-h-11 items-center gap-3 rounded-md px-3 font-medium',
                isActive ? 'bg-action-tint text-action-strong' : 'text-muted hover:bg-page',
              )
            }
          >
            <Icon size={18} />
            {label}
          </NavLink>
        ))}
      </nav>
      <main className="mx-auto w-full max-w-7xl space-y-4 p-4 lg:p-6">{children}</main>
    </div>
  );
}
