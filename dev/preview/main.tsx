import { createRoot } from 'react-dom/client';

import { App } from '../../src/app/App';
import { createPreviewServices } from './stand-ins/createPreviewServices';

const apiUrl = new URLSearchParams(location.search).get('api') ?? 'http://127.0.0.1:8000';
const rootElement = document.getElementById('root');
if (!rootElement) throw new Error('index.html has no element with the id "root".');

createRoot(rootElement).render(<App services={createPreviewServices(apiUrl)} />);
